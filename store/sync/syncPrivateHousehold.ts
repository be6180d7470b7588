import { loadLiveRecords } from '../../database/recordRepository';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import type { CloudSyncService } from '../../services/device/cloudSyncService';
import type { SqlDatabase } from '../../services/device/sqlDatabase';
import {
  containsSharingMarker,
  createCloudAccountId,
  listCloudAccountIds,
  writeSharingMarker,
} from '../../sync/cloud/cloudAccount';
import { syncWithCloud } from '../../sync/cloud/cloudTransport';
import { SyncError } from '../../sync/syncProblem';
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
function verifyCloudAccount(
  cloudSyncService: CloudSyncService,
  cloudValues: Record<string, string>,
): AppThunk {
  return async (dispatch, getState, { database }) => {
    const storedId = getState().device.cloudAccountId;
    const accountIds = listCloudAccountIds(cloudValues);
    if (storedId !== null && accountIds.includes(storedId)) {
      return;
    }
    if (storedId !== null && (await hasPrivateRecords(database))) {
      throw new SyncError(
        'cloud_account_changed',
        `iCloud has no key for cloudAccountId ${storedId}`,
      );
    }
    const cloudAccountId =
      accountIds.at(0) ?? (await createCloudAccountId(cloudSyncService));
    await dispatch(updateDeviceState({ cloudAccountId }));
  };
}

function syncSharingMarker(
  cloudSyncService: CloudSyncService,
  cloudValues: Record<string, string>,
): AppThunk {
  return async (dispatch, getState) => {
    const hasSharingMarker = containsSharingMarker(cloudValues);
    dispatch(setHasSharingMarker(hasSharingMarker));
    if (hasSharingMarker) {
      return;
    }
    const { sharedHousehold, isSignInOfferDismissed } = getState().device;
    if (sharedHousehold) {
      await writeSharingMarker(cloudSyncService);
    } else if (isSignInOfferDismissed) {
      await dispatch(updateDeviceState({ isSignInOfferDismissed: false }));
    }
  };
}

/** Syncs the private household through iCloud. The caller must hold the sync lock. */
export function syncPrivateHousehold(): AppThunk {
  return async (dispatch, getState, { cloudSyncService, syncEngine }) => {
    if (!cloudSyncService || !(await cloudSyncService.isAvailable())) {
      throw new SyncError('cloud_unavailable', 'device has no iCloud account');
    }
    const cloudValues = await cloudSyncService.getAllValues();
    await dispatch(verifyCloudAccount(cloudSyncService, cloudValues));
    await dispatch(syncSharingMarker(cloudSyncService, cloudValues));
    await syncWithCloud(
      {
        cloudSyncService,
        replica: dispatch(createLocalReplica(PRIVATE_HOUSEHOLD_ID)),
        installationId: getState().device.installationId,
        cache: syncEngine.shardCache,
      },
      cloudValues,
    );
  };
}
