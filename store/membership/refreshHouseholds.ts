import { clearRejections } from '../../database/syncQueueRepository';
import {
  selectAccount,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import type { AppThunk, RootState } from '../types';
import { selectIsHouseholdEmpty } from './householdSelectors';
import { setAccountHousehold } from './membershipSlice';
import { runWithServerLock } from './serverLock';
import { createSharedCopy } from './sharedCopy';

function selectIsDiscoveryNeeded(state: RootState): boolean {
  return selectAccount(state) !== null && selectSharedHousehold(state) === null;
}

function fetchAccountHousehold(): AppThunk {
  return runWithServerLock(
    lock =>
      async (dispatch, getState, { apiClient }) => {
        if (!selectIsDiscoveryNeeded(getState())) {
          return;
        }
        const household = (await apiClient.getHouseholds()).at(0) ?? null;
        if (household && selectIsHouseholdEmpty(getState())) {
          await dispatch(
            createSharedCopy(lock, household, {
              shouldCopyPrivateRecords: false,
            }),
          );
        } else {
          dispatch(setAccountHousehold(household));
        }
      },
  );
}

/** Looks for a household that the account joined on another device, and syncs. Never rejects. */
export function refreshHouseholds(): AppThunk {
  return async (dispatch, getState, { logger, syncEngine }) => {
    if (selectIsDiscoveryNeeded(getState())) {
      // iCloud first: it may hold private items, and must not wait for a slow server.
      await syncEngine.icloud?.requestSync();
      await dispatch(fetchAccountHousehold()).catch(error =>
        logger.logError('fetchAccountHousehold', error),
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

export function setIsFastPolling(isFastPolling: boolean): AppThunk<void> {
  return (_dispatch, _getState, { syncEngine }) =>
    syncEngine.server.setIsFastPolling(isFastPolling);
}
