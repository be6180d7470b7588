import type { UnknownAction } from '@reduxjs/toolkit';
import { saveDeviceState } from '../../database/deviceStateRepository';
import { writeLocalEdits } from '../../database/recordWriter';
import type { RecordEdit } from '../../domain/records/recordEdit';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import { mergeDeviceState } from '../device/deviceSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import { dismissSnackbar } from '../snackbar/snackbarSlice';
import type { AppThunk, RootState } from '../types';
import {
  createUndoEdits,
  listRecordEdits,
  offerUndo,
  type ChangeSet,
} from './changeSet';
import { createEditOrigin } from './editOrigin';
import { enforceFreeLimits } from './enforceFreeLimits';
import { applyLocalRecords } from './recordsSlice';

/** Writes and queues `edits` in the active household, and returns the actions that apply them to the store. */
export async function writeActiveHouseholdEdits(
  transaction: SqlTransaction,
  state: RootState,
  edits: RecordEdit[],
  editedAtMs?: number,
): Promise<UnknownAction[]> {
  const records = await writeLocalEdits(
    transaction,
    selectActiveHouseholdId(state),
    edits,
    createEditOrigin(state, editedAtMs),
  );
  return records.length > 0 ? [applyLocalRecords(records)] : [];
}

/**
 * The write path of every user action. `buildChanges` runs under the write lock,
 * so its `state` includes all earlier writes. On a rejection nothing has changed.
 */
export function commitChanges(
  buildChanges: (state: RootState) => ChangeSet,
): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const changes = buildChanges(state);
    enforceFreeLimits(state, changes);

    const edits = listRecordEdits(changes);
    const actions = await writeActiveHouseholdEdits(transaction, state, edits);
    if (changes.deviceState) {
      await saveDeviceState(transaction, changes.deviceState);
      actions.push(mergeDeviceState(changes.deviceState));
    }
    if (changes.undoNotice) {
      actions.push(
        dismissSnackbar(),
        offerUndo({
          notice: changes.undoNotice,
          usedItemId: changes.usedItemId,
          inverseEdits: createUndoEdits(state.records, edits),
        }),
      );
    }
    return actions;
  });
}
