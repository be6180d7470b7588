import { emailSchema } from '../../shared/api/auth';
import { requireAccount } from '../../sync/server/accountGuards';
import { restorePurchases } from '../subscription/subscriptionThunks';
import type { AppThunk } from '../types';
import { selectHasOwnSharedCopy } from './householdSelectors';
import { refreshHouseholds } from './refreshHouseholds';
import { attemptServerSync, runWithServerLock } from './serverLock';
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
  return async (dispatch, getState, { apiClient, logger }) => {
    const { token, userId } = await apiClient.verifySignInCode({
      email,
      code,
      cloudAccountId: getState().device.session.icloudAccountId ?? undefined,
    });
    const account = { userId, email: emailSchema.parse(email) };
    await dispatch(
      runWithServerLock(lock => startSession(lock, account, token)),
    );
    // The code is spent, so a failed restore must not fail the sign-in.
    await dispatch(restorePurchases()).catch(error =>
      logger.logError('restorePurchases', error),
    );
    await dispatch(refreshHouseholds());
  };
}

/** Removes the account's shared copy even if its push fails. */
export function signOut(): AppThunk {
  return runWithServerLock(lock => async (dispatch, getState) => {
    if (selectHasOwnSharedCopy(getState())) {
      await dispatch(attemptServerSync(lock));
      await dispatch(removeSharedCopy(lock));
    }
    await dispatch(endSession(lock));
  });
}

export function deleteAccount(): AppThunk {
  return runWithServerLock(
    lock =>
      async (dispatch, getState, { apiClient }) => {
        const { userId } = requireAccount(getState().device);
        const household = (await apiClient.getHouseholds()).at(0);
        if (household?.ownerId === userId) {
          // The server would delete the household, even if this device has never opened it.
          await dispatch(
            createSharedCopy(lock, household, {
              shouldCopyPrivateRecords: false,
            }),
          );
          await dispatch(deleteSharedHousehold(lock));
        } else if (selectHasOwnSharedCopy(getState())) {
          await dispatch(attemptServerSync(lock));
        }

        await apiClient.deleteAccount();
        if (selectHasOwnSharedCopy(getState())) {
          await dispatch(closeMembership(lock));
        }
        await dispatch(endSession(lock));
      },
  );
}

export function confirmICloudAccountChange(): AppThunk {
  return async (_dispatch, _getState, { syncEngine }) =>
    syncEngine.icloud?.confirmAccountChange();
}
