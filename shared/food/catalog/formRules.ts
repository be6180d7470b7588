import type { CategoryId } from '../categories';
import { RAW_MEAT_IDS } from '../categoryGroups';
import {
  MEAT_KINDS,
  PRODUCE_KINDS,
  SEASONING_KINDS,
  type FoodKind,
} from '../foodKinds';
import type { StorageOverrides } from '../storageProfile';
import { BRAND_RULES } from './brandRules';

/** Processing that makes a food a different ingredient. Slicing and freezing do not. */
export type FoodForm =
  'cooked' | 'canned' | 'dried' | 'cured' | 'ground' | 'imitation' | 'flavored';

/** Moves a food to `categoryId` when its name has one of `modifiers`. It applies to the union of its sources. */
export interface FormRule extends StorageOverrides {
  /** Comma-separated words and word pairs. */
  modifiers: string;
  /** Modifiers that disable the rule. */
  exceptions?: string;
  sourceKinds?: FoodKind[];
  sourceCategoryIds?: CategoryId[];
  /** Includes their varieties. */
  sourceFoodIds?: string[];
  categoryId: CategoryId;
  form?: FoodForm;
}

const FRESH = 'fresh, freshly, homemade, home made, chilled, refrigerated';
const CANNED = `canned, tinned, jarred, can, cans, tin, tins, jar of, jars of,
  uht, long life, longlife, shelf stable`;
const COOKED =
  'cooked, precooked, boiled, steamed, fried, takeaway, takeout, reheated';
/** Modifiers that rule out a long-life form. */
const PERISHABLE = `${FRESH}, raw, live, frozen`;

const FLAVOR_KINDS: FoodKind[] = [
  ...SEASONING_KINDS,
  'fruit',
  'staple',
  'nut',
  'grain',
  'confection',
  'generic',
];

