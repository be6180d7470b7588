import fc from 'fast-check';
import Papa from 'papaparse';
import {
  convertToStoredAmount,
  IMPERIAL_UNIT_NAMES,
  PACKAGE_UNIT_NAMES,
  PIECE_UNIT_NAMES,
} from '../../shared/amounts/units';
import { CATEGORIES } from '../../shared/food/categories';
import { STORAGE_LOCATIONS, UNITS } from '../../shared/records/item';
import { createTestItem, TEST_EDIT_CONTEXT } from '../../test-utils/factories';
import { addDays } from '../../utils/dates';
import { createItem } from '../items/items';
import { parseItemTable } from '../parsing/table/parseItemTable';
import { serializeItemCsv } from './itemCsv';

const CURRENT_DATE = '2027-01-07';
const GARAGE = {
  id: '5d0f3c1e-7a52-4b8e-9c36-2f1e8a7b6c40',
  name: 'Garage',
  kind: 'freezer',
};

function createOptionalArbitrary(arbitrary) {
  return fc.option(arbitrary, { nil: undefined, freq: 2 });
}

function createTextArbitrary(...extraUnits) {
  const unit = fc.constantFrom(
    ...'=+-@\'",;|#07é🥛',
    'Milk',
    'a b',
    'Total',
    'Name',
    'n/a',
    ...extraUnits,
  );
  return fc
    .string({ unit, minLength: 1, maxLength: 8 })
    .map(text => text.trim())
    .filter(Boolean);
}

function createFieldsArbitrary(locale) {
  const pastDate = fc
    .nat(400)
    .map(dayCount => addDays(CURRENT_DATE, -dayCount));
  const quantity = fc
    .integer({ min: 1, max: 9_999_000 })
    .map(thousandths => thousandths / 1000);
  const amount = fc.oneof(
    fc.record({
      value: quantity,
      unitName: fc.constantFrom(
        ...UNITS,
        ...PACKAGE_UNIT_NAMES,
        ...PIECE_UNIT_NAMES,
      ),
    }),
    fc.record({
      value: fc.integer({ min: 1, max: 999 }).map(tenths => tenths / 10),
      unitName: fc.constantFrom(...IMPERIAL_UNIT_NAMES),
    }),
  );
  const storage = fc.constantFrom(
    ...STORAGE_LOCATIONS.map(location => ({ location })),
    { location: GARAGE.kind, locationId: GARAGE.id },
  );
  const otherFields = fc.record({
    name: createTextArbitrary(),
    brand: createOptionalArbitrary(createTextArbitrary()),
    note: createTextArbitrary('\n', ' '),
    barcode: createOptionalArbitrary(fc.stringMatching(/^\d{8,14}$/)),
    categoryId: fc.constantFrom(...CATEGORIES.map(({ id }) => id)),
    purchasedAt: pastDate,
    expiresAt: fc.option(
      fc.nat(2000).map(dayCount => addDays(CURRENT_DATE, dayCount)),
    ),
    expirySource: fc.constantFrom('manual', 'suggested', 'product'),
    expiryKind: fc.constantFrom('useBy', 'bestBefore', undefined),
    openedAt: createOptionalArbitrary(pastDate),
    frozenAt: createOptionalArbitrary(pastDate),
    thawedAt: createOptionalArbitrary(pastDate),
    price: createOptionalArbitrary(
      fc.record({
        minorUnits: fc.nat(999_999),
        currency: fc.constantFrom('GBP', 'EUR', 'JPY', 'KWD'),
        quantity,
        unit: fc.constantFrom(...UNITS),
      }),
    ),
  });
  return fc
    .tuple(otherFields, amount, storage)
    .map(([fields, displayAmount, storageFields]) => ({
      ...fields,
      ...convertToStoredAmount(displayAmount, locale),
      ...storageFields,
    }));
}

describe('serializeItemCsv', () => {
  it('should start with a byte order mark and the header', () => {
    expect(serializeItemCsv([], 'en-GB')).toMatch(
      /^\uFEFFName,Brand,Quantity,.*,Note\r\n$/,
    );
  });

  it('should write an amount as the app shows it', () => {
    const item = createTestItem({
      name: 'Milk',
      quantity: 2.273,
      unit: 'l',
      displayUnit: 'pint',
    });

    expect(serializeItemCsv([item], 'en-GB')).toContain('\r\nMilk,,4,pints,');
  });

  it('should write the amount of a price in the unit of its item', () => {
    const amount = { quantity: 680.389, unit: 'g' };
    const item = createTestItem({
      ...amount,
      displayUnit: 'lb',
      price: { ...amount, minorUnits: 899, currency: 'USD' },
    });

    expect(serializeItemCsv([item], 'en-US')).toContain(',8.99,USD,1.5 lb,');
  });

  it('should use semicolons in a region with decimal commas', () => {
    const item = createTestItem({ name: 'Rice', quantity: 1.5, unit: 'kg' });

    expect(serializeItemCsv([item], 'en-DE')).toContain('\r\nRice;;1,5;kg;');
  });

  it('should write a barcode as text', () => {
    expect(
      serializeItemCsv([createTestItem({ barcode: '0036000291452' })], 'en-GB'),
    ).toContain(",'0036000291452,");
  });

  it('should omit items that are not active', () => {
    expect(
      serializeItemCsv([createTestItem({ status: 'discarded' })], 'en-GB'),
    ).toBe(serializeItemCsv([], 'en-GB'));
  });

  it('should keep the kind of a named location that the importing household lacks', () => {
    const text = serializeItemCsv(
      [createTestItem({ location: 'freezer', locationId: GARAGE.id })],
      'en-GB',
      [GARAGE],
    );

    expect(parseItemTable(text, CURRENT_DATE, 'en-GB').drafts[0].location).toBe(
      'freezer',
    );
  });

  it.each([',', ';', '\t'])(
    'should contain no formula when split at %j',
    delimiter => {
      const textArbitrary = createTextArbitrary('\n', '\r', '\t', '＝');

      fc.assert(
        fc.property(
          textArbitrary,
          fc.constantFrom('en-GB', 'en-DE'),
          (text, locale) => {
            const item = createTestItem({
              name: text,
              brand: text,
              note: text,
              locationId: GARAGE.id,
            });

            const csvText = serializeItemCsv([item], locale, [
              { ...GARAGE, name: text },
            ]);

            const cells = Papa.parse(csvText, { delimiter }).data.flat();
            expect(cells.filter(cell => /^[=+@＝-]/.test(cell))).toEqual([]);
          },
        ),
        { seed: 1, numRuns: 300 },
      );
    },
  );

  it.each(['en-GB', 'en-US', 'en-DE'])(
    'should import again with the same values in %s',
    locale => {
      fc.assert(
        fc.property(
          fc.array(createFieldsArbitrary(locale), {
            minLength: 1,
            maxLength: 4,
          }),
          expectedFields => {
            const items = expectedFields.map(fields =>
              createItem('id', fields, TEST_EDIT_CONTEXT),
            );

            const { rows } = parseItemTable(
              serializeItemCsv(items, locale, [GARAGE]),
              CURRENT_DATE,
              locale,
              { namedLocations: [GARAGE] },
            );

            expect(rows.map(({ knownFields }) => knownFields)).toEqual(
              expectedFields,
            );
          },
        ),
        { seed: 1, numRuns: 150 },
      );
    },
  );
});
