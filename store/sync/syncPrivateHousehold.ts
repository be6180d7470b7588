import { loadLiveRecords } from '../../database/recordRepository';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import type { ICloudSyncService } from '../../services/device/icloudSyncService';
import type { SqlDatabase } from '../../services/device/sqlDatabase';
import {
  containsSharingMarker,
  createICloudAccountId,
  listICloudAccountIds,
  writeSharingMarker,
} from '../../sync/icloud/icloudAccount';
import { syncWithICloud } from '../../sync/icloud/icloudTransport';
import { SyncError } from '../../sync/syncError';
import { updateDeviceState } from '../device/deviceThunks';
import type { AppThunk } from '../types';
import { createLocalReplica } from './createLocalReplica';
import { setHasSharingMarker } from './syncSlice';

async function hasPrivateRecords(database: SqlDatabase): Promise<boolean> {
  const records = await database.runTransaction(transaction =>
    loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID),
  );
  return records.length > 0;
}

/** Compares ids rather than relying on `account_change`, which a closed app does not receive. */
function verifyICloudAccount(
  icloudSyncService: ICloudSyncService,
  icloudValues: Record<string, string>,
): AppThunk {
  return async (dispatch, getState, { database }) => {
    const storedId = getState().device.session.icloudAccountId;
    const accountIds = listICloudAccountIds(icloudValues);
    if (storedId !== null && accountIds.includes(storedId)) {
      return;
    }
    if (storedId !== null && (await hasPrivateRecords(database))) {
      throw new SyncError(
        'icloud_account_changed',
        `iCloud has no key for icloudAccountId ${storedId}`,
      );
    }
    const icloudAccountId =
      accountIds.at(0) ?? (await createICloudAccountId(icloudSyncService));
    await dispatch(updateDeviceState({ session: { icloudAccountId } }));
  };
}

function syncSharingMarker(
  icloudSyncService: ICloudSyncService,
  icloudValues: Record<string, string>,
): AppThunk {
  return async (dispatch, getState) => {
    const hasSharingMarker = containsSharingMarker(icloudValues);
    dispatch(setHasSharingMarker(hasSharingMarker));
    if (hasSharingMarker) {
      return;
    }
    const { sharedHousehold, isSignInOfferDismissed } =
      getState().device.membership;
    if (sharedHousehold) {
      await writeSharingMarker(icloudSyncService);
    } else if (isSignInOfferDismissed) {
      await dispatch(
        updateDeviceState({ membership: { isSignInOfferDismissed: false } }),
      );
    }
  };
}

/** Syncs the private household through iCloud. The caller must hold the sync lock. */
export function syncPrivateHousehold(): AppThunk {
  return async (dispatch, getState, { icloudSyncService, syncEngine }) => {
    if (!icloudSyncService || !(await icloudSyncService.isAvailable())) {
      throw new SyncError('icloud_unavailable', 'device has no iCloud account');
    }
    const icloudValues = await icloudSyncService.getAllValues();
    await dispatch(verifyICloudAccount(icloudSyncService, icloudValues));
    await dispatch(syncSharingMarker(icloudSyncService, icloudValues));
    await syncWithICloud(
      {
        icloudSyncService,
        replica: dispatch(createLocalReplica(PRIVATE_HOUSEHOLD_ID)),
        installationId: getState().device.session.installationId,
        cache: syncEngine.shardCache,
      },
      icloudValues,
    );
  };
}
