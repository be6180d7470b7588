import { writeLocalRecords } from '../../database/recordWriter';
import { findPurgeableItems } from '../../domain/items/retention';
import { createPurgeTombstone } from '../../domain/records/recordEdit';
import type { RecordKey } from '../../shared/records/syncRecord';
import { selectCurrentDate } from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import { createRecordActions } from '../records/commitChanges';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, StartAppListening } from '../types';
import { selectInactiveItems } from './itemSelectors';

/** Replaces used and discarded items that are past the retention period with tombstones. */
export function purgeInactiveItems(): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const keys = findPurgeableItems(
      selectInactiveItems(state),
      selectCurrentDate(state),
    ).map(({ id }): RecordKey => ({ type: 'item', id }));
    const { installationId } = state.device.session;
    return createRecordActions(
      await writeLocalRecords(
        transaction,
        selectActiveHouseholdId(state),
        keys,
        (_key, record) =>
          record && createPurgeTombstone(record, installationId),
      ),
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
