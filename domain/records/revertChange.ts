import differenceBy from 'lodash/differenceBy';
import { MAX_HISTORY_LENGTH, type ItemData } from '../../shared/records/item';
import type { RecordType, SyncRecord } from '../../shared/records/syncRecord';
import { addMillisecond } from '../../utils/dates';
import type { EditContext } from '../items/items';
import {
  buildLiveRecord,
  hasSameGroupValues,
  readEditState,
  replaceGroupValues,
  type EditState,
} from './editState';
import { FIELD_GROUPS } from './fieldGroups';
import { getRemainingQuantity, mergeUses } from './itemUses';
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

/** Sets the uses that the change added to 0, and records the Undo in the history. */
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
      values.uses,
      addedUses.map(use => ({ ...use, quantity: 0 })),
    ),
    history: [
      ...values.history,
      { ...context, action: 'restored' as const },
    ].slice(-MAX_HISTORY_LENGTH),
  };
}

function revertEdit(
  type: RecordType,
  [before, after, current]: EditState[],
  context: EditContext,
): EditState {
  let { values } = current;
  const groupVersions = { ...current.groupVersions };
  for (const [groupName, fieldNames] of Object.entries(FIELD_GROUPS[type])) {
    if (
      before.groupVersions[groupName] !== after.groupVersions[groupName] &&
      hasSameGroupValues(current.values, after.values, fieldNames)
    ) {
      values = replaceGroupValues(values, before.values, fieldNames);
      // Supersedes only the reverted value, and not a later edit that this device has yet to receive.
      groupVersions[groupName] = addMillisecond(groupVersions[groupName]);
    }
  }
  if (type === 'item') {
    values = revertItemUses(
      values as ItemData,
      before.values as ItemData,
      after.values as ItemData,
      context,
    );
    if (groupVersions.amount !== current.groupVersions.amount) {
      // A reverted recount is a new recount, net of the uses before and after it.
      values.quantity = getRemainingQuantity({
        ...(values as ItemData),
        uses: mergeUses(before.values.uses, values.uses),
      });
      groupVersions.amount = context.occurredAt;
    }
  }
  return { ...current, values, groupVersions, editedAt: context.occurredAt };
}

/** Returns the version of `currentRecord` without `change`. Edits made since then are preserved. */
export function revertChange(
  { before, after }: RecordChange,
  currentRecord: SyncRecord,
  origin: EditOrigin,
  memberId: string,
): SyncRecord {
  const stamp = createRecordStamp(currentRecord, origin);
  const isSuperseded =
    (after.data === undefined) !== (currentRecord.data === undefined);
  if (isSuperseded) {
    return currentRecord;
  }
  if (!before?.data) {
    return createTombstone(currentRecord, stamp);
  }
  const state = after.data
    ? revertEdit(
        before.type,
        [before, after, currentRecord].map(record => readEditState(record)),
        { memberId, occurredAt: stamp.updatedAt },
      )
    : { ...readEditState(before), editedAt: stamp.updatedAt };
  return buildLiveRecord(after.data ? currentRecord : before, state, stamp);
}
