import type { UnknownAction } from '@reduxjs/toolkit';
import { writeLocalEdits } from '../../database/recordWriter';
import { assertWithinFreeLimit } from '../../domain/records/freeLimits';
import type { RecordEdit } from '../../domain/records/recordEdit';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import {
  selectActiveHouseholdId,
  selectDrafts,
  selectIsPro,
} from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import { runStoreTransaction } from '../runStoreTransaction';
import { dismissSnackbar } from '../snackbar/snackbarSlice';
import type { AppThunk, RootState } from '../types';
import {
  createUndoEdits,
  listRecordEdits,
  listRemovedDrafts,
  offerUndo,
  type ChangeSet,
} from './changeSet';
import { createEditOrigin } from './editOrigin';
import { applyLocalRecords } from './recordsSlice';

/** Throws `FreeLimitError` when `changes` adds active items or lists beyond the free tier. */
function enforceFreeLimits(
  state: RootState,
  { items = [], shoppingLists = [] }: ChangeSet,
): void {
  if (selectIsPro(state)) {
    return;
  }
  const storedItems = state.records.items;
  const addedItems = items.filter(
    item =>
      item.status === 'active' && storedItems[item.id]?.status !== 'active',
  );
  assertWithinFreeLimit(
    'items',
    Object.values(storedItems).filter(item => item.status === 'active').length,
    addedItems.length,
  );

  const storedLists = state.records.shoppingLists;
  const addedLists = shoppingLists.filter(list => !(list.id in storedLists));
  assertWithinFreeLimit(
    'lists',
    Object.keys(storedLists).length,
    addedLists.length,
  );
}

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
      actions.push(await writeDeviceState(transaction, changes.deviceState));
    }
    if (changes.undoNotice) {
      actions.push(
        dismissSnackbar(),
        offerUndo({
          notice: changes.undoNotice,
          usedItemId: changes.usedItemId,
          inverseEdits: createUndoEdits(state.records, edits),
          removedDrafts: listRemovedDrafts(selectDrafts(state), changes),
        }),
      );
    }
    return actions;
  });
}
