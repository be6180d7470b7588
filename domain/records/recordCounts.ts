import type { SyncRecord } from '../../shared/records/syncRecord';

export interface RecordCounts {
  activeItemCount: number;
  listCount: number;
  entryCount: number;
}

export function countRecords(records: SyncRecord[]): RecordCounts {
  const liveRecords = records.filter(record => record.data);
  return {
    activeItemCount: liveRecords.filter(
      record => record.type === 'item' && record.data?.status === 'active',
    ).length,
    listCount: liveRecords.filter(({ type }) => type === 'shoppingList').length,
    entryCount: liveRecords.filter(({ type }) => type === 'shoppingEntry')
      .length,
  };
}

export function hasAnyRecords({
  activeItemCount,
  listCount,
  entryCount,
}: RecordCounts): boolean {
  return activeItemCount + listCount + entryCount > 0;
}
