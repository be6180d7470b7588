import { writeLocalRecords } from '../../database/recordWriter';
import { findPurgeableItems } from '../../domain/items/retention';
import { createPurgeTombstone } from '../../domain/records/recordEdit';
import type { RecordKey } from '../../shared/records/syncRecord';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import { createRecordActions } from '../records/commitChanges';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, RootState } from '../types';
import { selectInactiveItems } from './itemSelectors';

/** Replaces the used and discarded items that are past the retention period on `currentDate` with tombstones. */
export function purgeInactiveItems(currentDate: string): AppThunk {
  const findKeys = (state: RootState): RecordKey[] =>
    findPurgeableItems(selectInactiveItems(state), currentDate).map(
      ({ id }) => ({ type: 'item', id }),
    );

  return async (dispatch, getState) => {
    if (findKeys(getState()).length === 0) {
      return;
    }
    await dispatch(
      runStoreTransaction(async (transaction, state) => {
        const { installationId } = state.device.session;
        return createRecordActions(
          await writeLocalRecords(
            transaction,
            selectActiveHouseholdId(state),
            findKeys(state),
            (_key, record) =>
              record && createPurgeTombstone(record, installationId),
          ),
        );
      }),
    );
  };
}
