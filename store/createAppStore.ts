import { configureStore, createListenerMiddleware } from '@reduxjs/toolkit';
import { Mutex } from 'async-mutex';
import type { AppServices } from '../services/appServices';
import { SyncEngine } from '../sync/syncEngine';
import { addAppListeners } from './app/appListeners';
import { addLookupListeners } from './drafts/draftLookups';
import { addReminderListeners } from './reminders/reminderListeners';
import { ReminderReconciler } from './reminders/reminderReconciler';
import { rootReducer } from './rootReducer';
import { addSubscriptionListeners } from './subscription/subscriptionThunks';
import { addSyncListeners, createSyncHost } from './sync/syncListeners';
import type { AppDispatch, AppStore, RootState, StoreContext } from './types';
import { addUndoListeners } from './undo/undoListeners';

export function createAppStore(services: AppServices): AppStore {
  const writeLock = new Mutex();
  const syncHost = createSyncHost(services, writeLock, () => store);
  const context: StoreContext = {
    ...services,
    startupLock: new Mutex(),
    writeLock,
    reminderReconciler: new ReminderReconciler(
      services.database,
      services.reminderScheduler,
    ),
    syncEngine: new SyncEngine(syncHost, services.icloudSyncService),
  };
  const listenerMiddleware = createListenerMiddleware<
    RootState,
    AppDispatch,
    StoreContext
  >({
    extra: context,
    onError: error => services.logger.logError('store listener', error),
  });
  addAppListeners(listenerMiddleware.startListening);
  addLookupListeners(listenerMiddleware.startListening);
  addReminderListeners(listenerMiddleware.startListening);
  addSubscriptionListeners(listenerMiddleware.startListening);
  addSyncListeners(listenerMiddleware.startListening);
  addUndoListeners(listenerMiddleware.startListening);

  const store: AppStore = configureStore({
    reducer: rootReducer,
    middleware: getDefaultMiddleware =>
      getDefaultMiddleware({
        thunk: { extraArgument: context },
        // Both development checks traverse every record on every action.
        immutableCheck: false,
        serializableCheck: false,
      }).prepend(listenerMiddleware.middleware),
  });
  return store;
}
