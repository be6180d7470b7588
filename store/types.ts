import type {
  Store,
  ThunkAction,
  ThunkDispatch,
  TypedStartListening,
  UnknownAction,
} from '@reduxjs/toolkit';
import type { Mutex } from 'async-mutex';
import type { AppServices } from '../services/appServices';
import type { SyncEngine } from '../sync/syncEngine';
import type { ReminderReconciler } from './reminders/reminderReconciler';
import type { rootReducer } from './rootReducer';

export type RootState = ReturnType<typeof rootReducer>;

/** The extra argument of every thunk: the injected services and the objects that belong to one store. */
export interface StoreContext extends AppServices {
  startupLock: Mutex;
  writeLock: Mutex;
  reminderReconciler: ReminderReconciler;
  syncEngine: SyncEngine;
}

export type AppDispatch = ThunkDispatch<RootState, StoreContext, UnknownAction>;
export type AppStore = Store<RootState> & { dispatch: AppDispatch };
export type AppThunk<Result = Promise<void>> = ThunkAction<
  Result,
  RootState,
  StoreContext,
  UnknownAction
>;
export type StartAppListening = TypedStartListening<
  RootState,
  AppDispatch,
  StoreContext
>;
