import type { ItemData } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import type { RecordType } from '../../shared/records/syncRecord';

/** The fields of a group merge as one value, so that they stay consistent with each other. */
export const FIELD_GROUPS: Record<RecordType, Record<string, string[]>> = {
  item: {
    identity: ['name', 'brand', 'barcode', 'categoryId'],
    amount: ['quantity', 'unit', 'displayUnit'],
    storage: [
      'location',
      'locationId',
      'purchasedAt',
      'expiresAt',
      'expirySource',
      'expiryKind',
      'openedAt',
      'frozenAt',
      'thawedAt',
      'originalExpiresAt',
    ],
    status: ['status', 'statusChangedAt'],
    note: ['note'],
    price: ['price'],
  } satisfies Record<string, (keyof ItemData)[]>,
  shoppingEntry: {
    text: ['text'],
    amount: ['quantity', 'unit', 'displayUnit'],
    checked: ['checked'],
  } satisfies Record<string, (keyof ShoppingEntry)[]>,
  shoppingList: { name: ['name'] },
  location: { name: ['name'], kind: ['kind'] },
  household: { name: ['name'] },
};
