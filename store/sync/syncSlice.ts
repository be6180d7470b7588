import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { QueueSummary } from '../../database/syncQueueRepository';
import type { Household } from '../../shared/household';
import type { TransportName } from '../../sync/syncEngine';
import { isRetryableErrorCode, type SyncErrorCode } from '../../sync/syncError';

interface TransportState {
  isSyncing: boolean;
  errorCode: SyncErrorCode | null;
  /** The number of consecutive syncs that ended with a retryable errorCode. */
  failureCount: number;
}

interface SyncState {
  /** False on Android, which has no iCloud. */
  isICloudSupported: boolean;
  transports: Record<TransportName, TransportState>;
  /** The sync queue of the active household. */
  queueSummary: QueueSummary;
  isFastPolling: boolean;
  /** Set by a 401, and cleared when sign-in has been shown. */
  isSignInPromptPending: boolean;
  /** The signed-in account's household on the server, while this device has no copy of it. */
  accountHousehold: Household | null;
  /** Whether a device of this iCloud account has a shared household. */
  hasSharingMarker: boolean;
}

interface SyncOutcome {
  transportName: TransportName;
  errorCode: SyncErrorCode | null;
}

const initialTransportState: TransportState = {
  isSyncing: false,
  errorCode: null,
  failureCount: 0,
};

const initialState: SyncState = {
  isICloudSupported: false,
  transports: { icloud: initialTransportState, server: initialTransportState },
  queueSummary: { queuedCount: 0, rejectedRecords: [] },
  isFastPolling: false,
  isSignInPromptPending: false,
  accountHousehold: null,
  hasSharingMarker: false,
};

export const syncSlice = createSlice({
  name: 'sync',
  initialState,
  reducers: {
    setIsICloudSupported(state, action: PayloadAction<boolean>): void {
      state.isICloudSupported = action.payload;
    },
    startSync(state, action: PayloadAction<TransportName>): void {
      state.transports[action.payload].isSyncing = true;
    },
    finishSync(state, action: PayloadAction<SyncOutcome>): void {
      const { transportName, errorCode } = action.payload;
      const { failureCount } = state.transports[transportName];
      state.transports[transportName] = {
        isSyncing: false,
        errorCode,
        failureCount: isRetryableErrorCode(errorCode) ? failureCount + 1 : 0,
      };
    },
    setQueueSummary(state, action: PayloadAction<QueueSummary>): void {
      state.queueSummary = action.payload;
    },
    setIsFastPolling(state, action: PayloadAction<boolean>): void {
      state.isFastPolling = action.payload;
    },
    setIsSignInPromptPending(state, action: PayloadAction<boolean>): void {
      state.isSignInPromptPending = action.payload;
    },
    setAccountHousehold(state, action: PayloadAction<Household | null>): void {
      state.accountHousehold = action.payload;
    },
    setHasSharingMarker(state, action: PayloadAction<boolean>): void {
      state.hasSharingMarker = action.payload;
    },
    /** Clears the state that described the previous active household. */
    resetHouseholdSyncState(state): void {
      state.transports.server = initialTransportState;
      state.queueSummary = initialState.queueSummary;
      state.accountHousehold = null;
    },
  },
});

export const {
  setIsICloudSupported,
  startSync,
  finishSync,
  setQueueSummary,
  setIsFastPolling,
  setIsSignInPromptPending,
  setAccountHousehold,
  setHasSharingMarker,
  resetHouseholdSyncState,
} = syncSlice.actions;
