import memoize from 'lodash/memoize';
import minBy from 'lodash/minBy';
import uniq from 'lodash/uniq';
import type { Item } from '../../shared/records/item';
import { buildCandidateIndex } from '../inventory/candidateIndex';
import { isFoodMatch } from '../inventory/foodMatch';
import type { Ingredient } from './recipe';

export interface IngredientIndex {
  /** Returns the first item that satisfies `ingredient`. */
  findItem: (ingredient: Ingredient) => Item | undefined;
  /** Returns every item that satisfies `ingredient`. */
  listItems: (ingredient: Ingredient) => Item[];
  /** Returns the first item with exactly this name, ignoring case. */
  findItemByName: (name: string) => Item | undefined;
}

interface IndexEntry {
  item: Item;
  itemIndex: number;
  /** The item's name, with the form that its category implies. */
  qualifiedName: string;
}

/** A name can omit its form: "Rice" in Leftovers is cooked, and "Tuna" in Fish is raw. */
const FORM_WORDS_BY_CATEGORY_ID: Partial<Record<string, string>> = {
  canned: 'canned',
  fish: 'fresh',
  leftovers: 'leftover',
  spices: 'dried',
};

function createEntry(item: Item, itemIndex: number): IndexEntry {
  const formWord = FORM_WORDS_BY_CATEGORY_ID[item.categoryId];
  return {
    item,
    itemIndex,
    qualifiedName: formWord ? `${formWord} ${item.name}` : item.name,
  };
}

/** Indexes `items`, which are in order of preference, so that `isFoodMatch` runs only on names with the requested food. */
export function buildIngredientIndex(items: Item[]): IngredientIndex {
  const entries = items.map(createEntry);
  const { listCandidates } = buildCandidateIndex(
    entries,
    entry => entry.qualifiedName,
  );

  const findEntry = memoize((foodName: string) =>
    listCandidates(foodName).find(entry =>
      isFoodMatch(foodName, entry.qualifiedName),
    ),
  );

  function listEntries(foodName: string): IndexEntry[] {
    return listCandidates(foodName).filter(entry =>
      isFoodMatch(foodName, entry.qualifiedName),
    );
  }

  return {
    findItem: ({ foodNames }) =>
      minBy(
        foodNames.flatMap(foodName => findEntry(foodName) ?? []),
        entry => entry.itemIndex,
      )?.item,
    listItems: ({ foodNames }) =>
      uniq(foodNames.flatMap(listEntries)).map(entry => entry.item),
    findItemByName: memoize((name: string) =>
      items.find(item => item.name.toLowerCase() === name.toLowerCase()),
    ),
  };
}
