import groupBy from 'lodash/groupBy';
import { AISLES, type AisleId } from '../../shared/food/aisles';
import { getCategory } from '../../shared/food/categories';
import {
  classifyFoodName,
  getUsualLocation,
  type FoodClassification,
} from '../../shared/food/classifyFoodName';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { getItemEmoji } from '../../utils/itemEmoji';
import type { EntryFields } from './mergeEntries';

interface AisleGroup {
  id: AisleId;
  name: string;
  entries: ShoppingEntry[];
}

/** The unit can imply a form: 2 tins of tomatoes are canned. */
export function classifyEntry({
  text,
  displayUnit,
}: EntryFields): FoodClassification {
  return classifyFoodName(text, { displayUnit });
}

/** Returns the name to pass to `isFoodMatch`, with the form that the unit implies. */
export function getRequestedName(entry: EntryFields): string {
  return classifyEntry(entry).form === 'canned'
    ? `canned ${entry.text}`
    : entry.text;
}

export function isHouseholdGood(entry: EntryFields): boolean {
  return classifyEntry(entry).categoryId === 'non_food';
}

export function getEntryEmoji(entry: EntryFields): string {
  return getItemEmoji({
    name: entry.text,
    categoryId: classifyEntry(entry).categoryId,
  });
}

function getAisleId(entry: EntryFields): AisleId {
  const { categoryId } = classifyEntry(entry);
  return getUsualLocation(entry.text, categoryId) === 'freezer'
    ? 'frozen'
    : getCategory(categoryId).aisleId;
}

/** Returns the aisles that have entries, in the order of `AISLES`. */
export function groupEntriesByAisle(entries: ShoppingEntry[]): AisleGroup[] {
  const entriesByAisleId = groupBy(entries, getAisleId);
  return AISLES.filter(({ id }) => id in entriesByAisleId).map(aisle => ({
    ...aisle,
    entries: entriesByAisleId[aisle.id],
  }));
}
