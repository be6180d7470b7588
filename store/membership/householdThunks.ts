import type { SharedHouseholdCopy } from '../../domain/device/membership';
import type { InviteReply } from '../../shared/api/households';
import { householdNameSchema, type Household } from '../../shared/household';
import {
  requireAccount,
  requireSharedHouseholdId,
} from '../../sync/server/accountGuards';
import { generateId } from '../../utils/ids';
import {
  selectHouseholdName,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import { attemptServerSync, runWithServerLock } from './serverLock';
import {
  closeMembership,
  createSharedCopy,
  removeSharedCopy,
} from './sharedCopy';

interface OpenOptions {
  shouldCopyPrivateRecords: boolean;
}

interface JoinOptions extends OpenOptions {
  token: string;
  displayName: string;
}

/** Shows the household that `requestHousehold` resolves. A failed first sync only shows in the sync status. */
function enterHousehold(
  requestHousehold: () => Promise<Household>,
  options: OpenOptions,
): AppThunk {
  return async (dispatch, _getState, { syncEngine }) => {
    await dispatch(
      runWithServerLock(lock => async () => {
        // Removes a copy whose membership has ended, and rejects for another account's copy.
        await syncEngine.server.syncHousehold(lock);
        await dispatch(
          createSharedCopy(lock, await requestHousehold(), options),
        );
      }),
    );
    await syncEngine.requestSync();
  };
}

function updateSharedCopy(
  buildChanges: (copy: SharedHouseholdCopy) => Partial<SharedHouseholdCopy>,
): AppThunk {
  return commitChanges(
    ({
      device: {
        membership: { sharedHousehold: copy },
      },
    }) => ({
      deviceState: {
        membership: {
          sharedHousehold: copy && { ...copy, ...buildChanges(copy) },
        },
      },
    }),
  );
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
    return dispatch(
      enterHousehold(findOrCreateHousehold, { shouldCopyPrivateRecords: true }),
    );
  };
}

export function joinHousehold({
  token,
  displayName,
  ...options
}: JoinOptions): AppThunk {
  return async (dispatch, _getState, { apiClient }) => {
    await dispatch(
      enterHousehold(() => apiClient.acceptInvite(token, displayName), options),
    );
    await dispatch(
      updateDeviceState({ membership: { pendingInviteToken: null } }),
    );
  };
}

/** Accepts the `open` offer of `selectHouseholdOffer`. */
export function openAccountHousehold(options: OpenOptions): AppThunk {
  return async (dispatch, getState) => {
    const { accountHousehold } = getState().membership;
    if (accountHousehold) {
      await dispatch(
        enterHousehold(() => Promise.resolve(accountHousehold), options),
      );
    }
  };
}

export function inviteMember(): AppThunk<Promise<InviteReply>> {
  return async (_dispatch, getState, { apiClient }) =>
    apiClient.createInvite(requireSharedHouseholdId(getState().device));
}

export function renameHousehold(name: string): AppThunk {
  return runWithServerLock(() => async (dispatch, getState, { apiClient }) => {
    if (!selectSharedHousehold(getState())) {
      const privateHouseholdName = householdNameSchema.parse(name);
      await dispatch(
        updateDeviceState({ membership: { privateHouseholdName } }),
      );
      return;
    }
    const householdId = requireSharedHouseholdId(getState().device);
    const household = await apiClient.renameHousehold(householdId, name);
    await dispatch(updateSharedCopy(() => ({ household })));
  });
}

export function removeMember(userId: string): AppThunk {
  return runWithServerLock(() => async (dispatch, getState, { apiClient }) => {
    await apiClient.removeMember(
      requireSharedHouseholdId(getState().device),
      userId,
    );
    await dispatch(
      updateSharedCopy(({ members }) => ({
        members: members.filter(member => member.id !== userId),
      })),
    );
  });
}

/** Leaves even if the push fails. */
export function leaveHousehold(): AppThunk {
  return runWithServerLock(
    lock =>
      async (dispatch, getState, { apiClient }) => {
        await dispatch(attemptServerSync(lock));
        if (selectSharedHousehold(getState())) {
          await apiClient.removeMember(
            requireSharedHouseholdId(getState().device),
            requireAccount(getState().device).userId,
          );
          await dispatch(closeMembership(lock));
        }
      },
  );
}

/** Removes a shared copy whose account is not signed in, with its queued edits. */
export function discardSharedCopy(): AppThunk {
  return runWithServerLock(removeSharedCopy);
}
