import fc from 'fast-check';
import Papa from 'papaparse';
import { itemDataSchema } from '../../../shared/records/item';
import { TEST_EDIT_CONTEXT } from '../../../test-utils/factories';
import { createItem } from '../../items/items';
import {
  MAX_TABLE_BYTE_COUNT,
  MAX_TABLE_ROW_COUNT,
  parseItemTable,
} from './parseItemTable';

function parseText(text, options, locale = 'en-GB') {
  return parseItemTable(text, '2027-01-07', locale, options);
}

function listFields(text, options) {
  return parseText(text, options).columns.map(({ field }) => field);
}

describe('the layout of a table', () => {
  it.each([
    ['commas', 'Name,Qty\nMilk,1.5\nEggs,6'],
    ['tabs', 'Name\tQty\nMilk\t1,5\nEggs\t6'],
    ['semicolons', 'sep=;\nName;Qty\nMilk;1,5\nEggs;6,0'],
    [
      'Markdown',
      '```\n| Name | Qty |\n|---|--:|\n| Milk | 1.5 |\n| Eggs | 6 |\n```',
    ],
    ['a byte order mark', '\uFEFF"Name",Qty\nMilk,1.5\nEggs,6'],
    ['mixed line endings', 'Name,Qty\r\nMilk,1.5\rEggs,6\n'],
    ['spaces before quotes', 'Name, Qty\nMilk, "1,5"\nEggs, 6'],
    ['titles', 'Food\nUpdated,5 Jan 2027\n\nName,Qty\nMilk,1.5\nEggs,6'],
    ['empty rows', 'Name,Qty\n,\nMilk,1.5\n  \nEggs,6\n,\n,'],
    ['a repeated header', 'Name,Qty\nMilk,1.5\nName,Qty\nEggs,6'],
    ['a total', 'Name,Qty\nMilk,1.5\nEggs,6\nTotal,7.5'],
    ['no header', 'My list\nMilk,1.5\nEggs,6'],
  ])('should read a table with %s', (_description, text) => {
    expect(parseText(text)).toMatchObject({
      status: 'parsed',
      drafts: [
        { name: 'Milk', quantity: 1.5 },
        { name: 'Eggs', quantity: 6 },
      ],
      rowErrors: [],
      rowWarnings: [],
    });
  });

  it('should read a list of names', () => {
    expect(parseText('Milk\nEggs').drafts).toMatchObject([
      { name: 'Milk' },
      { name: 'Eggs' },
    ]);
  });

  it('should apply a location heading to the rows below it', () => {
    const { drafts } = parseText(
      'Name,Qty\nFREEZER,\nBread,1\nFridge,\nRice,1',
    );

    expect(drafts.map(({ location }) => location)).toEqual([
      'freezer',
      'fridge',
    ]);
  });

  it.each([
    ['empty', ''],
    ['empty', 'Name,Qty\n'],
    ['unsupported_format', 'PK\u0003\u0004'],
    ['too_large', 'é'.repeat(MAX_TABLE_BYTE_COUNT / 2 + 1)],
    ['too_many_rows', `Name\n${'Milk\n'.repeat(MAX_TABLE_ROW_COUNT + 1)}`],
    ['too_many_rows', 'Milk\n'.repeat(100_000)],
  ])('should refuse a file with the status %s (%#)', (status, text) => {
    expect(parseText(text)).toMatchObject({ status, drafts: [] });
  });

  it('should accept the maximum number of rows', () => {
    expect(
      parseText(`Name\n${'Milk\n'.repeat(MAX_TABLE_ROW_COUNT)}`).drafts,
    ).toHaveLength(MAX_TABLE_ROW_COUNT);
  });
});

