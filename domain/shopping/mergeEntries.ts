import max from 'lodash/max';
import sortBy from 'lodash/sortBy';
import { roundQuantity } from '../../shared/amounts/quantity';
import { MAX_QUANTITY } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { deriveId } from '../../utils/ids';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import type { EditContext } from '../items/items';

export type EntryFields = Pick<
  ShoppingEntry,
  'text' | 'quantity' | 'unit' | 'displayUnit' | 'sourceItemId'
>;

/** Two devices that add one food to a list derive the same id, so their entries merge into one. */
function deriveEntryId(
  listId: string,
  foodKey: string,
  listEntries: ShoppingEntry[],
  index = 0,
): string {
  const id = deriveId(listId, `${foodKey}/${index}`);
  return listEntries.some(entry => entry.id === id)
    ? deriveEntryId(listId, foodKey, listEntries, index + 1)
    : id;
}

/** Returns `entry` itself when `fields` adds nothing to it. */
function mergeEntry(entry: ShoppingEntry, fields: EntryFields): ShoppingEntry {
  if (entry.checked) {
    return { ...entry, checked: false, quantity: fields.quantity };
  }
  if (fields.quantity === undefined) {
    return entry;
  }
  const totalQuantity = roundQuantity((entry.quantity ?? 1) + fields.quantity);
  return { ...entry, quantity: Math.min(totalQuantity, MAX_QUANTITY) };
}

/**
 * Returns the entries to write so that the list holds each of `additions` once.
 * A matching checked entry is unchecked; a matching unchecked entry gains an explicit quantity.
 */
export function mergeEntries(
  listId: string,
  listEntries: ShoppingEntry[],
  additions: EntryFields[],
  context: EditContext,
): ShoppingEntry[] {
  // Sync can deliver duplicates. Unchecked entries sort last, so they take the key.
  const entriesByKey = new Map(
    sortBy(listEntries, entry => !entry.checked).map(entry => [
      getFoodMatchKey(entry.text),
      entry,
    ]),
  );
  const nextSortIndex =
    (max(listEntries.map(entry => entry.sortIndex)) ?? -1) + 1;
  const changedEntries = new Map<string, ShoppingEntry>();

  additions.forEach((fields, additionIndex) => {
    const key = getFoodMatchKey(fields.text);
    const matchingEntry = entriesByKey.get(key);
    const entry = matchingEntry
      ? mergeEntry(matchingEntry, fields)
      : {
          ...fields,
          id: deriveEntryId(listId, key, listEntries),
          createdBy: context.memberId,
          createdAt: context.occurredAt,
          listId,
          checked: false,
          sortIndex: nextSortIndex + additionIndex,
        };
    if (entry !== matchingEntry) {
      entriesByKey.set(key, entry);
      changedEntries.set(key, entry);
    }
  });
  return [...changedEntries.values()];
}
