import partition from 'lodash/partition';
import pick from 'lodash/pick';
import sortBy from 'lodash/sortBy';
import { getUsualLocation } from '../../shared/food/classifyFoodName';
import type { Item, ItemFields } from '../../shared/records/item';
import type { ItemDraft } from '../device/drafts';
import { EVENT_DATE_NAMES } from '../expiry/savedItemExpiry';
import type { ItemEditContext } from '../expiry/storageEdit';
import { buildCandidateIndex } from '../inventory/candidateIndex';
import { isFoodMatch } from '../inventory/foodMatch';
import { getAmount } from '../items/items';
import { FIELD_GROUPS } from '../records/fieldGroups';
import { isPieceCount } from '../shopping/entryAmount';
import { applyDraftEdit } from './draftEdits';
import { getQualifiedName } from './draftMatches';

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
  return (
    hasCompatibleStorage &&
    isFoodMatch(getQualifiedName(original), getQualifiedName(draft))
  );
}

/** Pairs each receipt draft with at most one other draft or unchanged item. An item that a draft replaces is an earlier purchase. */
export function listDuplicatePurchases(
  drafts: ItemDraft[],
  activeItems: Item[],
): DuplicatePurchase[] {
  const [receiptDrafts, otherDrafts] = partition(drafts, { source: 'receipt' });
  if (receiptDrafts.length === 0) {
    return [];
  }
  const replacedItemIds = new Set(drafts.map(draft => draft.replacedItemId));
  const purchaseDates = new Set(receiptDrafts.map(draft => draft.purchasedAt));
  const savedItems = activeItems.filter(
    item =>
      purchaseDates.has(item.purchasedAt) &&
      isUnchangedPurchase(item) &&
      !replacedItemIds.has(item.id),
  );
  const receiptIndex = buildCandidateIndex(receiptDrafts, getQualifiedName);
  const candidates = [...otherDrafts, ...savedItems].flatMap(original =>
    receiptIndex
      .listCandidates(getQualifiedName(original))
      .map(draft => ({ draft, original }))
      .filter(canBeSamePurchase),
  );
  const rankedCandidates = sortBy(candidates, [
    // "Frozen chicken" takes a frozen line of the receipt before a fresh one.
    ({ draft, original }) => draft.location !== original.location,
    // "Mature cheddar" takes "Cheddar" first, which leaves "Cheese" for "Brie".
    ({ draft, original }) => !isFoodMatch(draft.name, original.name),
  ]);
  const pairedOriginalIds = new Set<string>();
  const duplicatesByDraftId = new Map<string, DuplicatePurchase>();
  for (const { draft, original } of rankedCandidates) {
    if (
      !duplicatesByDraftId.has(draft.id) &&
      !pairedOriginalIds.has(original.id)
    ) {
      pairedOriginalIds.add(original.id);
      duplicatesByDraftId.set(draft.id, { draft, original });
    }
  }
  return receiptDrafts.flatMap(({ id }) => duplicatesByDraftId.get(id) ?? []);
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
  // A receipt often omits the word "frozen".
  return location === 'freezer' ||
    location !== getUsualLocation(name, categoryId)
    ? applyDraftEdit(draft, { location, locationId }, context)
    : draft;
}

/** Returns the amount of `original`, at the receipt's price, if the receipt prints no amount or only the same count. */
function getUnprintedAmountFields({
  draft,
  original,
}: DuplicatePurchase): Partial<ItemFields> {
  if (
    !isPieceCount(draft) ||
    ![1, original.quantity].includes(draft.quantity)
  ) {
    return {};
  }
  return {
    ...getAmount(original),
    price: draft.price && {
      ...draft.price,
      ...pick(original, 'quantity', 'unit'),
    },
  };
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
    ...getUnprintedAmountFields(duplicate),
    // Every device derives the same id for the draft of one shopping entry.
    id: isDraft(original) ? original.id : draft.id,
    locationId: originalLocationId ?? draft.locationId,
    brand: draft.brand ?? original.brand,
    barcode: draft.barcode ?? original.barcode,
    note: draft.note || original.note,
  };
}
