import fc from 'fast-check';
import { itemFieldsSchema } from '../../../shared/records/item';
import { parseTranscript } from './parseTranscript';

const CURRENT_DATE = '2027-01-07';

function parseDrafts(transcript) {
  return parseTranscript(transcript, CURRENT_DATE).drafts;
}

describe('parseTranscript', () => {
  it.each([
    ['cheddar grapes hummus', ['Cheddar', 'Grapes', 'Hummus']],
    [
      'cream cheese apple juice olive oil',
      ['Cream cheese', 'Apple juice', 'Olive oil'],
    ],
    ['4 limes 2 leeks', ['Limes', 'Leeks']],
    ['salt and vinegar crisps and milk', ['Salt and vinegar crisps', 'Milk']],
    ['lamb neck fillets', ['Lamb neck fillets']],
    ['plum chutney', ['Plum chutney']],
    ['goat’s milk', ['Goat’s milk']],
    ['store-bought pesto', ['Store-bought pesto']],
    ['six cheese scones', ['Cheese scones']],
    ['buckwheat honey', ['Buckwheat honey']],
    ['turnip parsnip', ['Turnip', 'Parsnip']],
    ['milk honey', ['Milk', 'Honey']],
    ['okay so we got um carrots and then some feta', ['Carrots', 'Feta']],
    ['1. Milk\n2. Bread', ['Milk', 'Bread']],
    ['apples I mean pears', ['Pears']],
    ['bread but we are out of milk', ['Bread']],
  ])('should find the names in %p', (transcript, expectedNames) => {
    expect(parseDrafts(transcript).map(draft => draft.name)).toEqual(
      expectedNames,
    );
  });

  it.each([
    ['Two eggs', 2, 'pcs'],
    ['to eggs', 2, 'pcs'],
    ['two dozen eggs', 24, 'pcs'],
    ['2l milk', 2, 'l'],
    ['milk 2 litres', 2, 'l'],
    ['500g mince', 500, 'g'],
    ['two hundred and fifty grams of butter', 250, 'g'],
    ['1 1/2 kg flour', 1.5, 'kg'],
    ['½ melon', 0.5, 'pcs'],
    ['half a kilo of plums', 0.5, 'kg'],
    ['a pound of bacon', 454, 'g'],
    ['a quart of cream', 946, 'ml'],
    ['four jars of jam', 4, 'pack'],
    ['two heads of lettuce', 2, 'pcs'],
    ['two pears sorry three', 3, 'pcs'],
  ])('should read the amount in %p', (transcript, quantity, unit) => {
    expect(parseDrafts(transcript)).toMatchObject([{ quantity, unit }]);
  });

  it.each([
    ['milk and bread in the freezer', ['fridge', 'freezer']],
    ['in the freezer milk and bread', ['freezer', 'freezer']],
    ['milk and bread both in the freezer', ['freezer', 'freezer']],
    ['frozen berries and rice', ['freezer', 'pantry']],
  ])('should bind the locations in %p', (transcript, expectedLocations) => {
    expect(parseDrafts(transcript).map(draft => draft.location)).toEqual(
      expectedLocations,
    );
  });

  it.each([
    ['milk use by tomorrow', '2027-01-08'],
    ['chicken that expires on Friday', '2027-01-08'],
    ['milk best before the 15th', '2027-01-15'],
    ['milk expires in two weeks', '2027-01-21'],
    ['milk good until the third of February', '2027-02-03'],
    ['milk expires January 20th 12 eggs', '2027-01-20'],
  ])('should read the expiry date in %p', (transcript, expiresAt) => {
    expect(parseDrafts(transcript)[0]).toMatchObject({
      expiresAt,
      expirySource: 'manual',
    });
  });

  it('should not read a date without a cue', () => {
    expect(parseDrafts('6 sun-dried peppers')).toMatchObject([
      { expirySource: 'suggested' },
    ]);
  });

  it('should report an impossible date as unparsed', () => {
    expect(
      parseTranscript('milk expires February 30th', CURRENT_DATE).unparsedText,
    ).toBe('expires February 30th');
  });

  it('should report items after the 20th as unparsed', () => {
    const transcript = `${'2 eggs '.repeat(20)}3 lemons`;

    expect(parseTranscript(transcript, CURRENT_DATE).unparsedText).toBe(
      '3 lemons',
    );
  });

  it('should return only valid drafts for any text', () => {
    const wordArbitrary = fc.oneof(
      {
        weight: 8,
        arbitrary: fc.constantFrom(
          ...'a and of half dozen two 0 0.0001 99999 1/0 kg lb tin milk peas frozen fridge in the expires use by 31st may 999 years ago 1/2/0000 no sorry x - , . constructor'.split(
            ' ',
          ),
        ),
      },
      { weight: 1, arbitrary: fc.string({ unit: 'binary' }) },
    );

    fc.assert(
      fc.property(
        fc.array(wordArbitrary, { maxLength: 25, size: 'max' }),
        words => {
          for (const draft of parseDrafts(words.join(' '))) {
            expect(itemFieldsSchema.safeParse(draft).error).toBeUndefined();
          }
        },
      ),
      { seed: 2027, numRuns: 3000 },
    );
  });
});
