import Papa from 'papaparse';
import { parseItemTable } from './parseItemTable';

const GARAGE = {
  id: '5d0f3c1e-7a52-4b8e-9c36-2f1e8a7b6c40',
  name: 'Garage',
  kind: 'freezer',
};

function parseRow(cellsByHeader) {
  return parseItemTable(
    Papa.unparse([{ Name: 'Milk', ...cellsByHeader }]),
    '2027-01-07',
    'en-GB',
    { namedLocations: [GARAGE], currency: 'GBP' },
  );
}

describe('the cells of a row', () => {
  it.each([
    [{ Name: ' Cre\u0300me\u00A0\n fraîche\0' }, { name: 'Crème fraîche' }],
    [{ Name: 'Nan', Brand: 'null', Qty: 'n/a', Expiry: '-' }, { name: 'Nan' }],
    [
      { Brand: 'Arla', Notes: 'a\nb', EAN: '5 000181 024043' },
      { brand: 'Arla', note: 'a\nb', barcode: '5000181024043' },
    ],
    [
      { Qty: '4', Unit: 'Pints' },
      { quantity: 2.273, unit: 'l', displayUnit: 'pint' },
    ],
    [
      { Qty: 'about 500ml', Unit: 'l' },
      { quantity: 500, unit: 'ml' },
    ],
    [
      { Qty: 'large bottle' },
      { quantity: 1, unit: 'pack', displayUnit: 'bottle' },
    ],
    [{ 'Volume (ml)': '750' }, { quantity: 750, unit: 'ml' }],
    [
      { Qty: '2', Unit: '500 ml' },
      { quantity: 1000, unit: 'ml' },
    ],
    [
      { Qty: '2', Size: '500', Unit: 'ml' },
      { quantity: 2, unit: 'pcs', note: '500 ml' },
    ],
    [
      { Name: 'Banana', Qty: '4', Unit: 'bananas' },
      { name: 'Banana', quantity: 4, unit: 'pcs' },
    ],
    [{ 'In stock': 'yes' }, {}],
    [{ Location: 'Fridge, top shelf' }, { location: 'fridge' }],
    [{ Location: 'garage' }, { location: 'freezer', locationId: GARAGE.id }],
    [{ Status: 'in_freezer' }, { location: 'freezer' }],
    [
      { 'Use by': '15 Jan 2027' },
      { expiresAt: '2027-01-15', expiryKind: 'useBy', expirySource: 'manual' },
    ],
    [
      { Expiry: '46402.75' },
      { expiresAt: '2027-01-15', expirySource: 'manual' },
    ],
    [
      { Expiry: new Date(2027, 0, 15).getTime() },
      { expiresAt: '2027-01-15', expirySource: 'manual' },
    ],
    [{ Expiry: 'never' }, { expiresAt: null, expirySource: 'manual' }],
    [
      { Bought: '2027-01-02', Opened: 'yes' },
      { purchasedAt: '2027-01-02', openedAt: '2027-01-02' },
    ],
    [
      { 'Date frozen': 'Oct 2026' },
      { location: 'freezer', frozenAt: '2026-10-01' },
    ],
    [{ Opened: 'Jan 2027' }, { openedAt: '2027-01-01' }],
    [{ Bought: '12/2026' }, { purchasedAt: '2026-12-01' }],
    [
      { Bought: '2026-12-10', Opened: 'Dec 2026' },
      { purchasedAt: '2026-12-10', openedAt: '2026-12-10' },
    ],
    [
      { Location: 'Fridge', Frozen: '2026-12-10', Thawed: 'Dec 2026' },
      { location: 'fridge', frozenAt: '2026-12-10', thawedAt: '2026-12-10' },
    ],
    [{ Category: 'Drinks' }, {}],
    [
      { Name: 'Zzyx', Category: '🥛 Dairy' },
      { name: 'Zzyx', categoryId: 'dairy' },
    ],
    [
      { Name: 'Salmon', Category: 'Canned goods' },
      { name: 'Salmon', categoryId: 'canned' },
    ],
  ])('should read %j', (cells, expectedFields) => {
    const { rows, rowWarnings } = parseRow(cells);

    expect(rows[0].knownFields).toEqual({ name: 'Milk', ...expectedFields });
    expect(rowWarnings).toEqual([]);
  });

  it.each([
    [{ Price: '1.65' }, 165, 'GBP', 3],
    [{ Price: '1,65 €' }, 165, 'EUR', 3],
    [{ 'Cost ($)': '1,299.00' }, 129_900, 'USD', 3],
    [{ Price: '300', Currency: 'JPY' }, 300, 'JPY', 3],
    [{ 'Unit price': '55p' }, 55, 'GBP', 1],
  ])(
    'should read the price %j of three pieces',
    (cells, minorUnits, currency, quantity) => {
      expect(
        parseRow({ Qty: '3', ...cells }).rows[0].knownFields.price,
      ).toEqual({ minorUnits, currency, quantity, unit: 'pcs' });
    },
  );

  it.each([
    ['Qty', '-2', 'invalid_amount'],
    ['Qty', '#REF!', 'invalid_amount'],
    ['Qty', '1,500', 'ambiguous_number'],
    ['Qty', '10000', 'amount_out_of_range'],
    ['Location', 'Boat', 'unknown_location'],
    ['Barcode', '5.00018E+12', 'invalid_barcode'],
    ['Price', '-1.65', 'invalid_price'],
    ['Bought', 'last week', 'invalid_date'],
    ['Bought', '2027-02-01', 'future_date'],
  ])('should omit %s %j with the warning %s', (header, value, cause) => {
    const { rows, rowWarnings } = parseRow({ [header]: value });

    expect(rows[0].knownFields).toEqual({ name: 'Milk' });
    expect(rowWarnings).toMatchObject([
      { lineNumber: 2, name: 'Milk', value, cause },
    ]);
  });

  it.each([
    ['assumed_year', { Expiry: 'Mar-28' }, { expiresAt: '2028-03-31' }],
    ['assumed_year', { Expiry: '15 Oct' }, { expiresAt: '2027-10-15' }],
    [
      'unknown_unit',
      { Qty: '2', Unit: 'churns' },
      { quantity: 2, unit: 'pcs' },
    ],
    [
      'purchased_after_expiry',
      { Bought: '2027-01-05', Expiry: '2027-01-02' },
      { purchasedAt: '2027-01-02' },
    ],
    [
      'text_truncated',
      { Name: `${'a'.repeat(59)}🥛` },
      { name: 'a'.repeat(59) },
    ],
    ['invalid_encoding', { Name: 'Cr\uFFFDme' }, { name: 'Cr\uFFFDme' }],
  ])(
    'should import a row with the warning %s',
    (cause, cells, expectedFields) => {
      expect(parseRow(cells)).toMatchObject({
        drafts: [expectedFields],
        rowWarnings: [{ cause }],
      });
    },
  );

  it.each([
    { Status: 'Consumed' },
    { 'Removed date': '2027-01-02' },
    { Finished: 'yes' },
    { 'In stock': 'no' },
  ])('should reject the out-of-stock row %j', cells => {
    expect(parseRow(cells)).toMatchObject({
      drafts: [],
      rowErrors: [{ cause: 'out_of_stock' }],
    });
  });
});
