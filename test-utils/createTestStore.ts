import { createAppStore } from '../store/createAppStore';
import { updateDeviceState } from '../store/device/deviceThunks';
import type { ChangeSet } from '../store/records/changeSet';
import {
  createRecordActions,
  writeRecordEdits,
} from '../store/records/commitChanges';
import { runStoreTransaction } from '../store/runStoreTransaction';
import { startApp } from '../store/startup/startApp';
import { purchasePlan } from '../store/subscription/subscriptionThunks';
import type { AppStore } from '../store/types';
import { createTestServices, type TestServices } from './createTestServices';

export type SeedData = Pick<
  ChangeSet,
  'items' | 'shoppingLists' | 'shoppingEntries' | 'locations' | 'deviceState'
>;

/** Writes `seedData` through the store, without the free limits. */
export async function seedStore(
  store: AppStore,
  seedData: SeedData,
): Promise<void> {
  if (seedData.deviceState?.session?.entitlement?.pro) {
    // Without a purchase, the next entitlement refresh would end Pro.
    await store.dispatch(purchasePlan('yearly'));
  }
  await store.dispatch(updateDeviceState(seedData.deviceState ?? {}));
  await store.dispatch(
    runStoreTransaction(async (transaction, state) =>
      createRecordActions(await writeRecordEdits(transaction, state, seedData)),
    ),
  );
}

/** Starts a store on real SQLite. Passing the `services` of an earlier store simulates a restart. */
export async function createTestStore({
  services = createTestServices(),
  ...seedData
}: SeedData & { services?: TestServices } = {}): Promise<{
  store: AppStore;
  services: TestServices;
}> {
  const store = createAppStore(services);
  await store.dispatch(startApp());
  await seedStore(store, seedData);
  return { store, services };
}
