import type { UnknownAction } from '@reduxjs/toolkit';
import { copyRecordsToHousehold } from '../../database/recordWriter';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { attributePrivateRecord } from '../../domain/records/attribution';
import {
  MAX_IMPORT_MEGABYTES,
  parseExportFile,
  type ExportContent,
  type ExportParseResult,
} from '../../domain/transfer/exportFile';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { SyncRecord } from '../../shared/records/syncRecord';
import {
  selectHouseholdName,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import { selectIsHouseholdEmpty } from '../membership/householdSelectors';
import {
  createRecordActions,
  writeRecordEdits,
} from '../records/commitChanges';
import { createEditOrigin } from '../records/editOrigin';
import { applyLocalRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, RootState } from '../types';

export type ImportFileResult =
  ExportParseResult | { status: 'cancelled' } | { status: 'too_large' };

/** Lets the user pick a file and validates it, without changing any data. */
export function pickImportFile(): AppThunk<Promise<ImportFileResult>> {
  return async (_dispatch, _getState, { fileService }) => {
    const pickResult = await fileService.pickJsonFile(
      MAX_IMPORT_MEGABYTES * 1024 * 1024,
    );
    return pickResult.status === 'picked'
      ? parseExportFile(pickResult.text)
      : pickResult;
  };
}

async function restoreSettings(
  transaction: SqlTransaction,
  state: RootState,
  { householdName, themePreference, reminderSettings }: ExportContent,
): Promise<UnknownAction[]> {
  const isRenamed =
    !selectSharedHousehold(state) &&
    householdName !== selectHouseholdName(state);
  const households = isRenamed
    ? [{ id: PRIVATE_HOUSEHOLD_ID, name: householdName }]
    : [];
  return [
    ...createRecordActions(
      await writeRecordEdits(transaction, state, { households }),
    ),
    await writeDeviceState(transaction, {
      preferences: { themePreference, reminderSettings },
    }),
  ];
}

/** Returns the versions that it stored in the active household. */
async function importRecords(
  transaction: SqlTransaction,
  state: RootState,
  { records, unsharedRecords }: ExportContent,
): Promise<SyncRecord[]> {
  const origin = createEditOrigin(state);
  const sharedHousehold = selectSharedHousehold(state);
  if (!sharedHousehold) {
    return copyRecordsToHousehold(
      transaction,
      PRIVATE_HOUSEHOLD_ID,
      [...records, ...unsharedRecords],
      'import',
      origin,
    );
  }
  await copyRecordsToHousehold(
    transaction,
    PRIVATE_HOUSEHOLD_ID,
    unsharedRecords,
    'import',
    origin,
  );
  return copyRecordsToHousehold(
    transaction,
    sharedHousehold.household.id,
    records.map(record =>
      attributePrivateRecord(record, sharedHousehold.userId),
    ),
    'share',
    origin,
  );
}

/**
 * Merges `content` into the active household in one transaction, exempt from the free limits.
 * Importing into an empty household is a restore, so it also applies the file's settings.
 */
export function importData(content: ExportContent): AppThunk {
  return async (dispatch, _getState, { syncEngine }) => {
    await syncEngine.requestSync();
    await dispatch(
      runStoreTransaction(async (transaction, state) => [
        applyLocalRecords(await importRecords(transaction, state, content)),
        ...(selectIsHouseholdEmpty(state)
          ? await restoreSettings(transaction, state, content)
          : []),
      ]),
    );
  };
}
