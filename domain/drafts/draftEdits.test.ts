import { suggestItemFields } from '../items/itemDraft';
import {
  applyBulkEdit,
  applyDraftEdit,
  previewBulkEdit,
  shouldQueryExpiry,
} from './draftEdits';

const CONTEXT = { currentDate: '2027-01-07' };

function createDraft(knownFields) {
  return {
    ...suggestItemFields(knownFields, CONTEXT.currentDate),
    id: 'draft-1',
    source: 'voice',
  };
}

describe('applyDraftEdit', () => {
  it('should move the purchase date back to an earlier expiry date', () => {
    const draft = applyDraftEdit(
      createDraft({ name: 'Milk' }),
      { expiresAt: '2027-01-05' },
      CONTEXT,
    );

    expect(draft.purchasedAt).toBe('2027-01-05');
  });
});

describe('applyBulkEdit', () => {
  it('should move an estimate with the purchase date', () => {
    const [draft] = applyBulkEdit(
      [createDraft({ name: 'Milk' })],
      { purchasedAt: '2027-01-04' },
      CONTEXT,
    );

    expect(draft.expiresAt).toBe('2027-01-11');
  });

  it('should keep the category of a name that depends on its location', () => {
    const rice = createDraft({ name: 'Rice' });

    const [draft] = applyBulkEdit([rice], { location: 'fridge' }, CONTEXT);

    expect(draft).toMatchObject({
      location: 'fridge',
      categoryId: rice.categoryId,
    });
  });

  it.each([
    [{ name: 'Chicken' }, { location: 'pantry' }],
    [{ name: 'Salmon' }, { location: 'other' }],
    [{ name: 'Frozen peas' }, { location: 'fridge' }],
    [
      { name: 'Chicken', location: 'freezer', expiresAt: '2027-01-20' },
      { location: 'fridge' },
    ],
    [{ name: 'Chicken', thawedAt: '2027-01-07' }, { location: 'freezer' }],
    [{ name: 'Pesto', openedAt: '2027-01-02' }, { purchasedAt: '2027-01-06' }],
    [{ name: 'Ham', expiresAt: '2027-01-03' }, { purchasedAt: '2027-01-06' }],
  ])('should exempt %j from %j', (knownFields, edit) => {
    const drafts = [createDraft(knownFields)];

    expect(applyBulkEdit(drafts, edit, CONTEXT)).toEqual(drafts);
  });
});

describe('previewBulkEdit', () => {
  const drafts = ['Chicken', 'Bread'].map(name =>
    createDraft({ name, purchasedAt: '2027-01-02' }),
  );

  it.each([{ location: 'freezer' }, { purchasedAt: '2027-01-07' }])(
    'should name the high-risk food whose date %j extends',
    edit => {
      expect(previewBulkEdit(drafts, edit, CONTEXT).extendedNames).toEqual([
        'Chicken',
      ]);
    },
  );

  it('should name the exempt food', () => {
    expect(
      previewBulkEdit(drafts, { location: 'pantry' }, CONTEXT).exemptNames,
    ).toEqual(['Chicken']);
  });
});

describe('shouldQueryExpiry', () => {
  const lateDraft = createDraft({ name: 'Chicken', expiresAt: '2027-06-30' });

  it.each([
    [{}, true],
    [{ isExpiryAccepted: true }, false],
    [{ source: 'form' }, false],
  ])(
    'should return for a late date with %j: %s',
    (overrides, expectedResult) => {
      expect(shouldQueryExpiry({ ...lateDraft, ...overrides })).toBe(
        expectedResult,
      );
    },
  );

  it('should query a date that changed after the form accepted one', () => {
    const draft = applyDraftEdit(
      { ...lateDraft, source: 'form' },
      { expiresAt: null },
      CONTEXT,
    );

    expect(shouldQueryExpiry(draft)).toBe(true);
  });
});
