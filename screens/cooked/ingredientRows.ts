import {
  flattenGroups,
  type GroupHeading,
  type ItemListRow,
} from '../../components/items/itemListRows';
import type { ItemGroup } from '../../domain/inventory/inventoryGroups';
import {
  createSearchPredicate,
  sortBySearchRank,
} from '../../domain/inventory/search';
import type { IngredientGroupKey } from '../../domain/items/ingredientGroups';
import type { MealEntry } from '../../domain/items/mealDraft';

const HEADINGS: Record<IngredientGroupKey | 'meal' | 'results', GroupHeading> =
  {
    results: { title: 'Matches' },
    meal: { title: 'In this meal' },
    urgent: { title: 'Use soon' },
    recent: { title: 'Used lately' },
    other: { title: 'Also at home' },
    expired: { title: 'Past their best' },
    unsafe: { title: 'Too old to cook' },
  };

export function buildSearchRows(
  groups: ItemGroup<IngredientGroupKey>[],
  query: string,
): ItemListRow[] {
  const matches = groups
    .flatMap(group => group.items)
    .filter(createSearchPredicate(query));
  return flattenGroups(
    [{ key: 'results', items: sortBySearchRank(matches, query) }],
    ({ key }) => HEADINGS[key],
  );
}

/**
 * Lists the food from a recipe or a search first, and omits the food of a sentence, which `SentenceReview` shows.
 * The order depends only on each entry's `source`, which a tap on one of these rows never changes.
 */
export function buildIngredientRows(
  groups: ItemGroup<IngredientGroupKey>[],
  entries: MealEntry[],
): ItemListRow[] {
  const pinnedEntries = entries.filter(({ source }) => source !== 'list');
  const pinnedItems = new Set(pinnedEntries.map(({ item }) => item));
  const mealItems = entries
    .filter(
      ({ item, source }) => pinnedItems.has(item) && source !== 'sentence',
    )
    .map(({ item }) => item);
  const otherGroups = groups.map(({ key, items }) => ({
    key,
    items: items.filter(item => !pinnedItems.has(item)),
  }));
  return flattenGroups(
    [{ key: 'meal', items: mealItems }, ...otherGroups],
    ({ key }) => HEADINGS[key],
  );
}
