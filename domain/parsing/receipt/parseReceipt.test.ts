import {
  AMERICAN_RECEIPT,
  BRITISH_RECEIPT,
  LONG_RECEIPT,
} from '../../../dev/preview/photos/sampleReceipts';
import {
  MAX_RECEIPT_LINE_COUNT,
  MAX_RECEIPT_PHOTO_COUNT,
  MAX_RECEIPT_TEXT_LENGTH,
  parseReceiptPhotos,
  parseReceiptText,
} from './parseReceipt';

const CURRENT_DATE = '2027-01-07';

/** In these tests a semicolon also ends a line. */
function parseLines(text: string, locale = 'en-GB') {
  return parseReceiptText(text.replaceAll(';', '\n'), CURRENT_DATE, locale);
}

function describeItems(text: string, locale?: string) {
  return parseLines(text, locale).items.map(
    ({ name, quantity, unit, paidPrice }) =>
      `${name} ${quantity}${unit} ${paidPrice}`,
  );
}

function printSample({
  shopName,
  headerLines,
  rows,
  currencySymbol,
}: typeof BRITISH_RECEIPT) {
  const rowTexts = rows.map(([text, price]) =>
    price ? `${text} ${currencySymbol}${price.toFixed(2)}` : text,
  );
  return [shopName, ...headerLines, ...rowTexts].join('\n');
}

describe('fee lines', () => {
  it.each([
    'Delivery charge',
    'SERVICE CHARGES',
    'Pick, pack and deliver',
    'Handling',
    'Click & Collect',
    'ROUND UP',
    'CASHBACK',
  ])('should not read %p as a product', label => {
    const { items } = parseLines(`MILK 1.45; ${label} 3.50`);

    expect(items.map(({ name }) => name)).toEqual(['Milk']);
  });
});

