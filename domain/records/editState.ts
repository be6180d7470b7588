import isEmpty from 'lodash/isEmpty';
import isEqual from 'lodash/isEqual';
import mapValues from 'lodash/mapValues';
import type { ItemData } from '../../shared/records/item';
import {
  RECORD_SCHEMA_VERSION,
  type RecordKey,
  type RecordType,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { filterFields } from '../../utils/filterFields';
import { FIELD_GROUPS } from './fieldGroups';
import { applyUses } from './itemUses';
import { upgradeRecord } from './upgradeRecord';

export type RecordValues = Record<string, unknown>;

/** The content of a live record in the form that edits and merges work on. */
export interface EditState {
  /** The record's data. An item's quantity and status are as a user last set them, before its uses. */
  values: RecordValues & Partial<Pick<ItemData, 'history' | 'uses'>>;
  /** The instant of each field group's last edit; empty for a group that never had a value. */
  groupVersions: Record<string, string>;
  baseVersion: string;
  /** The instant of the last edit by a user. */
  editedAt: string;
}

export type RecordStamp = Pick<SyncRecord, 'updatedAt' | 'installationId'>;

function isDefined(value: unknown): boolean {
  return value !== undefined;
}

/** Returns the version of each group that has not been edited since `baseVersion`. */
export function getBaseGroupVersions(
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
    use => use.occurredAt > state.groupVersions.amount,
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
  const { baseVersion, editedAt } = versions;
  const values = { ...data, ...versions.editedValues };
  const groupVersions = {
    ...getBaseGroupVersions(record.type, values, baseVersion),
    ...versions.groups,
  };
  return normalizeEditState({ values, groupVersions, baseVersion, editedAt });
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
  previousRecord: RecordKey & Pick<SyncRecord, 'deletedAt' | 'isPurged'>,
  state: EditState,
  stamp: RecordStamp,
): SyncRecord {
  const { deletedAt, isPurged, ...envelope } = previousRecord;
  const { type } = envelope;
  const { values, groupVersions, baseVersion, editedAt } =
    normalizeEditState(state);
  const data = type === 'item' ? applyUses(values as ItemData) : values;
  const versions = {
    writtenAt: stamp.updatedAt,
    editedAt,
    baseVersion,
    groups: pickDifferences(
      groupVersions,
      getBaseGroupVersions(type, values, baseVersion),
    ),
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

export function getEditedAt(record: SyncRecord): string {
  return record.deletedAt ?? upgradeRecord(record).versions.editedAt;
}

/** Returns `values` with the fields of one group taken from `sourceValues`. */
export function replaceGroupValues(
  values: RecordValues,
  sourceValues: RecordValues,
  fieldNames: string[],
): RecordValues {
  return {
    ...values,
    ...Object.fromEntries(
      fieldNames.map(fieldName => [fieldName, sourceValues[fieldName]]),
    ),
  };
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
