import { FreeLimitError } from '../../domain/records/freeLimits';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestDraft, createTestItems } from '../../test-utils/factories';
import { simulateFullDisk } from '../../test-utils/sqlite';
import { selectDrafts } from '../device/deviceSelectors';
import { selectActiveItems } from '../items/itemSelectors';
import { saveDrafts } from './draftThunks';

const drafts = ['Milk', 'Eggs'].map(name => createTestDraft({ name }));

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
});
