import fc from 'fast-check';
import sumBy from 'lodash/sumBy';
import { itemFieldsSchema } from '../../../shared/records/item';
import { suggestItemFields } from '../../items/itemDraft';
import { listReceiptFields } from './listReceiptFields';
import {
  parseReceipt,
  parseReceiptPhotos,
  parseReceiptText,
} from './parseReceipt';

const CURRENT_DATE = '2027-01-07';
const LOCALE = 'en-GB';
const RUN_OPTIONS = { seed: 2027, numRuns: 200 };

const NAMES = [
  'WHOLE MILK',
  'CHKN BRST',
  'BANANAS',
  'GRK YOGURT',
  'BIN LINERS',
  'HUMMUS',
  'BASMATI RICE',
  'SALMON',
];
const FRAGMENTS = [
  ...NAMES,
  ...'TOTAL SUBTOTAL VOID COUPON Qty @ x for kg 0g 9999kg 0 1 99 0.00 1.20 -0.50 £9999.99 05/01/27 \0 \ud83d ß'.split(
    ' ',
  ),
];

const productsArbitrary = fc.uniqueArray(
  fc.record({
    name: fc.constantFrom(...NAMES),
    price: fc.integer({ min: 50, max: 2000 }).map(cents => cents / 100),
  }),
  { minLength: 4, maxLength: 20, selector: ({ price }) => price },
);

function printLines(products: { name: string; price: number }[]) {
  return products.map(({ name, price }) => ({
    text: `${name} ${price.toFixed(2)}`,
  }));
}

describe('parseReceipt', () => {
  it('should give valid item fields for any text', () => {
    const lineArbitrary = fc
      .array(
        fc.oneof(
          { arbitrary: fc.constantFrom(...FRAGMENTS), weight: 5 },
          { arbitrary: fc.string({ unit: 'binary' }), weight: 1 },
        ),
      )
      .map(fragments => fragments.join(' '));

    fc.assert(
      fc.property(fc.array(lineArbitrary), lines => {
        const receipt = parseReceiptText(
          ['HAM 2.00', ...lines].join('\n'),
          CURRENT_DATE,
          LOCALE,
        );

        for (const fields of Object.values(
          listReceiptFields(receipt, 'GBP'),
        ).flat()) {
          expect(
            itemFieldsSchema.safeParse(suggestItemFields(fields, CURRENT_DATE))
              .error,
          ).toBeUndefined();
        }
      }),
      RUN_OPTIONS,
    );
  });

  it('should not depend on the order of lines that have boxes', () => {
    fc.assert(
      fc.property(productsArbitrary, fc.gen(), (products, generate) => {
        const lines = products.flatMap(({ name, price }, index) => [
          { text: name, left: 0, top: 30 * index, width: 200, height: 24 },
          {
            text: price.toFixed(2),
            left: 400,
            top: 30 * index,
            width: 60,
            height: 24,
          },
        ]);
        const shuffledLines = generate(() =>
          fc.shuffledSubarray(lines, { minLength: lines.length }),
        );

        expect(parseReceipt(shuffledLines, CURRENT_DATE, LOCALE)).toEqual(
          parseReceipt(printLines(products), CURRENT_DATE, LOCALE),
        );
      }),
      RUN_OPTIONS,
    );
  });

  it('should read two photos with any overlap as the whole receipt', () => {
    fc.assert(
      fc.property(
        productsArbitrary,
        fc.nat(),
        fc.nat(5),
        (products, cutOffset, overlapCount) => {
          const lines = printLines([
            ...products,
            { name: 'TOTAL', price: sumBy(products, 'price') },
          ]);
          const cutIndex = cutOffset % lines.length;
          const photos = [
            lines.slice(0, cutIndex + overlapCount),
            lines.slice(cutIndex),
          ];

          expect(parseReceiptPhotos(photos, CURRENT_DATE, LOCALE)).toEqual(
            parseReceipt(lines, CURRENT_DATE, LOCALE),
          );
        },
      ),
      RUN_OPTIONS,
    );
  });

  it('should divide an order discount without losing a cent', () => {
    fc.assert(
      fc.property(
        productsArbitrary,
        fc.integer({ min: 5, max: 199 }),
        (products, discountCents) => {
          const subtotal = sumBy(products, 'price');
          const lines = printLines([
            ...products,
            { name: 'SUBTOTAL', price: subtotal },
            { name: 'VOUCHER', price: -discountCents / 100 },
            { name: 'TOTAL', price: subtotal - discountCents / 100 },
          ]);

          const { itemTotal, printedTotal } = parseReceipt(
            lines,
            CURRENT_DATE,
            LOCALE,
          );

          expect(itemTotal).toBe(printedTotal);
        },
      ),
      RUN_OPTIONS,
    );
  });
});
