import type { AisleId } from './aisles';
import { UNLIMITED_DAYS, type StorageProfile } from './storageProfile';

interface CategoryDefinition extends Omit<
  StorageProfile,
  'isChilledAfterOpening' | 'isFreezable'
> {
  name: string;
  /** The emoji of a typical member, for lists of categories. */
  icon: string;
  /** The emoji of a food that has none. Defaults to `icon`, and replaces an icon that shows one particular food. */
  fallbackEmoji?: string;
  aisleId: AisleId;
  /** Defaults to whether `defaultLocation` is the fridge. */
  isChilledAfterOpening?: boolean;
  /** Defaults to true. */
  isFreezable?: boolean;
}

export type Category = CategoryDefinition &
  StorageProfile & { id: CategoryId; builtIn: boolean; fallbackEmoji: string };

// Figures are based on USDA FSIS FoodKeeper; docs/shelf-life.md explains how they are selected.
// Ids are stored in synced records, so they must never be renamed.
// prettier-ignore
const CATEGORY_DEFINITIONS = {
  dairy: { name: 'Dairy', icon: '🥛', aisleId: 'dairy', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 7, freezer: 90, pantry: 0, opened: 5, thawed: 3 } },
  cream: { name: 'Cream & chilled desserts', icon: '🍮', fallbackEmoji: '🥣', aisleId: 'dairy', defaultLocation: 'fridge',
    riskLevel: 'high', defaultShelfDays: { fridge: 4, freezer: 60, pantry: 0, opened: 3, thawed: 2 }, isFreezable: false },
  butter: { name: 'Butter & fats', icon: '🧈', aisleId: 'dairy', defaultLocation: 'fridge', riskLevel: 'low',
    defaultShelfDays: { fridge: 30, freezer: 180, pantry: 2, opened: 30, thawed: 30 } },
  eggs: { name: 'Eggs', icon: '🥚', aisleId: 'dairy', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 21, freezer: 90, pantry: 0, opened: Infinity, thawed: 2 }, isFreezable: false },
  hard_cheese: { name: 'Hard cheese', icon: '🧀', aisleId: 'dairy', defaultLocation: 'fridge', riskLevel: 'low',
    defaultShelfDays: { fridge: 90, freezer: 180, pantry: 0, opened: 21, thawed: 21 } },
  sliced_cheese: { name: 'Sliced & grated cheese', icon: '🧀', aisleId: 'dairy', defaultLocation: 'fridge', riskLevel: 'medium',
    defaultShelfDays: { fridge: 21, freezer: 90, pantry: 0, opened: 7, thawed: 7 } },
  soft_cheese: { name: 'Soft cheese', icon: '🧀', aisleId: 'dairy', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 10, freezer: 90, pantry: 0, opened: 7, thawed: 3 }, isFreezable: false },
  poultry: { name: 'Poultry', icon: '🍗', aisleId: 'meat', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 2, freezer: 270, pantry: 0, opened: 2, thawed: 2 } },
  red_meat: { name: 'Red meat', icon: '🥩', aisleId: 'meat', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 3, freezer: 120, pantry: 0, opened: 3, thawed: 3 } },
  ground_meat: { name: 'Ground meat & sausages', icon: '🥩', aisleId: 'meat', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 2, freezer: 60, pantry: 0, opened: 2, thawed: 2 } },
  cured_meat: { name: 'Cured meat & smoked fish', icon: '🥓', fallbackEmoji: '🍖', aisleId: 'meat', defaultLocation: 'fridge',
    riskLevel: 'high', defaultShelfDays: { fridge: 7, freezer: 30, pantry: 0, opened: 5, thawed: 4 } },
  deli_meat: { name: 'Ham & deli meat', icon: '🍖', aisleId: 'chilled', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 4, freezer: 30, pantry: 0, opened: 3, thawed: 3 } },
  fish: { name: 'Fish', icon: '🐟', aisleId: 'meat', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 2, freezer: 90, pantry: 0, opened: 2, thawed: 2 } },
  shellfish: { name: 'Shellfish', icon: '🦐', fallbackEmoji: '🐚', aisleId: 'meat', defaultLocation: 'fridge',
    riskLevel: 'high', defaultShelfDays: { fridge: 1, freezer: 90, pantry: 0, opened: 1, thawed: 1 } },
  meat_free: { name: 'Tofu & meat-free', icon: '🌱', aisleId: 'chilled', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 7, freezer: 150, pantry: 0, opened: 3, thawed: 3 } },
  leftovers: { name: 'Leftovers & ready meals', icon: '🍲', aisleId: 'chilled', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 3, freezer: 60, pantry: 0, opened: 3, thawed: 3 } },
  dips: { name: 'Dips & fresh sauces', icon: '🥣', aisleId: 'chilled', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 7, freezer: 30, pantry: 0, opened: 5, thawed: 3 }, isFreezable: false },
  fresh_pasta: { name: 'Fresh pasta & dough', icon: '🍝', aisleId: 'chilled', defaultLocation: 'fridge', riskLevel: 'high',
    defaultShelfDays: { fridge: 2, freezer: 60, pantry: 0, opened: 2, thawed: 2 } },
  berries: { name: 'Berries', icon: '🍓', fallbackEmoji: '🧺', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 3, freezer: 240, pantry: 1, opened: Infinity, thawed: 2 } },
  bananas: { name: 'Bananas', icon: '🍌', aisleId: 'produce', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 3, freezer: 60, pantry: 5, opened: Infinity, thawed: 1 } },
  soft_fruit: { name: 'Soft fruit', icon: '🍑', fallbackEmoji: '🧺', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 4, freezer: 60, pantry: 3, opened: 2, thawed: 2 } },
  fruit: { name: 'Fruit', icon: '🍇', fallbackEmoji: '🧺', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 7, freezer: 180, pantry: 3, opened: 3, thawed: 2 } },
  citrus: { name: 'Citrus', icon: '🍊', fallbackEmoji: '🧺', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 14, freezer: 90, pantry: 10, opened: 3, thawed: 2 }, isFreezable: false },
  apples: { name: 'Apples & firm fruit', icon: '🍎', fallbackEmoji: '🧺', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 30, freezer: 240, pantry: 14, opened: 3, thawed: 2 } },
  cut_produce: { name: 'Cut produce & fresh juice', icon: '🍉', fallbackEmoji: '🥣', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'medium', defaultShelfDays: { fridge: 3, freezer: 30, pantry: 0, opened: 2, thawed: 2 } },
  leafy_greens: { name: 'Leafy greens', icon: '🥬', aisleId: 'produce', defaultLocation: 'fridge', riskLevel: 'low',
    defaultShelfDays: { fridge: 3, freezer: 240, pantry: 1, opened: 2, thawed: 2 }, isFreezable: false },
  delicate_vegetables: { name: 'Delicate vegetables', icon: '🌽', fallbackEmoji: '🌱', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 2, freezer: 240, pantry: 1, opened: Infinity, thawed: 2 } },
  tender_vegetables: { name: 'Tender vegetables', icon: '🥦', fallbackEmoji: '🌱', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 4, freezer: 240, pantry: 2, opened: 3, thawed: 3 } },
  crisp_vegetables: { name: 'Crisp vegetables', icon: '🥬', fallbackEmoji: '🌱', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 7, freezer: 240, pantry: 2, opened: 4, thawed: 3 } },
  root_vegetables: { name: 'Root vegetables', icon: '🥕', fallbackEmoji: '🌱', aisleId: 'produce', defaultLocation: 'fridge',
    riskLevel: 'low', defaultShelfDays: { fridge: 14, freezer: 240, pantry: 4, opened: 4, thawed: 3 } },
  potatoes: { name: 'Potatoes & garlic', icon: '🥔', aisleId: 'produce', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 14, freezer: 30, pantry: 21, opened: Infinity, thawed: 3 }, isFreezable: false },
  onions: { name: 'Onions & winter squash', icon: '🧅', fallbackEmoji: '🌱', aisleId: 'produce', defaultLocation: 'pantry',
    riskLevel: 'low', defaultShelfDays: { fridge: 45, freezer: 300, pantry: 30, opened: 4, thawed: 3 },
    isChilledAfterOpening: true },
  herbs: { name: 'Fresh herbs', icon: '🌿', aisleId: 'produce', defaultLocation: 'fridge', riskLevel: 'low',
    defaultShelfDays: { fridge: 7, freezer: 60, pantry: 3, opened: Infinity, thawed: 2 } },
  bakery: { name: 'Bread & bakery', icon: '🍞', aisleId: 'bakery', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 7, freezer: 90, pantry: 4, opened: 4, thawed: 4 } },
  wraps: { name: 'Wraps & tortillas', icon: '🌯', aisleId: 'bakery', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 60, freezer: 180, pantry: 25, opened: 7, thawed: 7 } },
  dry_goods: { name: 'Dry goods', icon: '🌾', aisleId: 'pantry', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 180, freezer: 360, pantry: 180, opened: 90, thawed: 3 }, isFreezable: false },
  spices: { name: 'Spices & baking', icon: '🧂', aisleId: 'pantry', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 365, freezer: 365, pantry: 365, opened: 180, thawed: 4 }, isFreezable: false },
  canned: { name: 'Cans & jars', icon: '🥫', aisleId: 'pantry', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 365, freezer: 60, pantry: 365, opened: 3, thawed: 3 }, isFreezable: false,
    isChilledAfterOpening: true, openedRiskLevel: 'high' },
  condiments: { name: 'Oils, sauces & spreads', icon: '🥄', aisleId: 'pantry', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 180, freezer: 180, pantry: 180, opened: 30, thawed: 4 }, isFreezable: false,
    isChilledAfterOpening: true },
  snacks: { name: 'Snacks, nuts & sweets', icon: '🍪', fallbackEmoji: '🍽️', aisleId: 'snacks', defaultLocation: 'pantry',
    riskLevel: 'low', defaultShelfDays: { fridge: 180, freezer: 240, pantry: 60, opened: 14, thawed: 4 }, isFreezable: false },
  juice: { name: 'Chilled juice', icon: '🧃', aisleId: 'drinks', defaultLocation: 'fridge', riskLevel: 'medium',
    defaultShelfDays: { fridge: 7, freezer: 240, pantry: 0, opened: 7, thawed: 4 } },
  drinks: { name: 'Drinks', icon: '🥤', aisleId: 'drinks', defaultLocation: 'pantry', riskLevel: 'low',
    defaultShelfDays: { fridge: 180, freezer: 180, pantry: 180, opened: 3, thawed: 3 }, isFreezable: false,
    isChilledAfterOpening: true },
  frozen: { name: 'Frozen food', icon: '🧊', aisleId: 'frozen', defaultLocation: 'freezer', riskLevel: 'high',
    defaultShelfDays: { fridge: 2, freezer: 180, pantry: 0, opened: Infinity, thawed: 2 } },
  non_food: { name: 'Not food', icon: '🧻', fallbackEmoji: '🏠', aisleId: 'household', defaultLocation: 'other',
    riskLevel: 'low', defaultShelfDays: UNLIMITED_DAYS, isFreezable: false },
  other: { name: 'Other', icon: '🍽️', aisleId: 'other', defaultLocation: 'fridge', riskLevel: 'medium',
    defaultShelfDays: { fridge: 7, freezer: 90, pantry: 180, opened: 4, thawed: 2 } },
} satisfies Record<string, CategoryDefinition>;

export type CategoryId = keyof typeof CATEGORY_DEFINITIONS;

function createCategory(id: CategoryId): Category {
  const definition: CategoryDefinition = CATEGORY_DEFINITIONS[id];
  return {
    id,
    builtIn: true,
    fallbackEmoji: definition.icon,
    isChilledAfterOpening: definition.defaultLocation === 'fridge',
    isFreezable: true,
    ...definition,
  };
}

/** In display order, with `other` last. */
export const CATEGORIES: readonly Category[] = (
  Object.keys(CATEGORY_DEFINITIONS) as CategoryId[]
).map(createCategory);

const CATEGORIES_BY_ID = new Map<string, Category>(
  CATEGORIES.map(category => [category.id, category]),
);

const OTHER_CATEGORY = CATEGORIES[CATEGORIES.length - 1];

/** Returns `other` for an unknown `categoryId`, such as one written by a later release. */
export function getCategory(categoryId: string): Category {
  return CATEGORIES_BY_ID.get(categoryId) ?? OTHER_CATEGORY;
}
