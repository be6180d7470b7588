import {
  MAX_TABLE_BYTE_COUNT,
  parseItemTable,
} from '../../domain/parsing/table/parseItemTable';
import type {
  ItemTable,
  ItemTableOptions,
} from '../../domain/parsing/table/types';
import type { TablePickResult } from '../../services/device/fileService';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { selectLocale, selectRegion } from '../device/regionSelectors';
import { addDrafts } from '../drafts/draftThunks';
import { selectPurchaseIndex } from '../items/learningSelectors';
import { selectNamedLocations } from '../items/locationSelectors';
import type { AppThunk } from '../types';

/** The user's corrections to what the parser recognizes. */
export type TableOverrides = Pick<
  ItemTableOptions,
  'columnIndexes' | 'hasHeader' | 'dateOrder'
>;

export function pickTableFile(): AppThunk<Promise<TablePickResult>> {
  return (_dispatch, _getState, { fileService }) =>
    fileService.pickTableFile(MAX_TABLE_BYTE_COUNT);
}

/** Parses `text` for the current region and household, without changing any data. */
export function previewTable(
  text: string,
  overrides?: TableOverrides,
): AppThunk<ItemTable> {
  return (_dispatch, getState) => {
    const state = getState();
    return parseItemTable(text, selectCurrentDate(state), selectLocale(state), {
      ...overrides,
      currency: selectRegion(state).currency,
      namedLocations: selectNamedLocations(state),
      purchaseIndex: selectPurchaseIndex(state),
    });
  };
}

export function addTableDrafts({ drafts }: ItemTable): AppThunk {
  return addDrafts(
    drafts.map(fields => ({
      ...fields,
      id: generateId(),
      source: 'spreadsheet',
    })),
  );
}
