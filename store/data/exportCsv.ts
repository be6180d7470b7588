import { serializeItemCsv } from '../../domain/transfer/itemCsv';
import { selectCurrentDate } from '../app/appSlice';
import { selectLocale } from '../device/regionSelectors';
import { selectActiveItemsByExpiry } from '../items/itemSelectors';
import { selectNamedLocations } from '../items/locationSelectors';
import type { AppThunk } from '../types';

/** Writes the active items to a CSV file, earliest expiry first, and opens the share sheet with it. */
export function exportCsv(): AppThunk {
  return async (_dispatch, getState, { fileService, shareService }) => {
    const state = getState();
    const fileUrl = await fileService.writeCacheFile(
      `stillgood-${selectCurrentDate(state)}.csv`,
      serializeItemCsv(
        selectActiveItemsByExpiry(state),
        selectLocale(state),
        selectNamedLocations(state),
      ),
    );
    await shareService.shareFile(fileUrl, 'text/csv');
  };
}
