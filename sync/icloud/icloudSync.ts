import debounce from 'lodash/debounce';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import type { ICloudSyncService } from '../../services/device/icloudSyncService';
import { generateId } from '../../utils/ids';
import { Replica } from '../replica';
import { SyncError } from '../syncError';
import type { SyncHost } from '../syncHost';
import { SyncLoop } from '../syncLoop';
import { parseShardKey } from './icloudShard';
import { ShardExchange } from './shardExchange';

// iCloud exposes no account id, so the app stores its own, which is not a credential.
// The id is part of the key, so two devices that generate one concurrently do not overwrite each other.
const ACCOUNT_KEY_PATTERN = /^account\.([0-9a-f-]{36})$/;
const SHARING_MARKER_KEY = 'isHouseholdShared';
const PUBLISH_DEBOUNCE_MS = 2_000;

/** Syncs the private household through iCloud. */
export class ICloudSync extends SyncLoop<'icloud'> {
  private readonly shardExchange: ShardExchange;
  private readonly replica: Replica;
  private readonly requestDebouncedSync = debounce(
    () => this.requestSync(),
    PUBLISH_DEBOUNCE_MS,
    { leading: true },
  );

  constructor(
    host: SyncHost,
    private readonly service: ICloudSyncService,
  ) {
    super('icloud', host);
    this.replica = new Replica(host, PRIVATE_HOUSEHOLD_ID);
    this.shardExchange = new ShardExchange(host, service, this.replica);
  }

  protected isEnabled(): boolean {
    return true;
  }

  /** Publishing compresses a whole shard on the JavaScript thread, so a burst of edits publishes at its start and its end only. */
  syncLocalEdit(): void {
    if (this.host.isForeground()) {
      void this.requestDebouncedSync();
    } else {
      void this.requestSync();
    }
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
    await this.exchangeValues();
    this.assertOnline();
    await this.saveSyncTime(this.replica);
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
      const icloudValues = await this.exchangeValues();
      const { installationId } = this.host.getDeviceState().session;
      for (const key of Object.keys(icloudValues)) {
        const address = parseShardKey(key);
        if (address && address.installationId !== installationId) {
          await this.service.removeValue(key);
        }
      }
      await this.exchangeValues();
    });
  }

  /** Resolves the values that iCloud had before the exchange. */
  private async exchangeValues(): Promise<Record<string, string>> {
    if (!(await this.service.isAvailable())) {
      throw new SyncError('icloud_unavailable', 'device has no iCloud account');
    }
    const icloudValues = await this.service.getAllValues();
    await this.verifyAccount(icloudValues);
    await this.syncSharingMarker(icloudValues);
    await this.shardExchange.exchangeShards(icloudValues);
    return icloudValues;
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