describe('the columns of a table', () => {
  it.each([
    ['Use-by', 'expiresAt'],
    ['EXPIRATION_DATE', 'expiresAt'],
    ['expiresAt', 'expiresAt'],
    ['Best before (dd/mm/yy)', 'expiresAt'],
    ['Use by / Best before', 'expiresAt'],
    ['Date of Purchase', 'purchasedAt'],
    ['Date stored', 'purchasedAt'],
    ['Date frozen', 'frozenAt'],
    ['Qty on hand', 'quantity'],
    ['Portions', 'size'],
    ['Storage Location', 'location'],
    ['Brand Name', 'brand'],
    ['UPC', 'barcode'],
    ['Comments', 'note'],
    ['Description', 'note'],
    ['Cost (£)', 'price'],
    ['Quantité', 'quantity'],
    ['Days until expiry', null],
    ['Minimum quantity', null],
    ['Price per kg', null],
    ['Username', null],
    ['Item ID', null],
    ['Basket', null],
  ])('should recognize the header %j as %s', (header, expectedField) => {
    expect(listFields(`${header},Item\nx,Milk`)).toEqual([
      expectedField,
      'name',
    ]);
  });

  it.each([
    ['Item,Description\n1,Milk', [null, 'name']],
    ['Name,Item\nSam,Milk', [null, 'name']],
    ['Product Name,Product\n,Milk', [null, 'name']],
    ['Item,Units\nMilk,2', ['name', 'quantity']],
    ['Item,Date\nMilk,2027-01-15', ['name', 'expiresAt']],
    ['Item,Date\nMilk,2027-01-05', ['name', 'purchasedAt']],
    [
      '15/01/2027,fridge,Milk,2,pints',
      ['expiresAt', 'location', 'name', 'quantity', 'unit'],
    ],
    ['Peas,1,bag,frozen', ['name', 'quantity', 'unit', 'location']],
    ['1,Milk\n2,Eggs\n3,Rice', [null, 'name']],
  ])(
    'should use the values to recognize the columns of %j',
    (text, expectedFields) => {
      expect(listFields(text)).toEqual(expectedFields);
    },
  );

  it('should return sample values when no name column is recognized', () => {
    expect(parseText('Vara,Qty\nMjölk,2\nÄgg,6')).toMatchObject({
      status: 'needs_name_column',
      drafts: [],
      columns: [
        { header: 'Vara', sampleValues: ['Mjölk', 'Ägg'], field: null },
        { header: 'Qty', sampleValues: ['2', '6'], field: 'quantity' },
      ],
    });
  });

  it('should import with the name column that the user chose', () => {
    expect(
      parseText('Vara,Antal\nMjölk,2', { columnIndexes: { name: 0 } }).drafts,
    ).toMatchObject([{ name: 'Mjölk', quantity: 2 }]);
  });

  it.each([
    [{ note: 1 }, ['name', 'note']],
    [{ brand: null }, ['name', null]],
  ])(
    'should let the choice %j replace a recognized column',
    (columnIndexes, expectedFields) => {
      expect(listFields('Name,Brand\nMilk,Arla', { columnIndexes })).toEqual(
        expectedFields,
      );
    },
  );

  it('should import the first row when the user says that it is no header', () => {
    expect(
      parseText('Mjölk\nÄgg', { hasHeader: false, columnIndexes: { name: 0 } })
        .drafts,
    ).toHaveLength(2);
  });
});

describe('the date order of a table', () => {
  it.each([
    ['01/15/2027', 'en-GB', undefined, 'monthFirst', 'column', '2027-02-03'],
    ['15/01/27', 'en-US', undefined, 'dayFirst', 'column', '2027-03-02'],
    ['04/05/2027', 'en-GB', undefined, 'dayFirst', 'region', '2027-03-02'],
    ['04/05/2027', 'en-US', undefined, 'monthFirst', 'region', '2027-02-03'],
    ['04/05/2027', 'en-US', 'dayFirst', 'dayFirst', 'user', '2027-03-02'],
  ])(
    'should read 02/03/2027 beside %s in %s with the choice %s as %s',
    (otherDate, locale, userOrder, dateOrder, source, date) => {
      const table = parseText(
        `Name,Expiry\nMilk,02/03/2027\nEggs,${otherDate}`,
        { dateOrder: userOrder },
        locale,
      );

      expect(table.drafts[0].expiresAt).toBe(date);
      expect(table.dateFormat).toEqual({
        dateOrder,
        source,
        example: { text: '02/03/2027', date },
      });
    },
  );

  it('should report no order when no date depends on it', () => {
    expect(parseText('Name,Expiry\nMilk,2027-02-03').dateFormat).toBeNull();
  });
});

