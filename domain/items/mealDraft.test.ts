import { createTestItem } from '../../test-utils/factories';
import {
  addSentence,
  createMealDraft,
  createUseEntry,
  listMealChanges,
  removeLastSentenceEntries,
} from './mealDraft';

const ONIONS = createTestItem({
  name: 'Onions',
  categoryId: 'onions',
  quantity: 4,
});
const MINCE = createTestItem({
  name: 'Beef mince',
  categoryId: 'ground_meat',
  quantity: 500,
  unit: 'g',
});
const CONTEXT = {
  activeItems: [ONIONS, MINCE],
  currentDate: '2027-01-07',
  locale: 'en-GB',
  namedLocations: [],
};

function createSentenceDraft(transcript) {
  return createMealDraft({ transcript }, CONTEXT);
}

describe('createMealDraft', () => {
  it('should use the quantity of a recipe ingredient', () => {
    const { entries } = createMealDraft(
      { ingredients: [{ itemId: MINCE.id, quantity: 300 }] },
      CONTEXT,
    );

    expect(listMealChanges(entries)).toEqual([
      { itemId: MINCE.id, action: 'use', portion: 300 },
    ]);
  });

  it('should exclude a recipe ingredient without a quantity', () => {
    const { entries } = createMealDraft(
      { ingredients: [{ itemId: MINCE.id }] },
      CONTEXT,
    );

    expect(entries).toMatchObject([{ item: MINCE, isIncluded: false }]);
  });

  it('should omit a recipe ingredient that is no longer active', () => {
    const { entries } = createMealDraft(
      { ingredients: [{ itemId: 'missing', quantity: 1 }] },
      CONTEXT,
    );

    expect(entries).toEqual([]);
  });
});

describe('addSentence', () => {
  it.each([
    'froze the mince in the garage freezer',
    'put the mince in the garage freezer',
    'used half the mince and froze the rest in the garage freezer',
  ])('should keep the named destination of "%s"', transcript => {
    const namedLocations = [
      { id: 'garage', name: 'Garage freezer', kind: 'freezer' },
    ];

    const { entries } = createMealDraft(
      { transcript },
      { ...CONTEXT, namedLocations },
    );

    expect(listMealChanges(entries).at(-1)).toMatchObject({
      action: 'freeze',
      destination: { location: 'freezer', locationId: 'garage' },
    });
  });

  it('should not take a fridge as the destination of freezing', () => {
    const { entries } = createSentenceDraft('froze the mince in the fridge');

    expect(listMealChanges(entries)).toMatchObject([
      { action: 'freeze', destination: undefined },
    ]);
  });

  it('should keep two changes of one item', () => {
    const { entries } = createSentenceDraft(
      'used half the mince and froze the rest',
    );

    expect(listMealChanges(entries)).toMatchObject([
      { action: 'use', portion: 250 },
      { action: 'freeze', portion: 250 },
    ]);
  });

  it('should replace the amount of a change that is repeated', () => {
    const draft = createSentenceDraft('used two onions');

    const { entries } = addSentence(draft, 'used three onions', CONTEXT);

    expect(listMealChanges(entries)).toMatchObject([{ portion: 3 }]);
  });

  it('should take the leftovers from the sentence', () => {
    const draft = createSentenceDraft(
      'made chilli with the mince, leftovers in the freezer',
    );

    expect(draft).toMatchObject({
      dishName: 'Chilli',
      hasLeftovers: true,
      leftoverFields: { location: 'freezer' },
    });
  });
});

describe('removeLastSentenceEntries', () => {
  it('should keep the entries of earlier sentences', () => {
    const draft = addSentence(
      createSentenceDraft('used two onions'),
      'threw out the mince',
      CONTEXT,
    );

    expect(removeLastSentenceEntries(draft)).toMatchObject([{ item: ONIONS }]);
  });
});

describe('listMealChanges', () => {
  it('should apply "all" to what the other changes of the item leave', () => {
    const { entries } = createSentenceDraft('threw out the onions');
    const listEntry = {
      ...createUseEntry(ONIONS),
      portion: 'one',
      isIncluded: true,
    };

    expect(listMealChanges([...entries, listEntry])).toMatchObject([
      { action: 'discard', portion: 3 },
      { action: 'use', portion: 1 },
    ]);
  });
});
