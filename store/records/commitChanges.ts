import type { UnknownAction } from '@reduxjs/toolkit';
import { writeLocalRecords } from '../../database/recordWriter';
import { assertWithinFreeLimit } from '../../domain/records/freeLimits';
import { createRecordVersion } from '../../domain/records/recordEdit';
import type { RecordChange } from '../../domain/records/revertChange';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import {
  selectActiveHouseholdId,
  selectDrafts,
  selectIsPro,
} from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import { runStoreTransaction, type CommitAction } from '../runStoreTransaction';
import { dismissSnackbar } from '../snackbar/snackbarSlice';
import type { AppThunk, RootState } from '../types';
import {
  listRecordEdits,
  listRemovedDrafts,
  offerUndo,
  type ChangeSet,
  type CommittedChanges,
} from './changeSet';
import { createEditOrigin } from './editOrigin';
import { applyLocalRecords } from './recordsSlice';

/** Throws `FreeLimitError` when `changes` adds active items or lists beyond the free tier. A split is exempt. */
function enforceFreeLimits(
  state: RootState,
  { items = [], shoppingLists = [], deletedRecords = [] }: ChangeSet,
): void {
  if (selectIsPro(state)) {
    return;
  }
  const storedItems = state.records.items;
  const addedItems = items.filter(
    item =>
      item.status === 'active' &&
      (item.id in storedItems
        ? storedItems[item.id].status !== 'active'
        : item.splitFromId === undefined),
  );
  const finishedItems = items.filter(
    item =>
      item.status !== 'active' && storedItems[item.id]?.status === 'active',
  );
  const deletedItemKeys = deletedRecords.filter(
    ({ type, id }) => type === 'item' && storedItems[id]?.status === 'active',
  );
  assertWithinFreeLimit(
    'items',
    Object.values(storedItems).filter(item => item.status === 'active').length,
    addedItems.length - finishedItems.length - deletedItemKeys.length,
  );

  const storedLists = state.records.shoppingLists;
  const addedLists = shoppingLists.filter(list => !(list.id in storedLists));
  assertWithinFreeLimit(
    'lists',
    Object.keys(storedLists).length,
    addedLists.length,
  );
}

/** Writes and queues the records of `changes` in the active household. */
export function writeRecordEdits(
  transaction: SqlTransaction,
  state: RootState,
  changes: ChangeSet,
): Promise<RecordChange[]> {
  const origin = createEditOrigin(state);
  return writeLocalRecords(
    transaction,
    selectActiveHouseholdId(state),
    listRecordEdits(changes),
    (edit, storedRecord) => createRecordVersion(edit, storedRecord, origin),
  );
}

/** Returns the actions that apply committed `recordChanges` to the store. */
export function createRecordActions(
  recordChanges: RecordChange[],
): UnknownAction[] {
  return recordChanges.length > 0
    ? [applyLocalRecords(recordChanges.map(change => change.after))]
    : [];
}

/**
 * The write path of every user action. `buildChanges` runs under the write lock,
 * so its `state` includes all earlier writes. On a rejection nothing has changed.
 * `onCommit` receives the input of `revertChanges`, for an Undo that spans several commits.
 */
export function commitChanges(
  buildChanges: (state: RootState) => ChangeSet,
  onCommit?: (committedChanges: CommittedChanges) => void,
): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const changes = buildChanges(state);
    enforceFreeLimits(state, changes);

    const committedChanges = {
      householdId: selectActiveHouseholdId(state),
      recordChanges: await writeRecordEdits(transaction, state, changes),
      removedDrafts: listRemovedDrafts(selectDrafts(state), changes),
    };
    const actions: CommitAction[] = createRecordActions(
      committedChanges.recordChanges,
    );
    if (changes.deviceState) {
      actions.push(await writeDeviceState(transaction, changes.deviceState));
    }
    if (changes.undoNotice) {
      actions.push(
        dismissSnackbar(),
        offerUndo({
          ...committedChanges,
          notice: changes.undoNotice,
          usedItemId: changes.usedItemId,
        }),
      );
    }
    return [...actions, () => onCommit?.(committedChanges)];
  });
}