describe('till layouts', () => {
  // prettier-ignore
  it.each([
    ['a count below', 'LEMONS 0.90; 3 @ 0.30; MILK 1.20'],
    ['a count above', '3 x 0.30; 40213 LEMONS 0.90 A; 51877 MILK 1.20 A'],
    ['a count in the row', 'Lemons 3 x £0.30 0.90 A; Milk 1.20 A'],
    ['a price on the count row', 'Lemons; Qty 3 @ $0.30 each 0.90; Milk 1.20'],
    ['an offer price', 'LEMONS 000000004053KF; 3 AT 2 FOR 0.60 0.90 N; MILK 007000035186 F 1.20 N'],
    ['a quantity column', '3 Lemons £0.90; 1 Milk £1.20'],
    ['a unit price column', '3 LEMONS £0.30 £0.90 D; 1 MILK £1.20 £1.20 D'],
    ['a unit price below', '3 Lemons £0.90; £0.30 each; 1 Milk £1.20'],
    ['departments', '27-PRODUCE; (3)4053 LEMONS MRJ; 3 @ $0.30 0.90; DAIRY; MILK RQ 1.20'],
    ['decimal commas', 'LEMONS EUR0,90; 3 @ EUR0,30; MILK EUR1,20'],
    ['prices without a leading zero', 'LEMONS 4053000001 .90 FS; 3 @ .30; MILK 7000035186 1.20 FS'],
    ['pence', '3 x Lemons 90p; Milk £1.20'],
    ['misread figures', 'LEMONS O.9O; 3 © 0.30; MILK 1. 20'],
    ['a subtotal between products', 'LEMONS 0.90; 3 @ 0.30; SUBTOTAL 0.90; MILK 1.20; SUBTOTAL 2.10'],
  ])('should read %s', (_layout, text) => {
    expect(describeItems(`CORNER SHOP; ${text}; TOTAL 2.10; CASH 5.00`)).toEqual(['Lemons 3pcs 0.9', 'Milk 1pcs 1.2']);
  });

  it.each([
    ['CARROTS; 0.600 kg @ £0.70/kg £0.42', 'Carrots 0.6kg 0.42'],
    ['Carrots; 0.600 kg NET @ $0.70/kg 0.42', 'Carrots 0.6kg 0.42'],
    ['2.00 lb @ 0.59 /lb; WT CARROTS 1.18 F', 'Carrots 907.185g 1.18'],
    ['CARROTS; 2.00 1b @ 1 1b /0.59 1.18 N', 'Carrots 907.185g 1.18'],
    ['Carrots 1.18 FA; (N) 2.00 lb x 0.59/lb', 'Carrots 907.185g 1.18'],
  ])('should read the weight in "%s"', (text, expectedItem) => {
    expect(describeItems(text)).toEqual([expectedItem]);
  });

  it('should pair a column of names with the column of prices after it', () => {
    expect(
      describeItems('SHOP; MILK; HAM; PEAS; TOTAL; 1.20; 2.00; 0.80; 4.00'),
    ).toEqual(['Milk 1pcs 1.2', 'Ham 1pcs 2', 'Peas 1pcs 0.8']);
  });

  it('should join a name that wraps in a table with a quantity column', () => {
    expect(
      describeItems('1 British Chicken £4.00; Thighs 600g; 1 Milk £1.20'),
    ).toEqual(['British chicken thighs 600g 4', 'Milk 1pcs 1.2']);
  });

  it('should read a department name with figures as a product', () => {
    expect(describeItems('Eggs; Qty 2; 3.00')).toEqual(['Eggs 2pcs 3']);
  });

  it('should not take line numbers for quantities', () => {
    expect(describeItems('1 MILK 1.20; 2 HAM 2.00; 3 RICE 0.80')).toEqual([
      'Milk 1pcs 1.2',
      'Ham 1pcs 2',
      'Rice 1pcs 0.8',
    ]);
  });

  it.each([
    'TOTAL GREEK YOGURT',
    'CHICKEN TENDER',
    'SMART BALANCE',
    'ROCKY ROAD',
    'TRI TIP',
  ])('should read %s as a product despite its keyword', description => {
    expect(
      parseLines(`MILK 1.20; ${description} 3.00; HAM 2.00; TOTAL 6.20`).items,
    ).toHaveLength(3);
  });

  it('should keep an unknown product that costs as much as those above it', () => {
    expect(
      parseLines('MILK 1.00; HAM 1.00; PEAS 1.00; ZORBEX 3.00; RICE 2.00')
        .items,
    ).toHaveLength(5);
  });

  it('should not take a misread total for a product', () => {
    expect(
      parseLines('MILK 1.20; HAM 2.00; PEAS 0.80; JOIAL 4.00').items,
    ).toHaveLength(3);
  });

  it.each([
    '** VOIDED ENTRY **; HAM 2.00-',
    'VOID HAM -2.00',
    'ITEM CANCELLED; -£2.00',
    'HAM -2.00',
  ])('should remove the product that "%s" reverses', voidText => {
    expect(describeItems(`HAM 2.00; MILK 1.20; ${voidText}`)).toEqual([
      'Milk 1pcs 1.2',
    ]);
  });
});

describe('the shop name', () => {
  it.each([
    ['Welcome to Zorbex; ZORBEX MILK 1.20', ['Milk']],
    ['Organic Market; ORGANIC MILK 1.20', ['Organic milk']],
    ['ZORBEX ULTRA 1.00; ZORBEX MILK 1.20', ['Zorbex ultra', 'Zorbex milk']],
  ])('should be removed only as a brand in "%s"', (text, expectedNames) => {
    expect(parseLines(text).items.map(({ name }) => name)).toEqual(
      expectedNames,
    );
  });
});

