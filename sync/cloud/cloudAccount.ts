import { generateId } from '../../utils/ids';
import type { CloudSyncService } from '../../services/device/cloudSyncService';
import { parseShardKey } from './cloudShard';

// The id is part of the key, so two devices that generate one concurrently do not overwrite each other.
const ACCOUNT_KEY_PATTERN = /^account\.([0-9a-f-]{36})$/;
const SHARING_MARKER_KEY = 'isHouseholdShared';

/** Returns the ids that identify the iCloud account of `cloudValues`, in ascending order. */
export function listCloudAccountIds(
  cloudValues: Record<string, string>,
): string[] {
  return Object.keys(cloudValues)
    .flatMap(key => ACCOUNT_KEY_PATTERN.exec(key)?.[1] ?? [])
    .sort();
}

/** iCloud exposes no account id, so the app stores its own. It is not a credential. */
export async function createCloudAccountId(
  cloudSyncService: CloudSyncService,
): Promise<string> {
  const cloudAccountId = generateId();
  await cloudSyncService.setValue(`account.${cloudAccountId}`, 'true');
  return cloudAccountId;
}

export function containsSharingMarker(
  cloudValues: Record<string, string>,
): boolean {
  return SHARING_MARKER_KEY in cloudValues;
}

export function writeSharingMarker(
  cloudSyncService: CloudSyncService,
): Promise<void> {
  return cloudSyncService.setValue(SHARING_MARKER_KEY, 'true');
}

export function removeSharingMarker(
  cloudSyncService: CloudSyncService,
): Promise<void> {
  return cloudSyncService.removeValue(SHARING_MARKER_KEY);
}

export async function removeOtherInstallationKeys(
  cloudSyncService: CloudSyncService,
  ownInstallationId: string,
): Promise<void> {
  for (const key of Object.keys(await cloudSyncService.getAllValues())) {
    const address = parseShardKey(key);
    if (address && address.installationId !== ownInstallationId) {
      await cloudSyncService.removeValue(key);
    }
  }
}
