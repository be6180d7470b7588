import isEqual from 'lodash/isEqual';
import without from 'lodash/without';
import { copyRecord, type CopyMode } from '../domain/records/copyRecord';
import { mergeRecords } from '../domain/records/mergeRecords';
import type { EditOrigin } from '../domain/records/recordEdit';
import type { RecordChange } from '../domain/records/revertChange';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import {
  formatRecordKey,
  type RecordKey,
  type SyncRecord,
} from '../shared/records/syncRecord';
import { cacheItemProducts } from './productCacheRepository';
import { findRecords, upsertRecords } from './recordRepository';
import { dequeueRecords, enqueueRecords } from './syncQueueRepository';

type RecordUpdater<Input> = (
  input: Input,
  storedRecord: SyncRecord | undefined,
) => SyncRecord | undefined;

/**
 * Stores the version that `getNextRecord` returns for each of `inputs`, unless that is the stored one.
 * An input sees the result of an earlier input with the same key.
 */
async function updateRecords<Input extends RecordKey>(
  transaction: SqlTransaction,
  householdId: string,
  inputs: Input[],
  getNextRecord: RecordUpdater<Input>,
): Promise<RecordChange[]> {
  if (inputs.length === 0) {
    return [];
  }
  const storedRecords = await findRecords(transaction, householdId, inputs);
  const changesByKey = new Map<string, RecordChange>();
  for (const input of inputs) {
    const key = formatRecordKey(input);
    const before = storedRecords.get(key);
    const currentRecord = changesByKey.get(key)?.after ?? before;
    const after = getNextRecord(input, currentRecord);
    if (after && after !== currentRecord) {
      changesByKey.set(key, { before, after });
    }
  }
  const changes = [...changesByKey.values()];
  if (changes.length > 0) {
    const records = changes.map(change => change.after);
    await upsertRecords(transaction, householdId, records);
    await cacheItemProducts(transaction, householdId, records);
  }
  return changes;
}

/** Like `updateRecords`, and queues each new version. */
export async function writeLocalRecords<Input extends RecordKey>(
  transaction: SqlTransaction,
  householdId: string,
  inputs: Input[],
  getNextRecord: RecordUpdater<Input>,
): Promise<RecordChange[]> {
  const changes = await updateRecords(
    transaction,
    householdId,
    inputs,
    getNextRecord,
  );
  await enqueueRecords(
    transaction,
    householdId,
    changes.map(change => change.after),
  );
  return changes;
}

/** The one way for records to enter a household from another household or an export. Returns the versions that it stored. */
export async function copyRecordsToHousehold(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
  mode: CopyMode,
  origin: EditOrigin,
): Promise<SyncRecord[]> {
  const changes = await writeLocalRecords(
    transaction,
    householdId,
    records,
    (record, storedRecord) => copyRecord(storedRecord, record, mode, origin),
  );
  return changes.map(change => change.after);
}

interface RemoteWriteResult {
  /** The versions that it stored. */
  records: SyncRecord[];
  /** The stored or delivered versions that another version replaced. */
  replacedRecords: SyncRecord[];
}

/** Merges the versions that a transport delivered. */
export async function writeRemoteRecords(
  transaction: SqlTransaction,
  householdId: string,
  remoteRecords: SyncRecord[],
  installationId: string,
): Promise<RemoteWriteResult> {
  const replacedRecords: SyncRecord[] = [];
  const deliveredRecords: SyncRecord[] = [];
  const mergedRecords: SyncRecord[] = [];
  const changes = await updateRecords(
    transaction,
    householdId,
    remoteRecords,
    (remoteRecord, storedRecord) => {
      if (!storedRecord) {
        return remoteRecord;
      }
      if (isEqual(storedRecord, remoteRecord)) {
        deliveredRecords.push(storedRecord);
        return storedRecord;
      }
      const record = mergeRecords(storedRecord, remoteRecord, installationId);
      replacedRecords.push(...without([storedRecord, remoteRecord], record));
      if (record === remoteRecord) {
        deliveredRecords.push(record);
      } else if (record !== storedRecord) {
        mergedRecords.push(record);
      }
      return record;
    },
  );
  await enqueueRecords(transaction, householdId, mergedRecords);
  // The transport already holds these versions, which acknowledges them.
  await dequeueRecords(transaction, householdId, deliveredRecords);
  return { records: changes.map(change => change.after), replacedRecords };
}
