import {
  ICloudQuotaError,
  type ICloudSyncService,
} from '../../services/device/icloudSyncService';
import type { SyncRecord } from '../../shared/records/syncRecord';
import type { Replica } from '../replica';
import {
  decodeShard,
  encodeShard,
  formatShardKey,
  parseShardKey,
  SHARD_DIGITS,
  type ICloudShard,
  type ShardAddress,
} from './icloudShard';
import {
  findIdleShards,
  haveSameVersions,
  listRecordsToPublish,
} from './publishRules';

/** In-memory state that limits a sync to the shards that changed. Losing it costs only time. */
interface ShardCache {
  /** The last value of each iCloud key whose records are in SQLite. */
  mergedShards: Map<string, ICloudShard>;
  /** Shards whose published contents may be out of date. */
  dirtyDigits: Set<string>;
}

interface ICloudSyncContext {
  icloudSyncService: ICloudSyncService;
  replica: Replica;
  installationId: string;
  cache: ShardCache;
}

export function createShardCache(): ShardCache {
  return { mergedShards: new Map(), dirtyDigits: new Set(SHARD_DIGITS) };
}

async function mergeChangedShards(
  { replica, cache }: ICloudSyncContext,
  icloudValues: Record<string, string>,
): Promise<void> {
  for (const [key, shard] of cache.mergedShards) {
    if (!(key in icloudValues)) {
      cache.mergedShards.delete(key);
      cache.dirtyDigits.add(shard.digit);
    }
  }
  for (const [key, encodedValue] of Object.entries(icloudValues)) {
    const address = parseShardKey(key);
    if (address && cache.mergedShards.get(key)?.encodedValue !== encodedValue) {
      const shard = decodeShard(address, encodedValue);
      await replica.receiveRecords(shard);
      cache.mergedShards.set(key, shard);
      cache.dirtyDigits.add(shard.digit);
    }
  }
}

async function removeShard(
  { icloudSyncService, cache }: ICloudSyncContext,
  address: ShardAddress,
): Promise<void> {
  const key = formatShardKey(address);
  await icloudSyncService.removeValue(key);
  cache.mergedShards.delete(key);
}

async function writeShard(
  { icloudSyncService, cache }: ICloudSyncContext,
  address: ShardAddress,
  records: SyncRecord[],
): Promise<void> {
  const key = formatShardKey(address);
  const shard = encodeShard(address, records);
  await icloudSyncService.setValue(key, shard.encodedValue);
  cache.mergedShards.set(key, shard);
}

/** Updates this installation's key for `digit`, and only then removes the idle keys that it replaces. */
async function publishShard(
  context: ICloudSyncContext,
  digit: string,
  idleShards: ICloudShard[],
): Promise<void> {
  const { replica, installationId, cache } = context;
  const shards = [...cache.mergedShards.values()].filter(
    shard => shard.digit === digit,
  );
  const ownShard = shards.find(
    shard => shard.installationId === installationId,
  );
  const ownRecords = ownShard?.records ?? [];
  const records = listRecordsToPublish({
    localRecords: await replica.getRecordsByIdPrefix(digit),
    ownRecords,
    otherRecords: shards
      .filter(shard => shard !== ownShard && !idleShards.includes(shard))
      .flatMap(shard => shard.records),
  });

  if (ownShard && records.length === 0) {
    await removeShard(context, ownShard);
  } else if (!haveSameVersions(records, ownRecords)) {
    await writeShard(context, { installationId, digit }, records);
  }
  for (const idleShard of idleShards.filter(shard => shard.digit === digit)) {
    await removeShard(context, idleShard);
  }
}

async function publishDirtyShards(context: ICloudSyncContext): Promise<void> {
  const { replica, installationId, cache } = context;
  const queuedRecords = await replica.getQueuedRecords();
  const idleShards = findIdleShards(
    [...cache.mergedShards.values()],
    installationId,
  );
  queuedRecords.forEach(record => cache.dirtyDigits.add(record.id[0]));
  idleShards.forEach(shard => cache.dirtyDigits.add(shard.digit));

  let quotaError: ICloudQuotaError | null = null;
  for (const digit of cache.dirtyDigits) {
    try {
      await publishShard(context, digit, idleShards);
      await replica.acknowledgeRecords(
        queuedRecords.filter(record => record.id.startsWith(digit)),
      );
      cache.dirtyDigits.delete(digit);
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

/** Merges every key of `icloudValues`, then publishes each current version that no key holds. */
export async function syncWithICloud(
  context: ICloudSyncContext,
  icloudValues: Record<string, string>,
): Promise<void> {
  await mergeChangedShards(context, icloudValues);
  await publishDirtyShards(context);
}
