import { createTestStore } from '../../test-utils/createTestStore';
import { createTestDraft } from '../../test-utils/factories';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import { selectDrafts } from '../device/deviceSelectors';
import { updateDraft } from '../drafts/draftThunks';
import type { AppStore } from '../types';
import {
  createCheckedEntryDrafts,
  discardEntryDrafts,
} from './entryDraftThunks';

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

  it('should keep drafts from other sources', async () => {
    const { store } = await createTestStore({
      ...seed,
      deviceState: { drafts: { itemDrafts: [scannedDraft] } },
    });

    await store.dispatch(createCheckedEntryDrafts(TEST_LIST.id));

    expect(getDraftNames(store)).toEqual(['Yogurt', 'Butter']);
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
