import { convertSpokenDrafts, spokenDraftsSchema } from './spoken-drafts';

const MILK = { name: 'Milk', quantity: 2, unit: 'l' };

function convertModelDraft(fields, locale?) {
  return convertSpokenDrafts(
    spokenDraftsSchema.parse({ drafts: [{ ...MILK, ...fields }] }),
    locale,
  );
}

describe('convertSpokenDrafts', () => {
  it.each([
    ['en-GB', 'pint', { quantity: 1.137, unit: 'l' }],
    ['en-US', 'pint', { quantity: 946.353, unit: 'ml' }],
    [undefined, 'pint', { quantity: 946.353, unit: 'ml' }],
    ['en-GB', 'bottle', { quantity: 2, unit: 'pack' }],
  ])(
    'should convert a spoken amount for locale %s and unit %s',
    (locale, unit, expectedAmount) => {
      expect(convertModelDraft({ unit }, locale).drafts).toEqual([
        { name: 'Milk', displayUnit: unit, ...expectedAmount },
      ]);
    },
  );

  it('should keep the optional fields of a draft', () => {
    const fields = {
      location: 'freezer',
      expiresAt: '2027-01-09',
      expiryKind: 'useBy',
    };

    expect(convertModelDraft(fields).drafts).toEqual([{ ...MILK, ...fields }]);
  });

  it.each([
    { expiresAt: null },
    { expiresAt: '' },
    { expiryKind: null },
    { location: null },
  ])('should treat %j as not spoken', fields => {
    expect(convertModelDraft(fields).drafts).toEqual([MILK]);
  });

  it('should move a draft to unparsedText when its converted quantity is out of range', () => {
    expect(convertModelDraft({ quantity: 9000, unit: 'gallon' })).toEqual({
      drafts: [],
      unparsedText: '9000 gallon Milk',
    });
  });
});