/** The first matching rule applies. */
// prettier-ignore
export const FORM_RULES: FormRule[] = [
  { modifiers: 'leftover, leftovers, left over',
    sourceKinds: [...MEAT_KINDS, 'vegetable', 'grain', 'pulse', 'pasta', 'dish', 'sauce',
      'generic'],
    sourceCategoryIds: ['canned', 'eggs'],
    sourceFoodIds: ['crisp', 'tortilla chip', 'oatmeal', 'noodle'],
    categoryId: 'leftovers', form: 'cooked' },
  { modifiers: `scent, scented, unscented, fragrance, antibacterial, disinfecting, cleaning,
      cleansing, moisturizing, moisturising, exfoliating, whitening, fluoride, dishwasher, toilet,
      facial, hair, body, bath, shower, mouth, breath, fabric, furniture, relief, tablets,
      capsules, vitamins, chewable, chewables, homeopathic, mg, mcg, iu`,
    sourceKinds: [...SEASONING_KINDS, 'fruit', 'nut', 'generic'],
    sourceFoodIds: ['oil', 'mousse', 'powder', 'cucumber', 'honey', 'cocoa butter'],
    categoryId: 'non_food', form: 'flavored' },
  ...BRAND_RULES,

  // Fresh forms of long-life food
  { modifiers: `${FRESH}, squeezed`,
    sourceFoodIds: ['juice', 'lemon juice', 'lime juice', 'smoothie', 'lemonade'],
    categoryId: 'cut_produce' },
  { modifiers: `${FRESH}, deli, marinated, olive bar`,
    sourceFoodIds: ['olive', 'applesauce', 'cranberry sauce', 'dressing'],
    categoryId: 'dips' },
  // Sauces of these ingredients are usually uncooked.
  { modifiers: 'avocado, cilantro, cucumber, tahini, watercress', sourceFoodIds: ['sauce'],
    categoryId: 'dips' },
  { modifiers: FRESH, sourceFoodIds: ['sauce', 'mayonnaise'],
    categoryId: 'dips', days: { fridge: 4, freezer: 60, opened: 3 }, isFreezable: true },
  { modifiers: 'prepared, made up', sourceFoodIds: ['formula'],
    categoryId: 'leftovers', days: { fridge: 1, opened: 1, thawed: 1 } },
  { modifiers: 'liquid, ready, concentrate', sourceFoodIds: ['formula'],
    categoryId: 'drinks', days: { opened: 1 }, riskLevel: 'high' },
  { modifiers: 'microwave, microwaveable, pouch, shelf stable',
    sourceFoodIds: ['rice', 'quinoa', 'lentil', 'polenta'],
    categoryId: 'canned' },
  { modifiers: 'refrigerated, unbaked', sourceFoodIds: ['cookie', 'cinnamon roll', 'croissant'],
    categoryId: 'fresh_pasta', days: { fridge: 4 } },
  { modifiers: `${FRESH}, marinated`, sourceFoodIds: ['anchovy', 'pilchard'],
    categoryId: 'fish' },
  { modifiers: FRESH, sourceKinds: ['pasta'], sourceFoodIds: ['noodle', 'yeast', 'stuffing'],
    categoryId: 'fresh_pasta' },
  { modifiers: FRESH, sourceCategoryIds: ['canned'],
    categoryId: 'leftovers' },

  // Long-life forms of perishable food
  { modifiers: `${CANNED}, in water, in brine, in oil, in tomato, chunk, chunks, solid, light`,
    exceptions: `${PERISHABLE}, steak, steaks`,
    sourceFoodIds: ['tuna', 'sardine', 'mackerel', 'anchovy', 'pilchard'],
    categoryId: 'canned', form: 'canned', days: { opened: 2 } },
  { modifiers: CANNED, exceptions: PERISHABLE, sourceKinds: ['seafood'],
    categoryId: 'canned', form: 'canned', days: { opened: 2 } },
  { modifiers: CANNED, exceptions: PERISHABLE, sourceKinds: ['curedMeat'],
    categoryId: 'canned', form: 'canned', days: { fridge: 180, pantry: 180 } },
  { modifiers: CANNED, exceptions: PERISHABLE,
    sourceCategoryIds: ['juice'],
    sourceFoodIds: ['milk', 'plant milk', 'chocolate milk', 'goat milk'],
    categoryId: 'drinks', days: { opened: 5 }, openedRiskLevel: 'high' },
  { modifiers: 'in syrup, in juice', exceptions: PERISHABLE, sourceKinds: ['fruit'],
    categoryId: 'canned', form: 'canned' },
  { modifiers: `${CANNED}, condensed, in water`, exceptions: PERISHABLE,
    sourceKinds: [...PRODUCE_KINDS, 'pulse', 'pasta'],
    sourceCategoryIds: [...RAW_MEAT_IDS, 'canned', 'cut_produce', 'other'],
    sourceFoodIds: ['cream', 'custard', 'rice pudding', 'gravy', 'white sauce', 'cheese sauce',
      'hollandaise', 'salsa', 'soup', 'stew', 'curry', 'chili con carne', 'ravioli', 'ratatouille',
      'mac and cheese', 'bolognese'],
    categoryId: 'canned', form: 'canned' },
  { modifiers: `${CANNED}, dried, dry, ground, rubbed, powdered, granulated, flakes`,
    exceptions: PERISHABLE, sourceKinds: ['herb'],
    categoryId: 'spices', form: 'dried' },
  { modifiers: 'ground, granulated, granules, flakes', sourceKinds: ['vegetable'],
    categoryId: 'spices', form: 'dried' },
  { modifiers: `dried, dry, sundried, dehydrated, powdered, instant, candied, crystallized,
      crystallised`,
    sourceKinds: [...PRODUCE_KINDS, 'pulse', 'dairy'],
    sourceCategoryIds: ['fresh_pasta', 'cut_produce', 'other'],
    sourceFoodIds: ['creamer'],
    categoryId: 'dry_goods', form: 'dried' },
  { modifiers: 'instant, dehydrated', sourceKinds: ['dish', 'dessert', 'sauce', 'drink'],
    categoryId: 'dry_goods', form: 'dried' },
  { modifiers: 'no boil, sheets, dried, durum', sourceFoodIds: ['lasagna'],
    categoryId: 'dry_goods', form: 'dried' },
  { modifiers: 'mix, mixes',
    sourceKinds: ['dessert', 'bread', 'sauce', 'drink'],
    sourceFoodIds: ['batter', 'falafel', 'dough', 'pizza base'],
    categoryId: 'dry_goods', form: 'dried' },
  { modifiers: 'pickled, fermented, in vinegar', sourceKinds: PRODUCE_KINDS,
    categoryId: 'condiments', form: 'cured' },

  // Meat, fish and cooked food
  { modifiers: `vegan, veggie, vegetarian, plant based, meatless, meat free, quorn, tofu`,
    sourceCategoryIds: [...RAW_MEAT_IDS, 'cured_meat', 'deli_meat'],
    categoryId: 'meat_free', form: 'imitation' },
  { modifiers: `${COOKED}, deli`,
    sourceKinds: ['grain', 'pulse', 'pasta'],
    sourceCategoryIds: ['fresh_pasta', 'meat_free', 'frozen'],
    categoryId: 'leftovers', form: 'cooked' },
  { modifiers: `${COOKED}, roast, roasted, rotisserie, grilled, baked, braised, poached, sauteed,
      scrambled, stewed, mashed, barbecued, deviled`,
    sourceKinds: PRODUCE_KINDS,
    sourceCategoryIds: [...RAW_MEAT_IDS, 'fish', 'shellfish', 'eggs', 'other'],
    categoryId: 'leftovers', form: 'cooked' },
  { modifiers: 'ground, minced, stuffed', sourceCategoryIds: ['poultry', 'red_meat'],
    categoryId: 'ground_meat', form: 'ground' },
  { modifiers: 'smoked, cured, pickled, dried', exceptions: 'raw, fresh',
    sourceFoodIds: ['oily fish', 'sausage'],
    categoryId: 'cured_meat', form: 'cured' },
  { modifiers: 'deli, smoked, cured, wafer thin', exceptions: 'raw, uncooked',
    sourceCategoryIds: ['poultry', 'red_meat'],
    categoryId: 'deli_meat', form: 'cured' },
  { modifiers: 'gravy, with gravy, in gravy, with sauce, in sauce',
    sourceCategoryIds: ['poultry'],
    categoryId: 'poultry', days: { freezer: 60 } },
  { modifiers: 'marinated', sourceKinds: ['vegetable'],
    categoryId: 'leftovers', form: 'cured' },
  { modifiers: 'whites, yolks, beaten, liquid', sourceFoodIds: ['egg'],
    categoryId: 'eggs', days: { fridge: 4, opened: 3 } },

  // Cut food and dairy
  { modifiers: 'vanilla, chocolate, barista, cultured, dairy free, non dairy',
    sourceFoodIds: ['coconut milk'],
    categoryId: 'dairy' },
  { modifiers: 'shredded, flakes, sweetened, unsweetened', sourceFoodIds: ['coconut'],
    categoryId: 'dry_goods', form: 'dried' },
  { modifiers: 'whipped', sourceFoodIds: ['cream'],
    categoryId: 'cream', days: { fridge: 1, opened: 1 } },
  { modifiers: `shredded, shreds, grated, sliced, slices, crumbled, spread, spreadable`,
    exceptions: FRESH, sourceCategoryIds: ['hard_cheese'], sourceFoodIds: ['mozzarella'],
    categoryId: 'sliced_cheese' },
  { modifiers: 'vegan, dairy free, plant based', sourceCategoryIds: ['hard_cheese'],
    categoryId: 'sliced_cheese', form: 'imitation' },
  { modifiers: 'soft, fresh, goat, blue', sourceCategoryIds: ['sliced_cheese'],
    categoryId: 'soft_cheese' },
  { modifiers: `cut, precut, sliced, slices, chopped, diced, cubed, chunks, peeled, shredded,
      grated`,
    sourceKinds: PRODUCE_KINDS,
    categoryId: 'cut_produce' },

  // Names that give only a flavor, and a word typical of the product
  { modifiers: `nonfat, lowfat, non fat, milkfat, strained, cultured, homogenized, homogenised,
      ultra pasteurized, ultra filtered, dairy drink, dairy beverage, greek style, blended greek,
      cream top`,
    exceptions: 'bar, bars', sourceKinds: FLAVOR_KINDS, sourceFoodIds: ['coffee'],
    categoryId: 'dairy', form: 'flavored' },
  { modifiers: 'greek, icelandic, probiotic',
    exceptions: 'bar, bars', sourceKinds: ['flavor', 'fruit', 'confection', 'generic'],
    categoryId: 'dairy', form: 'flavored' },
  { modifiers: `boneless, skinless, bone in, uncured, lean, tenders, links, medallions, cheeks,
      crusted rack, butterflied, spatchcock, grass fed, outdoor bred, wild caught, line caught`,
    sourceKinds: FLAVOR_KINDS,
    categoryId: 'ground_meat', form: 'flavored' },
  { modifiers: 'boneless, skinless, tenders', sourceKinds: ['cheese', 'condiment'],
    sourceFoodIds: ['garlic'], categoryId: 'ground_meat', form: 'flavored' },
  { modifiers: 'deli, smoked, cured, sliced, shaved, thick cut, center cut',
    sourceFoodIds: ['honey', 'brown sugar', 'maple'],
    categoryId: 'deli_meat', form: 'flavored' },
  { modifiers: 'probiotic, cold pressed', sourceFoodIds: ['juice box', 'lemonade'],
    categoryId: 'juice' },
  { modifiers: 'bowl, platter, bake, homemade',
    sourceKinds: ['pasta'],
    sourceCategoryIds: ['other'],
    sourceFoodIds: ['rice', 'quinoa', 'couscous', 'dal', 'vegetable'],
    categoryId: 'leftovers', form: 'cooked' },
  { modifiers: `stuffed, loaded, curried, alfredo, primavera, pomodoro, amatriciana, makhani,
      madras, bombay, masala, moroccan, heat and, heat n, with rice`,
    sourceKinds: ['pasta', 'pulse', 'grain'], sourceFoodIds: ['potato', 'paneer'],
    categoryId: 'leftovers', form: 'cooked' },
  { modifiers: 'pot, creamy', sourceKinds: ['pasta'],
    sourceFoodIds: ['rice', 'quinoa', 'couscous', 'bean', 'lentil', 'chickpea'],
    categoryId: 'leftovers', form: 'cooked' },
  // A pizza that is named only by its topping.
  { modifiers: 'stonebaked, stone baked, wood fired, woodfired, thin crust, deep pan, deep dish',
    sourceKinds: ['curedMeat', 'cheese', 'vegetable'],
    categoryId: 'leftovers', form: 'flavored' },
  { modifiers: 'cone, cones, pops',
    sourceKinds: ['flavor', 'fruit'], sourceCategoryIds: ['juice'],
    categoryId: 'frozen', form: 'flavored' },
  { modifiers: `bar, bars, bites, thins, clusters, crunch, crispy, chews, chewy, twists, snack,
      snacks`,
    exceptions: FRESH,
    sourceKinds: [...FLAVOR_KINDS, 'pulse'],
    sourceFoodIds: ['nut butter', 'seed', 'jelly', 'corn'],
    categoryId: 'snacks', form: 'flavored' },
  { modifiers: 'bar, bars, brittle', exceptions: FRESH,
    sourceCategoryIds: ['bakery'], sourceFoodIds: ['cookie dough'],
    categoryId: 'snacks', form: 'flavored' },
  { modifiers: `drink, drinks, beverage, sparkling, carbonated, diet, zero, energy, electrolyte,
      electrolytes, caffeine, draught`,
    sourceKinds: [...SEASONING_KINDS, ...PRODUCE_KINDS, 'generic'],
    categoryId: 'drinks', form: 'flavored' },
  { modifiers: 'sparkling, carbonated', sourceCategoryIds: ['juice'],
    categoryId: 'drinks', form: 'flavored' },
  { modifiers: 'spread', sourceKinds: ['fruit', 'nut', 'confection'],
    categoryId: 'condiments', form: 'flavored' },
  { modifiers: 'spread, spreadable', sourceKinds: ['vegetable', 'herb', 'pulse'],
    categoryId: 'dips', form: 'flavored' },

  // Rice, pasta and sauces are frozen only after cooking.
  { modifiers: 'frozen',
    sourceCategoryIds: ['dry_goods', 'canned', 'condiments', 'snacks', 'other'],
    categoryId: 'frozen' },
];
