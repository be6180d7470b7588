import { emailSchema } from '../../shared/api/auth';
import { requireAccount } from '../../sync/server/accountGuards';
import { restorePurchases } from '../subscription/subscriptionThunks';
import type { AppThunk } from '../types';
import { selectHasOwnSharedCopy } from './householdSelectors';
import { refreshHouseholds } from './refreshHouseholds';
import { attemptServerSync, runWithServerLock } from './serverLock';
import { endDeletedAccountSession, endSession, startSession } from './session';
import { closeSharedCopy } from './sharedCopy';
import { deleteOwnedHousehold } from './stopSharing';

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
    // The code is valid only once, so a failed restore must not fail the sign-in.
    await dispatch(restorePurchases()).catch(error =>
      logger.logError('restorePurchases', error),
    );
    await dispatch(refreshHouseholds());
  };
}

/** Signs out even if the last push fails. */
export function signOut(): AppThunk {
  return runWithServerLock(lock => async (dispatch, getState) => {
    if (selectHasOwnSharedCopy(getState())) {
      await dispatch(attemptServerSync(lock));
      await dispatch(closeSharedCopy(lock, new Date().toISOString()));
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
          await dispatch(deleteOwnedHousehold(lock, household.id));
        } else if (selectHasOwnSharedCopy(getState())) {
          await dispatch(attemptServerSync(lock));
        }
        await apiClient.deleteAccount();
        await dispatch(endDeletedAccountSession(lock));
      },
  );
}

export function confirmICloudAccountChange(): AppThunk {
  return async (_dispatch, _getState, { syncEngine }) =>
    syncEngine.icloud?.confirmAccountChange();
}
