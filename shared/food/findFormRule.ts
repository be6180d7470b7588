import memoize from 'lodash/memoize';
import { FORM_RULES, type FormRule } from './catalog/formRules';
import { isVarietyOf, type Food } from './foods';
import { createWordSet } from './words';

function isRuleSource(
  food: Food,
  { sourceKinds, sourceCategoryIds, sourceFoodIds }: FormRule,
): boolean {
  return Boolean(
    sourceKinds?.includes(food.kind) ||
    sourceCategoryIds?.includes(food.categoryId) ||
    sourceFoodIds?.some(foodId => isVarietyOf(food, foodId)),
  );
}

const getWordSet = memoize(createWordSet);

const listFoodRules = memoize((food: Food) =>
  FORM_RULES.filter(rule => isRuleSource(food, rule)).map(rule => ({
    rule,
    modifiers: getWordSet(rule.modifiers),
    exceptions:
      rule.exceptions === undefined ? undefined : getWordSet(rule.exceptions),
  })),
);

export function findFormRule(
  food: Food,
  nameModifiers: string[],
): FormRule | undefined {
  return listFoodRules(food).find(
    ({ modifiers, exceptions }) =>
      nameModifiers.some(modifier => modifiers.has(modifier)) &&
      !nameModifiers.some(modifier => exceptions?.has(modifier)),
  )?.rule;
}
