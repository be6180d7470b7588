import type { SyncRecord } from '../../shared/records/syncRecord';
import { PRIVATE_MEMBER_ID } from '../membership/household';

/** Replaces `PRIVATE_MEMBER_ID`, which every member of a shared household would read as "You". */
export function attributePrivateRecord(
  record: SyncRecord,
  memberId: string,
): SyncRecord {
  const replaceId = (id: string): string =>
    id === PRIVATE_MEMBER_ID ? memberId : id;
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
