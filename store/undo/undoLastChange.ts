import { writeActiveHouseholdEdits } from '../records/commitChanges';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';
import { selectUndoableChange } from './undoSlice';

/** Undo is exempt from the free limits. */
export function undoLastChange(): AppThunk {
  return runStoreTransaction((transaction, state) =>
    writeActiveHouseholdEdits(
      transaction,
      state,
      selectUndoableChange(state)?.inverseEdits ?? [],
    ),
  );
}
