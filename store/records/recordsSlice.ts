import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { upgradeRecord } from '../../domain/records/upgradeRecord';
import type { Household } from '../../shared/household';
import type { Item } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import type { RecordType, SyncRecord } from '../../shared/records/syncRecord';

/** The active household's records by id, without tombstones. */
export interface RecordsState {
  items: Record<string, Item>;
  shoppingLists: Record<string, ShoppingList>;
  shoppingEntries: Record<string, ShoppingEntry>;
  locations: Record<string, NamedLocation>;
  /** At most the private household, once it has been renamed. */
  households: Record<string, Pick<Household, 'id' | 'name'>>;
}

export const COLLECTION_NAMES: Record<RecordType, keyof RecordsState> = {
  item: 'items',
  shoppingList: 'shoppingLists',
  shoppingEntry: 'shoppingEntries',
  location: 'locations',
  household: 'households',
};

function createEmptyState(): RecordsState {
  return {
    items: {},
    shoppingLists: {},
    shoppingEntries: {},
    locations: {},
    households: {},
  };
}

function applyRecords(
  state: RecordsState,
  action: PayloadAction<SyncRecord[]>,
): void {
  for (const record of action.payload) {
    const entities: Record<string, object> =
      state[COLLECTION_NAMES[record.type]];
    if (record.data) {
      // `{ ...data, id }` gives each entity its own hidden class in V8, which slows every pass over the items.
      entities[record.id] = Object.assign({}, upgradeRecord(record).data, {
        id: record.id,
      });
    } else {
      delete entities[record.id];
    }
  }
}

export const recordsSlice = createSlice({
  name: 'records',
  initialState: createEmptyState,
  reducers: {
    /** Applies versions that this device wrote and queued for upload. */
    applyLocalRecords: applyRecords,
    /** Applies versions that a sync transport delivered. */
    applyRemoteRecords: applyRecords,
    /** Replaces all records, at startup and when the active household changes. */
    replaceRecords(_state, action: PayloadAction<SyncRecord[]>): RecordsState {
      const nextState = createEmptyState();
      applyRecords(nextState, action);
      return nextState;
    },
  },
});

export const { applyLocalRecords, applyRemoteRecords, replaceRecords } =
  recordsSlice.actions;
