import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { QueueSummary } from '../../database/syncQueueRepository';
import type { TransportName, TransportStatus } from '../../sync/syncHost';

interface SyncState {
  /** A transport has no status until its first sync; iCloud never has one on Android. */
  transports: Partial<Record<TransportName, TransportStatus>>;
  /** The sync queue of the active household. */
  queueSummary: QueueSummary;
  /** The local date by the server's clock at the last complete pull. */
  serverDate: string | null;
}

const initialState: SyncState = {
  transports: {},
  serverDate: null,
  queueSummary: {
    queuedCount: 0,
    rejectedRecords: [],
    hasUnsupportedRecords: false,
  },
};

export const syncSlice = createSlice({
  name: 'sync',
  initialState,
  reducers: {
    setTransportStatus(
      state,
      action: PayloadAction<{
        transportName: TransportName;
        status: TransportStatus;
      }>,
    ): void {
      state.transports[action.payload.transportName] = action.payload.status;
    },
    setServerDate(state, action: PayloadAction<string>): void {
      state.serverDate = action.payload;
    },
    setQueueSummary(state, action: PayloadAction<QueueSummary>): void {
      state.queueSummary = action.payload;
    },
  },
});

export const { setTransportStatus, setQueueSummary, setServerDate } =
  syncSlice.actions;
