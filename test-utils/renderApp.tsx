import { act, render } from '@testing-library/react-native';
import App from '../App';
import type { AppStore } from '../store/types';
import { setTestClock, waitForListeners } from './clock';
import type { TestServices } from './createTestServices';
import { createTestStore, type SeedData } from './createTestStore';

interface RenderAppOptions extends SeedData {
  services?: TestServices;
  isOnboarded?: boolean;
  /** The local date and time of the fake clock. */
  now?: string;
  /** Runs after the seed data is written and before the first render. */
  prepareStore?: (store: AppStore) => Promise<unknown>;
}

export interface RenderedApp {
  store: AppStore;
  services: TestServices;
}

/** Renders the whole app on real SQLite, with fake timers, and waits for its startup effects. */
export async function renderApp({
  isOnboarded = true,
  now = '2027-01-07T11:00',
  prepareStore,
  deviceState,
  ...storeOptions
}: RenderAppOptions = {}): Promise<RenderedApp> {
  setTestClock(now);
  const { store, services } = await createTestStore({
    ...storeOptions,
    deviceState: {
      ...deviceState,
      preferences: {
        isOnboardingComplete: isOnboarded,
        ...deviceState?.preferences,
      },
    },
  });
  await prepareStore?.(store);

  render(<App services={services} store={store} />);
  await act(waitForListeners);
  return { store, services };
}
