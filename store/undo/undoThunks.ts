import compact from 'lodash/compact';
import intersectionBy from 'lodash/intersectionBy';
import uniqBy from 'lodash/uniqBy';
import { writeLocalRecords } from '../../database/recordWriter';
import { revertChange } from '../../domain/records/revertChange';
import { formatRecordKey } from '../../shared/records/syncRecord';
import {
  selectActiveHouseholdId,
  selectCurrentMemberId,
  selectDrafts,
} from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import type { CommittedChanges } from '../records/changeSet';
import { createRecordActions } from '../records/commitChanges';
import { createEditOrigin } from '../records/editOrigin';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';
import {
  addReplacedRecords,
  selectReplacedRecords,
  selectUndoableChange,
  withdrawUndo,
} from './undoSlice';

/** Reverts `commits`, given oldest first, in one transaction. It is exempt from the free limits. */
export function revertChanges(commits: CommittedChanges[]): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const householdId = selectActiveHouseholdId(state);
    const origin = createEditOrigin(state);
    const memberId = selectCurrentMemberId(state);
    const latestFirstCommits = commits
      .filter(commit => commit.householdId === householdId)
      .reverse();
    const changes = latestFirstCommits
      .flatMap(commit => commit.recordChanges)
      .map(change => ({
        ...change,
        type: change.after.type,
        id: change.after.id,
      }));
    const actions = createRecordActions(
      await writeLocalRecords(
        transaction,
        householdId,
        changes,
        (change, storedRecord) =>
          storedRecord && revertChange(change, storedRecord, origin, memberId),
      ),
    );

    const removedDrafts = latestFirstCommits.flatMap(
      commit => commit.removedDrafts,
    );
    if (removedDrafts.length > 0) {
      const itemDrafts = [...selectDrafts(state)];
      removedDrafts.forEach(({ draft, index }) =>
        itemDrafts.splice(index, 0, draft),
      );
      actions.push(
        await writeDeviceState(transaction, {
          drafts: { itemDrafts: uniqBy(itemDrafts, 'id') },
        }),
      );
    }
    // Another device's later edit hides the restored values, and that edit can be undone too.
    const restoredRecords = intersectionBy(
      changes,
      selectReplacedRecords(state),
      formatRecordKey,
    ).map(change => revertChange(change, change.after, origin, memberId));
    return [addReplacedRecords(restoredRecords), ...actions, withdrawUndo()];
  });
}

export function undoLastChange(): AppThunk {
  return (dispatch, getState) =>
    dispatch(revertChanges(compact([selectUndoableChange(getState())])));
}