describe('order e-mails', () => {
  // prettier-ignore
  it.each([
    ['a table', 'Qty\tProduct\tUnit price\tTotal; Fridge; 2\tHummus 200g\t£1.00\t£2.00; 1\tMilk\t£1.20\t£1.20'],
    ['a quantity after the name', 'Hummus 200g\t2\t£2.00; Milk\t1\t£1.20'],
    ['delivered and ordered counts', 'Hummus 200g 2/2 2.00; Brie 0/1 0.00; Milk 1/1 1.20'],
    ['one cell a line', 'Product; 2; Hummus 200g; £1.00; £2.00; 1; Milk; £1.20; £1.20'],
    ['labelled quantities', 'Hummus 200g; Qty: 2; $2.00; Milk; Qty: 1; $1.20'],
    ['a seller below the name', '2 of: Hummus, 200g; Sold by: Shop Ltd; £2.00; 1 of: Milk; Sold by: Shop Ltd; £1.20'],
    ['a brand below the name', 'Hummus 200g; Zorbex; Qty 2; £2.00; Milk; Fernwick; Qty 1; £1.20'],
    ['a total for each product', 'Hummus 200g; Qty 2; Total: £2.00; Milk; Qty 1; Total: £1.20'],
    ['a size below the name', 'Hummus; (200 g); 2 × $1.00; Final item price:; $2.00; Milk; 1 × $1.20'],
    ['the total first', 'Order total £3.20; Your order; 2 x Hummus 200g £2.00; 1 x Milk £1.20'],
    ['an unavailable section', 'Unavailable items; 1 x Brie £2.50; Your order; 2 x Hummus 200g £2.00; 1 x Milk £1.20'],
    ['an unavailable product', '2 x Hummus 200g; £2.00; Brie; Out of stock; £2.50; Milk; £1.20'],
    ['a substitution', 'You ordered: Brie £2.50; We sent: 2 x Hummus 200g £2.00; Cream £1.50; Substituted with: Milk £1.20'],
  ])('should read %s', (_layout, text) => {
    expect(describeItems(`Hello Robin,; ${text}; Delivery charge £3.00; Driver tip £2.00`)).toEqual(['Hummus 400g 2', 'Milk 1pcs 1.2']);
  });
});

describe('discounts', () => {
  // prettier-ignore
  it.each([
    ['to the product above', 'HAM 3.00; COUPON 0.50-; BRIE 1.00', [2.5, 1]],
    ['to the product that it names', 'BRIE 3.00; HAM 1.00; BRIE 2 FOR £5.00 -0.50', [2.5, 1]],
    ['to the product whose code it has', '50123 HAM 3.00; 50777 BRIE 1.00; 900100 /50123 0.50-', [2.5, 1]],
    ['on the order to all products', 'HAM 3.00; BRIE 1.00; SUBTOTAL 4.00; STAFF DISCOUNT -0.40; TOTAL 3.60', [2.7, 0.9]],
    ['without a sign when the total requires it', 'HAM 3.00; SAVINGS 0.50; BRIE 1.00; TOTAL 3.50', [2.5, 1]],
  ])('should apply a discount %s', (_rule, text, expectedPrices) => {
    expect(parseLines(text).items.map(item => item.paidPrice)).toEqual(expectedPrices);
  });

  it.each([
    'YOU SAVED 0.50',
    'CARD SAVINGS 0.50',
    'Regular Price 3.50; Member Savings 0.50-',
  ])('should not deduct "%s" when the price includes it', savingText => {
    expect(parseLines(`HAM 3.00; ${savingText}; TOTAL 3.00`).itemTotal).toBe(3);
  });

  it('should keep printedPrice before the discount', () => {
    expect(parseLines('HAM 3.00; COUPON -0.50').items[0].printedPrice).toBe(3);
  });
});

describe('totalDifference', () => {
  it.each([
    ['TAX 0.24; TOTAL 3.24', 0],
    ['VAT 0.50; TOTAL 3.00', 0],
    ['DEPOSIT 0.15; Service fee 1.00; TOTAL 4.15', 0],
    ['THANK YOU', 0],
    ['TOTAL 4.20', 1.2],
    ['TAX 0.24; TOTAL 2.24', -1],
  ])('should be, for 3.00 and "%s", %d', (summaryText, expectedDifference) => {
    expect(parseLines(`HAM 3.00; ${summaryText}`).totalDifference).toBe(
      expectedDifference,
    );
  });
});

describe('currency', () => {
  it.each([
    ['£', 'en-US', 'GBP'],
    ['€', 'en-GB', 'EUR'],
    ['$', 'en-AU', 'AUD'],
    ['$', 'en-GB', 'USD'],
    ['', 'en-GB', undefined],
  ])('should read "%s" in %s as %s', (symbol, locale, expectedCurrency) => {
    expect(
      parseLines(`HAM ${symbol}3.00; TOTAL ${symbol}3.00`, locale).currency,
    ).toBe(expectedCurrency);
  });
});

