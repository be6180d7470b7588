import difference from 'lodash/difference';
import max from 'lodash/max';
import type { Amount } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { deriveId } from '../../utils/ids';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import type { EditContext } from '../items/items';
import { classifyEntry } from './classifyEntry';
import { addAmounts, getEntryAmount } from './entryAmount';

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

/** Tomatoes and tins of tomatoes are different products. An ambiguous name, such as "tuna", can mean either form. */
function isSameProduct(first: EntryFields, second: EntryFields): boolean {
  if (getFoodMatchKey(first.text) !== getFoodMatchKey(second.text)) {
    return false;
  }
  const { food, categoryId } = classifyEntry(first);
  return food.isAmbiguous || categoryId === classifyEntry(second).categoryId;
}

/** Returns the first of `entries` that can hold `addedAmount`, with its new amount. */
function increaseFirstEntry(
  entries: ShoppingEntry[],
  addedAmount: Amount,
): ShoppingEntry | undefined {
  for (const entry of entries) {
    const amount = getEntryAmount(entry);
    const totalAmount = amount ? addAmounts(amount, addedAmount) : addedAmount;
    if (totalAmount) {
      return { ...entry, ...totalAmount };
    }
  }
  return undefined;
}

function createEntry(
  listId: string,
  listEntries: ShoppingEntry[],
  fields: EntryFields,
  context: EditContext,
): ShoppingEntry {
  return {
    ...fields,
    id: deriveEntryId(listId, getFoodMatchKey(fields.text), listEntries),
    createdBy: context.memberId,
    createdAt: context.occurredAt,
    listId,
    checked: false,
    sortIndex: (max(listEntries.map(entry => entry.sortIndex)) ?? -1) + 1,
  };
}

/**
 * Returns the entries to write so that the list holds `additions`. An amount is added to an unchecked entry
 * of the same product, or gets its own entry when the units do not convert. A checked entry never changes.
 */
export function mergeEntries(
  listId: string,
  listEntries: ShoppingEntry[],
  additions: EntryFields[],
  context: EditContext,
): ShoppingEntry[] {
  const entriesById = new Map(listEntries.map(entry => [entry.id, entry]));
  for (const fields of additions) {
    const entries = [...entriesById.values()];
    const matchingEntries = entries.filter(
      entry => !entry.checked && isSameProduct(entry, fields),
    );
    const amount = getEntryAmount(fields);
    if (amount || matchingEntries.length === 0) {
      const increasedEntry =
        amount && increaseFirstEntry(matchingEntries, amount);
      const entry =
        increasedEntry ?? createEntry(listId, entries, fields, context);
      entriesById.set(entry.id, entry);
    }
  }
  return difference([...entriesById.values()], listEntries);
}
