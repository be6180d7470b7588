import { findPurgeableItems } from '../../domain/items/retention';
import type { RecordEdit } from '../../domain/records/recordEdit';
import { selectCurrentDate } from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import { writeActiveHouseholdEdits } from '../records/commitChanges';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, StartAppListening } from '../types';
import { selectInactiveItems } from './itemSelectors';

// An edit time of 0 is clamped to the previous updatedAt + 1 ms, so any user edit beats the tombstone.
const PURGE_EDITED_AT_MS = 0;

/** Replaces used and discarded items that are past the retention period with tombstones. */
export function purgeInactiveItems(): AppThunk {
  return runStoreTransaction((transaction, state) => {
    const items = findPurgeableItems(
      selectInactiveItems(state),
      selectCurrentDate(state),
    );
    const deletions = items.map(({ id }): RecordEdit => ({ type: 'item', id }));
    return writeActiveHouseholdEdits(
      transaction,
      state,
      deletions,
      PURGE_EDITED_AT_MS,
    );
  });
}

export function addPurgeListener(startListening: StartAppListening): void {
  startListening({
    predicate: createChangePredicate(selectCurrentDate),
    // A failed purge changes nothing, and runs again at the next startup or date change.
    effect: (_action, { dispatch }) => dispatch(purgeInactiveItems()),
  });
}
