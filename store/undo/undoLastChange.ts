import { selectDrafts } from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import { writeActiveHouseholdEdits } from '../records/commitChanges';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';
import { selectUndoableChange, withdrawUndo } from './undoSlice';

/** Undo is exempt from the free limits. */
export function undoLastChange(): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const { inverseEdits = [], removedDrafts = [] } =
      selectUndoableChange(state) ?? {};
    const actions = await writeActiveHouseholdEdits(
      transaction,
      state,
      inverseEdits,
    );
    if (removedDrafts.length > 0) {
      const itemDrafts = [...selectDrafts(state)];
      removedDrafts.forEach(({ draft, index }) =>
        itemDrafts.splice(index, 0, draft),
      );
      actions.push(
        await writeDeviceState(transaction, { drafts: { itemDrafts } }),
      );
    }
    return [...actions, withdrawUndo()];
  });
}
