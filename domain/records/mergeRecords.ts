import isEqual from 'lodash/isEqual';
import mapValues from 'lodash/mapValues';
import partition from 'lodash/partition';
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
import { addMillisecond } from '../../utils/dates';
import {
  buildLiveRecord,
  buildTombstone,
  normalizeEditState,
  readEditState,
  readLastEdit,
  replaceGroupValues,
  type EditState,
  type RecordStamp,
} from './editState';
import { mergeEditVersions } from './editVersion';
import { FIELD_GROUPS } from './fieldGroups';
import { mergeUses } from './itemUses';

/** Sharing rewrites `memberId`, so it does not distinguish entries. */
export function formatHistoryKey({
  occurredAt,
  action,
  amount,
}: HistoryEntry): string {
  return `${occurredAt} ${action} ${amount?.quantity}`;
}

function mergeHistories(
  firstEntries: HistoryEntry[],
  secondEntries: HistoryEntry[] = [],
): HistoryEntry[] {
  const entries = sortBy(
    [...firstEntries, ...secondEntries],
    ['occurredAt', 'memberId'],
  );
  return uniqBy(entries, formatHistoryKey).slice(-MAX_HISTORY_LENGTH);
}

function serializeGroup({ values }: EditState, fieldNames: string[]): string {
  return JSON.stringify(fieldNames.map(fieldName => values[fieldName]));
}

/** True when `state` is a separate creation of the record, and `otherState` has reverted both it and its last edit. */
function isRevertedCreation(state: EditState, otherState: EditState): boolean {
  const { revertedInstants } = otherState.lastEdit;
  return (
    state.baseVersion !== otherState.baseVersion &&
    revertedInstants.includes(state.baseVersion) &&
    revertedInstants.includes(state.lastEdit.instant)
  );
}

/**
 * Takes the later value of each field group that Undo has not reverted. A derived id is reused, so a field
 * outside every group takes the value of the state that was created later, or else of `newerState`.
 */
export function mergeEditStates(
  type: RecordType,
  newerState: EditState,
  olderState: EditState,
): EditState {
  const lastEdit = mergeEditVersions(newerState.lastEdit, olderState.lastEdit);
  if (isRevertedCreation(olderState, newerState)) {
    return { ...newerState, lastEdit };
  }
  if (isRevertedCreation(newerState, olderState)) {
    return { ...olderState, lastEdit };
  }
  const [firstCreatedState, lastCreatedState] = sortBy(
    [olderState, newerState],
    'baseVersion',
  );
  let values: EditState['values'] = {
    ...firstCreatedState.values,
    ...lastCreatedState.values,
  };
  const groupVersions = mapValues(
    { ...olderState.groupVersions, ...newerState.groupVersions },
    (version, groupName) =>
      mergeEditVersions(
        version,
        olderState.groupVersions[groupName] ?? version,
      ),
  );
  for (const [groupName, fieldNames] of Object.entries(FIELD_GROUPS[type])) {
    const olderInstant = olderState.groupVersions[groupName].instant;
    const newerInstant = newerState.groupVersions[groupName].instant;
    // On a tie, every device takes the lesser JSON value, which has the earlier of two recomputed estimates.
    const isOlderStateTaken =
      olderInstant === newerInstant
        ? serializeGroup(olderState, fieldNames) <
          serializeGroup(newerState, fieldNames)
        : olderInstant === groupVersions[groupName].instant;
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
    groupVersions,
    baseVersion: lastCreatedState.baseVersion,
    lastEdit,
  });
}

/** At least one of the records is a tombstone. A live record survives it only when edited after the deletion. */
function mergeDeletion(
  newerRecord: SyncRecord,
  olderRecord: SyncRecord,
  stamp: RecordStamp,
): SyncRecord {
  const newerEdit = readLastEdit(newerRecord);
  const lastEdit = mergeEditVersions(newerEdit, readLastEdit(olderRecord));
  const [liveRecords, tombstones] = partition(
    [newerRecord, olderRecord],
    'data',
  );
  const takenRecord =
    tombstones.find(
      tombstone => readLastEdit(tombstone).instant === lastEdit.instant,
    ) ??
    liveRecords.at(0) ??
    newerRecord;
  if (takenRecord === newerRecord && isEqual(lastEdit, newerEdit)) {
    return newerRecord;
  }
  return takenRecord.data
    ? buildLiveRecord(
        takenRecord,
        { ...readEditState(takenRecord), lastEdit },
        stamp,
      )
    : buildTombstone({ ...takenRecord, ...stamp }, lastEdit);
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

  if (!newerRecord.data || !olderRecord.data) {
    return mergeDeletion(newerRecord, olderRecord, stamp);
  }
  const mergedState = mergeEditStates(
    newerRecord.type,
    readEditState(newerRecord, olderRecord),
    readEditState(olderRecord, newerRecord),
  );
  return isEqual(mergedState, readEditState(newerRecord))
    ? newerRecord
    : buildLiveRecord(newerRecord, mergedState, stamp);
}
