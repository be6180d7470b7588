import noop from 'lodash/noop';
import {
  deleteDeviceRows,
  deleteHouseholdRows,
} from '../../database/deleteData';
import { saveDeviceState } from '../../database/deviceStateRepository';
import { loadLiveRecords } from '../../database/recordRepository';
import { writeLocalEdits } from '../../database/recordWriter';
import { parseDeviceState } from '../../domain/device/deviceState';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { removeOtherInstallationKeys } from '../../sync/icloud/icloudAccount';
import { mergeDeviceState } from '../device/deviceSlice';
import { endSession } from '../membership/session';
import { createEditOrigin } from '../records/editOrigin';
import { replaceRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import { refreshEntitlement } from '../subscription/subscriptionThunks';
import { requestSync, syncAllTransports } from '../sync/requestSync';
import { runWithSyncLock } from '../sync/runWithSyncLock';
import { syncPrivateHousehold } from '../sync/syncPrivateHousehold';
import { resetHouseholdSyncState } from '../sync/syncSlice';
import type { AppThunk } from '../types';

function resetDatabase(): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const { installationId } = state.device.session;
    const { sharedHousehold } = state.device.membership;
    const records = await loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID);
    const deletions = records.map(({ type, id }) => ({ type, id }));
    await writeLocalEdits(
      transaction,
      PRIVATE_HOUSEHOLD_ID,
      deletions,
      createEditOrigin(state),
    );
    if (sharedHousehold) {
      await deleteHouseholdRows(transaction, sharedHousehold.household.id);
    }
    await deleteDeviceRows(transaction);
    await saveDeviceState(transaction, { session: { installationId } });
    return [
      resetHouseholdSyncState(),
      mergeDeviceState(parseDeviceState({ installationId })),
      replaceRecords([]),
    ];
  });
}

function clearICloudContent(): AppThunk {
  return async (dispatch, getState, { icloudSyncService }) => {
    const { errorCode } = getState().sync.transports.icloud;
    // After an unconfirmed account change, the keys hold records that this device never showed.
    if (
      !icloudSyncService ||
      errorCode === 'icloud_unavailable' ||
      errorCode === 'icloud_account_changed'
    ) {
      return;
    }
    // Publish the tombstones first, or other devices would republish the content of their removed keys.
    await dispatch(syncPrivateHousehold()).catch(noop);
    await removeOtherInstallationKeys(
      icloudSyncService,
      getState().device.session.installationId,
    );
  };
}

/** Deletes the private household on all of the user's devices and resets this one. Shared records stay on the server. */
export function deleteAllData(): AppThunk {
  return async (dispatch, _getState, { fileService }) => {
    // Pushes pending shared edits, and merges private records that need a tombstone too.
    await dispatch(syncAllTransports());
    await fileService.clearCacheFiles();
    await dispatch(
      runWithSyncLock(async () => {
        await dispatch(endSession());
        await dispatch(resetDatabase());
        await dispatch(clearICloudContent());
      }),
    );
    await dispatch(requestSync('icloud'));
    await dispatch(refreshEntitlement());
  };
}
