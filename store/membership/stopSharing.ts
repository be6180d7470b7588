import differenceBy from 'lodash/differenceBy';
import { loadLiveRecords } from '../../database/recordRepository';
import { copyRecordsToHousehold } from '../../database/recordWriter';
import { loadSyncPosition } from '../../database/syncCursorRepository';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { attributeRetainedRecord } from '../../domain/records/attribution';
import { hasApiErrorCode } from '../../services/api/apiError';
import { formatRecordKey } from '../../shared/records/syncRecord';
import { requireSharedHouseholdId } from '../../sync/server/accountGuards';
import type { ServerLock } from '../../sync/syncLoop';
import {
  selectActiveHouseholdId,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { createEditOrigin } from '../records/editOrigin';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';
import { retainOwnerRecords } from './privateRecords';
import { runWithServerLock } from './serverLock';
import { closeMembership, switchActiveHousehold } from './sharedCopy';

const MAX_ATTEMPT_COUNT = 5;

/**
 * Merges the user's own shared household into the private one, then deletes it from the server, whether or not
 * this device has opened it. Each step is repeatable, and the server deletes nothing that the private household lacks.
 */
export function deleteOwnedHousehold(
  lock: ServerLock,
  householdId: string,
  attemptNumber = 1,
): AppThunk {
  return async (dispatch, getState, { apiClient, database, syncEngine }) => {
    const { household } = await syncEngine.server.syncReplica(
      lock,
      householdId,
    );
    const { cursor } = await database.runTransaction(transaction =>
      loadSyncPosition(transaction, householdId),
    );
    await dispatch(
      runStoreTransaction(async (transaction, state) => {
        const origin = createEditOrigin(state);
        await retainOwnerRecords(transaction, household, origin);
        const missingRecords = differenceBy(
          await loadLiveRecords(transaction, householdId),
          await loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID),
          formatRecordKey,
        );
        // Restores the records whose private tombstone is later than origin, because of clock skew.
        await copyRecordsToHousehold(
          transaction,
          PRIVATE_HOUSEHOLD_ID,
          missingRecords.map(record =>
            attributeRetainedRecord(record, household.ownerId),
          ),
          'import',
          origin,
        );
        return switchActiveHousehold(transaction, state, {});
      }),
    );
    try {
      await apiClient.deleteHousehold(householdId, cursor);
    } catch (error) {
      // A member pushed between the last pull and the deletion.
      if (
        hasApiErrorCode(error, 'household_changed') &&
        attemptNumber < MAX_ATTEMPT_COUNT
      ) {
        return dispatch(
          deleteOwnedHousehold(lock, householdId, attemptNumber + 1),
        );
      }
      throw error;
    }
    if (selectActiveHouseholdId(getState()) === householdId) {
      await dispatch(closeMembership(lock));
    }
    void syncEngine.icloud?.requestSync();
  };
}

export function stopSharing(): AppThunk {
  return runWithServerLock(lock => async (dispatch, getState) => {
    if (!selectSharedHousehold(getState())) {
      return;
    }
    try {
      await dispatch(
        deleteOwnedHousehold(lock, requireSharedHouseholdId(getState().device)),
      );
    } catch (error) {
      if (!hasApiErrorCode(error, 'membership_revoked')) {
        throw error;
      }
      // An interrupted attempt or another device has deleted the household.
      await dispatch(closeMembership(lock));
    }
  });
}
