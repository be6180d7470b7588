import type { FormRule } from './formRules';

/** Foods that are only the flavor of a chilled product: "Yeo Valley lemon curd" is a yogurt. */
const FLAVOR_SOURCES: Pick<FormRule, 'sourceKinds' | 'sourceCategoryIds'> = {
  sourceKinds: ['fruit', 'vegetable', 'herb'],
  sourceCategoryIds: ['dry_goods', 'spices', 'condiments', 'snacks', 'other'],
};

/** Brands of chilled food, whose product names often omit the product. */
// prettier-ignore
export const BRAND_RULES: FormRule[] = [
  { modifiers: `alpro, arla, biotiful, lancashire farm, longley farm, muller, munch bunch,
      rachels organic, the collective, yeo valley, brown cow, califia, fairlife, good culture,
      kite hill, kozy shack, lifeway, natural bliss, nutpods, organic valley, planet oat, silk,
      so delicious, stonyfield, trumoo, two good, total 0, total 2, total 5, triple zero`,
    exceptions: 'french silk',
    ...FLAVOR_SOURCES, categoryId: 'dairy', form: 'flavored' },
  { modifiers: `cauldron, linda mccartney, linda mccartneys, tofoo, vivera, gardein, lightlife,
      morningstar, nasoya`,
    ...FLAVOR_SOURCES, categoryId: 'meat_free', form: 'flavored' },
  { modifiers: 'mattessons, applegate, buddig, eckrich, hillshire, oscar mayer',
    ...FLAVOR_SOURCES, categoryId: 'deli_meat', form: 'flavored' },
  { modifiers: `bernard matthews, heck, richmond, aidells, butterball, foster farms, jennie o,
      jimmy dean, johnsonville, perdue, smithfield, tyson`,
    ...FLAVOR_SOURCES, categoryId: 'ground_meat', form: 'flavored' },
];
