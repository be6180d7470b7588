import { copySharedRecordsToPrivate } from '../../database/copyRecordsToHousehold';
import { loadSyncCursor } from '../../database/syncCursorRepository';
import { hasApiErrorCode } from '../../services/api/apiError';
import type { ServerLock } from '../../sync/server/serverSync';
import { selectSharedHousehold } from '../device/deviceSelectors';
import { createEditOrigin } from '../records/editOrigin';
import type { AppThunk } from '../types';
import { runWithServerLock } from './serverLock';
import { closeMembership } from './sharedCopy';

const MAX_ATTEMPT_COUNT = 5;

/** Each step is repeatable, and the server deletes nothing that the private household lacks. */
function attemptHouseholdDeletion(lock: ServerLock): AppThunk {
  return async (dispatch, getState, { apiClient, database, syncEngine }) => {
    await syncEngine.server.syncHousehold(lock);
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
    await dispatch(closeMembership(lock));
  };
}

/** Starts again when a member pushes between the last pull and the deletion. */
export function deleteSharedHousehold(
  lock: ServerLock,
  attemptNumber = 1,
): AppThunk {
  return async dispatch => {
    try {
      await dispatch(attemptHouseholdDeletion(lock));
    } catch (error) {
      if (
        !hasApiErrorCode(error, 'household_changed') ||
        attemptNumber === MAX_ATTEMPT_COUNT
      ) {
        throw error;
      }
      await dispatch(deleteSharedHousehold(lock, attemptNumber + 1));
    }
  };
}

/** Copies the shared household into the private one, then deletes it from the server. */
export function stopSharing(): AppThunk {
  return runWithServerLock(deleteSharedHousehold);
}
