import { createSelector } from '@reduxjs/toolkit';
import type { QueueSummary } from '../../database/syncQueueRepository';
import type { TransportName, TransportStatus } from '../../sync/syncHost';
import { selectSharedHousehold } from '../device/deviceSelectors';
import type { RootState } from '../types';

/** The sync state of the active household. */
export interface SyncStatus extends QueueSummary, TransportStatus {
  /** Null when the household is stored on this device only. */
  transport: TransportName | null;
  lastSyncedAt: string | null;
}

export function selectActiveTransportName(
  state: RootState,
): TransportName | null {
  if (selectSharedHousehold(state)) {
    return 'server';
  }
  return state.sync.transports.icloud ? 'icloud' : null;
}

export const selectSyncStatus = createSelector(
  [
    selectActiveTransportName,
    (state: RootState) => state.sync,
    (state: RootState) => state.device.session,
  ],
  (transport, { transports, queueSummary }, session): SyncStatus => {
    const status = transport && transports[transport];
    return {
      ...queueSummary,
      transport,
      isSyncing: status?.isSyncing ?? false,
      errorCode:
        status?.errorCode ??
        (queueSummary.hasUnsupportedRecords ? 'update_required' : null),
      lastSyncedAt: transport && session[`${transport}SyncedAt`],
    };
  },
);
