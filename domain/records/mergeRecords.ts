import isEqual from 'lodash/isEqual';
import mapValues from 'lodash/mapValues';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import {
  MAX_HISTORY_LENGTH,
  type HistoryEntry,
} from '../../shared/records/item';
import {
  isNewerVersion,
  type RecordType,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { addMillisecond, getLaterDate } from '../../utils/dates';
import {
  buildLiveRecord,
  getEditedAt,
  normalizeEditState,
  readEditState,
  replaceGroupValues,
  type EditState,
} from './editState';
import { FIELD_GROUPS } from './fieldGroups';
import { mergeUses } from './itemUses';

/** A union. Sharing rewrites `memberId`, so it does not distinguish entries. */
function mergeHistories(
  firstEntries: HistoryEntry[],
  secondEntries: HistoryEntry[] = [],
): HistoryEntry[] {
  const entries = sortBy(
    [...firstEntries, ...secondEntries],
    ['occurredAt', 'memberId'],
  );
  return uniqBy(
    entries,
    ({ occurredAt, action, amount }) =>
      `${occurredAt} ${action} ${amount?.quantity}`,
  ).slice(-MAX_HISTORY_LENGTH);
}

function serializeGroup({ values }: EditState, fieldNames: string[]): string {
  return JSON.stringify(fieldNames.map(fieldName => values[fieldName]));
}

/**
 * Takes the later value of each field group. A derived id is reused, so a field outside
 * every group takes the value of the state that was created later, or else of `newerState`.
 */
export function mergeEditStates(
  type: RecordType,
  newerState: EditState,
  olderState: EditState,
): EditState {
  const [firstCreatedState, lastCreatedState] = sortBy(
    [olderState, newerState],
    'baseVersion',
  );
  let values: EditState['values'] = {
    ...firstCreatedState.values,
    ...lastCreatedState.values,
  };
  for (const [groupName, fieldNames] of Object.entries(FIELD_GROUPS[type])) {
    const olderVersion = olderState.groupVersions[groupName];
    const newerVersion = newerState.groupVersions[groupName];
    // On a tie, every device takes the lesser JSON value, which has the earlier of two recomputed estimates.
    const isOlderStateTaken =
      olderVersion === newerVersion
        ? serializeGroup(olderState, fieldNames) <
          serializeGroup(newerState, fieldNames)
        : olderVersion > newerVersion;
    const takenState = isOlderStateTaken ? olderState : newerState;
    values = replaceGroupValues(values, takenState.values, fieldNames);
  }
  if (newerState.values.history) {
    values.history = mergeHistories(
      newerState.values.history,
      olderState.values.history,
    );
    values.uses = mergeUses(newerState.values.uses, olderState.values.uses);
  }
  return normalizeEditState({
    values,
    groupVersions: mapValues(
      { ...olderState.groupVersions, ...newerState.groupVersions },
      (version, groupName) =>
        getLaterDate(version, olderState.groupVersions[groupName] ?? ''),
    ),
    baseVersion: lastCreatedState.baseVersion,
    editedAt: getLaterDate(newerState.editedAt, olderState.editedAt),
  });
}

/** At least one of the records is a tombstone. A live record survives it only when edited after the deletion. */
function isSurvivor(record: SyncRecord, otherRecord: SyncRecord): boolean {
  return record.data || !otherRecord.data
    ? getEditedAt(record) > getEditedAt(otherRecord)
    : getEditedAt(record) >= getEditedAt(otherRecord);
}

/**
 * Returns the newer of two versions of a record, itself, when it contains every edit of the other.
 * Otherwise returns their merge, as a version by `installationId` that is 1 ms newer.
 */
export function mergeRecords(
  storedRecord: SyncRecord,
  receivedRecord: SyncRecord,
  installationId: string,
): SyncRecord {
  const [newerRecord, olderRecord] = isNewerVersion(
    storedRecord,
    receivedRecord,
  )
    ? [storedRecord, receivedRecord]
    : [receivedRecord, storedRecord];
  const stamp = {
    updatedAt: addMillisecond(newerRecord.updatedAt),
    installationId,
  };

  if (newerRecord.data && olderRecord.data) {
    const mergedState = mergeEditStates(
      newerRecord.type,
      readEditState(newerRecord, olderRecord),
      readEditState(olderRecord, newerRecord),
    );
    return isEqual(mergedState, readEditState(newerRecord))
      ? newerRecord
      : buildLiveRecord(newerRecord, mergedState, stamp);
  }
  if (!isSurvivor(olderRecord, newerRecord)) {
    return newerRecord;
  }
  return olderRecord.data
    ? buildLiveRecord(olderRecord, readEditState(olderRecord), stamp)
    : { ...olderRecord, ...stamp };
}
