import { suggestItemFields } from '../../../domain/items/itemDraft';
import {
  createItem,
  markItemDiscarded,
  markItemUsed,
  type EditContext,
} from '../../../domain/items/items';
import { PRIVATE_MEMBER_ID } from '../../../domain/membership/household';
import type { Item, ItemFields } from '../../../shared/records/item';
import type { ShoppingEntry } from '../../../shared/records/shopping';
import type { SeedData } from '../../../test-utils/createTestStore';
import { addDays, getCurrentDate, getLocalInstant } from '../../../utils/dates';
import { generateId } from '../../../utils/ids';
import { PREVIEW_REGIONS } from '../device/previewRegions';
import { previewOptions } from '../previewOptions';

const DAYS_SINCE_PURCHASE = 3;

function createEditContextOnDate(date: string): EditContext {
  return {
    memberId: PRIVATE_MEMBER_ID,
    occurredAt: getLocalInstant(date, '17:30').toISOString(),
  };
}

export function createSampleItem(
  fields: Partial<ItemFields>,
  daysLeft: number,
): Item {
  const currentDate = getCurrentDate();
  const expiresAt = addDays(currentDate, daysLeft);
  const purchasedAt = addDays(
    currentDate,
    Math.min(daysLeft, 0) - DAYS_SINCE_PURCHASE,
  );
  return createItem(
    generateId(),
    suggestItemFields({ ...fields, purchasedAt, expiresAt }, currentDate),
    createEditContextOnDate(purchasedAt),
  );
}

export function createFinishedItem(
  name: string,
  status: 'used' | 'discarded',
  daysAgo: number,
): Item {
  const item = createSampleItem(
    {
      name,
      expirySource: 'suggested',
      price: {
        minorUnits: name.length * 25,
        currency: PREVIEW_REGIONS[previewOptions.region].region.currency,
        quantity: 1,
        unit: 'pcs',
      },
    },
    -daysAgo,
  );
  const context = createEditContextOnDate(addDays(getCurrentDate(), -daysAgo));
  return status === 'used'
    ? markItemUsed(item, context)
    : markItemDiscarded(item, context);
}

export function createSampleList(
  name: string,
  entries: (Partial<ShoppingEntry> & { text: string })[],
): SeedData {
  const listId = generateId();
  return {
    shoppingLists: [{ id: listId, name, createdAt: new Date().toISOString() }],
    shoppingEntries: entries.map((entry, sortIndex) => ({
      id: generateId(),
      listId,
      checked: false,
      sortIndex,
      ...entry,
    })),
  };
}
