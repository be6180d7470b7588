import { hasApiErrorCode } from '../../services/api/apiError';
import { syncWithServer } from '../../sync/server/serverTransport';
import { SyncError } from '../../sync/syncError';
import { selectIsOnline } from '../app/appSlice';
import {
  selectHouseholdName,
  selectIsOwner,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { requireSharedHouseholdId } from '../membership/accountGuards';
import { closeMembership } from '../membership/sharedCopy';
import { showNotice } from '../snackbar/snackbarSlice';
import type { AppThunk } from '../types';
import { createLocalReplica } from './createLocalReplica';

function handleRevokedMembership(): AppThunk {
  return async (dispatch, getState) => {
    const householdName = selectHouseholdName(getState());
    const type = selectIsOwner(getState()) ? 'sharingEnded' : 'membershipEnded';
    await dispatch(closeMembership());
    dispatch(showNotice({ type, householdName }));
  };
}

/** Syncs the shared copy, if there is one, with the server. The caller must hold the sync lock. */
export function syncSharedHousehold(): AppThunk {
  return async (dispatch, getState, { apiClient }) => {
    if (!selectSharedHousehold(getState())) {
      return;
    }
    const householdId = requireSharedHouseholdId(getState());
    if (!selectIsOnline(getState())) {
      throw new SyncError('offline', 'app.isOnline is false');
    }
    try {
      await syncWithServer(
        apiClient,
        dispatch(createLocalReplica(householdId)),
      );
    } catch (error) {
      if (!hasApiErrorCode(error, 'membership_revoked')) {
        throw error;
      }
      await dispatch(handleRevokedMembership());
    }
  };
}
