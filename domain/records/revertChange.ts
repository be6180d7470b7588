import compact from 'lodash/compact';
import differenceBy from 'lodash/differenceBy';
import mapValues from 'lodash/mapValues';
import {
  MAX_HISTORY_LENGTH,
  type HistoryEntry,
  type ItemData,
} from '../../shared/records/item';
import type { SyncRecord } from '../../shared/records/syncRecord';
import { addMillisecond } from '../../utils/dates';
import {
  buildLiveRecord,
  buildTombstone,
  readEditState,
  readLastEdit,
  type EditState,
  type RecordStamp,
} from './editState';
import { addRevertedInstants } from './editVersion';
import { mergeUses } from './itemUses';
import { mergeRecords } from './mergeRecords';
import {
  createRecordStamp,
  createRecordVersion,
  createTombstone,
  type EditOrigin,
} from './recordEdit';

/** One local edit of a record. */
export interface RecordChange {
  before: SyncRecord | undefined;
  after: SyncRecord;
}

/** Returns `before` with the uses that the change added set to 0, and with `undoEntry` in the history. */
function revertItemData(
  before: ItemData,
  after: ItemData,
  undoEntry: HistoryEntry,
): ItemData {
  const addedUses = differenceBy(after.uses, before.uses ?? [], 'id');
  return {
    ...before,
    uses: mergeUses(
      before.uses,
      addedUses.map(use => ({ ...use, quantity: 0 })),
    ),
    history: [...after.history, undoEntry].slice(-MAX_HISTORY_LENGTH),
  };
}

/** Returns the state of `before`, in which the edits of field groups by `after` are reverted. */
function revertEdit(
  before: SyncRecord,
  after: SyncRecord,
  memberId: string,
): EditState {
  const beforeState = readEditState(before);
  const afterState = readEditState(after);
  const groupVersions = mapValues(
    beforeState.groupVersions,
    (version, groupName) => {
      const { instant } = afterState.groupVersions[groupName];
      return instant === version.instant
        ? version
        : addRevertedInstants(version, [instant]);
    },
  );
  if (after.type !== 'item') {
    return { ...beforeState, groupVersions };
  }
  // A `restored` entry refers to the previous entry, so no entry of another device may sort between them.
  const occurredAt = addMillisecond(after.updatedAt);
  const values = revertItemData(
    beforeState.values as ItemData,
    afterState.values as ItemData,
    { memberId, occurredAt, action: 'restored' },
  );
  return { ...beforeState, values, groupVersions };
}

/** Returns the version from before the change, with the instants of the change listed as reverted. */
function createInverseRecord(
  { before, after }: RecordChange,
  stamp: RecordStamp,
  memberId: string,
): SyncRecord {
  const lastEdit = addRevertedInstants(readLastEdit(before), [after.updatedAt]);
  if (before?.data) {
    const state = after.data
      ? revertEdit(before, after, memberId)
      : readEditState(before);
    return buildLiveRecord(before, { ...state, lastEdit }, stamp);
  }
  return buildTombstone(
    before ? { ...before, ...stamp } : createTombstone(after, stamp),
    addRevertedInstants(lastEdit, compact([after.versions?.baseVersion])),
  );
}

/** True for an item that only this change has added, and that has been edited since. */
function isEditedNewItem(
  { before, after }: RecordChange,
  currentRecord: SyncRecord,
): boolean {
  if (before?.data || currentRecord.type !== 'item' || !currentRecord.data) {
    return false;
  }
  const addedEntries = currentRecord.data.history.filter(
    entry => entry.action === 'added',
  );
  return (
    addedEntries.length === 1 &&
    readLastEdit(currentRecord).instant !== after.updatedAt
  );
}

/**
 * Returns the version of `currentRecord` without `change`. It restores the instants from before `change` too,
 * so it supersedes no other edit, whether or not this device has received it.
 */
export function revertChange(
  change: RecordChange,
  currentRecord: SyncRecord,
  origin: EditOrigin,
  memberId: string,
): SyncRecord {
  // An edited part of a split must not remain beside the quantity that Undo returns to its source.
  if (isEditedNewItem(change, currentRecord)) {
    const { type, id } = currentRecord;
    return createRecordVersion({ type, id }, currentRecord, origin);
  }
  const stamp = createRecordStamp(currentRecord, origin);
  return mergeRecords(
    currentRecord,
    createInverseRecord(change, stamp, memberId),
    origin.installationId,
  );
}
