import type { UnknownAction } from '@reduxjs/toolkit';
import { importRecords } from '../../database/importRecords';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { attributePrivateRecords } from '../../domain/records/attribution';
import {
  MAX_IMPORT_MEGABYTES,
  parseExportFile,
  type ExportContent,
  type ExportParseResult,
} from '../../domain/transfer/exportFile';
import {
  selectActiveHouseholdId,
  selectCurrentMemberId,
} from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import { selectIsHouseholdEmpty } from '../membership/householdSelectors';
import { createEditOrigin } from '../records/editOrigin';
import { applyLocalRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';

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

/**
 * Merges `content` into the active household in one transaction, exempt from the free limits.
 * Importing into an empty household is a restore, so it also applies the file's settings.
 */
export function importData(content: ExportContent): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const householdId = selectActiveHouseholdId(state);
    const origin = createEditOrigin(state);

    const records = await importRecords(
      transaction,
      householdId,
      attributePrivateRecords(content.records, selectCurrentMemberId(state)),
      origin,
    );
    const unsharedRecords = await importRecords(
      transaction,
      PRIVATE_HOUSEHOLD_ID,
      content.unsharedRecords,
      origin,
    );
    const actions: UnknownAction[] = [
      applyLocalRecords(
        householdId === PRIVATE_HOUSEHOLD_ID
          ? [...records, ...unsharedRecords]
          : records,
      ),
    ];

    if (selectIsHouseholdEmpty(state)) {
      const { householdName, themePreference, reminderSettings } = content;
      const settings = {
        membership: { privateHouseholdName: householdName },
        preferences: { themePreference, reminderSettings },
      };
      actions.push(await writeDeviceState(transaction, settings));
    }
    return actions;
  });
}
