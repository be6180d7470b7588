import { createSelector } from '@reduxjs/toolkit';
import type { QueueSummary } from '../../database/syncQueueRepository';
import type { TransportName } from '../../sync/syncEngine';
import type { SyncErrorCode } from '../../sync/syncError';
import type { RootState } from '../types';

/** The sync state of the active household. */
export interface SyncStatus extends QueueSummary {
  /** Null when the household is stored on this device only. */
  transport: TransportName | null;
  isSyncing: boolean;
  lastSyncedAt: string | null;
  errorCode: SyncErrorCode | null;
}

const DEVICE_ONLY_STATUS: SyncStatus = {
  transport: null,
  isSyncing: false,
  lastSyncedAt: null,
  errorCode: null,
  queuedCount: 0,
  rejectedRecords: [],
};

export function selectActiveTransportName({
  device,
  sync,
}: RootState): TransportName | null {
  if (device.membership.sharedHousehold) {
    return 'server';
  }
  return sync.isICloudSupported ? 'icloud' : null;
}

export const selectSyncStatus = createSelector(
  [
    selectActiveTransportName,
    (state: RootState) => state.sync,
    (state: RootState) => state.device.session,
  ],
  (transport, sync, session): SyncStatus =>
    transport === null
      ? DEVICE_ONLY_STATUS
      : {
          transport,
          isSyncing: sync.transports[transport].isSyncing,
          errorCode: sync.transports[transport].errorCode,
          lastSyncedAt: session[`${transport}SyncedAt`],
          ...sync.queueSummary,
        },
);

export function selectIsSignInPromptPending(state: RootState): boolean {
  return state.sync.isSignInPromptPending;
}

export function selectIsFastPolling(state: RootState): boolean {
  return state.sync.isFastPolling;
}
