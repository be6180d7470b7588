import { copySharedRecordsToPrivate } from '../../database/copyRecordsToHousehold';
import { loadSyncCursor } from '../../database/syncCursorRepository';
import { hasApiErrorCode } from '../../services/api/apiError';
import { selectSharedHousehold } from '../device/deviceSelectors';
import { createEditOrigin } from '../records/editOrigin';
import { runWithSyncLock } from '../sync/runWithSyncLock';
import { syncSharedHousehold } from '../sync/syncSharedHousehold';
import type { AppThunk } from '../types';
import { closeMembership } from './sharedCopy';

const MAX_ATTEMPT_COUNT = 5;

/** Each step is repeatable, and the server deletes nothing that the private household lacks. */
function attemptHouseholdDeletion(): AppThunk {
  return async (dispatch, getState, { apiClient, database }) => {
    await dispatch(syncSharedHousehold());
    const householdId = selectSharedHousehold(getState())?.household.id;
    if (householdId === undefined) {
      return;
    }
    const cursor = await database.runTransaction(async transaction => {
      await copySharedRecordsToPrivate(
        transaction,
        householdId,
        createEditOrigin(getState()),
      );
      return loadSyncCursor(transaction, householdId);
    });
    await apiClient.deleteHousehold(householdId, cursor);
    await dispatch(closeMembership());
  };
}

/** Starts again when a member pushes between the last pull and the deletion. The caller must hold the sync lock. */
export function deleteSharedHousehold(attemptNumber = 1): AppThunk {
  return async dispatch => {
    try {
      await dispatch(attemptHouseholdDeletion());
    } catch (error) {
      if (
        !hasApiErrorCode(error, 'household_changed') ||
        attemptNumber === MAX_ATTEMPT_COUNT
      ) {
        throw error;
      }
      await dispatch(deleteSharedHousehold(attemptNumber + 1));
    }
  };
}

/** Copies the shared household into the private one, then deletes it from the server. */
export function stopSharing(): AppThunk {
  return runWithSyncLock(deleteSharedHousehold());
}
