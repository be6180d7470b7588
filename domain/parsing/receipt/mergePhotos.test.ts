import { parseReceiptPhotos } from './parseReceipt';

function listItemNames(photoTexts: string[]) {
  const photos = photoTexts.map(photoText =>
    photoText.split('; ').map(text => ({ text })),
  );
  return parseReceiptPhotos(photos, '2027-01-07', 'en-GB').items.map(
    ({ name }) => name,
  );
}

describe('several photos of one receipt', () => {
  // prettier-ignore
  it.each([
    ['no overlap', ['MILK 1.20; BACON 2.00', 'CARROTS 0.80; RICE 1.50']],
    ['one common row', ['MILK 1.20; BACON 2.00', 'BACON 2.00; CARROTS 0.80; RICE 1.50']],
    ['misread names', ['MILK 1.20; BACON 2.00; CARRQTZ 0.80', 'BAC0N 2.00; CARROTS 0.80; RICE 1.50']],
    ['rows cut at the edges', ['MILK 1.20; BACON 2.00; CARROTS 0.80; DTPF', 'WTIV; BACON 2.00; CARROTS 0.80; RICE 1.50']],
    ['a row missing in one photo', ['MILK 1.20; CARROTS 0.80', 'MILK 1.20; BACON 2.00; CARROTS 0.80; RICE 1.50']],
    ['the lower part first', ['BACON 2.00; CARROTS 0.80; RICE 1.50; TOTAL 5.50', 'MILK 1.20; BACON 2.00; CARROTS 0.80']],
    ['the same photo twice', Array(2).fill('MILK 1.20; BACON 2.00; CARROTS 0.80; RICE 1.50')],
  ])('should list each product once with %s', (_overlap, photoTexts) => {
    expect(listItemNames(photoTexts)).toEqual(['Milk', 'Bacon', 'Carrots', 'Rice']);
  });

  it('should keep a repeated product inside the overlap', () => {
    expect(
      listItemNames([
        'HAM 2.00; MILK 1.20; MILK 1.20; RICE 1.50',
        'MILK 1.20; RICE 1.50; PEAS 0.80',
      ]),
    ).toEqual(['Ham', 'Milk', 'Milk', 'Rice', 'Peas']);
  });

  it('should keep a product that is repeated outside any overlap', () => {
    expect(
      listItemNames(['MILK 1.20; HAM 2.00', 'MILK 1.20; RICE 1.50']),
    ).toEqual(['Milk', 'Ham', 'Milk', 'Rice']);
  });

  it('should keep two flavors of one product on either side of the cut', () => {
    expect(
      listItemNames([
        'GREEK STYLE YOGURT LIME 0.90',
        'GREEK STYLE YOGURT LEMON 0.90',
      ]),
    ).toHaveLength(2);
  });

  it('should keep a product on both sides of the cut when the total includes both', () => {
    expect(
      listItemNames([
        'HAM 2.00; MILK 1.20',
        'MILK 1.20; RICE 1.50; TOTAL 5.90',
      ]),
    ).toEqual(['Ham', 'Milk', 'Milk', 'Rice']);
  });
});
