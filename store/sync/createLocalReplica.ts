import type { UnknownAction } from '@reduxjs/toolkit';
import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import partition from 'lodash/partition';
import { saveDeviceState } from '../../database/deviceStateRepository';
import { loadRecordsByIdPrefix } from '../../database/recordRepository';
import { mergeRecords } from '../../database/recordWriter';
import {
  loadSyncCursor,
  saveSyncCursor,
} from '../../database/syncCursorRepository';
import {
  dequeueRecords,
  loadQueuedRecords,
  markRecordRejected,
} from '../../database/syncQueueRepository';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { RejectedRecord } from '../../shared/api/sync';
import type { SyncRecord } from '../../shared/records/syncRecord';
import type { LocalReplica, PullPage } from '../../sync/localReplica';
import {
  selectActiveHouseholdId,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { mergeDeviceState } from '../device/deviceSlice';
import { applyRemoteRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, RootState } from '../types';

async function writePushResult(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
  rejections: RejectedRecord[],
): Promise<void> {
  const rejectionsById = keyBy(rejections, 'id');
  const [rejectedRecords, acceptedRecords] = partition(
    records,
    record => record.id in rejectionsById,
  );
  await dequeueRecords(transaction, householdId, acceptedRecords);
  for (const record of rejectedRecords) {
    await markRecordRejected(
      transaction,
      householdId,
      record,
      rejectionsById[record.id].code,
    );
  }
}

async function writeRemoteRecords(
  transaction: SqlTransaction,
  state: RootState,
  householdId: string,
  records: SyncRecord[],
): Promise<UnknownAction[]> {
  const newerRecords = await mergeRecords(transaction, householdId, records);
  // The transport already holds these versions, which acknowledges them.
  await dequeueRecords(transaction, householdId, newerRecords);
  const isActiveHousehold = householdId === selectActiveHouseholdId(state);
  return isActiveHousehold && newerRecords.length > 0
    ? [applyRemoteRecords(newerRecords)]
    : [];
}

async function writeHouseholdDetails(
  transaction: SqlTransaction,
  state: RootState,
  { household, members, isOwnerPro }: PullPage,
): Promise<UnknownAction[]> {
  const storedCopy = selectSharedHousehold(state);
  const sharedHousehold = storedCopy && {
    ...storedCopy,
    household,
    members,
    isOwnerPro,
  };
  if (isEqual(sharedHousehold, storedCopy)) {
    return [];
  }
  await saveDeviceState(transaction, { membership: { sharedHousehold } });
  return [mergeDeviceState({ membership: { sharedHousehold } })];
}

/** Returns a replica whose writes commit to SQLite, then update the store. */
export function createLocalReplica(
  householdId: string,
): AppThunk<LocalReplica> {
  return (dispatch, _getState, { database }) => ({
    householdId,
    getRecordsByIdPrefix: idPrefix =>
      database.runTransaction(transaction =>
        loadRecordsByIdPrefix(transaction, householdId, idPrefix),
      ),
    getQueuedRecords: () =>
      database.runTransaction(transaction =>
        loadQueuedRecords(transaction, householdId),
      ),
    getCursor: () =>
      database.runTransaction(transaction =>
        loadSyncCursor(transaction, householdId),
      ),
    acknowledgeRecords: (records, rejections = []) =>
      database.runTransaction(transaction =>
        writePushResult(transaction, householdId, records, rejections),
      ),
    mergeRecords: records =>
      dispatch(
        runStoreTransaction((transaction, state) =>
          writeRemoteRecords(transaction, state, householdId, records),
        ),
      ),
    mergePage: page =>
      dispatch(
        runStoreTransaction(async (transaction, state) => {
          await saveSyncCursor(transaction, householdId, page.cursor);
          return [
            ...(await writeHouseholdDetails(transaction, state, page)),
            ...(await writeRemoteRecords(
              transaction,
              state,
              householdId,
              page.records,
            )),
          ];
        }),
      ),
  });
}
