import { loadLiveRecords } from '../../database/recordRepository';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { isTransferableRecord } from '../../domain/membership/retainedRecords';
import {
  serializeExportFile,
  type ExportContent,
} from '../../domain/transfer/exportFile';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import { selectCurrentDate } from '../app/appSlice';
import {
  selectActiveHouseholdId,
  selectHouseholdName,
  selectReminderSettings,
  selectThemePreference,
} from '../device/deviceSelectors';
import { loadUnsharedRecords } from '../membership/privateRecords';
import type { AppThunk, RootState } from '../types';

async function loadExportContent(
  transaction: SqlTransaction,
  state: RootState,
): Promise<ExportContent> {
  const householdId = selectActiveHouseholdId(state);
  return {
    exportedAt: new Date().toISOString(),
    householdName: selectHouseholdName(state),
    themePreference: selectThemePreference(state),
    reminderSettings: selectReminderSettings(state),
    records: (await loadLiveRecords(transaction, householdId)).filter(
      isTransferableRecord,
    ),
    unsharedRecords:
      householdId === PRIVATE_HOUSEHOLD_ID
        ? []
        : await loadUnsharedRecords(transaction, householdId),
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
