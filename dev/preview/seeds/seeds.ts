import { updatePreferences } from '../../../store/device/deviceThunks';
import { selectActiveItems } from '../../../store/items/itemSelectors';
import { startApp } from '../../../store/startup/startApp';
import type { AppStore } from '../../../store/types';
import { seedStore } from '../../../test-utils/createTestStore';
import type { PreviewDevice } from '../device/createPreviewDevice';
import { startProPlan } from '../device/proPlan';
import { createLongNameData, createNumberedItems } from './boundaryData';
import { createSampleKitchen } from './sampleKitchen';

interface Seed {
  /** The value in the `seed` URL parameter. */
  name: string;
  label: string;
  writeData: (device: PreviewDevice) => Promise<void>;
}

function fillInventory(
  store: AppStore,
  activeItemCount: number,
): Promise<void> {
  const missingItemCount =
    activeItemCount - selectActiveItems(store.getState()).length;
  return seedStore(store, createNumberedItems(Math.max(missingItemCount, 0)));
}

export const SEEDS: Seed[] = [
  {
    name: 'kitchen',
    label: 'Sample kitchen',
    writeData: ({ store }) => seedStore(store, createSampleKitchen()),
  },
  {
    name: 'long',
    label: 'Long names',
    writeData: ({ store }) => seedStore(store, createLongNameData()),
  },
  {
    name: '60',
    label: '60 items',
    writeData: ({ store }) => fillInventory(store, 60),
  },
  {
    name: '500',
    label: '500 items',
    writeData: ({ store }) => fillInventory(store, 500),
  },
  { name: 'pro', label: 'Pro plan', writeData: startProPlan },
];

/** Also completes onboarding, so a name without data, such as `empty`, opens an empty inventory. */
export async function applySeeds(
  device: PreviewDevice,
  seedNames: string[],
): Promise<void> {
  // The controls render before the app has opened its database.
  await device.store.dispatch(startApp());
  for (const seed of SEEDS.filter(({ name }) => seedNames.includes(name))) {
    await seed.writeData(device);
  }
  await device.store.dispatch(
    updatePreferences({ isOnboardingComplete: true }),
  );
}
