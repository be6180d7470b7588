import { getRetryDelayMs } from '../../sync/retryDelay';
import type { TransportName } from '../../sync/syncEngine';
import { selectIsForeground, selectIsOnline } from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import { handleExpiredSession } from '../membership/session';
import { applyLocalRecords } from '../records/recordsSlice';
import type { AppThunk, RootState, StartAppListening } from '../types';
import {
  refreshQueueSummary,
  requestSync,
  syncAllTransports,
} from './requestSync';
import {
  selectActiveTransportName,
  selectIsFastPolling,
} from './syncSelectors';
import {
  finishSync,
  setIsFastPolling,
  setIsICloudSupported,
} from './syncSlice';
import { refreshHouseholds } from './syncThunks';

const POLL_INTERVAL_MS = 30_000;
const FAST_POLL_INTERVAL_MS = 5_000;

function subscribeToServices(): AppThunk<void> {
  return (dispatch, _getState, { apiClient, icloudSyncService }) => {
    apiClient.setUnauthorizedHandler(() => dispatch(handleExpiredSession()));
    dispatch(setIsICloudSupported(icloudSyncService !== null));
    icloudSyncService?.addChangeListener(reason => {
      if (reason === 'quota_violation') {
        // A sync would repeat the refused write and raise this event again.
        dispatch(
          finishSync({
            transportName: 'icloud',
            errorCode: 'icloud_quota_exceeded',
          }),
        );
      } else {
        void dispatch(requestSync('icloud'));
      }
    });
  };
}

function syncLocalWrite(): AppThunk {
  return async (dispatch, getState) => {
    const transportName = selectActiveTransportName(getState());
    if (transportName !== null) {
      await Promise.all([
        dispatch(refreshQueueSummary()),
        dispatch(requestSync(transportName)),
      ]);
    }
  };
}

/** Returns null when only an event starts the transport's next sync. */
function getNextSyncDelayMs(
  state: RootState,
  transportName: TransportName,
): number | null {
  const { isSyncing, errorCode, failureCount } =
    state.sync.transports[transportName];
  if (isSyncing || !selectIsForeground(state)) {
    return null;
  }
  if (failureCount > 0) {
    return getRetryDelayMs(failureCount);
  }
  const isPolled =
    transportName === 'server' && selectActiveTransportName(state) === 'server';
  if (!isPolled || errorCode !== null) {
    return null;
  }
  return selectIsFastPolling(state) ? FAST_POLL_INTERVAL_MS : POLL_INTERVAL_MS;
}

function addSyncTimer(
  startListening: StartAppListening,
  transportName: TransportName,
): void {
  let timeoutId: ReturnType<typeof setTimeout> | undefined;
  startListening({
    predicate: createChangePredicate(
      state => state.sync.transports[transportName],
      selectIsForeground,
    ),
    effect: (_action, { dispatch, getState }) => {
      clearTimeout(timeoutId);
      const delayMs = getNextSyncDelayMs(getState(), transportName);
      if (delayMs !== null) {
        timeoutId = setTimeout(
          () => void dispatch(requestSync(transportName)),
          delayMs,
        );
      }
    },
  });
}

export function addSyncListeners(startListening: StartAppListening): void {
  startListening({
    predicate: createChangePredicate(),
    effect: (_action, { dispatch }) => dispatch(subscribeToServices()),
  });
  startListening({
    predicate: createChangePredicate(selectIsForeground, selectIsOnline),
    effect: (_action, { dispatch, getState }) =>
      dispatch(
        selectIsForeground(getState())
          ? refreshHouseholds()
          : syncAllTransports(),
      ),
  });
  startListening({
    predicate: createChangePredicate(selectActiveHouseholdId),
    effect: (_action, { dispatch }) => dispatch(syncAllTransports()),
  });
  startListening({
    actionCreator: applyLocalRecords,
    effect: (_action, { dispatch }) => dispatch(syncLocalWrite()),
  });
  startListening({
    predicate: action => setIsFastPolling.match(action) && action.payload,
    effect: (_action, { dispatch }) => dispatch(requestSync('server')),
  });
  addSyncTimer(startListening, 'icloud');
  addSyncTimer(startListening, 'server');
}
