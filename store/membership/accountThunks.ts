import noop from 'lodash/noop';
import { emailSchema } from '../../shared/api/auth';
import { restorePurchases } from '../subscription/subscriptionThunks';
import { runWithSyncLock } from '../sync/runWithSyncLock';
import { syncSharedHousehold } from '../sync/syncSharedHousehold';
import { refreshHouseholds } from '../sync/syncThunks';
import type { AppThunk } from '../types';
import { requireAccount } from './accountGuards';
import { selectHasOwnSharedCopy } from './householdSelectors';
import { endSession, startSession } from './session';
import {
  closeMembership,
  createSharedCopy,
  removeSharedCopy,
} from './sharedCopy';
import { deleteSharedHousehold } from './stopSharing';

export function sendSignInCode(email: string): AppThunk {
  return (_dispatch, _getState, { apiClient }) =>
    apiClient.sendSignInCode(email);
}

export function signIn(email: string, code: string): AppThunk {
  return async (dispatch, getState, { apiClient }) => {
    const { token, userId } = await apiClient.verifySignInCode({
      email,
      code,
      cloudAccountId: getState().device.session.icloudAccountId ?? undefined,
    });
    const account = { userId, email: emailSchema.parse(email) };
    await dispatch(runWithSyncLock(startSession(account, token)));
    // The code is spent, so a failed restore must not fail the sign-in.
    await dispatch(restorePurchases()).catch(noop);
    await dispatch(refreshHouseholds());
  };
}

/** Removes the account's shared copy even if its push fails; `pushQueuedEdits` lets the caller warn first. */
export function signOut(): AppThunk {
  return runWithSyncLock(async (dispatch, getState) => {
    if (selectHasOwnSharedCopy(getState())) {
      await dispatch(syncSharedHousehold()).catch(noop);
      await dispatch(removeSharedCopy());
    }
    await dispatch(endSession());
  });
}

export function deleteAccount(): AppThunk {
  return runWithSyncLock(async (dispatch, getState, { apiClient }) => {
    const { userId } = requireAccount(getState());
    const household = (await apiClient.getHouseholds()).at(0);
    if (household?.ownerId === userId) {
      // The server would delete the household, even if this device has never opened it.
      await dispatch(
        createSharedCopy(household, { shouldCopyPrivateRecords: false }),
      );
      await dispatch(deleteSharedHousehold());
    } else if (selectHasOwnSharedCopy(getState())) {
      await dispatch(syncSharedHousehold()).catch(noop);
    }

    await apiClient.deleteAccount();
    if (selectHasOwnSharedCopy(getState())) {
      await dispatch(closeMembership());
    }
    await dispatch(endSession());
  });
}
