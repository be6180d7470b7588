import noop from 'lodash/noop';
import { clearRejections } from '../../database/syncQueueRepository';
import { updateDeviceState } from '../device/deviceThunks';
import { discoverAccountHousehold } from '../membership/discoverAccountHousehold';
import type { AppThunk } from '../types';
import { requestSync, syncAllTransports } from './requestSync';
import { runWithSyncLock } from './runWithSyncLock';

/** Looks for a household that the account joined on another device, and syncs. Never rejects. */
export function refreshHouseholds(): AppThunk {
  return async dispatch => {
    // A failed lookup runs again on the next foreground or reconnect.
    await dispatch(discoverAccountHousehold()).catch(noop);
    await dispatch(syncAllTransports());
  };
}

/** A sync that the user asked for, which also retries rejected records. Never rejects. */
export function syncNow(): AppThunk {
  return async (dispatch, _getState, { database }) => {
    // After a failed write the records stay listed as rejected.
    await database.runTransaction(clearRejections).catch(noop);
    await dispatch(refreshHouseholds());
  };
}

/** Merges the private household with the iCloud account that the device is now signed in to. */
export function confirmICloudAccountChange(): AppThunk {
  return async dispatch => {
    await dispatch(
      runWithSyncLock(
        updateDeviceState({ session: { icloudAccountId: null } }),
      ),
    );
    await dispatch(requestSync('icloud'));
  };
}
