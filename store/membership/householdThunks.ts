import noop from 'lodash/noop';
import { loadQueueSummary } from '../../database/syncQueueRepository';
import type { SharedHouseholdCopy } from '../../domain/device/membership';
import type { InviteReply } from '../../shared/api/households';
import { householdNameSchema, type Household } from '../../shared/household';
import { generateId } from '../../utils/ids';
import {
  selectHouseholdName,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import { commitChanges } from '../records/commitChanges';
import { requestSync, syncAllTransports } from '../sync/requestSync';
import { runWithSyncLock } from '../sync/runWithSyncLock';
import { syncSharedHousehold } from '../sync/syncSharedHousehold';
import type { AppThunk } from '../types';
import { requireAccount, requireSharedHouseholdId } from './accountGuards';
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
  return async dispatch => {
    await dispatch(
      runWithSyncLock(async () => {
        // Removes a copy whose membership has ended, and rejects for another account's copy.
        await dispatch(syncSharedHousehold());
        await dispatch(createSharedCopy(await requestHousehold(), options));
      }),
    );
    await dispatch(syncAllTransports());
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
      const { userId } = requireAccount(getState());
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
    const { accountHousehold } = getState().sync;
    if (accountHousehold) {
      await dispatch(
        enterHousehold(() => Promise.resolve(accountHousehold), options),
      );
    }
  };
}

export function inviteMember(): AppThunk<Promise<InviteReply>> {
  return async (_dispatch, getState, { apiClient }) =>
    apiClient.createInvite(requireSharedHouseholdId(getState()));
}

export function renameHousehold(name: string): AppThunk {
  return runWithSyncLock(async (dispatch, getState, { apiClient }) => {
    if (!selectSharedHousehold(getState())) {
      const privateHouseholdName = householdNameSchema.parse(name);
      await dispatch(
        updateDeviceState({ membership: { privateHouseholdName } }),
      );
      return;
    }
    const householdId = requireSharedHouseholdId(getState());
    const household = await apiClient.renameHousehold(householdId, name);
    await dispatch(updateSharedCopy(() => ({ household })));
  });
}

export function removeMember(userId: string): AppThunk {
  return runWithSyncLock(async (dispatch, getState, { apiClient }) => {
    await apiClient.removeMember(requireSharedHouseholdId(getState()), userId);
    await dispatch(
      updateSharedCopy(({ members }) => ({
        members: members.filter(member => member.id !== userId),
      })),
    );
  });
}

/** Syncs, then resolves the number of edits that removing the shared copy would lose. */
export function pushQueuedEdits(): AppThunk<Promise<number>> {
  return async (dispatch, getState, { database }) => {
    await dispatch(requestSync('server'));
    const sharedHousehold = selectSharedHousehold(getState());
    if (!sharedHousehold) {
      return 0;
    }
    const { queuedCount, rejectedRecords } = await database.runTransaction(
      transaction =>
        loadQueueSummary(transaction, sharedHousehold.household.id),
    );
    return queuedCount + rejectedRecords.length;
  };
}

/** Leaves even if the push fails; `pushQueuedEdits` lets the caller warn first. */
export function leaveHousehold(): AppThunk {
  return runWithSyncLock(async (dispatch, getState, { apiClient }) => {
    await dispatch(syncSharedHousehold()).catch(noop);
    if (selectSharedHousehold(getState())) {
      await apiClient.removeMember(
        requireSharedHouseholdId(getState()),
        requireAccount(getState()).userId,
      );
      await dispatch(closeMembership());
    }
  });
}

/** Removes a shared copy whose account is not signed in, with its pending edits. */
export function discardSharedCopy(): AppThunk {
  return runWithSyncLock(removeSharedCopy());
}
