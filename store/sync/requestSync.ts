import noop from 'lodash/noop';
import { loadQueueSummary } from '../../database/syncQueueRepository';
import type { TransportName } from '../../sync/syncEngine';
import { classifySyncError, type SyncErrorCode } from '../../sync/syncError';
import {
  selectActiveHouseholdId,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';
import { syncPrivateHousehold } from './syncPrivateHousehold';
import { syncSharedHousehold } from './syncSharedHousehold';
import { finishSync, setQueueSummary, startSync } from './syncSlice';

// Keeps fast polling from writing to the database on every empty pull.
const LAST_SYNCED_AT_RESOLUTION_MS = 30_000;

const SYNC_THUNKS: Record<TransportName, () => AppThunk> = {
  icloud: syncPrivateHousehold,
  server: syncSharedHousehold,
};

/** Never rejects: after a failed read, the previous summary stays until the next sync. */
export function refreshQueueSummary(): AppThunk {
  return dispatch =>
    dispatch(
      runStoreTransaction(async (transaction, state) => [
        setQueueSummary(
          await loadQueueSummary(transaction, selectActiveHouseholdId(state)),
        ),
      ]),
    ).catch(noop);
}

function saveLastSyncedAt(transportName: TransportName): AppThunk {
  return async (dispatch, getState) => {
    const fieldName = `${transportName}SyncedAt` as const;
    const previousInstant = getState().device.session[fieldName];
    const now = new Date();
    if (
      previousInstant === null ||
      Math.abs(now.getTime() - Date.parse(previousInstant)) >=
        LAST_SYNCED_AT_RESOLUTION_MS
    ) {
      await dispatch(
        updateDeviceState({
          session: { [fieldName]: now.toISOString() },
        }),
      );
    }
  };
}

function runSync(transportName: TransportName): AppThunk {
  return async dispatch => {
    dispatch(startSync(transportName));
    let errorCode: SyncErrorCode | null = null;
    try {
      await dispatch(SYNC_THUNKS[transportName]());
      await dispatch(saveLastSyncedAt(transportName));
    } catch (error) {
      errorCode = classifySyncError(error);
    }
    await dispatch(refreshQueueSummary());
    dispatch(finishSync({ transportName, errorCode }));
  };
}

/** Resolves after a sync that started after this call. Never rejects: the outcome is in `state.sync`. */
export function requestSync(transportName: TransportName): AppThunk {
  return async (dispatch, getState, { icloudSyncService, syncEngine }) => {
    const isTransportInUse =
      transportName === 'icloud'
        ? icloudSyncService !== null
        : selectSharedHousehold(getState()) !== null;
    if (isTransportInUse) {
      await syncEngine.enqueueSync(transportName, () =>
        dispatch(runSync(transportName)),
      );
    }
  };
}

export function syncAllTransports(): AppThunk {
  return async dispatch => {
    await Promise.all([
      dispatch(requestSync('server')),
      dispatch(requestSync('icloud')),
    ]);
  };
}
