import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';
import takeWhile from 'lodash/takeWhile';
import { subtractQuantity } from '../../shared/amounts/quantity';
import type { Item, ItemFields } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import { matchUsage, type UsageMatch } from '../parsing/usage/matchUsage';
import { parseUsage } from '../parsing/usage/parseUsage';
import type { UsageAction } from '../parsing/usage/types';
import type { ItemChange } from './itemChange';
import { editLeftoverFields } from './leftovers';
import { convertToPortion, getPortionQuantity } from './portions';

/** A draft has at most one entry per item and action. */
export interface MealEntry extends ItemChange {
  item: Item;
  source: 'list' | 'search' | 'recipe' | 'sentence';
  /** An excluded entry is not saved. It stays in the draft, so that its row keeps its position. */
  isIncluded: boolean;
  isQuantityAssumed?: boolean;
}

export interface SentenceResult extends UsageMatch {
  text: string;
}

/** The unsaved contents of the I cooked screen. */
export interface MealDraft {
  entries: MealEntry[];
  dishName?: string;
  hasLeftovers: boolean;
  /** The fields of the leftovers that the user has given. */
  leftoverFields: Partial<ItemFields>;
  lastSentence?: SentenceResult;
}

export interface MealChange extends ItemChange {
  itemId: string;
}

export interface MealContext {
  activeItems: Item[];
  currentDate: string;
  locale: string;
  namedLocations: NamedLocation[];
}

export interface MealInputs {
  dishName?: string;
  ingredients?: { itemId: string; quantity?: number }[];
  transcript?: string;
}

export function findEntry(
  entries: MealEntry[],
  item: Item,
  action: UsageAction,
): MealEntry | undefined {
  return entries.find(
    entry => entry.item.id === item.id && entry.action === action,
  );
}

/** Returns the excluded entry of an item for which the user has selected no portion. */
export function createUseEntry(item: Item): MealEntry {
  return {
    item,
    action: 'use',
    portion: 'all',
    source: 'list',
    isIncluded: false,
  };
}

/** Appends `entry`, or replaces the entry with its item and action. */
export function upsertEntry(
  entries: MealEntry[],
  entry: MealEntry,
): MealEntry[] {
  const previousEntry = findEntry(entries, entry.item, entry.action);
  return previousEntry
    ? entries.map(otherEntry =>
        otherEntry === previousEntry ? entry : otherEntry,
      )
    : [...entries, entry];
}

/** Adds the changes and the leftovers that `text` describes. */
export function addSentence(
  draft: MealDraft,
  text: string,
  { activeItems, currentDate, locale, namedLocations }: MealContext,
): MealDraft {
  const usage = parseUsage(text, currentDate, locale, namedLocations);
  const match = matchUsage(usage, activeItems, currentDate);
  const newEntries = match.changes.map(
    ({ quantity, ...change }): MealEntry => ({
      ...change,
      portion: convertToPortion(change.item, quantity),
      source: 'sentence',
      isIncluded: true,
    }),
  );
  return {
    entries: newEntries.reduce(upsertEntry, draft.entries),
    dishName: usage.dishName ?? draft.dishName,
    hasLeftovers: draft.hasLeftovers || usage.leftovers !== undefined,
    leftoverFields: usage.leftovers
      ? editLeftoverFields(draft.leftoverFields, usage.leftovers)
      : draft.leftoverFields,
    lastSentence: { ...match, text },
  };
}

/** Removes the entries of the last sentence, so that its corrected text replaces them. */
export function removeLastSentenceEntries({
  entries,
  lastSentence,
}: MealDraft): MealEntry[] {
  const { changes = [] } = lastSentence ?? {};
  return entries.filter(
    entry =>
      entry.source !== 'sentence' ||
      !changes.some(
        ({ item, action }) => item === entry.item && action === entry.action,
      ),
  );
}

/** An ingredient without a quantity is listed, and excluded until the user selects a portion. */
export function createMealDraft(
  { dishName, ingredients = [], transcript }: MealInputs,
  context: MealContext,
): MealDraft {
  const entries = ingredients.flatMap<MealEntry>(({ itemId, quantity }) => {
    const item = context.activeItems.find(({ id }) => id === itemId);
    if (!item) {
      return [];
    }
    const entry: MealEntry = { ...createUseEntry(item), source: 'recipe' };
    return quantity
      ? {
          ...entry,
          portion: convertToPortion(item, quantity),
          isIncluded: true,
        }
      : entry;
  });
  const draft = { entries, dishName, hasLeftovers: false, leftoverFields: {} };
  return transcript ? addSentence(draft, transcript, context) : draft;
}

/** Returns what `entry` takes of its item, which can be 0. `all` is what the item's other entries leave. */
export function getEntryQuantity(
  entry: MealEntry,
  entries: MealEntry[],
): number {
  if (!entry.isIncluded) {
    return 0;
  }
  const { item } = entry;
  const itemEntries = sortBy(
    entries.filter(
      otherEntry => otherEntry.isIncluded && otherEntry.item.id === item.id,
    ),
    ({ portion }) => portion === 'all',
  );
  const allocatedQuantity = sumBy(
    takeWhile(itemEntries, ({ action }) => action !== entry.action),
    ({ portion }) => getPortionQuantity(item, portion),
  );
  const quantity = getPortionQuantity(item, entry.portion);
  return allocatedQuantity === 0
    ? quantity
    : Math.min(quantity, subtractQuantity(item.quantity, allocatedQuantity));
}

/** Each part is the quantity that the user saw, even if another device has changed the item since. */
export function listMealChanges(entries: MealEntry[]): MealChange[] {
  return entries.flatMap<MealChange>(entry => {
    const { item, action, actionDate, destination } = entry;
    const quantity = getEntryQuantity(entry, entries);
    const portion = quantity === item.quantity ? 'all' : quantity;
    return quantity > 0
      ? { itemId: item.id, action, actionDate, destination, portion }
      : [];
  });
}