describe('isFood', () => {
  it.each([
    ['LEMON DISH SOAP 1.00', false],
    ['BAG CHARGE 1.00', false],
    ['HOUSEHOLD; ZORBEX ULTRA 1.00', false],
    ['ZORBEX ULTRA 1.00', true],
    ['SALAD BAG 1.00', true],
  ])('should be, for "%s", %s', (text, isFood) => {
    expect(parseLines(`${text}; TOTAL 1.00`).items).toMatchObject([{ isFood }]);
  });
});

describe('other text', () => {
  it('should list a product without a price, omitting its code', () => {
    expect(
      parseLines('MILK 1.20; HAM 505012345678 £Z.OO; PEAS 0.80').unparsedLines,
    ).toEqual(['HAM £Z.OO']);
  });

  it('should omit a header that contains a food word', () => {
    expect(
      parseLines('Apple Valley 760.555.0142; MILK 1.20').unparsedLines,
    ).toEqual([]);
  });

  it('should list the foods of a second receipt as unparsed', () => {
    expect(
      parseLines('MILK 1.20; PEAS 0.80; TOTAL 2.00; HAM 3.00; TOTAL 3.00')
        .unparsedLines,
    ).toEqual(['HAM 3.00']);
  });

  it.each([
    'Deliver to; Robin Quill; 12 Cherry Lane; Ashbury; AB1 2DE',
    'Your cashier was Robin',
    'LOYALTY CARD 6340 0412 3456 7890',
    'robin@example.test',
    '************4242',
  ])('should omit "%s" wherever it is printed', personalText => {
    const text = ['', 'MILK 1.20', 'PEAS 0.80', 'TOTAL 2.00', ''].join(
      `; ${personalText}; `,
    );

    expect(parseLines(text)).toEqual(
      parseLines('MILK 1.20; PEAS 0.80; TOTAL 2.00'),
    );
  });
});

describe('status', () => {
  it.each([
    ['', 'unreadable'],
    ['a ~ ee; Tl =; .. wm i', 'unreadable'],
    ['CORNER SHOP; TOTAL 12.40', 'unreadable'],
    ['COASTAL PATH', 'not_receipt'],
    ['Nutrition per 100 g; Sugar 4.50 g; Salt 0.25g', 'not_receipt'],
    ['Opening hours; Monday 9.00', 'not_receipt'],
  ])('should be, for "%s", %s', (text, status) => {
    expect(parseLines(text)).toMatchObject({
      status,
      items: [],
      unparsedLines: [],
    });
  });

  it.each([
    ['photos', Array(MAX_RECEIPT_PHOTO_COUNT + 1).fill([])],
    ['lines', [Array(MAX_RECEIPT_LINE_COUNT + 1).fill({ text: 'HAM 3.00' })]],
    ['characters', [[{ text: 'a'.repeat(MAX_RECEIPT_TEXT_LENGTH + 1) }]]],
  ])('should be too_large for too many %s', (_limit, photos) => {
    expect(parseReceiptPhotos(photos, CURRENT_DATE, 'en-GB').status).toBe(
      'too_large',
    );
  });
});

describe('the sample receipts of the preview', () => {
  it('should read every item of the American receipt', () => {
    expect(describeItems(printSample(AMERICAN_RECEIPT), 'en-US')).toEqual([
      'Organic boneless chicken breast 680.389g 8.99',
      'Whole milk 3.785l 3.89',
      'Large eggs 12pcs 3.49',
      'Shredded cheddar 226.796g 2.24',
      'Ground beef 80/20 1pcs 5.49',
      'Bananas 1.111kg 1.45',
      'Baby spinach 141.748g 2.79',
      'Avocados 3pcs 2.97',
      'Frozen blueberries 1pcs 4.29',
      'Paper towels 2pcs 4.99',
      'Dish soap 1pcs 2.79',
    ]);
  });

  it.each([
    [10, BRITISH_RECEIPT],
    [34, LONG_RECEIPT],
  ])(
    'should account for every line of the British receipt with %d items',
    (itemCount, sample) => {
      expect(parseLines(printSample(sample))).toMatchObject({
        items: { length: itemCount },
        unparsedLines: [],
        totalDifference: 0,
      });
    },
  );
});
