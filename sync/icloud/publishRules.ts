import moment from 'moment';
import {
  formatRecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import type { ICloudShard } from './icloudShard';

const IDLE_INSTALLATION_DAYS = 90;
const TOMBSTONE_RETENTION_DAYS = 365;

function getInstantDaysAgo(dayCount: number): string {
  return moment.utc().subtract(dayCount, 'days').toISOString();
}

function formatVersionKey(record: SyncRecord): string {
  const { updatedAt, installationId, deletedAt = '' } = record;
  return `${formatRecordKey(record)}|${updatedAt}|${installationId}|${deletedAt}`;
}

export function haveSameVersions(
  firstRecords: SyncRecord[],
  secondRecords: SyncRecord[],
): boolean {
  const firstVersionKeys = new Set(firstRecords.map(formatVersionKey));
  return (
    firstRecords.length === secondRecords.length &&
    secondRecords.every(record =>
      firstVersionKeys.has(formatVersionKey(record)),
    )
  );
}

/**
 * Returns the shards of other installations that have written nothing for 90 days.
 * A shard that this release cannot fully read is excluded, because it cannot be republished.
 */
export function findIdleShards(
  shards: ICloudShard[],
  ownInstallationId: string,
): ICloudShard[] {
  const cutoffInstant = getInstantDaysAgo(IDLE_INSTALLATION_DAYS);
  const activeInstallationIds = new Set(
    shards
      .filter(
        ({ writtenAt }) => writtenAt !== null && writtenAt > cutoffInstant,
      )
      .map(shard => shard.installationId),
  ).add(ownInstallationId);
  return shards.filter(
    shard =>
      !activeInstallationIds.has(shard.installationId) &&
      shard.writtenAt !== null &&
      shard.unsupportedRecords.length === 0,
  );
}

interface ShardContents {
  /** The current versions on this device, after merging every key. */
  localRecords: SyncRecord[];
  /** The contents of this installation's key. */
  ownRecords: SyncRecord[];
  /** The contents of other installations' keys, except those about to be removed. */
  otherRecords: SyncRecord[];
}

/** Returns the current versions that this installation already publishes or that no other key holds. */
export function listRecordsToPublish({
  localRecords,
  ownRecords,
  otherRecords,
}: ShardContents): SyncRecord[] {
  const ownVersionKeys = new Set(ownRecords.map(formatVersionKey));
  const otherVersionKeys = new Set(otherRecords.map(formatVersionKey));
  const publishedRecords = [...ownRecords, ...otherRecords];
  return dropExpiredTombstones(localRecords, publishedRecords).filter(
    record => {
      const versionKey = formatVersionKey(record);
      return (
        ownVersionKeys.has(versionKey) || !otherVersionKeys.has(versionKey)
      );
    },
  );
}

/** An expired tombstone stays in SQLite, so it is published again if a stale device revives its record. */
function dropExpiredTombstones(
  localRecords: SyncRecord[],
  publishedRecords: SyncRecord[],
): SyncRecord[] {
  const cutoffInstant = getInstantDaysAgo(TOMBSTONE_RETENTION_DAYS);
  const liveRecordKeys = new Set(
    publishedRecords
      .filter(record => record.deletedAt === undefined)
      .map(formatRecordKey),
  );
  return localRecords.filter(
    record =>
      record.deletedAt === undefined ||
      record.deletedAt > cutoffInstant ||
      liveRecordKeys.has(formatRecordKey(record)),
  );
}
