import sumBy from 'lodash/sumBy';
import moment from 'moment';

/** A printed row: text on the left and, unless it continues the row above, a price on the right. */
export type ReceiptRow = [text: string, price?: number];

export interface Receipt {
  shopName: string;
  headerLines: string[];
  rows: ReceiptRow[];
  footerLines: string[];
  currencySymbol: string;
}

const BRITISH_ROWS: ReceiptRow[] = [
  ['WHOLE MILK 4PT', 1.65],
  ['SMKD BACK BACON 300G', 2.75],
  ['MATURE CHEDDAR 350G', 3.4],
  ['MEMBER DISCOUNT', -0.5],
  ['FREE RANGE EGGS 12PK', 2.9],
  ['CHKN BRST FILLETS 650G', 4.85],
  ['BANANAS LOOSE', 0.72],
  ['0.800 kg @ £0.90/kg'],
  ['GRK YOGURT 500G', 1.85],
  ['CHOPPED TOMS 400G', 1.3],
  ['2 @ £0.65'],
  ['KITCHEN ROLL 2PK', 2.25],
  ['WASHING UP LIQUID', 1.2],
];

const WEEKLY_SHOP_ROWS: ReceiptRow[] = [
  ...BRITISH_ROWS,
  ['BEEF MINCE 500G', 3.79],
  ['SALMON FLLTS 240G', 4.25],
  ['PORK SAUSAGES 400G', 2.6],
  ['UNSLTD BUTTER 250G', 1.99],
  ['DBL CREAM 300ML', 1.45],
  ['HOUMOUS 200G', 1.25],
  ['BABY SPINACH 240G', 1.35],
  ['BROCCOLI', 0.82],
  ['CARROTS LOOSE', 0.42],
  ['0.600 kg @ £0.70/kg'],
  ['RED ONIONS 3PK', 0.95],
  ['CHSTNT MUSHROOMS 250G', 1.29],
  ['CUCUMBER', 0.89],
  ['STRAWBERRIES 400G', 2.5],
  ['MULTIBUY SAVING', -0.75],
  ['GALA APPLES 6PK', 2.1],
  ['NEW POTATOES 750G', 1.15],
  ['WHLML BREAD 800G', 1.4],
  ['FRZN PEAS 900G', 1.55],
  ['BASMATI RICE 500G', 1.75],
  ['PENNE PASTA 500G', 0.75],
  ['PORRIDGE OATS 750G', 1.25],
  ['ORANGE JUICE 900ML', 2.2],
  ['GREEN PESTO 190G', 1.6],
  ['BIN LINERS 20PK', 1.8],
  ['CARRIER BAG', 0.3],
];

const AMERICAN_ROWS: ReceiptRow[] = [
  ['ORG BNLS CHKN BRST', 8.99],
  ['1.50 LB @ 5.99/LB'],
  ['WHOLE MILK GAL', 3.89],
  ['LG EGGS 12CT', 3.49],
  ['SHRD CHEDDAR 8 OZ', 2.99],
  ['STORE COUPON', -0.75],
  ['GRND BEEF 80/20', 5.49],
  ['BANANAS', 1.45],
  ['2.45 LB @ 0.59/LB'],
  ['BABY SPINACH 5 OZ', 2.79],
  ['AVOCADOS', 2.97],
  ['3 @ 0.99'],
  ['FRZ BLUEBERRIES', 4.29],
  ['PAPER TOWELS 2PK', 4.99],
  ['DISH SOAP', 2.79],
];
const AMERICAN_SALES_TAX = 0.54;

function sumPrices(rows: ReceiptRow[]): number {
  return sumBy(rows, ([, price = 0]) => price);
}

function createBritishReceipt(rows: ReceiptRow[]): Receipt {
  const total = sumPrices(rows);
  return {
    shopName: 'FERNWICK & DALE',
    headerLines: ['24 Mill Lane, Ashbury', 'Tel 01632 960482'],
    rows: [...rows, [''], ['TOTAL', total], ['CARD', total]],
    footerLines: [
      moment().format('DD/MM/YYYY [09:14]'),
      'Thank you for shopping with us',
    ],
    currencySymbol: '£',
  };
}

function createAmericanReceipt(rows: ReceiptRow[]): Receipt {
  const subtotal = sumPrices(rows);
  const total = subtotal + AMERICAN_SALES_TAX;
  return {
    shopName: 'TALLOWAY MARKET',
    headerLines: ['480 Cedar Ave, Fairview OH', '(614) 555-0142'],
    rows: [
      ...rows,
      [''],
      ['SUBTOTAL', subtotal],
      ['TAX', AMERICAN_SALES_TAX],
      ['TOTAL', total],
      ['DEBIT', total],
    ],
    footerLines: [
      moment().format('MM/DD/YY [9:14 AM]'),
      'Thank you, come again',
    ],
    currencySymbol: '',
  };
}

export const BRITISH_RECEIPT = createBritishReceipt(BRITISH_ROWS);
export const LONG_RECEIPT = createBritishReceipt(WEEKLY_SHOP_ROWS);
export const AMERICAN_RECEIPT = createAmericanReceipt(AMERICAN_ROWS);
