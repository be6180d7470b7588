import fc from 'fast-check';
import { itemDataSchema } from '../../../shared/records/item';
import {
  createTestItem,
  TEST_EDIT_CONTEXT,
} from '../../../test-utils/factories';
import { spokenTextArbitrary } from '../../../test-utils/spokenTextArbitrary';
import { generateId } from '../../../utils/ids';
import { createItem, getAmount } from '../../items/items';
import { buildPurchaseIndex } from '../../items/purchaseIndex';
import { parseTranscript } from './parseTranscript';

// A Thursday.
const CURRENT_DATE = '2027-01-07';
const GARAGE_FREEZER = {
  id: generateId(),
  name: 'Garage freezer',
  kind: 'freezer',
};
const SNACK_BOX = { id: generateId(), name: 'Snacks', kind: 'pantry' };
const TWENTY_FOODS =
  'milk eggs bread butter apples bananas carrots onions potatoes rice pasta bacon salmon yogurt spinach lemons grapes coffee flour tomatoes';

function parseText(transcript, options = {}) {
  const { locale = 'en-GB', ...otherOptions } = options;
  return parseTranscript(transcript, CURRENT_DATE, locale, {
    namedLocations: [GARAGE_FREEZER, SNACK_BOX],
    ...otherOptions,
  });
}

function parseField(transcript, fieldName, options) {
  return parseText(transcript, options).drafts.map(draft => draft[fieldName]);
}

function summarizeDrafts(transcript) {
  return parseText(transcript).drafts.map(
    ({ quantity, unit, name }) => `${quantity} ${unit} ${name}`,
  );
}

