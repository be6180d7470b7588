import {
  consumeItemQuantity,
  editItem,
  type EditContext,
} from '../domain/items/items';
import {
  createRecordStamp,
  createRecordVersion,
  createTombstone,
  type EditOrigin,
} from '../domain/records/recordEdit';
import {
  revertChange,
  type RecordChange,
} from '../domain/records/revertChange';
import type { Item, ItemFields } from '../shared/records/item';
import type { SyncRecord } from '../shared/records/syncRecord';
import { createTestItem } from './factories';

const START_MS = Date.parse('2027-01-07T11:00:00Z');
const MEMBER_ID = 'user-1';

export function getMinuteInstant(minute: number): string {
  return new Date(START_MS + minute * 60_000).toISOString();
}

export function createOrigin(minute: number): EditOrigin {
  return {
    installationId: `device-${minute}`,
    editedAtMs: Date.parse(getMinuteInstant(minute)),
  };
}

/** Returns the first version of an item with quantity 6. */
export function createItemRecord(
  fields: Partial<Item> = {},
  minute = 0,
): SyncRecord {
  const item = createTestItem({ quantity: 6, ...fields });
  return createRecordVersion(
    { type: 'item', id: item.id, data: item },
    undefined,
    createOrigin(minute),
  );
}

/** Returns the version of an item's `record` that `editItemData` produces at `minute`. */
export function editRecord(
  record: SyncRecord,
  minute: number,
  editItemData: (item: Item, context: EditContext) => Item,
): SyncRecord {
  const context = { memberId: MEMBER_ID, occurredAt: getMinuteInstant(minute) };
  return createRecordVersion(
    { ...record, data: editItemData(record.data as Item, context) },
    record,
    createOrigin(minute),
  );
}

export function changeFields(
  record: SyncRecord,
  minute: number,
  fields: Partial<ItemFields>,
): SyncRecord {
  return editRecord(record, minute, (item, context) =>
    editItem(item, fields, context),
  );
}

export function consumeQuantity(
  record: SyncRecord,
  minute: number,
  quantity: number,
): SyncRecord {
  return editRecord(record, minute, (item, context) =>
    consumeItemQuantity(item, quantity, context),
  );
}

export function deleteRecord(record: SyncRecord, minute: number): SyncRecord {
  return createTombstone(
    record,
    createRecordStamp(record, createOrigin(minute)),
  );
}

export function undoChange(
  change: RecordChange,
  minute: number,
  currentRecord = change.after,
): SyncRecord {
  return revertChange(change, currentRecord, createOrigin(minute), MEMBER_ID);
}
