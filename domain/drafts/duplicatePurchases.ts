import partition from 'lodash/partition';
import pick from 'lodash/pick';
import { getUsualLocation } from '../../shared/food/classifyFoodName';
import type { Item, ItemFields } from '../../shared/records/item';
import type { ItemDraft } from '../device/drafts';
import { EVENT_DATE_NAMES } from '../expiry/savedItemExpiry';
import type { ItemEditContext } from '../expiry/storageEdit';
import { isFoodMatch } from '../inventory/foodMatch';
import { FIELD_GROUPS } from '../records/fieldGroups';
import { applyDraftEdit } from './draftEdits';

/** A receipt's draft, and what may be the same purchase: a draft from another source, or a saved item. */
export interface DuplicatePurchase {
  draft: ItemDraft;
  original: ItemDraft | Item;
}

export function isDraft(original: ItemDraft | Item): original is ItemDraft {
  return 'source' in original;
}

function isUnchangedPurchase({ history, splitFromId }: Item): boolean {
  return (
    splitFromId === undefined &&
    history.every(({ action }) => action === 'added')
  );
}

function canBeSamePurchase({ draft, original }: DuplicatePurchase): boolean {
  const hasSameLocation = original.location === draft.location;
  // An unsaved draft may still have its defaults: the day of its entry, and the usual location of its name.
  const hasCompatibleStorage = isDraft(original)
    ? original.purchasedAt >= draft.purchasedAt &&
      (hasSameLocation || original.categoryId === draft.categoryId)
    : original.purchasedAt === draft.purchasedAt && hasSameLocation;
  return hasCompatibleStorage && isFoodMatch(original.name, draft.name);
}

/** Pairs each receipt draft with at most one other draft or unchanged item. An item that a draft replaces is an earlier purchase. */
export function listDuplicatePurchases(
  drafts: ItemDraft[],
  activeItems: Item[],
): DuplicatePurchase[] {
  const [receiptDrafts, otherDrafts] = partition(drafts, { source: 'receipt' });
  const replacedItemIds = new Set(drafts.map(draft => draft.replacedItemId));
  const unpairedOriginals = new Set([
    ...otherDrafts,
    ...activeItems.filter(
      item => isUnchangedPurchase(item) && !replacedItemIds.has(item.id),
    ),
  ]);
  const duplicates: DuplicatePurchase[] = [];
  for (const draft of receiptDrafts) {
    const candidates = [...unpairedOriginals].filter(original =>
      canBeSamePurchase({ draft, original }),
    );
    // "Mature cheddar" takes "Cheddar" first, which leaves "Cheese" for "Brie".
    const original =
      candidates.find(({ name }) => isFoodMatch(draft.name, name)) ??
      candidates.at(0);
    if (original) {
      unpairedOriginals.delete(original);
      duplicates.push({ draft, original });
    }
  }
  return duplicates;
}

function hasEnteredDate(fields: ItemFields): boolean {
  return (
    fields.expirySource !== 'suggested' ||
    EVENT_DATE_NAMES.some(dateName => fields[dateName] !== undefined)
  );
}

/** Returns `draft` with the dates or the location that the user gave to `original`, unless it has an entered date itself. */
function mergeStorageFields(
  { draft, original }: DuplicatePurchase,
  context: ItemEditContext,
): ItemDraft {
  if (hasEnteredDate(draft)) {
    return draft;
  }
  if (hasEnteredDate(original)) {
    return {
      ...draft,
      ...pick(original, FIELD_GROUPS.item.storage),
      locationId: original.locationId,
      purchasedAt: draft.purchasedAt,
    };
  }
  const { name, categoryId, location, locationId } = original;
  return location === getUsualLocation(name, categoryId)
    ? draft
    : applyDraftEdit(draft, { location, locationId }, context);
}

/** Returns `draft` with the fields of `original` that a receipt does not print. */
export function mergeDuplicatePurchase(
  duplicate: DuplicatePurchase,
  context: ItemEditContext,
): ItemDraft {
  const { original } = duplicate;
  const draft = mergeStorageFields(duplicate, context);
  const originalLocationId =
    original.location === draft.location ? original.locationId : undefined;
  return {
    ...draft,
    // Every device derives the same id for the draft of one shopping entry.
    id: isDraft(original) ? original.id : draft.id,
    locationId: originalLocationId ?? draft.locationId,
    brand: draft.brand ?? original.brand,
    barcode: draft.barcode ?? original.barcode,
    note: draft.note || original.note,
  };
}