describe('parseTranscript', () => {
  describe('names', () => {
    it.each([
      ['cheddar grapes hummus', ['Cheddar', 'Grapes', 'Hummus']],
      [
        'cream cheese apple juice olive oil',
        ['Cream cheese', 'Apple juice', 'Olive oil'],
      ],
      ['salt and vinegar crisps and milk', ['Salt and vinegar crisps', 'Milk']],
      ['store-bought pesto', ['Store-bought pesto']],
      ['okay so we got um carrots and then some feta', ['Carrots', 'Feta']],
      ['we just did the weekly shop milk', ['Milk']],
      ['our Ocado order came milk', ['Milk']],
      ['just got back from Tesco with milk and eggs', ['Milk', 'Eggs']],
      ['1. Milk\n2. Bread', ['Milk', 'Bread']],
      ['Dairy:\nmilk', ['Milk']],
    ])('should find the names in %p', (transcript, expectedNames) => {
      expect(parseField(transcript, 'name')).toEqual(expectedNames);
    });

    it('should report household goods instead of adding them', () => {
      expect(parseText('milk and loo roll').unparsedLines).toEqual([
        'loo roll',
      ]);
    });
  });

  describe('amounts', () => {
    it.each([
      ['to eggs', 2, 'pcs', undefined],
      ['two dozen eggs', 24, 'pcs', undefined],
      ['two bean burgers', 2, 'pcs', undefined],
      ['2l milk', 2, 'l', undefined],
      ['two hundred and fifty grams of butter', 250, 'g', undefined],
      ['1 1/2 kg flour', 1.5, 'kg', undefined],
      ['½ melon', 0.5, 'pcs', undefined],
      ['half a kilo of plums', 0.5, 'kg', undefined],
      ['two pounds of beef', 907.185, 'g', 'lb'],
      ['1 lb 4 oz beef', 566.99, 'g', 'lb'],
      ['a tin of tomatoes', 1, 'pack', 'tin'],
      ['two heads of lettuce', 2, 'pcs', 'head'],
    ])(
      'should read the amount in %p',
      (transcript, quantity, unit, displayUnit) => {
        const [draft] = parseText(transcript).drafts;

        expect(getAmount(draft)).toEqual({ quantity, unit, displayUnit });
      },
    );

    it.each([
      ['en-GB', 2.273],
      ['en-US', 1.893],
    ])('should use the pint of %s', (locale, quantity) => {
      expect(parseField('four pints of milk', 'quantity', { locale })).toEqual([
        quantity,
      ]);
    });

    it.each([
      ['milk 2 eggs 12', ['2 pcs Milk', '12 pcs Eggs']],
      [
        'milk 4 steaks 2 in the freezer',
        ['1 pcs Milk', '2 pcs Steaks', '2 pcs Steaks'],
      ],
      ['butter 250g x2', ['2 pcs Butter']],
    ])('should bind the counts in %p', (transcript, expectedDrafts) => {
      expect(summarizeDrafts(transcript)).toEqual(expectedDrafts);
    });

    it('should take an unspoken amount from the last purchase', () => {
      const purchaseIndex = buildPurchaseIndex([
        createTestItem({ quantity: 2, unit: 'l' }),
      ]);

      expect(parseText('milk', { purchaseIndex }).drafts).toMatchObject([
        { quantity: 2, unit: 'l' },
      ]);
    });
  });

  describe('corrections and repetitions', () => {
    it.each([
      ['three lemons instead of two', ['3 pcs Lemons']],
      ['two apples sorry I mean pears', ['2 pcs Pears']],
      ['milk actually make that oat milk', ['1 pcs Oat milk']],
      ['two litres of milk make that three', ['3 l Milk']],
      ['six eggs sorry twelve milk', ['12 pcs Eggs', '1 pcs Milk']],
      [
        'milk ham actually make that two litres of milk',
        ['2 l Milk', '1 pcs Ham'],
      ],
      ['pineapple and umm pineapple', ['1 pcs Pineapple']],
      ['peanut butter butter', ['1 pcs Peanut butter']],
      ['chicken chicken breasts', ['1 pcs Chicken breasts']],
      ['apples um three apples', ['3 pcs Apples']],
      ['a pizza and another pizza', ['1 pcs Pizza', '1 pcs Pizza']],
    ])('should read %p', (transcript, expectedDrafts) => {
      expect(summarizeDrafts(transcript)).toEqual(expectedDrafts);
    });
  });

  describe('locations', () => {
    it.each([
      ['in the freezer milk and bread', 'freezer freezer'],
      ['milk and bread both in the freezer', 'freezer freezer'],
      ['frozen berries and rice', 'freezer pantry'],
      [
        'in the freezer I put peas and ice cream and then I got chicken and milk',
        'freezer freezer fridge fridge',
      ],
      ['I put the chicken and the salmon in the freezer', 'freezer freezer'],
      ['add chicken and salmon to the freezer', 'freezer freezer'],
      ['the mince and the bacon go in the freezer', 'freezer freezer'],
      [
        'I bought chicken and salmon and put them in the freezer',
        'freezer freezer',
      ],
      ['I got milk and I put the chicken in the freezer', 'fridge freezer'],
      [
        'milk eggs in the freezer I put chicken and peas',
        'fridge fridge freezer freezer',
      ],
      [
        'bread in the fridge I put the chicken in the freezer',
        'fridge freezer',
      ],
      [
        'two packs of chicken one for the fridge and one for the freezer',
        'fridge freezer',
      ],
      [
        'chicken breasts and bread the chicken goes in the freezer',
        'freezer pantry',
      ],
      ['bread in the fridge no the freezer', 'freezer'],
      ['the cod is frozen', 'freezer'],
      ['mince in the freezer and the sausages too', 'freezer freezer'],
      ['mince in the freezer and I got the milk too', 'freezer fridge'],
      ['Freezer:\npeas\nchicken\nDairy:\nmilk', 'freezer freezer fridge'],
      ['Freezer: peas, chicken\nmilk', 'freezer freezer fridge'],
    ])('should bind the locations in %p', (transcript, expectedLocations) => {
      expect(parseField(transcript, 'location').join(' ')).toBe(
        expectedLocations,
      );
    });

    it.each([
      'chicken and salmon in the freezer',
      'in the freezer peas then chicken',
    ])('should keep the chicken in the fridge, flagged, for %p', transcript => {
      expect(parseText(transcript).drafts).toContainEqual(
        expect.objectContaining({
          name: 'Chicken',
          location: 'fridge',
          uncertainFields: ['location'],
        }),
      );
    });

    it('should not flag a location that is implausible for the food', () => {
      expect(
        parseField('milk and rice in the pantry', 'uncertainFields'),
      ).toEqual([undefined, undefined]);
    });

    it.each([
      ['peas in the garage freezer', GARAGE_FREEZER.id],
      ['cod in the freezer in the garage', GARAGE_FREEZER.id],
      ['crisps in snacks', SNACK_BOX.id],
      ['snacks', undefined],
    ])('should find the named location in %p', (transcript, locationId) => {
      expect(parseField(transcript, 'locationId')).toEqual([locationId]);
    });
  });

  describe('dates', () => {
    it.each([
      ['en-GB', 'chicken use by 10/01/2027', '2027-01-10'],
      ['en-GB', 'ham use by 9/1', '2027-01-09'],
      ['en-US', 'ham use by 1/9', '2027-01-09'],
    ])(
      'should follow the date order of %s in %p',
      (locale, transcript, expiresAt) => {
        expect(parseField(transcript, 'expiresAt', { locale })).toEqual([
          expiresAt,
        ]);
      },
    );

    it.each([
      ['milk and yogurt both expire on Tuesday', 'manual manual'],
      ['cheese and ham they go off on Friday', 'manual manual'],
      ['milk and chicken that expires on Friday', 'suggested manual'],
      [
        'two litres of milk and eggs the milk expires on Tuesday',
        'manual suggested',
      ],
      ['use by Friday chicken use by Monday ham', 'manual manual'],
      ['milk expires January 20th 12 eggs', 'manual suggested'],
      ['ham expires on the 9th and milk on the 12th', 'manual manual'],
      [
        'ham expires on the 9th and I bought milk on Monday',
        'manual suggested',
      ],
      ['6 sun-dried peppers', 'suggested'],
      ['ham use by Friday and the chicken as well', 'manual manual'],
    ])('should bind the dates in %p', (transcript, expectedSources) => {
      expect(parseField(transcript, 'expirySource').join(' ')).toBe(
        expectedSources,
      );
    });

    it.each([
      [
        'an open jar of pesto',
        { name: 'Pesto', openedAt: CURRENT_DATE, location: 'fridge' },
      ],
      ['I opened the pesto on Monday', { openedAt: '2027-01-04' }],
      [
        'lamb frozen in October',
        { name: 'Lamb', frozenAt: '2026-10-01', location: 'freezer' },
      ],
      ['defrosted prawns', { thawedAt: CURRENT_DATE, location: 'fridge' }],
      ['yesterday I bought ham', { purchasedAt: '2027-01-06' }],
      ['rice no date', { expiresAt: null }],
      ['half a tin of beans', { openedAt: CURRENT_DATE, location: 'fridge' }],
      ['I’m freezing the mince', { name: 'Mince', location: 'freezer' }],
      ['chicken use or freeze by Friday', { expiresAt: '2027-01-08' }],
      ['beans best before end 2028', { expiresAt: '2028-12-31' }],
    ])('should read the state in %p', (transcript, expectedFields) => {
      expect(parseText(transcript).drafts).toMatchObject([expectedFields]);
    });

    it('should shorten the printed date of opened food', () => {
      expect(
        parseField('open pesto best before March 2028', 'expiresAt'),
      ).toEqual(parseField('open pesto', 'expiresAt'));
    });

    it('should give high-risk food an earlier date that may be its own, flagged', () => {
      expect(
        parseText('ham and chicken use by tomorrow').drafts[0],
      ).toMatchObject({
        expiresAt: '2027-01-08',
        uncertainFields: ['expiresAt'],
      });
    });

    it('should not lengthen an estimate with a date that may belong to another food', () => {
      expect(
        parseField('chicken and yogurt use by January 30th', 'expiresAt'),
      ).toEqual(['2027-01-09', '2027-01-30']);
    });

    it('should report an impossible date', () => {
      expect(parseText('milk expires February 30th').unparsedText).toBe(
        'expires February 30th',
      );
    });
  });

  describe('limits', () => {
    it('should return the foods after the 20th as the remaining transcript', () => {
      expect(
        parseText(`${TWENTY_FOODS} 3 leeks tofu`).remainingTranscript,
      ).toBe('3 Leeks\nTofu');
    });

    it.each([
      'in the garage freezer peas and two 500 g packs of mince',
      'milk and 2 pints of cream both use by Tuesday',
      'yesterday I bought milk and an open jar of pesto',
      'milk and three apples on the counter no date',
    ])('should parse the remainder of %p to the same drafts', transcript => {
      const { remainingTranscript } = parseText(transcript, {
        maxDraftCount: 1,
      });

      expect(parseText(remainingTranscript).drafts).toEqual(
        parseText(transcript).drafts.slice(1),
      );
    });

    it('should read every line of a typed list', () => {
      expect(parseText('milk\n'.repeat(35)).drafts).toHaveLength(35);
    });
  });

  it('should return only valid drafts for any text', () => {
    fc.assert(
      fc.property(spokenTextArbitrary, text => {
        for (const draft of parseText(text).drafts) {
          expect(
            itemDataSchema.safeParse(
              createItem(generateId(), draft, TEST_EDIT_CONTEXT),
            ).error,
          ).toBeUndefined();
        }
      }),
      { seed: 2027, numRuns: 1500 },
    );
  });
});
