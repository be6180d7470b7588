import type { SyncRecord } from '../../shared/records/syncRecord';
import { PRIVATE_MEMBER_ID } from '../membership/household';

function replaceMemberId(
  record: SyncRecord,
  oldMemberId: string,
  newMemberId: string,
): SyncRecord {
  const replaceId = (id: string): string =>
    id === oldMemberId ? newMemberId : id;
  if (record.type === 'item' && record.data) {
    const history = record.data.history.map(entry => ({
      ...entry,
      memberId: replaceId(entry.memberId),
    }));
    return {
      ...record,
      data: {
        ...record.data,
        createdBy: replaceId(record.data.createdBy),
        history,
      },
    };
  }
  if (record.type === 'shoppingEntry' && record.data?.createdBy) {
    return {
      ...record,
      data: { ...record.data, createdBy: replaceId(record.data.createdBy) },
    };
  }
  return record;
}

/** Replaces `PRIVATE_MEMBER_ID`, which every member of a shared household would read as "You". */
export function attributePrivateRecord(
  record: SyncRecord,
  memberId: string,
): SyncRecord {
  return replaceMemberId(record, PRIVATE_MEMBER_ID, memberId);
}

/** Replaces the user's own `memberId`, which a signed-out device would read as "Someone". */
export function attributeRetainedRecord(
  record: SyncRecord,
  memberId: string,
): SyncRecord {
  return replaceMemberId(record, memberId, PRIVATE_MEMBER_ID);
}
