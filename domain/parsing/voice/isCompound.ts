import type { CategoryId } from '../../../shared/food/categories';
import { PRODUCE_IDS } from '../../../shared/food/categoryGroups';
import type { Food } from '../../../shared/food/foodIndex';
import { createWordSet } from '../../../shared/food/words';
import { COMMON_SINGULAR_NOUNS } from './vocabulary/commonFoods';
import { COMPOUND_RULES } from './vocabulary/compounds';
import { DEPENDENT_HEADS } from './vocabulary/nameWords';

const RULES = COMPOUND_RULES.map(({ heads, modifiers, modifierIds = [] }) => ({
  heads: createWordSet(heads),
  modifiers: createWordSet(modifiers),
  modifierIds,
}));

const FLAVOR_IDS: CategoryId[] = [...PRODUCE_IDS, 'herbs'];

function getHeadNoun({ name }: Food): string {
  return name.slice(name.lastIndexOf(' ') + 1);
}

function isCommonSingular(food: Food): boolean {
  return COMMON_SINGULAR_NOUNS.has(getHeadNoun(food));
}

/** Judges two foods that no rule joins: "buckwheat honey" is one name; "milk honey" and "turnip parsnip" are lists. */
export function isLikelyCompound(
  modifier: Food,
  head: Food,
  isHeadPlural: boolean,
): boolean {
  if (!FLAVOR_IDS.includes(modifier.categoryId)) {
    return !isCommonSingular(modifier);
  }
  const areBothCommon =
    isCommonSingular(modifier) && (isHeadPlural || isCommonSingular(head));
  return !areBothCommon && !FLAVOR_IDS.includes(head.categoryId);
}

/** Returns whether two adjacent foods form one name: "mango juice", but not "milk juice". */
export function isCompound(modifier: Food, head: Food): boolean {
  if (DEPENDENT_HEADS.has(head.name)) {
    return true;
  }
  // A rule for "tortilla" also covers "corn tortilla".
  const modifierNoun = getHeadNoun(modifier);
  return RULES.some(
    ({ heads, modifiers, modifierIds }) =>
      heads.has(head.name) &&
      (modifiers.has(modifier.name) ||
        modifiers.has(modifierNoun) ||
        modifierIds.includes(modifier.categoryId)),
  );
}
