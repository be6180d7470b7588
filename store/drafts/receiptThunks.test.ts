import { setTestClock } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { selectDrafts } from '../device/deviceSelectors';
import { selectNonFoodDrafts } from './draftSelectors';
import { clearDrafts, removeDraft, updateDraft } from './draftThunks';
import { addReceiptPhoto, restoreNonFoodDraft } from './receiptThunks';

const ROWS = [
  'FERNWICK & DALE',
  '24 Mill Lane, Ashbury',
  'WHOLE MILK 4PT £1.65',
  'SMKD BACON 300G £2.75',
  'EGGS 12PK £2.90',
  'BROCCOLI £0.80',
  'KITCHEN ROLL £2.25',
  'CUCUMBER £0.90',
  'TOTAL £11.25',
  'VISA ************4242',
  '05/01/2027 09:14',
];
const TOP_ROWS = ROWS.slice(0, 6);
const BOTTOM_ROWS = ROWS.slice(4);
const FOOD_NAMES = [
  'Whole milk',
  'Smoked bacon',
  'Eggs',
  'Broccoli',
  'Cucumber',
];

let store;
let services;

beforeEach(async () => {
  setTestClock('2027-01-07T11:00');
  ({ store, services } = await createTestStore());
});

function addPhoto(rows, earlierResult) {
  return store.dispatch(
    addReceiptPhoto(
      rows.map(text => ({ text })),
      earlierResult?.openReceipt,
    ),
  );
}

function listDraftNames() {
  return selectDrafts(store.getState()).map(draft => draft.name);
}

describe('addReceiptPhoto', () => {
  it('should keep the drafts of a partial receipt across a restart', async () => {
    await addPhoto(TOP_ROWS);

    ({ store } = await createTestStore({ services }));

    expect(listDraftNames()).toEqual(FOOD_NAMES.slice(0, 4));
  });

  it.each([
    ['the top, then the bottom', TOP_ROWS, BOTTOM_ROWS],
    ['the bottom, then the top', BOTTOM_ROWS, TOP_ROWS],
    ['the top, then the whole', TOP_ROWS, ROWS],
    ['the whole, twice', ROWS, ROWS],
  ])(
    'should list each product once for photos of %s',
    async (_description, firstRows, secondRows) => {
      await addPhoto(secondRows, await addPhoto(firstRows));

      expect(listDraftNames()).toEqual(FOOD_NAMES);
    },
  );

  it('should apply the purchase date of a later photo to earlier drafts', async () => {
    await addPhoto(BOTTOM_ROWS, await addPhoto(TOP_ROWS));

    expect(selectDrafts(store.getState())[0].purchasedAt).toBe('2027-01-05');
  });

  it('should add the drafts of a second receipt', async () => {
    const otherRows = ['WHOLE MILK 4PT £1.65', 'LEEKS £1.00', 'TOTAL £2.65'];

    await addPhoto(otherRows, await addPhoto(ROWS));

    expect(listDraftNames()).toEqual([...FOOD_NAMES, 'Whole milk', 'Leeks']);
  });

  it.each([
    [
      'edited',
      draftId => updateDraft(draftId, { name: 'Blue top' }),
      ['Blue top'],
    ],
    ['removed', draftId => removeDraft(draftId), []],
  ])(
    'should not restore a draft that was %s between two photos',
    async (_change, createThunk, expectedNames) => {
      const result = await addPhoto(TOP_ROWS);
      await store.dispatch(createThunk(selectDrafts(store.getState())[0].id));

      await addPhoto(BOTTOM_ROWS, result);

      expect(listDraftNames()).toEqual([
        ...expectedNames,
        ...FOOD_NAMES.slice(1),
      ]);
    },
  );

  it('should read a receipt again after it was discarded', async () => {
    const result = await addPhoto(ROWS);
    await store.dispatch(clearDrafts());

    await addPhoto(ROWS, result);

    expect(listDraftNames()).toEqual(FOOD_NAMES);
  });

  it.each([
    ['unreadable', []],
    ['not_receipt', ['Public footpath', 'Please close the gate']],
    ['repeated', TOP_ROWS],
  ])('should reject a second photo as %s', async (status, rows) => {
    expect(await addPhoto(rows, await addPhoto(TOP_ROWS))).toEqual({ status });
  });
});

describe('restoreNonFoodDraft', () => {
  it('should add the draft once when dispatched twice', async () => {
    await addPhoto(ROWS);
    const [{ id }] = selectNonFoodDrafts(store.getState());

    await Promise.all([
      store.dispatch(restoreNonFoodDraft(id)),
      store.dispatch(restoreNonFoodDraft(id)),
    ]);

    expect(listDraftNames()).toEqual([...FOOD_NAMES, 'Kitchen roll']);
  });
});
