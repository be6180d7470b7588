import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import type { ICloudSyncService } from '../../services/device/icloudSyncService';
import { generateId } from '../../utils/ids';
import { Replica } from '../replica';
import { SyncError } from '../syncError';
import type { SyncHost } from '../syncHost';
import { SyncLoop } from '../syncLoop';
import { createShardCache, syncWithICloud } from './icloudTransport';

// iCloud exposes no account id, so the app stores its own, which is not a credential.
// The id is part of the key, so two devices that generate one concurrently do not overwrite each other.
const ACCOUNT_KEY_PATTERN = /^account\.([0-9a-f-]{36})$/;
const SHARING_MARKER_KEY = 'isHouseholdShared';

/** Syncs the private household through iCloud. */
export class ICloudSync extends SyncLoop<'icloud'> {
  private readonly cache = createShardCache();
  private readonly replica: Replica;

  constructor(
    host: SyncHost,
    private readonly service: ICloudSyncService,
  ) {
    super('icloud', host);
    this.replica = new Replica(host, PRIVATE_HOUSEHOLD_ID);
  }

  protected isEnabled(): boolean {
    return true;
  }

  subscribeToChanges(): void {
    this.service.addChangeListener(reason => {
      if (reason === 'quota_violation') {
        // A sync would repeat the refused write and raise this event again.
        this.reportOutcome('icloud_quota_exceeded');
      } else {
        void this.requestSync();
      }
    });
  }

  async syncHousehold(): Promise<void> {
    const { cache, host, replica, service } = this;
    if (!(await service.isAvailable())) {
      throw new SyncError('icloud_unavailable', 'device has no iCloud account');
    }
    const icloudValues = await service.getAllValues();
    await this.verifyAccount(icloudValues);
    await this.syncSharingMarker(icloudValues);
    const { installationId } = host.getDeviceState().session;
    await syncWithICloud(
      { icloudSyncService: service, replica, installationId, cache },
      icloudValues,
    );
    await this.saveSyncTime(replica);
  }

  /** Merges the private household with the iCloud account that the device is now signed in to. */
  async confirmAccountChange(): Promise<void> {
    await this.runExclusive(() =>
      this.replica.updateDeviceState({ session: { icloudAccountId: null } }),
    );
    await this.requestSync();
  }

  removeSharingMarker(): Promise<void> {
    return this.runExclusive(() =>
      this.service.removeValue(SHARING_MARKER_KEY),
    );
  }

  /** Erases deleted content from iCloud, which the keys of other installations still hold. */
  removeOtherInstallationKeys(): Promise<void> {
    return this.runExclusive(async () => {
      // Publishes the tombstones first, and rejects for an iCloud account that the user has not confirmed.
      await this.syncHousehold();
      const { installationId } = this.host.getDeviceState().session;
      for (const [key, shard] of this.cache.mergedShards) {
        if (shard.installationId !== installationId) {
          await this.service.removeValue(key);
        }
      }
    });
  }

  /** Compares ids rather than relying on `account_change`, which a closed app does not receive. */
  private async verifyAccount(
    icloudValues: Record<string, string>,
  ): Promise<void> {
    const storedId = this.host.getDeviceState().session.icloudAccountId;
    const accountIds = Object.keys(icloudValues)
      .flatMap(key => ACCOUNT_KEY_PATTERN.exec(key)?.[1] ?? [])
      .sort();
    if (storedId !== null && accountIds.includes(storedId)) {
      return;
    }
    const records = await this.replica.getRecordsByIdPrefix('');
    if (storedId !== null && records.some(record => record.data)) {
      throw new SyncError(
        'icloud_account_changed',
        `iCloud has no key for icloudAccountId ${storedId}`,
      );
    }
    const icloudAccountId = accountIds.at(0) ?? generateId();
    if (accountIds.length === 0) {
      await this.service.setValue(`account.${icloudAccountId}`, 'true');
    }
    await this.replica.updateDeviceState({ session: { icloudAccountId } });
  }

  private async syncSharingMarker(
    icloudValues: Record<string, string>,
  ): Promise<void> {
    const { membership } = this.host.getDeviceState();
    const hasSharingMarker = SHARING_MARKER_KEY in icloudValues;
    if (membership.sharedHousehold && !hasSharingMarker) {
      await this.service.setValue(SHARING_MARKER_KEY, 'true');
    }
    if (hasSharingMarker !== membership.hasSharingMarker) {
      await this.replica.updateDeviceState({
        membership: {
          hasSharingMarker,
          isSignInOfferDismissed:
            hasSharingMarker && membership.isSignInOfferDismissed,
        },
      });
    }
  }
}
