import { createEntryTextSchema, normalizeEntry } from './entryText';

describe('createEntryTextSchema', () => {
  const schema = createEntryTextSchema('en-GB');

  it.each([
    ['"Ham and eggs"', { text: 'Ham and eggs' }],
    [
      '- “Ham and eggs” (2 packs)',
      { text: 'Ham and eggs', quantity: 2, unit: 'pack' },
    ],
  ])('should read the quoted name in %s as written', (text, expectedEntry) => {
    expect(schema.parse(text)).toEqual([expectedEntry]);
  });

  it.each([
    ['no entry', 'add to my list', 'Name something to buy'],
    [
      'an over-long name',
      `milk, ${'z'.repeat(61)}`,
      'zzz…”. Use 60 characters or fewer.',
    ],
    ['too many entries', 'milk\n'.repeat(301), 'up to 300 items'],
    ['too many characters', 'z'.repeat(10_001), 'up to 10,000 characters'],
  ])('should reject text with %s', (_description, text, expectedMessage) => {
    expect(schema.safeParse(text).error.issues).toMatchObject([
      { message: expect.stringContaining(expectedMessage) },
    ]);
  });
});

describe('normalizeEntry', () => {
  it.each([
    [{ text: '2 kg rice' }, { text: 'Rice', quantity: 2, unit: 'kg' }],
    [
      { text: '2 kg rice', quantity: 3 },
      { text: 'Rice', quantity: 6, unit: 'kg' },
    ],
    [
      { text: '500g flour', quantity: 30 },
      { text: 'Flour', quantity: 15, unit: 'kg' },
    ],
    [
      { text: '3 cans of tomatoes' },
      { text: 'Tomatoes', quantity: 3, unit: 'pack', displayUnit: 'can' },
    ],
  ])('should move the amount in the text of %j', (entry, expectedEntry) => {
    expect(normalizeEntry(entry, 'en-GB')).toEqual(expectedEntry);
  });

  it.each([
    { text: '5 spice' },
    { text: '2% milk', quantity: 2 },
    { text: '2 apples and 3 pears' },
    { text: '2 kg rice', quantity: 9999 },
    { text: '2 kg rice', quantity: 1, unit: 'pack' },
    { text: '3 Musketeers', sourceItemId: 'item-1' },
  ])('should not change %j', entry => {
    expect(normalizeEntry(entry, 'en-GB')).toBe(entry);
  });
});
