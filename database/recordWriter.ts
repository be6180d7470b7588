import {
  createRecordVersion,
  type EditOrigin,
  type RecordEdit,
} from '../domain/records/recordEdit';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import {
  formatRecordKey,
  isNewerVersion,
  type SyncRecord,
} from '../shared/records/syncRecord';
import { cacheItemProducts } from './productCacheRepository';
import { findRecordVersions, upsertRecords } from './recordRepository';
import { enqueueRecords } from './syncQueueRepository';

async function saveRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<void> {
  await upsertRecords(transaction, householdId, records);
  await cacheItemProducts(transaction, householdId, records);
}

/** Stores each edit as a new version with its sync queue entry, and returns the new versions. */
export async function writeLocalEdits(
  transaction: SqlTransaction,
  householdId: string,
  edits: RecordEdit[],
  origin: EditOrigin,
): Promise<SyncRecord[]> {
  if (edits.length === 0) {
    return [];
  }
  const storedVersions = await findRecordVersions(
    transaction,
    householdId,
    edits,
  );
  const records = edits.map(edit =>
    createRecordVersion(
      edit,
      storedVersions.get(formatRecordKey(edit)),
      origin,
    ),
  );
  await saveRecords(transaction, householdId, records);
  await enqueueRecords(transaction, householdId, records);
  return records;
}

/** Stores and returns those of `records` that are newer than the stored version. Queues nothing. */
export async function mergeRecords(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<SyncRecord[]> {
  if (records.length === 0) {
    return [];
  }
  const storedVersions = await findRecordVersions(
    transaction,
    householdId,
    records,
  );
  const newerRecordsByKey = new Map<string, SyncRecord>();
  for (const record of records) {
    const key = formatRecordKey(record);
    const currentVersion =
      newerRecordsByKey.get(key) ?? storedVersions.get(key);
    if (!currentVersion || isNewerVersion(record, currentVersion)) {
      newerRecordsByKey.set(key, record);
    }
  }
  const newerRecords = [...newerRecordsByKey.values()];
  await saveRecords(transaction, householdId, newerRecords);
  return newerRecords;
}
