import { createAction } from '@reduxjs/toolkit';
import type { DeviceStateChanges } from '../../domain/device/deviceState';
import type { ItemDraft } from '../../domain/device/drafts';
import type { RecordEdit } from '../../domain/records/recordEdit';
import type { RecordChange } from '../../domain/records/revertChange';
import type { Household } from '../../shared/household';
import type { Item } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import type { RecordKey, RecordType } from '../../shared/records/syncRecord';
import type { Notice } from '../snackbar/notice';
import { COLLECTION_NAMES } from './recordsSlice';

/** Everything that one user action changes. It commits as one transaction. */
export interface ChangeSet {
  items?: Item[];
  shoppingLists?: ShoppingList[];
  shoppingEntries?: ShoppingEntry[];
  locations?: NamedLocation[];
  households?: Pick<Household, 'id' | 'name'>[];
  deletedRecords?: RecordKey[];
  deviceState?: DeviceStateChanges;
  /** When set, a snackbar shows this notice with an Undo button. */
  undoNotice?: Notice;
  /** An item that this change uses up; the Undo snackbar offers to add it to a shopping list. */
  usedItemId?: string;
}

/** What one commit changed, which is all that reverting it needs. */
export interface CommittedChanges {
  householdId: string;
  recordChanges: RecordChange[];
  /** The drafts that the commit removed, each with the index that it had. */
  removedDrafts: { draft: ItemDraft; index: number }[];
}

export interface UndoableChange extends CommittedChanges {
  notice: Notice;
  usedItemId?: string;
}

export const offerUndo = createAction<UndoableChange>('records/offerUndo');

export function listRecordEdits(changes: ChangeSet): RecordEdit[] {
  const types = Object.keys(COLLECTION_NAMES) as RecordType[];
  const edits = types.flatMap(type =>
    (changes[COLLECTION_NAMES[type]] ?? []).map(data => ({
      type,
      id: data.id,
      data,
    })),
  );
  return [...edits, ...(changes.deletedRecords ?? [])];
}

export function listRemovedDrafts(
  drafts: ItemDraft[],
  changes: ChangeSet,
): CommittedChanges['removedDrafts'] {
  const remainingDrafts = changes.deviceState?.drafts?.itemDrafts ?? drafts;
  const remainingIds = new Set(remainingDrafts.map(draft => draft.id));
  return drafts.flatMap((draft, index) =>
    remainingIds.has(draft.id) ? [] : { draft, index },
  );
}
