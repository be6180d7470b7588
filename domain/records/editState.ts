import isEmpty from 'lodash/isEmpty';
import isEqual from 'lodash/isEqual';
import mapValues from 'lodash/mapValues';
import pickBy from 'lodash/pickBy';
import type { ItemData } from '../../shared/records/item';
import {
  RECORD_SCHEMA_VERSION,
  type EditVersion,
  type RecordKey,
  type RecordType,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { filterFields } from '../../utils/filterFields';
import {
  createEditVersion,
  getLatestInstant,
  getSupersedingInstant,
} from './editVersion';
import { FIELD_GROUPS } from './fieldGroups';
import { applyUses } from './itemUses';
import { upgradeRecord } from './upgradeRecord';

export type RecordValues = Record<string, unknown>;

/** The content of a live record in the form that edits and merges work on. */
export interface EditState {
  /** The record's data. An item's quantity and status are as a user last set them, before its uses. */
  values: RecordValues & Partial<Pick<ItemData, 'history' | 'uses'>>;
  /** The last edit of each field group. Its instant is empty for a group that never had a value. */
  groupVersions: Record<string, EditVersion>;
  baseVersion: string;
  /** The last edit by a user. */
  lastEdit: EditVersion;
}

export type RecordStamp = Pick<SyncRecord, 'updatedAt' | 'installationId'>;

function isDefined(value: unknown): boolean {
  return value !== undefined;
}

/** Returns the instant that each group has until it is edited. */
export function getBaseGroupInstants(
  type: RecordType,
  values: RecordValues,
  baseVersion: string,
): Record<string, string> {
  return mapValues(FIELD_GROUPS[type], fieldNames =>
    fieldNames.some(fieldName => values[fieldName] !== undefined)
      ? baseVersion
      : '',
  );
}

/** Removes undefined values and the uses that a recount has superseded, so that equal states compare equal. */
export function normalizeEditState(state: EditState): EditState {
  const uses = state.values.uses?.filter(
    use => use.occurredAt > state.groupVersions.amount.instant,
  );
  return {
    ...state,
    values: filterFields(
      { ...state.values, uses: uses?.length ? uses : undefined },
      isDefined,
    ),
  };
}

export function readEditState(
  record: SyncRecord,
  otherVersion?: SyncRecord,
): EditState {
  const { data, versions } = upgradeRecord(record, otherVersion);
  const { baseVersion } = versions;
  const values = { ...data, ...versions.editedValues };
  const instants: Record<string, string> = {
    ...getBaseGroupInstants(record.type, values, baseVersion),
    ...versions.groups,
    editedAt: versions.editedAt,
  };
  const { editedAt: lastEdit, ...groupVersions } = {
    ...mapValues(instants, createEditVersion),
    ...versions.reverts,
  };
  return normalizeEditState({ values, groupVersions, baseVersion, lastEdit });
}

/** Returns the last edit of a live record, or the deletion of a tombstone. */
export function readLastEdit(record: SyncRecord | undefined): EditVersion {
  if (!record) {
    return createEditVersion('');
  }
  const { deletedAt, revert } = record;
  if (deletedAt === undefined) {
    return readEditState(record).lastEdit;
  }
  // Release 2.0.0 can raise deletedAt and leave revert out of date.
  return revert && getLatestInstant(revert) === deletedAt
    ? revert
    : createEditVersion(deletedAt);
}

export function hasRevertedEdit({ versions, revert }: SyncRecord): boolean {
  return versions?.reverts !== undefined || revert !== undefined;
}

/** Returns the entries of `values` that differ from `defaults`, or undefined when there is none. */
function pickDifferences(
  values: RecordValues,
  defaults: RecordValues,
): RecordValues | undefined {
  const differences = filterFields(
    values,
    (value, key) => value !== defaults[key],
  );
  return isEmpty(differences) ? undefined : differences;
}

/** Returns the live record with `state`, preserving the unknown fields of `previousRecord`. */
export function buildLiveRecord(
  previousRecord: RecordKey &
    Pick<SyncRecord, 'deletedAt' | 'isPurged' | 'revert'>,
  state: EditState,
  stamp: RecordStamp,
): SyncRecord {
  const { deletedAt, isPurged, revert, ...envelope } = previousRecord;
  const { type } = envelope;
  const { values, groupVersions, baseVersion, lastEdit } =
    normalizeEditState(state);
  const data = type === 'item' ? applyUses(values as ItemData) : values;
  const reverts = pickBy(
    { ...groupVersions, editedAt: lastEdit },
    version => version.revertedInstants.length > 0,
  );
  const versions = {
    writtenAt: stamp.updatedAt,
    editedAt: getSupersedingInstant(lastEdit),
    baseVersion,
    groups: pickDifferences(
      mapValues(groupVersions, getSupersedingInstant),
      getBaseGroupInstants(type, values, baseVersion),
    ),
    reverts: isEmpty(reverts) ? undefined : reverts,
    editedValues: pickDifferences(values, data),
  };
  return {
    ...envelope,
    ...stamp,
    schemaVersion: RECORD_SCHEMA_VERSION,
    versions: filterFields(versions, isDefined),
    data,
  } as SyncRecord;
}

/**
 * Returns `tombstone` with `lastEdit` as its deletion. For release 2.0.0, `deletedAt` covers every reverted edit,
 * and precedes the `editedAt` of a record that survives it: on a tie, the two releases would never converge.
 */
export function buildTombstone(
  tombstone: SyncRecord,
  lastEdit: EditVersion,
): SyncRecord {
  const { revert, ...envelope } = tombstone;
  const deletedAt = getLatestInstant(lastEdit);
  return lastEdit.revertedInstants.length > 0
    ? { ...envelope, deletedAt, revert: lastEdit }
    : { ...envelope, deletedAt };
}

/** Returns the instant of the last edit or deletion, including one that Undo has reverted. */
export function getEditedAt(record: SyncRecord): string {
  return record.deletedAt ?? upgradeRecord(record).versions.editedAt;
}

/** Returns `values` with the fields of one group taken from `sourceValues`. */
export function replaceGroupValues(
  values: RecordValues,
  sourceValues: RecordValues,
  fieldNames: string[],
): RecordValues {
  const nextValues = { ...values };
  for (const fieldName of fieldNames) {
    nextValues[fieldName] = sourceValues[fieldName];
  }
  return nextValues;
}

export function hasSameGroupValues(
  firstValues: RecordValues,
  secondValues: RecordValues,
  fieldNames: string[],
): boolean {
  return fieldNames.every(fieldName =>
    isEqual(firstValues[fieldName], secondValues[fieldName]),
  );
}
