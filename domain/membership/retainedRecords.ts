import intersectionBy from 'lodash/intersectionBy';
import union from 'lodash/union';
import {
  formatRecordKey,
  type RecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';

interface MemberRecords {
  sharedRecords: SyncRecord[];
  /** The shared records with edits that the server has not accepted. */
  queuedKeys: RecordKey[];
  privateRecords: SyncRecord[];
}

/** A list or a location has no `createdBy`, so every queued one counts. */
function isOwnQueuedRecord(record: SyncRecord, memberId: string): boolean {
  return record.type === 'item' || record.type === 'shoppingEntry'
    ? record.data?.createdBy === memberId
    : record.data !== undefined;
}

/** Returns what a member keeps of a shared household: what they brought, and what they created but did not push. */
export function listRetainedRecords(
  { sharedRecords, queuedKeys, privateRecords }: MemberRecords,
  memberId: string,
): SyncRecord[] {
  const createdRecords = intersectionBy(
    sharedRecords,
    queuedKeys,
    formatRecordKey,
  ).filter(record => isOwnQueuedRecord(record, memberId));
  return union(
    intersectionBy(sharedRecords, privateRecords, formatRecordKey),
    createdRecords,
  );
}

/** False for a household's name, which belongs to that household alone. */
export function isTransferableRecord({ type }: RecordKey): boolean {
  return type !== 'household';
}

/** True for a record that a user deleted individually. Version 1 did not distinguish the causes of a tombstone. */
export function isTransferableTombstone(record: SyncRecord): boolean {
  return (
    record.deletedAt !== undefined &&
    record.schemaVersion !== undefined &&
    !record.isPurged &&
    !record.isPrivateOnly
  );
}
