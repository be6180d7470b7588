import type { ICloudSyncService } from '../../services/device/icloudSyncService';
import { generateId } from '../../utils/ids';
import { parseShardKey } from './icloudShard';

// The id is part of the key, so two devices that generate one concurrently do not overwrite each other.
const ACCOUNT_KEY_PATTERN = /^account\.([0-9a-f-]{36})$/;
const SHARING_MARKER_KEY = 'isHouseholdShared';

/** Returns the ids that identify the iCloud account of `icloudValues`, in ascending order. */
export function listICloudAccountIds(
  icloudValues: Record<string, string>,
): string[] {
  return Object.keys(icloudValues)
    .flatMap(key => ACCOUNT_KEY_PATTERN.exec(key)?.[1] ?? [])
    .sort();
}

/** iCloud exposes no account id, so the app stores its own. It is not a credential. */
export async function createICloudAccountId(
  icloudSyncService: ICloudSyncService,
): Promise<string> {
  const icloudAccountId = generateId();
  await icloudSyncService.setValue(`account.${icloudAccountId}`, 'true');
  return icloudAccountId;
}

export function containsSharingMarker(
  icloudValues: Record<string, string>,
): boolean {
  return SHARING_MARKER_KEY in icloudValues;
}

export function writeSharingMarker(
  icloudSyncService: ICloudSyncService,
): Promise<void> {
  return icloudSyncService.setValue(SHARING_MARKER_KEY, 'true');
}

export function removeSharingMarker(
  icloudSyncService: ICloudSyncService,
): Promise<void> {
  return icloudSyncService.removeValue(SHARING_MARKER_KEY);
}

export async function removeOtherInstallationKeys(
  icloudSyncService: ICloudSyncService,
  ownInstallationId: string,
): Promise<void> {
  for (const key of Object.keys(await icloudSyncService.getAllValues())) {
    const address = parseShardKey(key);
    if (address && address.installationId !== ownInstallationId) {
      await icloudSyncService.removeValue(key);
    }
  }
}
