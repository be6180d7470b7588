import sortBy from 'lodash/sortBy';
import type { EditOrigin } from '../domain/records/recordEdit';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import { formatRecordKey, type SyncRecord } from '../shared/records/syncRecord';
import { copyRecordsToHousehold } from './copyRecordsToHousehold';
import { findRecordVersions } from './recordRepository';
import { writeLocalEdits } from './recordWriter';

/**
 * Writes absent and tombstoned ids as new local edits, and otherwise keeps the later version.
 * Never deletes a record. Returns the versions that it stored.
 */
export async function importRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
  origin: EditOrigin,
): Promise<SyncRecord[]> {
  // Sorted so that the latest version of a repeated id is written last.
  const liveRecords = sortBy(
    records.filter(record => record.data !== undefined),
    record => record.updatedAt,
  );
  const storedVersions = await findRecordVersions(
    transaction,
    householdId,
    liveRecords,
  );
  const missingRecords = liveRecords.filter(record => {
    const storedVersion = storedVersions.get(formatRecordKey(record));
    return storedVersion === undefined || storedVersion.deletedAt !== undefined;
  });

  // Merge first, so that each new edit also supersedes the file's version when this device's clock is behind.
  const mergedRecords = await copyRecordsToHousehold(
    transaction,
    householdId,
    liveRecords,
  );
  const addedRecords = await writeLocalEdits(
    transaction,
    householdId,
    missingRecords,
    origin,
  );
  return [...mergedRecords, ...addedRecords];
}