describe('an invalid row', () => {
  it.each([
    ['Ham,1,31/02/2027', 'expiresAt', '31/02/2027', 'invalid_date'],
    ['Ham,1,01/20/2027', 'expiresAt', '01/20/2027', 'date_order_mismatch'],
    ['Ham,0,', 'quantity', '0', 'out_of_stock'],
    [',2,', null, '2', 'missing_name'],
    [
      'Ham, smoked,1,2027-01-20',
      null,
      'Ham, smoked, 1, 2027-01-20',
      'extra_cells',
    ],
    ['"Ham,1,', null, 'Ham,1,', 'invalid_quotes'],
  ])(
    'should be reported while the others import: %j',
    (line, field, value, cause) => {
      const table = parseText(
        `Name,Qty,Expiry\nMilk,1,15/01/2027\n${line}\n"Eggs",6,28/01/2027`,
      );

      expect(table).toMatchObject({
        drafts: [{ name: 'Milk' }, { name: 'Eggs' }],
        rowErrors: [{ lineNumber: 3, field, value, cause }],
      });
    },
  );

  it('should have a line number that counts empty lines and line breaks in cells', () => {
    expect(
      parseText('\uFEFFName,Note\r\n\r\nMilk,"a\nb"\r\n,c').rowErrors,
    ).toMatchObject([{ lineNumber: 5 }]);
  });
});

describe('a table of arbitrary cells', () => {
  const headers = [
    'Name',
    'Brand',
    'Qty',
    'Unit',
    'Size',
    'Location',
    'Expiry',
    'Bought',
    'Opened',
    'Price',
    'Barcode',
    'Category',
    'Note',
  ];
  const cellArbitrary = fc.oneof(
    fc.constant(''),
    fc.constantFrom(
      '2',
      '0.0001',
      '1,500',
      '99999',
      '9e+99',
      'kg',
      'tins',
      'yes',
      'never',
      '£1.65',
      '-0',
      '3/4',
      '2020-01-01',
      '2026-12-01',
      '2030-01-01',
    ),
    fc.string({ unit: 'binary', size: 'medium' }),
  );
  const rowsArbitrary = fc.array(
    fc
      .tuple(...headers.map(() => cellArbitrary))
      .map(([name, ...cells]) => [`Milk ${name}`, ...cells]),
    { minLength: 1 },
  );

  it('should yield a draft or an error for each row', () => {
    fc.assert(
      fc.property(rowsArbitrary, rows => {
        const { drafts, rowErrors } = parseText(
          Papa.unparse([headers, ...rows]),
        );

        expect(drafts.length + rowErrors.length).toBe(rows.length);
      }),
      { seed: 1 },
    );
  });

  it('should yield only drafts that can be saved', () => {
    fc.assert(
      fc.property(rowsArbitrary, rows => {
        const { drafts } = parseText(Papa.unparse([headers, ...rows]));

        expect(
          drafts.filter(
            draft =>
              !itemDataSchema.safeParse(
                createItem('id', draft, TEST_EDIT_CONTEXT),
              ).success,
          ),
        ).toEqual([]);
      }),
      { seed: 1, numRuns: 200 },
    );
  });

  it('should not throw on malformed CSV', () => {
    const unit = fc.constantFrom(...',;\t"\n\r \uFEFF1', 'Name', 'Milk');

    fc.assert(
      fc.property(fc.string({ unit, size: 'medium' }), text => {
        expect(() => parseText(text)).not.toThrow();
      }),
      { seed: 1, numRuns: 300 },
    );
  });
});
