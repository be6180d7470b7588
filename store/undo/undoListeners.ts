import { copyRecordsToHousehold } from '../../database/recordWriter';
import { hasRevertedEdit } from '../../domain/records/editState';
import {
  formatRecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import { createEditOrigin } from '../records/editOrigin';
import { applyLocalRecords, applyRemoteRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, RootState, StartAppListening } from '../types';
import { selectReplacedRecords } from './undoSlice';

function selectReplacedRecordsByKeys(
  state: RootState,
  records: SyncRecord[],
): SyncRecord[] {
  const recordKeys = new Set(records.map(formatRecordKey));
  return selectReplacedRecords(state).filter(record =>
    recordKeys.has(formatRecordKey(record)),
  );
}

/** Merges the replaced versions of `records` again, which restores an edit that only an undone one had superseded. */
function mergeReplacedRecords(records: SyncRecord[]): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const mergedRecords = await copyRecordsToHousehold(
      transaction,
      selectActiveHouseholdId(state),
      selectReplacedRecordsByKeys(state, records),
      'merge',
      createEditOrigin(state),
    );
    return mergedRecords.length > 0 ? [applyLocalRecords(mergedRecords)] : [];
  });
}

export function addUndoListeners(startListening: StartAppListening): void {
  for (const actionCreator of [applyLocalRecords, applyRemoteRecords]) {
    startListening({
      actionCreator,
      effect: async ({ payload: records }, { dispatch, getState }) => {
        const revertedRecords = records.filter(hasRevertedEdit);
        if (
          revertedRecords.length > 0 &&
          selectReplacedRecordsByKeys(getState(), revertedRecords).length > 0
        ) {
          await dispatch(mergeReplacedRecords(revertedRecords));
        }
      },
    });
  }
}
