import omit from 'lodash/omit';
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import type { HistoryEntry, ItemData } from '../../shared/records/item';
import {
  RECORD_SCHEMA_VERSION,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { DATE_FORMAT } from '../../utils/dates';
import type { RecordValues } from './editState';

type VersionedRecord = SyncRecord & Required<Pick<SyncRecord, 'versions'>>;

/** The fields that version 2 added to groups that version 1 already had. */
const VERSION_2_FIELD_NAMES = [
  'unit',
  'displayUnit',
  'locationId',
  'expiryKind',
  'frozenAt',
  'thawedAt',
  'originalExpiresAt',
];

/** For each field, the fields of version 2 that are valid only while it is unchanged. */
const DEPENDENT_FIELDS = {
  unit: ['displayUnit'],
  location: ['locationId', 'frozenAt', 'thawedAt'],
  expiresAt: ['originalExpiresAt'],
};

// A version 1 client may send back the `versions` that it pulled, with a new `updatedAt`.
function hasCurrentVersions(record: SyncRecord): record is VersionedRecord {
  return record.versions?.writtenAt === record.updatedAt;
}

/** Version 1 recorded freezing and thawing in the history only. */
function readFreezerDates({ history, location }: ItemData): Partial<ItemData> {
  const findDate = (action: HistoryEntry['action']): string | undefined =>
    history
      .findLast(entry => entry.action === action)
      ?.occurredAt.slice(0, DATE_FORMAT.length);
  return pickBy({
    frozenAt: findDate('frozen'),
    thawedAt: location === 'freezer' ? undefined : findDate('thawed'),
  });
}

function pickUnaffectedFields(
  otherData: RecordValues,
  data: RecordValues,
): RecordValues {
  const affectedFieldNames = Object.entries(DEPENDENT_FIELDS).flatMap(
    ([fieldName, dependentNames]) =>
      fieldName in data && data[fieldName] !== otherData[fieldName]
        ? dependentNames
        : [],
  );
  return omit(pick(otherData, VERSION_2_FIELD_NAMES), affectedFieldNames);
}

/**
 * Returns a live `record` in the current schema version. A record without versions is one edit, at its
 * `updatedAt`, of the fields that its writer knew; `otherVersion` supplies the remaining fields.
 */
export function upgradeRecord(
  record: SyncRecord,
  otherVersion?: SyncRecord,
): VersionedRecord {
  if (hasCurrentVersions(record)) {
    return record;
  }
  const { updatedAt } = record;
  return {
    ...record,
    schemaVersion: RECORD_SCHEMA_VERSION,
    versions: {
      writtenAt: updatedAt,
      editedAt: updatedAt,
      baseVersion: updatedAt,
    },
    data: {
      ...(record.type === 'item' &&
        record.data &&
        readFreezerDates(record.data)),
      ...pickUnaffectedFields({ ...otherVersion?.data }, { ...record.data }),
      ...record.data,
    },
  } as VersionedRecord;
}
