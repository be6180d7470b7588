import type { SyncRecord } from '../../shared/records/syncRecord';

export interface RecordCounts {
  activeItemCount: number;
  listCount: number;
}

export function countRecords(records: SyncRecord[]): RecordCounts {
  const liveRecords = records.filter(record => record.data);
  return {
    activeItemCount: liveRecords.filter(
      record => record.type === 'item' && record.data?.status === 'active',
    ).length,
    listCount: liveRecords.filter(({ type }) => type === 'shoppingList').length,
  };
}

export function hasAnyRecords({
  activeItemCount,
  listCount,
}: RecordCounts): boolean {
  return activeItemCount + listCount > 0;
}
