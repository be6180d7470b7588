import { createAction } from '@reduxjs/toolkit';
import type { DeviceStateChanges } from '../../domain/device/deviceState';
import type { ItemDraft } from '../../domain/device/drafts';
import type { RecordEdit } from '../../domain/records/recordEdit';
import type { Item } from '../../shared/records/item';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import type { RecordKey, RecordType } from '../../shared/records/syncRecord';
import type { Notice } from '../snackbar/notice';
import type { RecordsState } from './recordsSlice';

/** Everything that one user action changes. It commits as one transaction. */
export interface ChangeSet {
  items?: Item[];
  shoppingLists?: ShoppingList[];
  shoppingEntries?: ShoppingEntry[];
  deletedRecords?: RecordKey[];
  deviceState?: DeviceStateChanges;
  /** When set, a snackbar shows this notice with an Undo button. */
  undoNotice?: Notice;
  /** An item that this change uses up; the Undo snackbar offers to add it to a shopping list. */
  usedItemId?: string;
}

const STATE_KEYS: Record<RecordType, keyof RecordsState> = {
  item: 'items',
  shoppingList: 'shoppingLists',
  shoppingEntry: 'shoppingEntries',
};

function createEdits(
  type: RecordType,
  entities: (Item | ShoppingList | ShoppingEntry)[] = [],
): RecordEdit[] {
  return entities.map(({ id, ...data }) => ({ type, id, data }));
}

export function listRecordEdits(changes: ChangeSet): RecordEdit[] {
  return [
    ...createEdits('item', changes.items),
    ...createEdits('shoppingList', changes.shoppingLists),
    ...createEdits('shoppingEntry', changes.shoppingEntries),
    ...(changes.deletedRecords ?? []),
  ];
}

/** Returns the edits that restore the records named by `keys` to their content in `records`. */
export function createUndoEdits(
  records: RecordsState,
  keys: RecordKey[],
): RecordEdit[] {
  return keys.map(({ type, id }) => ({
    type,
    id,
    data: records[STATE_KEYS[type]][id],
  }));
}

export interface UndoableChange {
  notice: Notice;
  usedItemId?: string;
  inverseEdits: RecordEdit[];
  /** The drafts that the change removed, each with the index that it had. */
  removedDrafts: { draft: ItemDraft; index: number }[];
}

export const offerUndo = createAction<UndoableChange>('records/offerUndo');

export function listRemovedDrafts(
  drafts: ItemDraft[],
  changes: ChangeSet,
): UndoableChange['removedDrafts'] {
  const remainingDrafts = changes.deviceState?.drafts?.itemDrafts ?? drafts;
  const remainingIds = new Set(remainingDrafts.map(draft => draft.id));
  return drafts.flatMap((draft, index) =>
    remainingIds.has(draft.id) ? [] : { draft, index },
  );
}
