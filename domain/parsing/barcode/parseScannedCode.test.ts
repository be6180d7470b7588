import fc from 'fast-check';
import { itemFieldsSchema } from '../../../shared/records/item';
import { parseScannedCode } from './parseScannedCode';

const CURRENT_DATE = '2027-01-07';
const BARCODE = '9520000000011';
const GTIN = `0${BARCODE}`;
const FNC1 = '\x1d';
const DIGITAL_LINK = `https://example.com/01/${GTIN}`;

describe('parseScannedCode', () => {
  it.each([
    ['ean-13', BARCODE, BARCODE],
    ['ean-8', '95200002', '95200002'],
    ['upc-a', '036000291452', '0036000291452'],
    ['ean-13', '0036000291452', '0036000291452'],
    ['upc-e', '04252614', '0042100005264'],
    ['upce', '04252614', '0042100005264'],
  ])('should normalize the %s code %s', (codeType, value, expectedBarcode) => {
    expect(parseScannedCode(value, codeType, CURRENT_DATE)).toEqual({
      barcode: expectedBarcode,
    });
  });

  it.each([
    ['ean-8', '09521353'],
    ['upc-e', '0095213000053'],
  ])(
    'should resolve 8 ambiguous digits by the code type %s',
    (codeType, expectedBarcode) => {
      expect(parseScannedCode('09521353', codeType, CURRENT_DATE)).toEqual({
        barcode: expectedBarcode,
      });
    },
  );

  it.each([
    ['a use-by element', `01${GTIN}17270315`],
    ['a best-before element', `01${GTIN}15270315`],
    ['an element before the GTIN', `1727031501${GTIN}`],
    ['an element after a batch number', `01${GTIN}10LOT7${FNC1}17270315`],
    ['a value with a leading FNC1', `${FNC1}01${GTIN}17270315`],
    ['a value with a symbology identifier', `]d201${GTIN}17270315`],
    ['a bracketed value', `(01)${GTIN}(17)270315`],
    ['a Digital Link', `${DIGITAL_LINK}?17=270315`],
    ['a Digital Link with a batch', `${DIGITAL_LINK}/10/A?x=1&15=270315#top`],
  ])('should read the expiry date from %s', (_description, value) => {
    expect(parseScannedCode(value, 'data-matrix', CURRENT_DATE)).toMatchObject({
      barcode: BARCODE,
      expiresAt: '2027-03-15',
    });
  });

  it.each([
    ['17', 'useBy'],
    ['15', 'bestBefore'],
  ])('should read element %s as a %s date', (identifier, expectedKind) => {
    const value = `01${GTIN}${identifier}270315`;

    const parsedCode = parseScannedCode(value, 'data-matrix', CURRENT_DATE);

    expect(parsedCode?.expiryKind).toBe(expectedKind);
  });

  it('should prefer the use-by date to the best-before date', () => {
    const value = `01${GTIN}1527040117270315`;

    const parsedCode = parseScannedCode(value, 'data-matrix', CURRENT_DATE);

    expect(parsedCode?.expiresAt).toBe('2027-03-15');
  });

  it.each([
    ['an impossible date', `01${GTIN}17270230`],
    ['a production date', `01${GTIN}11270101`],
    ['date-like digits in a batch number', `01${GTIN}10A17270315`],
    ['a date in a URI fragment', `${DIGITAL_LINK}#?17=270315`],
  ])('should omit expiresAt for %s', (_description, value) => {
    expect(parseScannedCode(value, 'qr', CURRENT_DATE)).toStrictEqual({
      barcode: BARCODE,
    });
  });

  it.each([
    ['an empty value', '', 'ean-13'],
    ['a wrong EAN-13 check digit', '9520000000012', 'ean-13'],
    ['a wrong UPC-E check digit', '04252615', 'upc-e'],
    ['a wrong GTIN check digit', '010952000000001217270315', 'data-matrix'],
    ['a truncated element string', `01${GTIN}172703`, 'data-matrix'],
    ['an element string without a GTIN', '17270315', 'data-matrix'],
    ['an unrelated URL', 'https://example.com/recipes?17=270315', 'qr'],
    ['plain text', 'WIFI:S:Kitchen;;', 'qr'],
  ])('should return null for %s', (_description, value, codeType) => {
    expect(parseScannedCode(value, codeType, CURRENT_DATE)).toBeNull();
  });

  it('should return null or valid item fields for any value', () => {
    const resultSchema = itemFieldsSchema
      .pick({ barcode: true, expiresAt: true })
      .partial({ expiresAt: true })
      .nullable();
    const prefixArbitrary = fc.constantFrom(
      '',
      `01${GTIN}17`,
      `(01)${GTIN}(15)`,
      `${DIGITAL_LINK}?17=`,
    );
    const suffixArbitrary = fc.oneof(
      fc.stringMatching(/^\d\d[01]\d[0-3]\d$/),
      fc.stringMatching(/^\d{0,20}$/),
      fc.string({ unit: 'binary' }),
    );
    const codeTypeArbitrary = fc.constantFrom('ean-13', 'upce', 'qr');

    fc.assert(
      fc.property(
        prefixArbitrary,
        suffixArbitrary,
        codeTypeArbitrary,
        (prefix, suffix, codeType) =>
          resultSchema.safeParse(
            parseScannedCode(prefix + suffix, codeType, CURRENT_DATE),
          ).success,
      ),
      { seed: 1, numRuns: 2000 },
    );
  });
});
