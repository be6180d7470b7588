import type { SqlTransaction, SqlValue } from '../services/device/sqlDatabase';
import {
  formatRecordKey,
  type RecordKey,
  type SyncRecord,
} from '../shared/records/syncRecord';

// Batches are bound as one JSON array and expanded with json_each, so any batch is one statement.

/** Runs a query for the `record` column. Records are validated before they are written, not on reading. */
export async function queryRecords(
  transaction: SqlTransaction,
  sql: string,
  parameters: SqlValue[],
): Promise<SyncRecord[]> {
  const rows = await transaction.execute<{ record: string }>(sql, parameters);
  return rows.map(row => JSON.parse(row.record) as SyncRecord);
}

export function serializeRecordKeys(keys: RecordKey[]): string {
  return JSON.stringify(keys.map(({ type, id }) => ({ type, id })));
}

/** Returns the records of the household, including tombstones, whose id starts with `idPrefix`. */
export function loadRecords(
  transaction: SqlTransaction,
  householdId: string,
  idPrefix = '',
): Promise<SyncRecord[]> {
  return queryRecords(
    transaction,
    'SELECT record FROM records WHERE household_id = ? AND id BETWEEN ? AND ?',
    [householdId, idPrefix, `${idPrefix}~`],
  );
}

/** Returns the visible records of the household that are not tombstones. */
export function loadLiveRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord[]> {
  return queryRecords(
    transaction,
    'SELECT record FROM visible_records WHERE household_id = ? AND deleted_at IS NULL',
    [householdId],
  );
}

/** Returns the stored version of each of `keys` that exists, indexed by `formatRecordKey`. */
export async function findRecords(
  transaction: SqlTransaction,
  householdId: string,
  keys: RecordKey[],
): Promise<Map<string, SyncRecord>> {
  // CROSS JOIN makes SQLite iterate over the keys and look each one up by primary key.
  const records = await queryRecords(
    transaction,
    `SELECT record FROM json_each(?) AS keys CROSS JOIN records
     WHERE household_id = ? AND records.id = keys.value ->> 'id' AND records.type = keys.value ->> 'type'`,
    [serializeRecordKeys(keys), householdId],
  );
  return new Map(records.map(record => [formatRecordKey(record), record]));
}

/** Overwrites stored versions without comparing them. */
export async function upsertRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<void> {
  await transaction.execute(
    `INSERT OR REPLACE INTO records (household_id, type, id, updated_at, installation_id, deleted_at, record)
     SELECT ?, value ->> 'type', value ->> 'id', value ->> 'updatedAt', value ->> 'installationId',
       value ->> 'deletedAt', value
     FROM json_each(?)`,
    [householdId, JSON.stringify(records)],
  );
}
