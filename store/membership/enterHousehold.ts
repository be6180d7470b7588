import { hasApiErrorCode } from '../../services/api/apiError';
import type { Household } from '../../shared/household';
import {
  requireAccount,
  requireSharedHouseholdId,
} from '../../sync/server/accountGuards';
import type { ServerLock } from '../../sync/syncLoop';
import { generateId } from '../../utils/ids';
import {
  selectHouseholdName,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { updateDeviceState, writeDeviceState } from '../device/deviceThunks';
import { applyLocalRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';
import { copyPrivateRecords } from './privateRecords';
import { runWithServerLock } from './serverLock';
import { closeRevokedCopy, openSharedCopy } from './sharedCopy';
import { deleteOwnedHousehold } from './stopSharing';

interface JoinOptions {
  token: string;
  displayName: string;
  shouldCopyPrivateRecords: boolean;
}

function copyIntoSharedCopy(lock: ServerLock): AppThunk {
  return async (dispatch, getState, { syncEngine }) => {
    const householdId = requireSharedHouseholdId(getState().device);
    await syncEngine.server.syncReplica(lock, householdId);
    await dispatch(
      runStoreTransaction(async (transaction, state) => [
        applyLocalRecords(
          await copyPrivateRecords(transaction, state, householdId),
        ),
        await writeDeviceState(transaction, {
          membership: { isCopyOfferOpen: false },
        }),
      ]),
    );
  };
}

/** Shows the household that `requestHousehold` resolves. A failed first push only shows in the sync status. */
function enterHousehold(
  requestHousehold: (lock: ServerLock) => Promise<Household>,
  shouldCopyPrivateRecords: boolean,
): AppThunk {
  return async (dispatch, getState, { syncEngine }) => {
    await syncEngine.server.runExclusive(async lock => {
      await dispatch(closeRevokedCopy(lock));
      const household = await requestHousehold(lock);
      if (!selectSharedHousehold(getState())) {
        // Stores the user's choice, in case the first pull is interrupted.
        await dispatch(
          updateDeviceState({
            membership: {
              linkedHouseholdId: shouldCopyPrivateRecords ? household.id : null,
            },
          }),
        );
        await dispatch(
          openSharedCopy(lock, household, shouldCopyPrivateRecords),
        );
      } else if (shouldCopyPrivateRecords) {
        await dispatch(copyIntoSharedCopy(lock));
      }
    });
    await syncEngine.requestSync();
  };
}

/** Reuses the account's own household, which an interrupted attempt or another device may have created. */
export function shareHousehold(displayName: string): AppThunk {
  return (dispatch, getState, { apiClient }) => {
    async function findOrCreateHousehold(): Promise<Household> {
      const { userId } = requireAccount(getState().device);
      const households = await apiClient.getHouseholds();
      return (
        households.find(household => household.ownerId === userId) ??
        apiClient.createHousehold({
          id: generateId(),
          name: selectHouseholdName(getState()),
          displayName,
        })
      );
    }
    return dispatch(enterHousehold(findOrCreateHousehold, true));
  };
}

/** Ends the account's household if the user is its only member. Resolves whether it did. */
function endAccountSync(lock: ServerLock): AppThunk<Promise<boolean>> {
  return async (dispatch, _getState, { apiClient, syncEngine }) => {
    const [{ id }] = await apiClient.getHouseholds();
    const { members } = await syncEngine.server.syncReplica(lock, id);
    if (members.length === 1) {
      await dispatch(deleteOwnedHousehold(lock, id));
    }
    return members.length === 1;
  };
}

export function joinHousehold({
  token,
  displayName,
  shouldCopyPrivateRecords,
}: JoinOptions): AppThunk {
  return async (dispatch, _getState, { apiClient }) => {
    async function acceptInvite(lock: ServerLock): Promise<Household> {
      try {
        return await apiClient.acceptInvite(token, displayName);
      } catch (error) {
        // The server sends this code only for a valid invite.
        if (
          hasApiErrorCode(error, 'already_in_household') &&
          (await dispatch(endAccountSync(lock)))
        ) {
          return apiClient.acceptInvite(token, displayName);
        }
        throw error;
      }
    }
    await dispatch(enterHousehold(acceptInvite, shouldCopyPrivateRecords));
    await dispatch(
      updateDeviceState({ membership: { pendingInviteToken: null } }),
    );
  };
}

/** Bring my items, for a household that is already open. */
export function sharePrivateRecords(): AppThunk {
  return runWithServerLock(copyIntoSharedCopy);
}
