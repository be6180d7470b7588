import type { SharedHouseholdCopy } from '../../domain/device/membership';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import {
  requireAccount,
  requireSharedHouseholdId,
} from '../../sync/server/accountGuards';
import { selectSharedHousehold } from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import { attemptServerSync, runWithServerLock } from './serverLock';
import { closeMembership, closeSharedCopy } from './sharedCopy';

function updateSharedCopy(
  buildChanges: (copy: SharedHouseholdCopy) => Partial<SharedHouseholdCopy>,
): AppThunk {
  return updateDeviceState(state => {
    const copy = selectSharedHousehold(state);
    return {
      membership: {
        sharedHousehold: copy && { ...copy, ...buildChanges(copy) },
      },
    };
  });
}

export function renameSharedHousehold(name: string): AppThunk {
  return runWithServerLock(() => async (dispatch, getState, { apiClient }) => {
    const household = await apiClient.renameHousehold(
      requireSharedHouseholdId(getState().device),
      name,
    );
    await dispatch(updateSharedCopy(() => ({ household })));
  });
}

export function renameHousehold(name: string): AppThunk {
  return async (dispatch, getState) => {
    if (selectSharedHousehold(getState())) {
      await dispatch(renameSharedHousehold(name));
    }
    await dispatch(
      commitChanges(() => ({
        households: [{ id: PRIVATE_HOUSEHOLD_ID, name }],
      })),
    );
  };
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

/** Closes a shared copy whose account is not signed in. */
export function discardSharedCopy(): AppThunk {
  return runWithServerLock(closeSharedCopy);
}
