import type { SqlTransaction } from '../services/device/sqlDatabase';
import type { RecordKey, SyncRecord } from '../shared/records/syncRecord';
import {
  convertRowToRecord,
  serializeRecordKeys,
  type RecordRow,
} from './recordRepository';

export interface QueueSummary {
  /** Excludes rejected records. */
  queuedCount: number;
  rejectedRecords: SyncRecord[];
}

// CROSS JOIN makes SQLite iterate over the queue, which is usually empty, instead of the records.
const SELECT_QUEUED_RECORDS_SQL = `
  SELECT records.* FROM sync_queue CROSS JOIN records USING (household_id, type, id)
  WHERE sync_queue.household_id = ?`;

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
    records.map(record => ({ ...record, data: undefined })),
  );
}

/** Queues the records for upload, clearing any earlier rejection. */
export async function enqueueRecords(
  transaction: SqlTransaction,
  householdId: string,
  keys: RecordKey[],
): Promise<void> {
  await transaction.execute(
    `INSERT OR REPLACE INTO sync_queue (household_id, type, id)
     SELECT ?, value ->> 'type', value ->> 'id' FROM json_each(?)`,
    [householdId, serializeRecordKeys(keys)],
  );
}

/** Returns the current version of each queued record that has not been rejected. */
export async function loadQueuedRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord[]> {
  const rows = await transaction.execute<RecordRow>(
    `${SELECT_QUEUED_RECORDS_SQL} AND rejection_code IS NULL`,
    [householdId],
  );
  return rows.map(convertRowToRecord);
}

export async function loadQueueSummary(
  transaction: SqlTransaction,
  householdId: string,
): Promise<QueueSummary> {
  const [{ queuedCount }] = await transaction.execute<{
    queuedCount: number;
  }>(
    'SELECT count(*) AS queuedCount FROM sync_queue WHERE household_id = ? AND rejection_code IS NULL',
    [householdId],
  );
  const rejectedRows = await transaction.execute<RecordRow>(
    `${SELECT_QUEUED_RECORDS_SQL} AND rejection_code IS NOT NULL`,
    [householdId],
  );
  return {
    queuedCount,
    rejectedRecords: rejectedRows.map(convertRowToRecord),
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
