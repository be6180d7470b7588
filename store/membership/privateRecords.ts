import differenceBy from 'lodash/differenceBy';
import {
  findRecords,
  loadLiveRecords,
  loadRecords,
} from '../../database/recordRepository';
import { copyRecordsToHousehold } from '../../database/recordWriter';
import {
  clearRejections,
  loadQueuedRecords,
} from '../../database/syncQueueRepository';
import { copyUnsupportedRecords } from '../../database/unsupportedRecordRepository';
import type { SharedHouseholdCopy } from '../../domain/device/membership';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import {
  isTransferableRecord,
  isTransferableTombstone,
  listRetainedRecords,
} from '../../domain/membership/retainedRecords';
import {
  attributePrivateRecord,
  attributeRetainedRecord,
} from '../../domain/records/attribution';
import {
  countRecords,
  type RecordCounts,
} from '../../domain/records/recordCounts';
import {
  createRecordVersion,
  type EditOrigin,
} from '../../domain/records/recordEdit';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { Household } from '../../shared/household';
import {
  formatRecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import { requireAccount } from '../../sync/server/accountGuards';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import { createEditOrigin } from '../records/editOrigin';
import type { AppThunk, RootState } from '../types';

async function loadPrivateRecords(
  transaction: SqlTransaction,
): Promise<SyncRecord[]> {
  return (await loadLiveRecords(transaction, PRIVATE_HOUSEHOLD_ID)).filter(
    isTransferableRecord,
  );
}

/** Returns the live private records that household `householdId` has never contained. */
export async function loadUnsharedRecords(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord[]> {
  const privateRecords = await loadPrivateRecords(transaction);
  const sharedRecords = await findRecords(
    transaction,
    householdId,
    privateRecords,
  );
  return privateRecords.filter(
    record => !sharedRecords.has(formatRecordKey(record)),
  );
}

/** Merges the private records, except `excludedRecords`, into a shared household that has just been pulled. */
export async function copyPrivateRecords(
  transaction: SqlTransaction,
  state: RootState,
  householdId: string,
  excludedRecords: SyncRecord[] = [],
): Promise<SyncRecord[]> {
  const { userId } = requireAccount(state.device);
  const records = differenceBy(
    await loadPrivateRecords(transaction),
    excludedRecords,
    formatRecordKey,
  );
  return copyRecordsToHousehold(
    transaction,
    householdId,
    records.map(record => attributePrivateRecord(record, userId)),
    'share',
    createEditOrigin(state),
  );
}

/** Deletes the records of the user's own household that they deleted while signed out, unless edited since. */
export async function copyPrivateDeletions(
  transaction: SqlTransaction,
  state: RootState,
  householdId: string,
): Promise<void> {
  const records = await loadRecords(transaction, PRIVATE_HOUSEHOLD_ID);
  await copyRecordsToHousehold(
    transaction,
    householdId,
    records.filter(isTransferableTombstone),
    'merge',
    createEditOrigin(state),
  );
}

/** Merges every record of `household`, and its name, into the private one. They were live at `origin.editedAtMs`. */
export async function retainOwnerRecords(
  transaction: SqlTransaction,
  household: Household,
  origin: EditOrigin,
): Promise<void> {
  const nameRecord = createRecordVersion(
    { type: 'household', id: PRIVATE_HOUSEHOLD_ID, data: household },
    undefined,
    origin,
  );
  const records = await loadRecords(transaction, household.id);
  await copyRecordsToHousehold(
    transaction,
    PRIVATE_HOUSEHOLD_ID,
    [
      ...records.map(record =>
        attributeRetainedRecord(record, household.ownerId),
      ),
      nameRecord,
    ],
    'keep',
    origin,
  );
  await copyUnsupportedRecords(transaction, household.id, PRIVATE_HOUSEHOLD_ID);
}

export async function retainMemberRecords(
  transaction: SqlTransaction,
  { household, userId }: SharedHouseholdCopy,
  origin: EditOrigin,
): Promise<void> {
  await clearRejections(transaction);
  const records = listRetainedRecords(
    {
      sharedRecords: await loadRecords(transaction, household.id),
      queuedKeys: await loadQueuedRecords(transaction, household.id),
      privateRecords: await loadPrivateRecords(transaction),
    },
    userId,
  );
  await copyRecordsToHousehold(
    transaction,
    PRIVATE_HOUSEHOLD_ID,
    records.map(record => attributeRetainedRecord(record, userId)),
    'merge',
    origin,
  );
}

/** Resolves the counts of what Bring my items would add. */
export function countUnsharedRecords(): AppThunk<Promise<RecordCounts>> {
  return async (_dispatch, getState, { database }) =>
    countRecords(
      await database.runTransaction(transaction =>
        loadUnsharedRecords(transaction, selectActiveHouseholdId(getState())),
      ),
    );
}
