import { parseEntryText } from '../../domain/shopping/entryText';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestDraft } from '../../test-utils/factories';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { selectDrafts } from '../device/deviceSelectors';
import { saveDrafts, updateDraft } from '../drafts/draftThunks';
import { selectActiveItems } from '../items/itemSelectors';
import type { AppStore } from '../types';
import {
  createCheckedEntryDrafts,
  discardEntryDrafts,
} from './entryDraftThunks';
import {
  toggleShoppingEntry,
  updateShoppingEntry,
} from './shoppingEntryThunks';
import { selectListEntries } from './shoppingSelectors';

const seed = createShoppingSeed([
  { text: 'Butter', checked: true },
  { text: 'Garlic' },
]);
const scannedDraft = createTestDraft({ name: 'Yogurt', source: 'scan' });

function getDraftNames(store: AppStore): string[] {
  return selectDrafts(store.getState()).map(draft => draft.name);
}

describe('createCheckedEntryDrafts', () => {
  it('should create drafts only for checked entries', async () => {
    const { store } = await createTestStore(seed);

    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    expect(getDraftNames(store)).toEqual(['Butter']);
  });

  describe('with a checked household good', () => {
    let store;

    beforeEach(async () => {
      ({ store } = await createTestStore(
        createShoppingSeed([{ text: 'Toilet roll', checked: true }]),
      ));
      await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));
    });

    it('should create no draft', () => {
      expect(getDraftNames(store)).toEqual([]);
    });

    it('should delete the entry', () => {
      expect(selectListEntries(store.getState(), TEST_LIST.id)).toEqual([]);
    });
  });

  it.each([
    ['typed', parseEntryText('2 cans tuna', 'en-GB')[0]],
    ['stored as text', { text: '2 cans tuna' }],
  ])(
    'should move "2 cans tuna" to the pantry when %s',
    async (_description, fields) => {
      const { store } = await createTestStore(
        createShoppingSeed([{ ...fields, checked: true }]),
      );

      await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));
      await store.dispatch(saveDrafts());

      expect(selectActiveItems(store.getState())).toMatchObject([
        { name: 'Tuna', quantity: 2, categoryId: 'canned', location: 'pantry' },
      ]);
    },
  );

  it('should keep drafts from other sources', async () => {
    const { store } = await createTestStore({
      ...seed,
      deviceState: { drafts: { itemDrafts: [scannedDraft] } },
    });

    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    expect(getDraftNames(store)).toEqual(['Yogurt', 'Butter']);
  });

  it('should refresh the draft of an entry that is edited after a restart', async () => {
    const { store, services } = await createTestStore(seed);
    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));
    const { store: restartedStore } = await createTestStore({ services });
    await restartedStore.dispatch(
      updateShoppingEntry(seed.shoppingEntries[0], { text: 'Ghee' }),
    );

    await restartedStore.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    expect(getDraftNames(restartedStore)).toEqual(['Ghee']);
  });

  it('should reuse a draft that was edited before a restart', async () => {
    const { store, services } = await createTestStore(seed);
    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));
    const [draft] = selectDrafts(store.getState());
    await store.dispatch(updateDraft(draft.id, { name: 'Salted butter' }));
    const { store: restartedStore } = await createTestStore({ services });

    await restartedStore.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    expect(getDraftNames(restartedStore)).toEqual(['Salted butter']);
  });
});

describe('discardEntryDrafts', () => {
  it('should leave the entries unchanged', async () => {
    const { store } = await createTestStore(seed);
    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    await store.dispatch(discardEntryDrafts());

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toEqual(
      seed.shoppingEntries,
    );
  });

  it('should remove only the drafts of shopping entries', async () => {
    const { store } = await createTestStore({
      ...seed,
      deviceState: { drafts: { itemDrafts: [scannedDraft] } },
    });
    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    await store.dispatch(discardEntryDrafts());

    expect(getDraftNames(store)).toEqual(['Yogurt']);
  });
});

describe('saveDrafts after a restart during Move checked', () => {
  async function restartDuringReview() {
    const { store, services } = await createTestStore(
      createShoppingSeed([{ text: 'Butter', checked: true }]),
    );
    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));
    const { store: restartedStore } = await createTestStore({ services });
    const [entry] = selectListEntries(restartedStore.getState(), TEST_LIST.id);
    return { store: restartedStore, entry };
  }

  it('should save an entry as it has been edited', async () => {
    const { store, entry } = await restartDuringReview();
    await store.dispatch(updateShoppingEntry(entry, { text: 'Margarine' }));

    await store.dispatch(saveDrafts());

    expect(selectActiveItems(store.getState())).toMatchObject([
      { name: 'Margarine' },
    ]);
  });

  it('should keep an entry that has been unchecked', async () => {
    const { store, entry } = await restartDuringReview();
    await store.dispatch(toggleShoppingEntry(entry));

    await store.dispatch(saveDrafts());

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toMatchObject([
      { text: 'Butter' },
    ]);
  });
});
