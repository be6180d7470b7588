import {
  deleteDeviceRows,
  deleteHouseholdRows,
} from '../../database/deleteData';
import { saveDeviceState } from '../../database/deviceStateRepository';
import { loadLiveRecords } from '../../database/recordRepository';
import { writeLocalEdits } from '../../database/recordWriter';
import { parseDeviceState } from '../../domain/device/deviceState';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { mergeDeviceState } from '../device/deviceSlice';
import { setAccountHousehold } from '../membership/membershipSlice';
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
    await saveDeviceState(transaction, {
      session: { installationId, icloudAccountId },
    });
    return [
      setAccountHousehold(null),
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
