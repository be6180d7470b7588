import groupBy from 'lodash/groupBy';
import omit from 'lodash/omit';
import moment from 'moment';
import type { MergedKey } from '../../database/icloudKeyRepository';
import { RETENTION_DAYS } from '../../domain/items/retention';
import { readLastEdit } from '../../domain/records/editState';
import {
  formatRecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { parseShardKey } from './icloudShard';

const IDLE_INSTALLATION_DAYS = 90;
const TOMBSTONE_RETENTION_DAYS = 365;
const COMPACTION_INTERVAL_DAYS = 30;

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

/** Returns the keys of other installations that this device has seen no change of for 90 days. Their clocks are not trusted. */
export function findIdleKeys(
  keys: MergedKey[],
  ownInstallationId: string,
): MergedKey[] {
  const cutoffInstant = getInstantDaysAgo(IDLE_INSTALLATION_DAYS);
  const keysByInstallationId = groupBy(
    keys,
    ({ key }) => parseShardKey(key)?.installationId,
  );
  return Object.values(omit(keysByInstallationId, ownInstallationId))
    .filter(installationKeys =>
      installationKeys.every(({ changedAt }) => changedAt < cutoffInstant),
    )
    .flat();
}

/** True when a shard has been unchanged for long enough to hold expired tombstones. */
export function isCompactionDue(keys: MergedKey[]): boolean {
  const cutoffInstant = getInstantDaysAgo(COMPACTION_INTERVAL_DAYS);
  return keys.every(({ changedAt }) => changedAt < cutoffInstant);
}

/** Ignores the purges of a device whose clock is ahead. This device purges the same records when they are due. */
export function dropEarlyPurges(records: SyncRecord[]): SyncRecord[] {
  const cutoffInstant = getInstantDaysAgo(RETENTION_DAYS);
  return records.filter(
    record => !record.isPurged || readLastEdit(record).instant < cutoffInstant,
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
