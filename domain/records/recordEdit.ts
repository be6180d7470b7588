import differenceBy from 'lodash/differenceBy';
import differenceWith from 'lodash/differenceWith';
import isEqual from 'lodash/isEqual';
import mapValues from 'lodash/mapValues';
import without from 'lodash/without';
import { MAX_HISTORY_LENGTH, type ItemData } from '../../shared/records/item';
import {
  RECORD_DATA_SCHEMAS,
  RECORD_SCHEMA_VERSION,
  type RecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { addMillisecond } from '../../utils/dates';
import { filterFields } from '../../utils/filterFields';
import {
  buildLiveRecord,
  buildTombstone,
  getBaseGroupInstants,
  hasSameGroupValues,
  readEditState,
  readLastEdit,
  replaceGroupValues,
  type EditState,
  type RecordStamp,
  type RecordValues,
} from './editState';
import { createEditVersion, getNextInstant } from './editVersion';
import { FIELD_GROUPS } from './fieldGroups';
import { applyUses, getRemainingQuantity } from './itemUses';

/** New content for a record. An edit without `data` deletes the record. */
export type RecordEdit = RecordKey & { data?: object };

export interface EditOrigin {
  installationId: string;
  /** Milliseconds since the Unix epoch. */
  editedAtMs: number;
}

// Bounds the size of an item that is used one piece at a time.
const MAX_USE_COUNT = 200;
// Two devices can create one item from a shopping entry. The later creation must not supersede an edit of the earlier one.
const NEW_ITEM_BACKDATE_MS = 365 * 24 * 60 * 60 * 1000;

export function createRecordStamp(
  previousRecord: SyncRecord | undefined,
  { installationId, editedAtMs }: EditOrigin,
): RecordStamp {
  // Clamp updatedAt to previousRecord.updatedAt + 1 ms to tolerate clock skew.
  const minimumMs = previousRecord
    ? Date.parse(previousRecord.updatedAt) + 1
    : 0;
  return {
    updatedAt: new Date(Math.max(editedAtMs, minimumMs)).toISOString(),
    installationId,
  };
}

export function createTombstone(
  { type, id }: RecordKey,
  stamp: RecordStamp,
): SyncRecord {
  return {
    type,
    id,
    schemaVersion: RECORD_SCHEMA_VERSION,
    ...stamp,
    deletedAt: stamp.updatedAt,
  };
}

/** Deletes `record` as of its last edit, so that any edit that this device has not seen survives. */
export function createPurgeTombstone(
  record: SyncRecord,
  installationId: string,
): SyncRecord {
  const stamp = { updatedAt: addMillisecond(record.updatedAt), installationId };
  return {
    ...buildTombstone(createTombstone(record, stamp), readLastEdit(record)),
    isPurged: true,
  };
}

/**
 * Converts an item's next current values to edited values. A quantity or status that follows from its uses
 * is not an edit. New uses and history entries take `editedAt`, which follows every version that this device has seen.
 */
function convertToEditedData(
  previousData: ItemData,
  data: ItemData,
  editedAt: string,
): ItemData {
  const newUses = differenceBy(data.uses, previousData.uses ?? [], 'id');
  const uses = [
    ...(previousData.uses ?? []),
    ...newUses.map(use => ({ ...use, occurredAt: editedAt })),
  ];
  const newEntries = differenceWith(
    data.history,
    previousData.history,
    isEqual,
  );
  const history = [
    ...previousData.history,
    ...newEntries.map(entry => ({ ...entry, occurredAt: editedAt })),
  ].slice(-MAX_HISTORY_LENGTH);

  const usedData = { ...previousData, uses };
  const isRecount =
    data.status !== 'used' &&
    !hasSameGroupValues(
      data,
      { ...usedData, quantity: getRemainingQuantity(usedData) },
      FIELD_GROUPS.item.amount,
    );
  const currentData = applyUses(previousData);
  const isStatusEdit =
    data.status !== applyUses(usedData).status ||
    (data.status === currentData.status &&
      data.statusChangedAt !== currentData.statusChangedAt);
  const unchangedFieldNames = [
    ...(isRecount ? [] : FIELD_GROUPS.item.amount),
    ...(isStatusEdit ? [] : FIELD_GROUPS.item.status),
  ];
  return replaceGroupValues(
    { ...data, uses, history },
    previousData,
    unchangedFieldNames,
  ) as ItemData;
}

/** True when the only storage change is an estimate that follows from a new name or category. */
function isRecomputedExpiry(
  previousValues: RecordValues,
  values: RecordValues,
): boolean {
  const { identity, storage } = FIELD_GROUPS.item;
  return (
    values.expirySource === 'suggested' &&
    !hasSameGroupValues(previousValues, values, identity) &&
    hasSameGroupValues(
      previousValues,
      values,
      without(storage, 'expiresAt', 'expiryKind'),
    )
  );
}

/** Replaces the oldest uses beyond `MAX_USE_COUNT` with a recount at the last of them. */
function compactUses(state: EditState): EditState {
  const { uses = [] } = state.values;
  const amountVersion = state.groupVersions.amount;
  const recountedAt = uses.at(-MAX_USE_COUNT - 1)?.occurredAt;
  if (
    recountedAt === undefined ||
    amountVersion.revertedInstants.includes(recountedAt)
  ) {
    return state;
  }
  const quantity = getRemainingQuantity({
    ...(state.values as ItemData),
    uses: uses.filter(use => use.occurredAt <= recountedAt),
  });
  return {
    ...state,
    values: { ...state.values, quantity },
    groupVersions: {
      ...state.groupVersions,
      amount: { ...amountVersion, instant: recountedAt },
    },
  };
}

function applyEdit(
  previousRecord: SyncRecord,
  data: RecordValues,
  editedAt: string,
): EditState {
  const { type } = previousRecord;
  const previousState = readEditState(previousRecord);
  const editedData =
    type === 'item'
      ? convertToEditedData(
          previousState.values as ItemData,
          data as ItemData,
          editedAt,
        )
      : data;
  const values = replaceGroupValues(
    previousState.values,
    editedData,
    Object.keys(RECORD_DATA_SCHEMAS[type].shape),
  );

  const groupVersions = { ...previousState.groupVersions };
  for (const [groupName, fieldNames] of Object.entries(FIELD_GROUPS[type])) {
    if (!hasSameGroupValues(previousState.values, values, fieldNames)) {
      const version = groupVersions[groupName];
      // A recomputed estimate must not revert a freeze on another device.
      const instant =
        groupName === 'storage' &&
        isRecomputedExpiry(previousState.values, values)
          ? getNextInstant(version)
          : editedAt;
      groupVersions[groupName] = { ...version, instant };
    }
  }
  return compactUses({
    ...previousState,
    values,
    groupVersions,
    lastEdit: { ...previousState.lastEdit, instant: editedAt },
  });
}

/** Validates `edit` and returns it as the version that follows `previousRecord`. */
export function createRecordVersion(
  edit: RecordEdit,
  previousRecord: SyncRecord | undefined,
  origin: EditOrigin,
): SyncRecord {
  const { type, id } = edit;
  const stamp = createRecordStamp(previousRecord, origin);
  const editedAt = stamp.updatedAt;
  const previousEdit = readLastEdit(previousRecord);
  const lastEdit = { ...previousEdit, instant: editedAt };
  if (!edit.data) {
    return buildTombstone(createTombstone(edit, stamp), lastEdit);
  }
  const schema = RECORD_DATA_SCHEMAS[type];
  const values = schema.parse(
    filterFields(edit.data, (_value, fieldName) => fieldName in schema.shape),
  );
  if (previousRecord?.data) {
    return buildLiveRecord(
      previousRecord,
      applyEdit(previousRecord, values, editedAt),
      stamp,
    );
  }
  const baseVersion =
    type === 'item' && previousEdit.instant === ''
      ? new Date(Date.parse(editedAt) - NEW_ITEM_BACKDATE_MS).toISOString()
      : editedAt;
  // A deletion cleared every group, so a value from before it cannot return in a merge.
  const groupVersions = mapValues(
    getBaseGroupInstants(type, values, baseVersion),
    instant => (instant ? createEditVersion(instant) : previousEdit),
  );
  return buildLiveRecord(
    { type, id },
    {
      values: { ...values, uses: undefined },
      groupVersions,
      baseVersion,
      lastEdit,
    },
    stamp,
  );
}
