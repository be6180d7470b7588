import {
  deleteDeviceRows,
  deleteOtherHouseholdRows,
} from '../../database/deleteData';
import { saveDeviceState } from '../../database/deviceStateRepository';
import { loadLiveRecords } from '../../database/recordRepository';
import { writeLocalRecords } from '../../database/recordWriter';
import { parseDeviceState } from '../../domain/device/deviceState';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import {
  createRecordStamp,
  createTombstone,
} from '../../domain/records/recordEdit';
import { mergeDeviceState } from '../device/deviceSlice';
import { runWithServerLock } from '../membership/serverLock';
import { endSession } from '../membership/session';
import { createEditOrigin } from '../records/editOrigin';
import { replaceRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import { refreshEntitlement } from '../subscription/subscriptionThunks';
import type { AppThunk } from '../types';

function resetDatabase(): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const { installationId, icloudAccountId } = state.device.session;
    const origin = createEditOrigin(state);
    const records = await loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID);
    await writeLocalRecords(
      transaction,
      PRIVATE_HOUSEHOLD_ID,
      records,
      record => ({
        ...createTombstone(record, createRecordStamp(record, origin)),
        isPrivateOnly: true,
      }),
    );
    await deleteOtherHouseholdRows(transaction, [PRIVATE_HOUSEHOLD_ID]);
    await deleteDeviceRows(transaction);
    await saveDeviceState(transaction, {
      session: { installationId, icloudAccountId },
    });
    return [
      mergeDeviceState(parseDeviceState({ installationId, icloudAccountId })),
      replaceRecords([]),
    ];
  });
}

/** Deletes the private household on all of the user's devices and resets this one. Shared records stay on the server. */
export function deleteAllData(): AppThunk {
  return async (dispatch, _getState, { fileService, logger, syncEngine }) => {
    // Pushes queued shared edits, and merges private records that need a tombstone too.
    await syncEngine.requestSync();
    await fileService.clearCacheFiles();
    await dispatch(
      runWithServerLock(lock => async () => {
        await dispatch(endSession(lock));
        await dispatch(resetDatabase());
      }),
    );
    await syncEngine.icloud
      ?.removeOtherInstallationKeys()
      .catch(error => logger.logError('removeOtherInstallationKeys', error));
    await dispatch(refreshEntitlement());
  };
}
