import {
  configureStore,
  createListenerMiddleware,
  type Store,
} from '@reduxjs/toolkit';
import { Mutex } from 'async-mutex';
import type { AppServices } from '../services/appServices';
import { SyncEngine } from '../sync/syncEngine';
import { addAppListeners } from './app/appListeners';
import { addPurgeListener } from './items/purgeInactiveItems';
import { addReminderListeners } from './reminders/reminderListeners';
import { ReminderReconciler } from './reminders/reminderReconciler';
import { rootReducer } from './rootReducer';
import { addSubscriptionListeners } from './subscription/subscriptionListeners';
import { addSyncListeners } from './sync/syncListeners';
import type { AppDispatch, RootState, StoreContext } from './types';

export type AppStore = Store<RootState> & { dispatch: AppDispatch };

export function createAppStore(services: AppServices): AppStore {
  const context: StoreContext = {
    ...services,
    startupLock: new Mutex(),
    writeLock: new Mutex(),
    reminderReconciler: new ReminderReconciler(
      services.database,
      services.reminderScheduler,
    ),
    syncEngine: new SyncEngine(),
  };
  const listenerMiddleware = createListenerMiddleware<
    RootState,
    AppDispatch,
    StoreContext
  >({ extra: context });
  addAppListeners(listenerMiddleware.startListening);
  addPurgeListener(listenerMiddleware.startListening);
  addReminderListeners(listenerMiddleware.startListening);
  addSubscriptionListeners(listenerMiddleware.startListening);
  addSyncListeners(listenerMiddleware.startListening);

  return configureStore({
    reducer: rootReducer,
    middleware: getDefaultMiddleware =>
      getDefaultMiddleware({
        thunk: { extraArgument: context },
        // Both development checks traverse every record on every action.
        immutableCheck: false,
        serializableCheck: false,
      }).prepend(listenerMiddleware.middleware),
  });
}
