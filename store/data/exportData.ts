import { loadLiveRecords } from '../../database/recordRepository';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { isTransferableRecord } from '../../domain/membership/retainedRecords';
import { attributeRetainedRecord } from '../../domain/records/attribution';
import {
  serializeExportFile,
  type ExportContent,
} from '../../domain/transfer/exportFile';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { SyncRecord } from '../../shared/records/syncRecord';
import { selectCurrentDate } from '../app/appSlice';
import {
  selectAccount,
  selectActiveHouseholdId,
  selectHouseholdName,
  selectReminderSettings,
  selectSharedHousehold,
  selectThemePreference,
} from '../device/deviceSelectors';
import { loadUnsharedRecords } from '../membership/privateRecords';
import type { AppThunk, RootState } from '../types';

/** The file must identify the user's own history on a device that is not signed in. */
function attributeExportedRecords(
  state: RootState,
  records: SyncRecord[],
): SyncRecord[] {
  const account = selectSharedHousehold(state) ?? selectAccount(state);
  return account
    ? records.map(record => attributeRetainedRecord(record, account.userId))
    : records;
}

async function loadExportContent(
  transaction: SqlTransaction,
  state: RootState,
): Promise<ExportContent> {
  const householdId = selectActiveHouseholdId(state);
  const records = await loadLiveRecords(transaction, householdId);
  const unsharedRecords =
    householdId === PRIVATE_HOUSEHOLD_ID
      ? []
      : await loadUnsharedRecords(transaction, householdId);
  return {
    exportedAt: new Date().toISOString(),
    householdName: selectHouseholdName(state),
    themePreference: selectThemePreference(state),
    reminderSettings: selectReminderSettings(state),
    records: attributeExportedRecords(
      state,
      records.filter(isTransferableRecord),
    ),
    unsharedRecords: attributeExportedRecords(state, unsharedRecords),
  };
}

/** Writes the user's data to a JSON file and opens the share sheet with it. */
export function exportData(): AppThunk {
  return async (
    _dispatch,
    getState,
    { database, fileService, shareService },
  ) => {
    const content = await database.runTransaction(transaction =>
      loadExportContent(transaction, getState()),
    );
    const fileName = `stillgood-${selectCurrentDate(getState())}.json`;
    const fileUrl = await fileService.writeCacheFile(
      fileName,
      serializeExportFile(content),
    );
    await shareService.shareFile(fileUrl, 'application/json');
  };
}
