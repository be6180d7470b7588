import type { SyncRecord } from '../../shared/records/syncRecord';
import { PRIVATE_MEMBER_ID } from '../membership/household';

/** Returns `record` with `memberId` as its creator and the author of its history. */
export function attributeRecordToMember(
  record: SyncRecord,
  memberId: string,
): SyncRecord {
  if (record.type !== 'item' || record.data === undefined) {
    return record;
  }
  const history = record.data.history.map(entry => ({ ...entry, memberId }));
  return { ...record, data: { ...record.data, createdBy: memberId, history } };
}

function hasPrivateMemberId(record: SyncRecord): boolean {
  return (
    record.type === 'item' &&
    record.data !== undefined &&
    record.data.history.some(entry => entry.memberId === PRIVATE_MEMBER_ID)
  );
}

/** Replaces `PRIVATE_MEMBER_ID`, which every member of a shared household would read as "You". */
export function attributePrivateRecords(
  records: SyncRecord[],
  memberId: string,
): SyncRecord[] {
  if (memberId === PRIVATE_MEMBER_ID) {
    return records;
  }
  return records.map(record =>
    hasPrivateMemberId(record)
      ? attributeRecordToMember(record, memberId)
      : record,
  );
}
