import { PRIVATE_HOUSEHOLD_ID } from '../domain/membership/household';
import { attributeRecordToMember } from '../domain/records/attribution';
import type { EditOrigin } from '../domain/records/recordEdit';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import type { SyncRecord } from '../shared/records/syncRecord';
import { loadLiveRecords, loadRecords } from './recordRepository';
import { mergeRecords, writeLocalEdits } from './recordWriter';
import {
  clearRejections,
  enqueueRecords,
  loadQueuedRecords,
} from './syncQueueRepository';

/**
 * Stores and queues those of `records` that are newer than the household's, and returns them.
 * It keeps ids and versions, so repeating it is harmless.
 */
export async function copyRecordsToHousehold(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<SyncRecord[]> {
  const copiedRecords = await mergeRecords(transaction, householdId, records);
  await enqueueRecords(transaction, householdId, copiedRecords);
  return copiedRecords;
}

/** Copies the private records, without tombstones and attributed to `memberId`. */
export async function copyPrivateRecordsToShared(
  transaction: SqlTransaction,
  sharedHouseholdId: string,
  memberId: string,
): Promise<void> {
  const records = await loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID);
  await copyRecordsToHousehold(
    transaction,
    sharedHouseholdId,
    records.map(record => attributeRecordToMember(record, memberId)),
  );
}

/** Copies the shared records and tombstones as new local edits, so they supersede every private version. */
export async function copySharedRecordsToPrivate(
  transaction: SqlTransaction,
  sharedHouseholdId: string,
  origin: EditOrigin,
): Promise<void> {
  const records = await loadRecords(transaction, sharedHouseholdId);
  await writeLocalEdits(transaction, PRIVATE_HOUSEHOLD_ID, records, origin);
}

/**
 * Copies what an owner's device holds of a deleted household. Queued edits become new local edits,
 * because Stop sharing has given the versions that they replaced a later `updatedAt`.
 */
export async function copyRemainingRecordsToPrivate(
  transaction: SqlTransaction,
  sharedHouseholdId: string,
  origin: EditOrigin,
): Promise<void> {
  const records = await loadRecords(transaction, sharedHouseholdId);
  await copyRecordsToHousehold(transaction, PRIVATE_HOUSEHOLD_ID, records);

  await clearRejections(transaction);
  const queuedRecords = await loadQueuedRecords(transaction, sharedHouseholdId);
  await writeLocalEdits(
    transaction,
    PRIVATE_HOUSEHOLD_ID,
    queuedRecords,
    origin,
  );
}
