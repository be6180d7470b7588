import {
  createSlice,
  current,
  freeze,
  type PayloadAction,
} from '@reduxjs/toolkit';
import groupBy from 'lodash/groupBy';
import mapValues from 'lodash/mapValues';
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

function updateEntities(
  entities: Record<string, object>,
  records: SyncRecord[],
): Record<string, object> {
  // This loop copies thousands of entities in half the time that an Immer draft takes.
  const nextEntities: Record<string, object> = {};
  for (const id in entities) {
    nextEntities[id] = entities[id];
  }
  for (const record of records) {
    const { id } = record;
    if (record.data) {
      // `{ ...data, id }` gives each entity its own hidden class in V8, which slows every pass over the items.
      const entity = Object.assign({}, upgradeRecord(record).data, { id });
      nextEntities[id] = freeze(entity, true);
    } else {
      delete nextEntities[id];
    }
  }
  // Immer does not traverse a frozen object.
  return freeze(nextEntities);
}

function updateCollections(
  state: RecordsState,
  records: SyncRecord[],
): RecordsState {
  const recordsByCollection = groupBy(
    records,
    record => COLLECTION_NAMES[record.type],
  );
  return mapValues(state, (entities, name) =>
    name in recordsByCollection
      ? updateEntities(entities, recordsByCollection[name])
      : entities,
  ) as RecordsState;
}

function applyRecords(
  state: RecordsState,
  action: PayloadAction<SyncRecord[]>,
): RecordsState {
  return updateCollections(current(state), action.payload);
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
      return updateCollections(createEmptyState(), action.payload);
    },
  },
});

export const { applyLocalRecords, applyRemoteRecords, replaceRecords } =
  recordsSlice.actions;
