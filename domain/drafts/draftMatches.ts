import minBy from 'lodash/minBy';
import pick from 'lodash/pick';
import uniq from 'lodash/uniq';
import type { Item } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import type { ItemDraft } from '../device/drafts';
import { EVENT_DATE_NAMES } from '../expiry/savedItemExpiry';
import { isFoodMatch } from '../inventory/foodMatch';
import { FIELD_GROUPS } from '../records/fieldGroups';
import { isEntryDraft } from '../shopping/entryDraft';

/** Returns the item at home that `draft` replaces, or else the oldest of the same food that no other draft replaces. */
export function findReplaceableItem(
  draft: ItemDraft,
  drafts: ItemDraft[],
  activeItems: Item[],
): Item | undefined {
  const replacedItem = activeItems.find(
    ({ id }) => id === draft.replacedItemId,
  );
  if (replacedItem) {
    return replacedItem;
  }
  const replacedItemIds = new Set(
    drafts.map(({ replacedItemId }) => replacedItemId),
  );
  const candidates = activeItems.filter(
    ({ id, name }) =>
      !replacedItemIds.has(id) &&
      (isFoodMatch(draft.name, name) || isFoodMatch(name, draft.name)),
  );
  return minBy(candidates, 'purchasedAt');
}

/** Returns the entries, checked or not, that one of `drafts` satisfies. It omits a draft from a list, and that draft's entry. */
export function listMatchingEntries(
  drafts: ItemDraft[],
  entries: ShoppingEntry[],
): ShoppingEntry[] {
  const sourceEntryIds = new Set(drafts.map(draft => draft.sourceEntryId));
  const otherEntries = entries.filter(({ id }) => !sourceEntryIds.has(id));
  const names = uniq(
    drafts.filter(draft => !isEntryDraft(draft)).map(draft => draft.name),
  );
  return uniq(
    names.flatMap(name =>
      otherEntries.filter(entry => isFoodMatch(entry.text, name)),
    ),
  );
}

/** A receipt's draft, and an item that may be the same purchase. */
export interface DuplicatePurchase {
  draft: ItemDraft;
  item: Item;
}

function isUnchangedPurchase({ history, splitFromId }: Item): boolean {
  return (
    splitFromId === undefined &&
    history.every(({ action }) => action === 'added')
  );
}

/** Pairs each receipt draft with at most one unchanged item of the same food, purchase date and location. */
export function listDuplicatePurchases(
  drafts: ItemDraft[],
  activeItems: Item[],
): DuplicatePurchase[] {
  const receiptDrafts = drafts.filter(({ source }) => source === 'receipt');
  const purchaseDates = new Set(receiptDrafts.map(draft => draft.purchasedAt));
  const unpairedItems = activeItems.filter(
    item => purchaseDates.has(item.purchasedAt) && isUnchangedPurchase(item),
  );
  const duplicates: DuplicatePurchase[] = [];
  for (const draft of receiptDrafts) {
    const itemIndex = unpairedItems.findIndex(
      ({ name, purchasedAt, location }) =>
        purchasedAt === draft.purchasedAt &&
        location === draft.location &&
        isFoodMatch(name, draft.name),
    );
    if (itemIndex !== -1) {
      const [item] = unpairedItems.splice(itemIndex, 1);
      duplicates.push({ draft, item });
    }
  }
  return duplicates;
}

/** Returns `draft` with the fields of `item` that a receipt does not print. */
export function mergeDuplicatePurchase({
  draft,
  item,
}: DuplicatePurchase): ItemDraft {
  const hasEnteredDate =
    item.expirySource !== 'suggested' ||
    EVENT_DATE_NAMES.some(dateName => item[dateName] !== undefined);
  const storageFields =
    hasEnteredDate && draft.expirySource === 'suggested'
      ? pick(item, FIELD_GROUPS.item.storage)
      : {};
  return {
    ...draft,
    ...storageFields,
    locationId: item.locationId ?? draft.locationId,
    brand: draft.brand ?? item.brand,
    barcode: draft.barcode ?? item.barcode,
    note: draft.note || item.note,
  };
}
