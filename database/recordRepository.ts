import type { SqlTransaction } from '../services/device/sqlDatabase';
import {
  formatRecordKey,
  type RecordKey,
  type RecordType,
  type RecordVersion,
  type SyncRecord,
} from '../shared/records/syncRecord';

// Batches are bound as one JSON array and expanded with json_each, so any batch is one statement.

interface VersionRow {
  type: RecordType;
  id: string;
  updated_at: string;
  installation_id: string;
  deleted_at: string | null;
}

export interface RecordRow extends VersionRow {
  data: string | null;
}

export function convertRowToRecord(row: RecordRow): SyncRecord {
  const {
    type,
    id,
    updated_at: updatedAt,
    installation_id: installationId,
  } = row;
  if (row.data === null) {
    return {
      type,
      id,
      updatedAt,
      installationId,
      deletedAt: row.deleted_at ?? updatedAt,
    };
  }
  // Every record passes syncRecordSchema before it is written, so reading does not validate again.
  return {
    type,
    id,
    updatedAt,
    installationId,
    data: JSON.parse(row.data) as unknown,
  } as SyncRecord;
}

export function serializeRecordKeys(keys: RecordKey[]): string {
  return JSON.stringify(keys.map(({ type, id }) => ({ type, id })));
}

/** Returns every record of the household, including tombstones. */
export async function loadRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord[]> {
  const rows = await transaction.execute<RecordRow>(
    'SELECT * FROM records WHERE household_id = ?',
    [householdId],
  );
  return rows.map(convertRowToRecord);
}

/** Returns the records of the household that are not tombstones. */
export async function loadLiveRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord[]> {
  const rows = await transaction.execute<RecordRow>(
    'SELECT * FROM records WHERE household_id = ? AND deleted_at IS NULL',
    [householdId],
  );
  return rows.map(convertRowToRecord);
}

/** Returns the records of the household, including tombstones, whose id starts with `idPrefix`. */
export async function loadRecordsByIdPrefix(
  transaction: SqlTransaction,
  householdId: string,
  idPrefix: string,
): Promise<SyncRecord[]> {
  const rows = await transaction.execute<RecordRow>(
    'SELECT * FROM records WHERE household_id = ? AND id GLOB ?',
    [householdId, `${idPrefix}*`],
  );
  return rows.map(convertRowToRecord);
}

/** Returns the stored version of each of `keys` that exists, indexed by `formatRecordKey`. */
export async function findRecordVersions(
  transaction: SqlTransaction,
  householdId: string,
  keys: RecordKey[],
): Promise<Map<string, RecordVersion>> {
  // CROSS JOIN makes SQLite iterate over the keys and look each one up by primary key.
  const rows = await transaction.execute<VersionRow>(
    `SELECT records.type, records.id, updated_at, installation_id, deleted_at
     FROM json_each(?) AS keys
     CROSS JOIN records
     WHERE household_id = ? AND records.type = keys.value ->> 'type' AND records.id = keys.value ->> 'id'`,
    [serializeRecordKeys(keys), householdId],
  );
  return new Map(
    rows.map(row => [
      formatRecordKey(row),
      {
        updatedAt: row.updated_at,
        installationId: row.installation_id,
        deletedAt: row.deleted_at ?? undefined,
      },
    ]),
  );
}

/** Overwrites stored versions without comparing them. */
export async function upsertRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<void> {
  await transaction.execute(
    `INSERT OR REPLACE INTO records (household_id, type, id, updated_at, installation_id, deleted_at, data)
     SELECT ?, value ->> 'type', value ->> 'id', value ->> 'updatedAt', value ->> 'installationId',
       value ->> 'deletedAt', value -> 'data'
     FROM json_each(?)`,
    [householdId, JSON.stringify(records)],
  );
}
