import noop from 'lodash/noop';
import type { Account } from '../../domain/device/session';
import { selectAccount } from '../device/deviceSelectors';
import { updateDeviceState } from '../device/deviceThunks';
import { selectEntitlement } from '../subscription/subscriptionSelectors';
import {
  setAccountHousehold,
  setIsSignInPromptPending,
} from '../sync/syncSlice';
import type { AppThunk } from '../types';

/** Ends the session on this device, and on the server when it is reachable. The caller must hold the sync lock. */
export function endSession(): AppThunk {
  return async (dispatch, getState, { apiClient, secureStorage }) => {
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
    dispatch(setAccountHousehold(null));
    dispatch(setIsSignInPromptPending(false));
    if ((await secureStorage.getValue('sessionToken')) !== null) {
      await apiClient.deleteSession().catch(noop);
      await secureStorage.removeValue('sessionToken');
    }
  };
}

/**
 * The keychain and SQLite cannot commit together, so the account is cleared first and saved last:
 * an interruption never pairs one account's queue with another's token. The caller must hold the sync lock.
 */
export function startSession(account: Account, token: string): AppThunk {
  return async (dispatch, _getState, { secureStorage }) => {
    await dispatch(endSession());
    await secureStorage.setValue('sessionToken', token);
    await dispatch(updateDeviceState({ session: { account } }));
  };
}

/** Handles a 401. The shared copy and its queue stay, and sync again after sign-in. */
export function handleExpiredSession(): AppThunk {
  return async (dispatch, getState, { secureStorage }) => {
    if (selectAccount(getState())) {
      await secureStorage.removeValue('sessionToken');
      await dispatch(updateDeviceState({ session: { account: null } }));
      dispatch(setIsSignInPromptPending(true));
    }
  };
}
