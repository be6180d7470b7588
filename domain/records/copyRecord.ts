import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import type { SyncRecord } from '../../shared/records/syncRecord';
import { addMillisecond, getLaterDate } from '../../utils/dates';
import {
  buildLiveRecord,
  buildTombstone,
  getEditedAt,
  readEditState,
  readLastEdit,
  type EditState,
} from './editState';
import { createEditVersion, mergeEditVersions } from './editVersion';
import {
  formatHistoryKey,
  mergeEditStates,
  mergeRecords,
} from './mergeRecords';
import { createRecordStamp, type EditOrigin } from './recordEdit';

/**
 * How a record from another household or an export merges with a deletion:
 * - `share`: a tombstone on either side stops the copy, unless the record was created after it. The stored `editedAt` is kept.
 * - `import`: a record that is absent or deleted is added as a new edit.
 * - `keep`: a live record survives every deletion before `origin.editedAtMs`, and a tombstone every copy before it.
 * - `merge`: the later of the edit and the deletion wins.
 */
export type CopyMode = 'share' | 'import' | 'keep' | 'merge';

function raiseEditedAt(record: SyncRecord, origin: EditOrigin): SyncRecord {
  const state = readEditState(record);
  const lastEdit = mergeEditVersions(
    state.lastEdit,
    createEditVersion(new Date(origin.editedAtMs).toISOString()),
  );
  return buildLiveRecord(
    record,
    { ...state, lastEdit },
    createRecordStamp(record, origin),
  );
}

/** An earlier copy may have raised the `editedAt` of `storedRecord`. That alone must not let it survive `tombstone`. */
function raiseDeletedAt(
  tombstone: SyncRecord,
  storedRecord: SyncRecord,
  origin: EditOrigin,
): SyncRecord {
  const { values, groupVersions, lastEdit } = readEditState(storedRecord);
  // The tombstone of an undone addition has an empty instant.
  const deletedAt = readLastEdit(tombstone).instant || getEditedAt(tombstone);
  const hasLaterChange = [
    ...Object.values(groupVersions).map(version => version.instant),
    ...(values.uses ?? []).map(use => use.occurredAt),
  ].some(instant => instant > deletedAt);
  const isRaisedByCopy =
    !hasLaterChange &&
    lastEdit.instant > deletedAt &&
    Date.parse(lastEdit.instant) <= origin.editedAtMs;
  return isRaisedByCopy
    ? { ...buildTombstone(tombstone, lastEdit), isPrivateOnly: true }
    : tombstone;
}

/** A copy attributes private history to whoever copies it, so an entry that is already shared keeps its `memberId`. */
function preserveAttribution(
  state: EditState,
  storedState: EditState,
): EditState {
  const storedEntries = keyBy(storedState.values.history, formatHistoryKey);
  const history = state.values.history?.map(
    entry => storedEntries[formatHistoryKey(entry)] ?? entry,
  );
  return { ...state, values: { ...state.values, history } };
}

function mergeIntoSharedRecord(
  storedRecord: SyncRecord,
  record: SyncRecord,
  installationId: string,
): SyncRecord {
  if (!record.data) {
    return storedRecord;
  }
  if (storedRecord.deletedAt) {
    // A food that is listed again reuses the id of its deleted entry.
    const { baseVersion } = readEditState(record);
    const { instant, revertedInstants } = readLastEdit(storedRecord);
    return baseVersion > instant && !revertedInstants.includes(baseVersion)
      ? mergeRecords(record, storedRecord, installationId)
      : storedRecord;
  }
  const storedState = readEditState(storedRecord);
  const state = {
    ...mergeEditStates(
      record.type,
      storedState,
      preserveAttribution(readEditState(record, storedRecord), storedState),
    ),
    lastEdit: storedState.lastEdit,
  };
  const updatedAt = addMillisecond(
    getLaterDate(storedRecord.updatedAt, record.updatedAt),
  );
  return isEqual(state, storedState)
    ? storedRecord
    : buildLiveRecord(storedRecord, state, { updatedAt, installationId });
}

/** Merges `record` into `storedRecord` without restamping any field group. Returns `storedRecord` itself when nothing changes. */
export function copyRecord(
  storedRecord: SyncRecord | undefined,
  record: SyncRecord,
  mode: CopyMode,
  origin: EditOrigin,
): SyncRecord | undefined {
  if (!record.data && (!storedRecord || mode === 'import')) {
    return storedRecord;
  }
  if (mode === 'share') {
    return storedRecord
      ? mergeIntoSharedRecord(storedRecord, record, origin.installationId)
      : record;
  }
  let copiedRecord = record;
  if (mode === 'keep' && record.data) {
    copiedRecord = raiseEditedAt(record, origin);
  } else if (mode === 'keep' && storedRecord?.data) {
    copiedRecord = raiseDeletedAt(record, storedRecord, origin);
  } else if (mode === 'import' && !storedRecord?.data) {
    const editedAtMs = Date.parse(
      createRecordStamp(storedRecord, origin).updatedAt,
    );
    copiedRecord = raiseEditedAt(record, { ...origin, editedAtMs });
  }
  return storedRecord
    ? mergeRecords(copiedRecord, storedRecord, origin.installationId)
    : copiedRecord;
}
