import type { ItemFields } from '../../shared/records/item';
import { foldText } from '../../shared/text';

type NamedItem = Pick<ItemFields, 'name' | 'brand'>;

/** Removes differences of case, accents, apostrophes and spacing. */
export function normalizeSearchText(text: string): string {
  return foldText(text).replace(/\s+/g, ' ').trim();
}

// Cached because each keystroke and each sort reads every item. Items are immutable.
const searchTextsByItem = new WeakMap<NamedItem, string>();

/** Returns the normalized name and brand. The line break between them sorts before any name character. */
export function getSearchText(item: NamedItem): string {
  let searchText = searchTextsByItem.get(item);
  if (searchText === undefined) {
    searchText = [item.name, item.brand ?? '']
      .map(normalizeSearchText)
      .join('\n');
    searchTextsByItem.set(item, searchText);
  }
  return searchText;
}

/** Returns a predicate that accepts an item when every word of `query` is in its name or brand. */
export function createSearchPredicate(
  query: string,
): (item: NamedItem) => boolean {
  const words = normalizeSearchText(query)
    .split(' ')
    .filter(word => word !== '');
  return item => words.every(word => getSearchText(item).includes(word));
}
