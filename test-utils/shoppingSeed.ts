import { suggestItemFields } from '../domain/items/itemDraft';
import type { Item } from '../shared/records/item';
import type { ShoppingEntry, ShoppingList } from '../shared/records/shopping';
import {
  createTestItem,
  createTestShoppingEntry,
  createTestShoppingList,
} from './factories';

export const TEST_LIST = createTestShoppingList({ name: 'Weekly shop' });

/** Returns seed data for `TEST_LIST` with one entry per override, in that order. */
export function createShoppingSeed(
  entryOverrides: Partial<ShoppingEntry>[] = [],
): {
  shoppingLists: ShoppingList[];
  shoppingEntries: ShoppingEntry[];
} {
  return {
    shoppingLists: [TEST_LIST],
    shoppingEntries: entryOverrides.map((overrides, sortIndex) =>
      createTestShoppingEntry({
        listId: TEST_LIST.id,
        sortIndex,
        ...overrides,
      }),
    ),
  };
}

/** Returns two used-up purchases of each food in `names`. */
export function createRepeatPurchases(names: string[]): Item[] {
  return names.flatMap(name =>
    ['2026-12-24', '2026-12-31'].map(purchasedAt =>
      createTestItem({
        ...suggestItemFields({ name }, purchasedAt),
        status: 'used',
        quantity: 0,
      }),
    ),
  );
}
