import { findRecords } from '../../database/recordRepository';
import { copyRecordsToHousehold } from '../../database/recordWriter';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { findLaterName } from '../../domain/membership/householdName';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { Household } from '../../shared/household';
import {
  formatRecordKey,
  type RecordKey,
  type SyncRecord,
} from '../../shared/records/syncRecord';
import type { ServerLock } from '../../sync/syncLoop';
import { createEditOrigin } from '../records/editOrigin';
import type { AppThunk } from '../types';

async function findNameRecord(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncRecord | undefined> {
  const key: RecordKey = { type: 'household', id: PRIVATE_HOUSEHOLD_ID };
  const records = await findRecords(transaction, householdId, [key]);
  return records.get(formatRecordKey(key));
}

/** Applies a rename that the owner made while signed out to `household`, which has just been pulled. Resolves the current household. */
export function copyPrivateName(
  _lock: ServerLock,
  household: Household,
): AppThunk<Promise<Household>> {
  return async (_dispatch, getState, { apiClient, database }) => {
    const [privateRecord, sharedRecord] = await database.runTransaction(
      async transaction => [
        await findNameRecord(transaction, PRIVATE_HOUSEHOLD_ID),
        await findNameRecord(transaction, household.id),
      ],
    );
    const name =
      privateRecord && findLaterName(privateRecord, sharedRecord, household);
    if (!privateRecord || !name) {
      return household;
    }
    const renamedHousehold = await apiClient.renameHousehold(
      household.id,
      name,
    );
    await database.runTransaction(transaction =>
      copyRecordsToHousehold(
        transaction,
        household.id,
        [privateRecord],
        'merge',
        createEditOrigin(getState()),
      ),
    );
    return renamedHousehold;
  };
}
