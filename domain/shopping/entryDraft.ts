import isMatch from 'lodash/isMatch';
import pick from 'lodash/pick';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import type { Item, ItemFields } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { deriveId } from '../../utils/ids';
import type { ItemDraft } from '../device/drafts';
import { getFoodMatchKey } from '../inventory/foodMatchKey';
import { suggestItemFields } from '../items/itemDraft';
import type { PurchaseIndex } from '../items/purchaseIndex';
import { classifyEntry, isHouseholdGood } from './classifyEntry';
import { getEntryAmount } from './entryAmount';
import { normalizeEntry } from './entryText';

export interface EntryDraftContext {
  itemsById: Partial<Record<string, Item>>;
  purchaseIndex: PurchaseIndex;
  currentDate: string;
  locale: string;
}

export function isEntryDraft(draft: ItemDraft): boolean {
  return draft.source === 'shoppingList';
}

function serializeEntry({
  createdAt,
  text,
  quantity,
  unit,
  displayUnit,
}: ShoppingEntry): string {
  return JSON.stringify({ createdAt, text, quantity, unit, displayUnit });
}

/** The location is not reused: food that was frozen later would get an unsafe date when bought fresh. */
function getSourceItemFields(
  entry: ShoppingEntry,
  { itemsById }: EntryDraftContext,
): Partial<ItemFields> {
  const item = entry.sourceItemId ? itemsById[entry.sourceItemId] : undefined;
  if (!item || getFoodMatchKey(item.name) !== getFoodMatchKey(entry.text)) {
    return {};
  }
  const hasOtherForm =
    entry.unit !== undefined &&
    classifyEntry(entry).form !==
      classifyFoodName(item.name, { displayUnit: item.displayUnit }).form;
  return hasOtherForm ? {} : { brand: item.brand, categoryId: item.categoryId };
}

/** Prefills a draft from the entry, its source item, the household's purchases and the catalog, in that order. */
export function createEntryDraft(
  storedEntry: ShoppingEntry,
  context: EntryDraftContext,
): ItemDraft {
  const entry = normalizeEntry(storedEntry, context.locale);
  const knownFields = {
    name: entry.text,
    ...getEntryAmount(entry),
    ...getSourceItemFields(entry, context),
  };
  return {
    ...suggestItemFields(
      knownFields,
      context.currentDate,
      context.purchaseIndex,
    ),
    // Two devices that move one entry create the same item. A list reuses an entry's id, but not its createdAt.
    id: deriveId(entry.id, entry.createdAt ?? ''),
    source: 'shoppingList',
    sourceEntryId: entry.id,
    sourceEntrySnapshot: serializeEntry(entry),
  };
}

function refreshDraft(
  draft: ItemDraft,
  entry: ShoppingEntry,
  context: EntryDraftContext,
): ItemDraft {
  const snapshot = serializeEntry(entry);
  if (
    draft.sourceEntrySnapshot === undefined ||
    draft.sourceEntrySnapshot === snapshot
  ) {
    return draft;
  }
  const newDraft = createEntryDraft(entry, context);
  // A new amount of the same food keeps the location and dates that the user gave.
  return isMatch(draft, pick(newDraft, 'id', 'name', 'categoryId'))
    ? { ...draft, ...getEntryAmount(newDraft), sourceEntrySnapshot: snapshot }
    : newDraft;
}

/**
 * Drops each draft whose entry is no longer checked food, and refreshes each whose entry has changed.
 * Every other draft is returned as the same object.
 */
export function reconcileEntryDrafts(
  drafts: ItemDraft[],
  entriesById: Partial<Record<string, ShoppingEntry>>,
  context: EntryDraftContext,
): ItemDraft[] {
  return drafts.flatMap(draft => {
    if (draft.sourceEntryId === undefined) {
      return draft;
    }
    const storedEntry = entriesById[draft.sourceEntryId];
    const entry = storedEntry && normalizeEntry(storedEntry, context.locale);
    return entry?.checked && !isHouseholdGood(entry)
      ? refreshDraft(draft, entry, context)
      : [];
  });
}
