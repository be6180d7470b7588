import { EMPTY_PARSED_INPUT } from '../../domain/device/drafts';
import { FreeLimitError } from '../../domain/records/freeLimits';
import { createTestStore } from '../../test-utils/createTestStore';
import {
  createTestDraft,
  createTestItem,
  createTestItems,
} from '../../test-utils/factories';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { simulateFullDisk } from '../../test-utils/sqlite';
import { selectDrafts } from '../device/deviceSelectors';
import { selectActiveItems, selectItemById } from '../items/itemSelectors';
import { updateItem } from '../items/itemThunks';
import { createCheckedEntryDrafts } from '../shopping/entryDraftThunks';
import { selectListEntries } from '../shopping/shoppingSelectors';
import { selectHasReviewInput } from './draftSelectors';
import { addDrafts, clearDrafts, saveDrafts } from './draftThunks';

const drafts = ['Milk', 'Eggs'].map(name => createTestDraft({ name }));
const REVIEW_INPUT = {
  itemDrafts: drafts,
  nonFoodDrafts: [createTestDraft({ name: 'Foil' })],
  unparsedLines: ['bleach'],
  remainingTranscript: 'Leeks',
};

describe('saveDrafts', () => {
  it('should create each item once when dispatched twice', async () => {
    const { store } = await createTestStore({
      deviceState: { drafts: { itemDrafts: drafts } },
    });

    await Promise.all([
      store.dispatch(saveDrafts()),
      store.dispatch(saveDrafts()),
    ]);

    expect(selectActiveItems(store.getState())).toMatchObject([
      { name: 'Milk' },
      { name: 'Eggs' },
    ]);
  });

  it('should create nothing when the batch exceeds the free limit', async () => {
    const { store } = await createTestStore({
      items: createTestItems(59),
      deviceState: { drafts: { itemDrafts: drafts } },
    });

    await expect(store.dispatch(saveDrafts())).rejects.toThrow(FreeLimitError);

    expect(selectActiveItems(store.getState())).toHaveLength(59);
  });

  it('should roll back the whole batch when its last statement fails', async () => {
    const { store, services } = await createTestStore({
      deviceState: { drafts: { itemDrafts: drafts } },
    });
    simulateFullDisk(services.database, /INTO device_state/);
    await expect(store.dispatch(saveDrafts())).rejects.toThrow('disk is full');
    services.database.onExecute = undefined;

    const { store: restartedStore } = await createTestStore({ services });

    expect(selectDrafts(restartedStore.getState())).toEqual(drafts);
    expect(selectActiveItems(restartedStore.getState())).toEqual([]);
  });

  it('should leave an unnamed draft under review', async () => {
    const unnamedDraft = createTestDraft({
      name: '',
      barcode: '5000112637922',
      lookupStatus: 'notFound',
    });
    const { store } = await createTestStore({
      deviceState: { drafts: { itemDrafts: [unnamedDraft, ...drafts] } },
    });

    await store.dispatch(saveDrafts());

    expect(selectDrafts(store.getState())).toEqual([unnamedDraft]);
  });

  it('should not mark a replaced item used after it was discarded', async () => {
    const item = createTestItem({ status: 'discarded' });
    const { store } = await createTestStore({
      items: [item],
      deviceState: {
        drafts: { itemDrafts: [createTestDraft({ replacedItemId: item.id })] },
      },
    });

    await store.dispatch(saveDrafts());

    expect(selectItemById(store.getState(), item.id).status).toBe('discarded');
  });

  it('should clear all input except the remaining transcript', async () => {
    const { store } = await createTestStore({
      deviceState: { drafts: REVIEW_INPUT },
    });

    await store.dispatch(saveDrafts());

    expect(store.getState().device.drafts).toEqual({
      ...EMPTY_PARSED_INPUT,
      remainingTranscript: 'Leeks',
    });
  });
});

describe('saveDrafts with mergedOriginalIds', () => {
  const receiptDraft = createTestDraft({
    name: 'Whole milk',
    source: 'receipt',
  });

  async function saveEntryWithReceipt(items = []) {
    const { store } = await createTestStore({
      ...createShoppingSeed([{ text: 'Milk', checked: true }]),
      items,
    });
    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));
    const [entryDraft] = selectDrafts(store.getState());
    await store.dispatch(addDrafts([receiptDraft]));
    await store.dispatch(saveDrafts({ mergedOriginalIds: [entryDraft.id] }));
    return { state: store.getState(), entryDraft };
  }

  it('should save a moved entry that a receipt repeats as one item', async () => {
    const { state, entryDraft } = await saveEntryWithReceipt();

    expect(selectActiveItems(state)).toMatchObject([
      { id: entryDraft.id, name: 'Whole milk' },
    ]);
  });

  it('should delete the entry of a merged draft', async () => {
    const { state } = await saveEntryWithReceipt();

    expect(selectListEntries(state, TEST_LIST.id)).toEqual([]);
  });

  it('should count merged drafts once against the free limit', async () => {
    const { state } = await saveEntryWithReceipt(createTestItems(59));

    expect(selectActiveItems(state)).toHaveLength(60);
  });

  it('should merge with a saved item at the free limit', async () => {
    const item = createTestItem();
    const { store } = await createTestStore({
      items: [item, ...createTestItems(59)],
      deviceState: { drafts: { itemDrafts: [receiptDraft] } },
    });

    await store.dispatch(saveDrafts({ mergedOriginalIds: [item.id] }));

    expect(selectActiveItems(store.getState())).toHaveLength(60);
  });

  it('should keep an item that was edited after the question', async () => {
    const item = createTestItem();
    const { store } = await createTestStore({
      items: [item],
      deviceState: { drafts: { itemDrafts: [receiptDraft] } },
    });
    await store.dispatch(updateItem(item, { ...item, quantity: 0.5 }));

    await store.dispatch(saveDrafts({ mergedOriginalIds: [item.id] }));

    expect(selectItemById(store.getState(), item.id).quantity).toBe(0.5);
  });
});

describe('clearDrafts', () => {
  it('should clear all input', async () => {
    const { store } = await createTestStore({
      deviceState: { drafts: REVIEW_INPUT },
    });

    await store.dispatch(clearDrafts());

    expect(selectHasReviewInput(store.getState())).toBe(false);
  });
});
