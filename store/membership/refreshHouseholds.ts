import { clearRejections } from '../../database/syncQueueRepository';
import type { ServerLock } from '../../sync/syncLoop';
import {
  selectAccount,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import type { AppThunk, RootState } from '../types';
import { runWithServerLock } from './serverLock';
import { openSharedCopy } from './sharedCopy';

function selectIsDiscoveryNeeded(state: RootState): boolean {
  return selectAccount(state) !== null && selectSharedHousehold(state) === null;
}

function openAccountHousehold(lock: ServerLock): AppThunk {
  return async (dispatch, getState, { apiClient }) => {
    if (!selectIsDiscoveryNeeded(getState())) {
      return;
    }
    const household = (await apiClient.getHouseholds()).at(0);
    if (household) {
      const isLinked =
        getState().device.membership.linkedHouseholdId === household.id;
      await dispatch(
        openSharedCopy(lock, household, isLinked ? true : undefined),
      );
    }
  };
}

/** Opens the account's household if this device has no copy of it, and syncs. Never rejects. */
export function refreshHouseholds(): AppThunk {
  return async (dispatch, getState, { logger, syncEngine }) => {
    if (selectIsDiscoveryNeeded(getState())) {
      // iCloud first: it may hold private items, and must not wait for a slow server.
      await syncEngine.icloud?.requestSync();
      await dispatch(runWithServerLock(openAccountHousehold)).catch(error =>
        logger.logError('openAccountHousehold', error),
      );
    }
    await syncEngine.requestSync();
  };
}

/** A sync that the user asked for, which also retries rejected records. */
export function syncNow(): AppThunk {
  return async (dispatch, _getState, { database }) => {
    await database.runTransaction(clearRejections);
    await dispatch(refreshHouseholds());
  };
}
