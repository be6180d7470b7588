import type { Account } from '../../domain/device/session';
import type { ApiError } from '../../services/api/apiError';
import type { ServerLock } from '../../sync/syncLoop';
import { setIsSignInPromptPending } from '../app/appSlice';
import {
  selectAccount,
  selectEntitlement,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import type { AppThunk } from '../types';
import { selectHasOwnSharedCopy } from './householdSelectors';
import { runWithServerLock } from './serverLock';
import { closeMembership, handleRevokedMembership } from './sharedCopy';

/** Ends the session on this device, and on the server when it is reachable. */
export function endSession(_lock: ServerLock): AppThunk {
  return async (dispatch, getState, { apiClient, logger, secureStorage }) => {
    const entitlement = selectEntitlement(getState());
    await dispatch(
      updateDeviceState({
        session: {
          account: null,
          // An entitlement with a userId belongs to the account, not to the device.
          entitlement: entitlement?.userId === undefined ? entitlement : null,
        },
      }),
    );

    dispatch(setIsSignInPromptPending(false));
    // An entry that was transferred from another phone cannot be read, but can be removed.
    const token = await secureStorage
      .getValue('sessionToken')
      .catch(error => logger.logError('readSessionToken', error));
    await secureStorage.removeValue('sessionToken');
    if (token) {
      // Not awaited: an unreachable server must not delay the sign-out.
      apiClient
        .deleteSession(token)
        .catch(error => logger.logError('deleteSession', error));
    }
  };
}

/**
 * The keychain and SQLite cannot commit together, so the account is cleared first and saved last:
 * an interruption never pairs one account's queue with another's token.
 */
export function startSession(
  lock: ServerLock,
  account: Account,
  token: string,
): AppThunk {
  return async (dispatch, getState, { secureStorage }) => {
    const copy = selectSharedHousehold(getState());
    // One address has a new userId only after its account was deleted.
    if (copy?.email === account.email && copy.userId !== account.userId) {
      await dispatch(closeMembership(lock));
    }
    await dispatch(endSession(lock));
    await secureStorage.setValue('sessionToken', token);
    await dispatch(updateDeviceState({ session: { account } }));
  };
}

export function endDeletedAccountSession(lock: ServerLock): AppThunk {
  return async (dispatch, getState) => {
    if (selectHasOwnSharedCopy(getState())) {
      await dispatch(handleRevokedMembership(lock));
    }
    await dispatch(endSession(lock));
  };
}

/** Handles a 401. Unless the account was deleted, the shared copy and its queue stay, and sync again after sign-in. */
export function handleExpiredSession({ reason }: ApiError): AppThunk {
  return async (dispatch, getState, { logger, secureStorage }) => {
    if (reason === 'account_deleted') {
      // Not awaited: the request that got the 401 may hold the lock.
      dispatch(runWithServerLock(endDeletedAccountSession)).catch(error =>
        logger.logError('endDeletedAccountSession', error),
      );
    } else if (selectAccount(getState())) {
      await secureStorage.removeValue('sessionToken');
      await dispatch(updateDeviceState({ session: { account: null } }));
      dispatch(setIsSignInPromptPending(true));
    }
  };
}
