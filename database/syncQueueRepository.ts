import type { SqlTransaction } from '../services/device/sqlDatabase';
import type { RecordKey, SyncRecord } from '../shared/records/syncRecord';
import { queryRecords, serializeRecordKeys } from './recordRepository';

export interface QueueSummary {
  /** Excludes rejected records. */
  queuedCount: number;
  rejectedRecords: (RecordKey & { code: string })[];
  /** Whether the household has records that only a later release can read. */
  hasUnsupportedRecords: boolean;
}

// Matches an entry only while its record still has the version listed in the JSON array ?2.
const EXACT_VERSION_CONDITION_SQL = `
  household_id = ?1 AND (type, id) IN (
    SELECT records.type, records.id FROM json_each(?2) AS versions CROSS JOIN records
    WHERE records.household_id = ?1
      AND records.type = versions.value ->> 'type' AND records.id = versions.value ->> 'id'
      AND updated_at = versions.value ->> 'updatedAt'
      AND installation_id = versions.value ->> 'installationId'
  )`;

function serializeVersions(records: SyncRecord[]): string {
  return JSON.stringify(
    records.map(({ type, id, updatedAt, installationId }) => ({
      type,
      id,
      updatedAt,
      installationId,
    })),
  );
}

/** Queues the records for upload, clearing any earlier rejection. */
export async function enqueueRecords(
  transaction: SqlTransaction,
  householdId: string,
  keys: RecordKey[],
): Promise<void> {
  if (keys.length === 0) {
    return;
  }
  await transaction.execute(
    `INSERT OR REPLACE INTO sync_queue (household_id, type, id)
     SELECT ?, value ->> 'type', value ->> 'id' FROM json_each(?)`,
    [householdId, serializeRecordKeys(keys)],
  );
}

export async function enqueueAllRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<void> {
  await transaction.execute(
    `INSERT OR REPLACE INTO sync_queue (household_id, type, id)
     SELECT household_id, type, id FROM records WHERE household_id = ?`,
    [householdId],
  );
}

/** Returns the current version of each queued record that is neither rejected nor hidden. */
export function loadQueuedRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord[]> {
  // CROSS JOIN makes SQLite iterate over the queue, which is usually empty, instead of the records.
  return queryRecords(
    transaction,
    `SELECT record FROM sync_queue CROSS JOIN visible_records USING (household_id, type, id)
     WHERE sync_queue.household_id = ? AND rejection_code IS NULL`,
    [householdId],
  );
}

export async function loadQueueSummary(
  transaction: SqlTransaction,
  householdId: string,
): Promise<QueueSummary> {
  const [{ queuedCount, rejectedJson, unsupportedCount }] =
    await transaction.execute<{
      queuedCount: number;
      rejectedJson: string;
      unsupportedCount: number;
    }>(
      `SELECT count(*) FILTER (WHERE rejection_code IS NULL) AS queuedCount,
       json_group_array(json_object('type', type, 'id', id, 'code', rejection_code))
         FILTER (WHERE rejection_code IS NOT NULL) AS rejectedJson,
       (SELECT count(*) FROM unsupported_records WHERE household_id = ?1) AS unsupportedCount
     FROM sync_queue WHERE household_id = ?1`,
      [householdId],
    );
  return {
    queuedCount,
    rejectedRecords: JSON.parse(
      rejectedJson,
    ) as QueueSummary['rejectedRecords'],
    hasUnsupportedRecords: unsupportedCount > 0,
  };
}

/** Removes the entries of exactly these versions; a record edited since stays queued. */
export async function dequeueRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<void> {
  if (records.length > 0) {
    await transaction.execute(
      `DELETE FROM sync_queue WHERE ${EXACT_VERSION_CONDITION_SQL}`,
      [householdId, serializeVersions(records)],
    );
  }
}

/** Excludes exactly this version from later pushes. */
export async function markRecordRejected(
  transaction: SqlTransaction,
  householdId: string,
  record: SyncRecord,
  rejectionCode: string,
): Promise<void> {
  await transaction.execute(
    `UPDATE sync_queue SET rejection_code = ?3 WHERE ${EXACT_VERSION_CONDITION_SQL}`,
    [householdId, serializeVersions([record]), rejectionCode],
  );
}

export async function clearRejections(
  transaction: SqlTransaction,
): Promise<void> {
  await transaction.execute(
    'UPDATE sync_queue SET rejection_code = NULL WHERE rejection_code IS NOT NULL',
  );
}
