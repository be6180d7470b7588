import once from 'lodash/once';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import upperFirst from 'lodash/upperFirst';
import { listFoods } from '../../shared/food/foods';
import { splitList } from '../../shared/food/words';
import { MAX_NAME_LENGTH } from '../../shared/records/item';
import { foldText } from '../../shared/text';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import {
  suggestPurchasedFoods,
  type PurchasedFood,
} from '../items/purchaseIndex';
import { COMMON_SINGULAR_NOUNS } from '../parsing/voice/vocabulary/commonFoods';
import { parseEntryText } from './entryText';
import type { EntryFields } from './mergeEntries';

const MAX_SUGGESTION_COUNT = 6;
// Several candidates can name one food.
const MAX_CANDIDATE_COUNT = 2 * MAX_SUGGESTION_COUNT;

/** Frequent purchases, as a list names them. The catalog has only singular names. */
const STAPLE_NAMES =
  splitList(`milk, eggs, bread, bananas, butter, cheese, chicken,
  apples, potatoes, onions, tomatoes, carrots, strawberries, grapes, lemons, limes,
  oranges, avocados, blueberries, raspberries, mushrooms, peppers, peas, beans,
  green beans, ground beef, sausages, tortillas, oats, noodles, crackers, chips,
  crisps, cookies, biscuits, orange juice, peanut butter, toilet paper, paper towels`);

/** Staples, then other common foods, then each food's main name, then its synonyms. Shorter names break ties. */
const listCatalogNames = once(() => {
  const rankedNames = sortBy(
    listFoods()
      .filter(food => food.kind !== 'generic')
      .flatMap(food =>
        food.names.map(name => ({ name, isSynonym: name !== food.name })),
      ),
    [
      ({ name }) => !COMMON_SINGULAR_NOUNS.has(name),
      'isSynonym',
      'name.length',
    ],
  );
  return [...STAPLE_NAMES, ...rankedNames.map(({ name }) => name)];
});

function suggestNames(
  query: string,
  purchasedFoods: PurchasedFood[],
): string[] {
  const prefix = foldText(query);
  const purchasedNames = suggestPurchasedFoods(purchasedFoods, query).map(
    food => food.name,
  );
  const catalogNames = listCatalogNames()
    .filter(name => name.startsWith(prefix))
    .slice(0, MAX_CANDIDATE_COUNT);
  // The search also matches inside a word, which is the least likely completion: "ri" in "Strawberries".
  const names = sortBy(
    [...purchasedNames, ...catalogNames],
    name => !` ${foldText(name)}`.includes(` ${prefix}`),
  );
  return uniqBy(names, getFoodMatchKey).slice(0, MAX_SUGGESTION_COUNT);
}

/** Completes one partly typed entry from the household's purchases and then the catalog, keeping a typed amount. */
export function suggestEntries(
  text: string,
  purchasedFoods: PurchasedFood[],
  locale: string,
): EntryFields[] {
  if (text.length > MAX_NAME_LENGTH || /[,;\n]/.test(text)) {
    return [];
  }
  const parsedEntries = parseEntryText(text, locale);
  const hasAmount =
    parsedEntries.length === 1 && parsedEntries[0].quantity !== undefined;
  const fields = hasAmount ? parsedEntries[0] : { text: text.trim() };
  return suggestNames(fields.text, purchasedFoods).map(name => ({
    ...fields,
    text: upperFirst(name),
  }));
}
