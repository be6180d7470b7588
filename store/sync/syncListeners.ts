import type { Mutex } from 'async-mutex';
import { loadQueueSummary } from '../../database/syncQueueRepository';
import type { AppServices } from '../../services/appServices';
import type { SyncHost } from '../../sync/syncHost';
import { getLocalDate } from '../../utils/dates';
import {
  completeStartup,
  selectCurrentDate,
  selectIsForeground,
  selectIsOnline,
} from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import {
  selectActiveHouseholdId,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { mergeDeviceState } from '../device/deviceSlice';
import { purgeInactiveItems } from '../items/purgeInactiveItems';
import { refreshHouseholds } from '../membership/refreshHouseholds';
import { handleExpiredSession } from '../membership/session';
import { handleRevokedMembership } from '../membership/sharedCopy';
import {
  applyLocalRecords,
  applyRemoteRecords,
  replaceRecords,
} from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type {
  AppStore,
  AppThunk,
  RootState,
  StartAppListening,
} from '../types';
import { addReplacedRecords } from '../undo/undoSlice';
import { selectActiveTransportName } from './syncSelectors';
import {
  setQueueSummary,
  setServerDate,
  setTransportStatus,
} from './syncSlice';

/** Connects `sync/` to the store. */
export function createSyncHost(
  services: AppServices,
  writeLock: Mutex,
  getStore: () => AppStore,
): SyncHost {
  const getState = (): RootState => getStore().getState();
  return {
    ...services,
    writeLock,
    getDeviceState: () => getState().device,
    isOnline: () => selectIsOnline(getState()),
    isForeground: () => selectIsForeground(getState()),
    onCommit: (
      householdId,
      {
        deviceState,
        records = [],
        replacedRecords = [],
        visibleRecords,
        queueSummary,
      },
    ) => {
      const { dispatch } = getStore();
      if (deviceState) {
        dispatch(mergeDeviceState(deviceState));
      }
      if (householdId !== selectActiveHouseholdId(getState())) {
        return;
      }
      if (replacedRecords.length > 0) {
        dispatch(addReplacedRecords(replacedRecords));
      }
      if (visibleRecords) {
        dispatch(replaceRecords(visibleRecords));
      } else if (records.length > 0) {
        dispatch(applyRemoteRecords(records));
      }
      if (queueSummary) {
        dispatch(setQueueSummary(queueSummary));
      }
    },
    onStatusChange: (transportName, status) =>
      getStore().dispatch(setTransportStatus({ transportName, status })),
    onPullComplete: serverTime =>
      getStore().dispatch(setServerDate(getLocalDate(serverTime))),
    onMembershipRevoked: lock =>
      getStore().dispatch(handleRevokedMembership(lock)),
  };
}

function refreshQueueSummary(): AppThunk {
  return runStoreTransaction(async (transaction, state) => [
    setQueueSummary(
      await loadQueueSummary(transaction, selectActiveHouseholdId(state)),
    ),
  ]);
}

/** A shared household follows the server's clock, so that one wrong clock cannot purge everyone's history. */
function selectPurgeDate(state: RootState): string | null {
  return selectSharedHousehold(state)
    ? state.sync.serverDate
    : selectCurrentDate(state);
}

export function addSyncListeners(startListening: StartAppListening): void {
  startListening({
    actionCreator: completeStartup,
    effect: (_action, { dispatch, extra: { apiClient, syncEngine } }) => {
      apiClient.setUnauthorizedHandler(error =>
        dispatch(handleExpiredSession(error)),
      );
      syncEngine.icloud?.subscribeToChanges();
    },
  });
  startListening({
    predicate: createChangePredicate(
      selectIsForeground,
      selectIsOnline,
      selectActiveHouseholdId,
    ),
    effect: (_action, { dispatch, getState, extra }) =>
      selectIsForeground(getState())
        ? dispatch(refreshHouseholds())
        : extra.syncEngine.requestSync(),
  });
  startListening({
    predicate: createChangePredicate(selectActiveHouseholdId),
    effect: (_action, { dispatch }) => dispatch(refreshQueueSummary()),
  });
  startListening({
    predicate: createChangePredicate(selectPurgeDate),
    effect: async (_action, { dispatch, getState }) => {
      const purgeDate = selectPurgeDate(getState());
      if (purgeDate !== null) {
        await dispatch(purgeInactiveItems(purgeDate));
      }
    },
  });
  startListening({
    actionCreator: applyLocalRecords,
    effect: async (_action, { dispatch, getState, extra }) => {
      const transportName = selectActiveTransportName(getState());
      if (transportName !== null) {
        extra.syncEngine[transportName]?.syncLocalEdit();
        await dispatch(refreshQueueSummary());
      }
    },
  });
}
