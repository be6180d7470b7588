import compact from 'lodash/compact';
import difference from 'lodash/difference';
import differenceBy from 'lodash/differenceBy';
import groupBy from 'lodash/groupBy';
import intersection from 'lodash/intersection';
import partition from 'lodash/partition';
import xor from 'lodash/xor';
import {
  loadMergedKeys,
  type MergedKey,
} from '../../database/icloudKeyRepository';
import {
  ICloudQuotaError,
  type ICloudSyncService,
} from '../../services/device/icloudSyncService';
import type { Replica } from '../replica';
import type { SyncHost } from '../syncHost';
import {
  decodeShard,
  encodeShard,
  formatShardKey,
  isRepublishable,
  parseShardKey,
  SHARD_DIGITS,
  type ICloudShard,
} from './icloudShard';
import {
  dropEarlyPurges,
  findIdleKeys,
  haveSameVersions,
  isCompactionDue,
  listRecordsToPublish,
} from './publishRules';

function groupByDigit(keys: MergedKey[]): Partial<Record<string, MergedKey[]>> {
  return groupBy(keys, ({ key }) => parseShardKey(key)?.digit);
}

/** Returns the shard keys of `icloudValues`. An unchanged key is its element of `mergedKeys` itself. */
function listCurrentKeys(
  icloudValues: Record<string, string>,
  mergedKeys: MergedKey[],
): MergedKey[] {
  const changedAt = new Date().toISOString();
  return Object.entries(icloudValues)
    .filter(([key]) => parseShardKey(key))
    .map(
      ([key, value]) =>
        mergedKeys.find(
          mergedKey => mergedKey.key === key && mergedKey.value === value,
        ) ?? { key, value, changedAt },
    );
}

/** Merges and publishes the iCloud keys of each shard that has changed on either side. */
export class ShardExchange {
  /** The icloud_keys table by shard digit; null until the first exchange loads it. */
  private mergedKeysByDigit: Partial<Record<string, MergedKey[]>> | null = null;
  private readonly decodedShards = new Map<string, ICloudShard>();

  constructor(
    private readonly host: SyncHost,
    private readonly service: ICloudSyncService,
    private readonly replica: Replica,
  ) {}

  async exchangeShards(icloudValues: Record<string, string>): Promise<void> {
    const isFirstExchange = this.mergedKeysByDigit === null;
    const mergedKeysByDigit = (this.mergedKeysByDigit ??= groupByDigit(
      await this.host.database.runTransaction(loadMergedKeys),
    ));
    const currentKeys = listCurrentKeys(
      icloudValues,
      compact(Object.values(mergedKeysByDigit)).flat(),
    );
    const currentKeysByDigit = groupByDigit(currentKeys);
    const idleKeys = findIdleKeys(currentKeys, this.getInstallationId()).filter(
      key => isRepublishable(this.decodeKey(key)),
    );
    const queuedRecords = await this.replica.getQueuedRecords();

    let quotaError: ICloudQuotaError | null = null;
    for (const digit of SHARD_DIGITS) {
      const mergedKeys = mergedKeysByDigit[digit] ?? [];
      const keys = currentKeysByDigit[digit] ?? [];
      const records = queuedRecords.filter(record =>
        record.id.startsWith(digit),
      );
      const isUnchanged =
        records.length === 0 &&
        xor(keys, mergedKeys).length === 0 &&
        intersection(keys, idleKeys).length === 0;
      if (isUnchanged && !(isFirstExchange && isCompactionDue(keys))) {
        continue;
      }
      try {
        await this.mergeKeys(difference(keys, mergedKeys));
        const nextKeys = await this.publishShard(digit, keys, idleKeys);
        // iOS uploads the keys once the device is online, so until then their records count as queued.
        await this.replica.acknowledgeShard(
          this.host.isOnline() ? records : [],
          mergedKeys,
          nextKeys,
        );
        mergedKeysByDigit[digit] = nextKeys;
      } catch (error) {
        if (!(error instanceof ICloudQuotaError)) {
          throw error;
        }
        // Continue, because the remaining shards may shrink and free quota.
        quotaError = error;
      }
    }
    if (quotaError) {
      throw quotaError;
    }
  }

  private getInstallationId(): string {
    return this.host.getDeviceState().session.installationId;
  }

  private decodeKey({ key, value }: MergedKey): ICloudShard {
    const cachedShard = this.decodedShards.get(key);
    const shard =
      cachedShard?.encodedValue === value
        ? cachedShard
        : decodeShard(value, this.host.logger);
    this.decodedShards.set(key, shard);
    return shard;
  }

  private async mergeKeys(keys: MergedKey[]): Promise<void> {
    for (const key of keys) {
      const shard = this.decodeKey(key);
      await this.replica.receiveRecords({
        ...shard,
        records: dropEarlyPurges(shard.records),
      });
    }
  }

  /** Updates this installation's key, and only then removes the idle keys that it replaces. Returns the remaining keys. */
  private async publishShard(
    digit: string,
    keys: MergedKey[],
    idleKeys: MergedKey[],
  ): Promise<MergedKey[]> {
    const key = formatShardKey({
      installationId: this.getInstallationId(),
      digit,
    });
    const [ownKeys, otherKeys] = partition(difference(keys, idleKeys), { key });
    const ownRecords = ownKeys.flatMap(
      ownKey => this.decodeKey(ownKey).records,
    );
    const records = listRecordsToPublish({
      localRecords: await this.replica.getRecordsByIdPrefix(digit),
      ownRecords,
      otherRecords: otherKeys.flatMap(
        otherKey => this.decodeKey(otherKey).records,
      ),
    });

    let nextOwnKeys = records.length > 0 ? ownKeys : [];
    if (records.length > 0 && !haveSameVersions(records, ownRecords)) {
      const shard = encodeShard(records);
      await this.service.setValue(key, shard.encodedValue);
      this.decodedShards.set(key, shard);
      nextOwnKeys = [
        { key, value: shard.encodedValue, changedAt: new Date().toISOString() },
      ];
    }
    const nextKeys = [...otherKeys, ...nextOwnKeys];
    for (const removedKey of differenceBy(keys, nextKeys, 'key')) {
      await this.service.removeValue(removedKey.key);
    }
    return nextKeys;
  }
}
