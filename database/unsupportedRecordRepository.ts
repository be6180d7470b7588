import type { SqlTransaction } from '../services/device/sqlDatabase';
import {
  syncRecordSchema,
  type RecordEnvelope,
} from '../shared/records/syncRecord';
import { queryRecords } from './recordRepository';
import { writeRemoteRecords } from './recordWriter';

/** Stores the latest version of each record that this release cannot read. */
export async function saveUnsupportedRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: RecordEnvelope[],
): Promise<void> {
  await transaction.execute(
    `INSERT INTO unsupported_records (household_id, type, id, updated_at, record)
     SELECT ?, value ->> 'type', value ->> 'id', value ->> 'updatedAt', value FROM json_each(?) WHERE true
     ON CONFLICT DO UPDATE SET updated_at = excluded.updated_at, record = excluded.record
     WHERE excluded.updated_at >= updated_at`,
    [householdId, JSON.stringify(records)],
  );
}

export async function copyUnsupportedRecords(
  transaction: SqlTransaction,
  sourceHouseholdId: string,
  targetHouseholdId: string,
): Promise<void> {
  const records = await queryRecords(
    transaction,
    'SELECT record FROM unsupported_records WHERE household_id = ?',
    [sourceHouseholdId],
  );
  await saveUnsupportedRecords(transaction, targetHouseholdId, records);
}

/** Merges the records that an earlier release stored unread and this one can read. */
export async function replayUnsupportedRecords(
  transaction: SqlTransaction,
  installationId: string,
): Promise<void> {
  const rows = await transaction.execute<{
    rowId: number;
    householdId: string;
    record: string;
  }>(
    'SELECT rowid AS rowId, household_id AS householdId, record FROM unsupported_records',
  );
  for (const { rowId, householdId, record } of rows) {
    const result = syncRecordSchema.safeParse(JSON.parse(record));
    if (result.success) {
      await transaction.execute(
        'DELETE FROM unsupported_records WHERE rowid = ?',
        [rowId],
      );
      await writeRemoteRecords(
        transaction,
        householdId,
        [result.data],
        installationId,
      );
    }
  }
}
