import differenceBy from 'lodash/differenceBy';
import { MAX_HISTORY_LENGTH, type ItemData } from '../../shared/records/item';
import type { SyncRecord } from '../../shared/records/syncRecord';
import type { EditContext } from '../items/items';
import {
  buildLiveRecord,
  buildTombstone,
  readEditState,
  readLastEdit,
  replaceGroupValues,
  type EditState,
} from './editState';
import { createEditVersion, revertEditVersion } from './editVersion';
import { FIELD_GROUPS } from './fieldGroups';
import { mergeUses } from './itemUses';
import {
  createRecordStamp,
  createTombstone,
  type EditOrigin,
} from './recordEdit';

/** One local edit of a record. */
export interface RecordChange {
  before: SyncRecord | undefined;
  after: SyncRecord;
}

/** Sets the uses that the change added to 0, restores those that it superseded, and records the Undo in the history. */
function revertItemUses(
  values: ItemData,
  before: ItemData,
  after: ItemData,
  context: EditContext,
): ItemData {
  const addedUses = differenceBy(after.uses, before.uses ?? [], 'id');
  return {
    ...values,
    uses: mergeUses(
      mergeUses(before.uses, values.uses),
      addedUses.map(use => ({ ...use, quantity: 0 })),
    ),
    history: [
      ...values.history,
      { ...context, action: 'restored' as const },
    ].slice(-MAX_HISTORY_LENGTH),
  };
}

/** Restores each field group that the change edited, unless it has been edited since. */
function revertEdit(
  { before, after }: Record<keyof RecordChange, SyncRecord>,
  currentRecord: SyncRecord,
  context: EditContext,
): EditState {
  const beforeState = readEditState(before);
  const afterState = readEditState(after);
  const currentState = readEditState(currentRecord);
  let { values } = currentState;
  const groupVersions = { ...currentState.groupVersions };
  for (const [groupName, fieldNames] of Object.entries(
    FIELD_GROUPS[after.type],
  )) {
    const previousVersion = beforeState.groupVersions[groupName];
    const changedAt = afterState.groupVersions[groupName].instant;
    if (
      previousVersion.instant !== changedAt &&
      groupVersions[groupName].instant === changedAt
    ) {
      values = replaceGroupValues(values, beforeState.values, fieldNames);
      groupVersions[groupName] = revertEditVersion(
        previousVersion,
        groupVersions[groupName],
      );
    }
  }
  if (after.type === 'item') {
    values = revertItemUses(
      values as ItemData,
      beforeState.values as ItemData,
      afterState.values as ItemData,
      context,
    );
  }
  return { ...currentState, values, groupVersions };
}

/** True when the record has been deleted or created again since the change. */
function isChangeSuperseded(
  { before, after }: RecordChange,
  currentRecord: SyncRecord,
): boolean {
  if (!after.data || !currentRecord.data) {
    return after.deletedAt !== currentRecord.deletedAt;
  }
  return (
    !before?.data &&
    readEditState(after).baseVersion !==
      readEditState(currentRecord).baseVersion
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
  if (isChangeSuperseded(change, currentRecord)) {
    return currentRecord;
  }
  const { before, after } = change;
  const stamp = createRecordStamp(currentRecord, origin);
  const previousEdit = before ? readLastEdit(before) : createEditVersion('');
  const currentEdit = readLastEdit(currentRecord);
  const isEditedSince = currentEdit.instant !== readLastEdit(after).instant;
  const lastEdit = isEditedSince
    ? currentEdit
    : revertEditVersion(previousEdit, currentEdit);

  if (!before?.data) {
    const tombstone = createTombstone(currentRecord, stamp);
    return isEditedSince ? tombstone : buildTombstone(tombstone, lastEdit);
  }
  if (!after.data) {
    return buildLiveRecord(
      before,
      { ...readEditState(before), lastEdit },
      stamp,
    );
  }
  const context = { memberId, occurredAt: stamp.updatedAt };
  const state = revertEdit({ before, after }, currentRecord, context);
  return buildLiveRecord(currentRecord, { ...state, lastEdit }, stamp);
}
