import {
  selectAccount,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { requestSync } from '../sync/requestSync';
import { runWithSyncLock } from '../sync/runWithSyncLock';
import { setAccountHousehold } from '../sync/syncSlice';
import type { AppThunk, RootState } from '../types';
import { selectIsHouseholdEmpty } from './householdSelectors';
import { createSharedCopy } from './sharedCopy';

function selectIsDiscoveryNeeded(state: RootState): boolean {
  return selectAccount(state) !== null && selectSharedHousehold(state) === null;
}

function fetchAccountHousehold(): AppThunk {
  return runWithSyncLock(async (dispatch, getState, { apiClient }) => {
    if (!selectIsDiscoveryNeeded(getState())) {
      return;
    }
    const household = (await apiClient.getHouseholds()).at(0) ?? null;
    if (household && selectIsHouseholdEmpty(getState())) {
      await dispatch(
        createSharedCopy(household, { shouldCopyPrivateRecords: false }),
      );
    } else {
      dispatch(setAccountHousehold(household));
    }
  });
}

/** Opens the account's household when there are no private items to ask about, and otherwise offers it. */
export function discoverAccountHousehold(): AppThunk {
  return async (dispatch, getState) => {
    if (selectIsDiscoveryNeeded(getState())) {
      // iCloud first: it may hold private items, and must not wait for a slow server.
      await dispatch(requestSync('icloud'));
      await dispatch(fetchAccountHousehold());
    }
  };
}
