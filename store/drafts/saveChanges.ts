import differenceBy from 'lodash/differenceBy';
import partition from 'lodash/partition';
import union from 'lodash/union';
import { EMPTY_PARSED_INPUT, type ItemDraft } from '../../domain/device/drafts';
import { applyDraftEdit } from '../../domain/drafts/draftEdits';
import {
  isDraft,
  listDuplicatePurchases,
  mergeDuplicatePurchase,
  type DuplicatePurchase,
} from '../../domain/drafts/duplicatePurchases';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import { createItem, markItemUsed } from '../../domain/items/items';
import type { Item } from '../../shared/records/item';
import type { RecordKey } from '../../shared/records/syncRecord';
import { selectActiveItems, selectItemById } from '../items/itemSelectors';
import type { ChangeSet } from '../records/changeSet';
import { createEditContext } from '../records/editOrigin';
import type { RootState } from '../types';
import {
  selectDraftEditContext,
  selectReplacedItems,
  selectReviewDrafts,
} from './draftSelectors';

export interface SaveOptions {
  /** Defaults to all drafts. The others remain under review, as does an unnamed draft. */
  draftIds?: string[];
  /** The drafts that are saved with the estimate in place of their expiry date. */
  estimatedDraftIds?: string[];
  /** The originals of `listDuplicatePurchases` that are merged with their receipt drafts. */
  mergedOriginalIds?: string[];
  /** The shopping entries to delete. A checked entry would be moved to the inventory a second time. */
  purchasedEntryIds?: string[];
}

function applyEstimates(
  state: RootState,
  drafts: ItemDraft[],
  estimatedDraftIds: Set<string>,
): ItemDraft[] {
  return drafts.map(draft =>
    estimatedDraftIds.has(draft.id)
      ? applyDraftEdit(
          draft,
          { expirySource: 'suggested' },
          selectDraftEditContext(state),
        )
      : draft,
  );
}

/** Creates one item for each of `duplicates`, and one for each other draft. */
function createDraftItems(
  state: RootState,
  drafts: ItemDraft[],
  duplicates: DuplicatePurchase[],
): Item[] {
  const mergedDrafts = duplicates.map(duplicate =>
    mergeDuplicatePurchase(duplicate, selectDraftEditContext(state)),
  );
  const otherDrafts = differenceBy(
    drafts,
    duplicates.flatMap(({ draft, original }) => [draft, original]),
    'id',
  );
  const context = createEditContext(state);
  return (
    [...mergedDrafts, ...otherDrafts]
      // Another device may have saved the draft of the same shopping entry.
      .filter(draft => !selectItemById(state, draft.id))
      .map(draft => createItem(draft.id, draft, context))
  );
}

function markReplacedItemsUsed(state: RootState, drafts: ItemDraft[]): Item[] {
  return selectReplacedItems(state, drafts).map(item =>
    markItemUsed(item, createEditContext(state)),
  );
}

export function buildSaveChanges(
  state: RootState,
  {
    draftIds,
    estimatedDraftIds,
    mergedOriginalIds = [],
    purchasedEntryIds = [],
  }: SaveOptions,
): ChangeSet {
  const selectedIds = draftIds && new Set(draftIds);
  const [selectedDrafts, remainingDrafts] = partition(
    selectReviewDrafts(state),
    draft => !isDraftUnnamed(draft) && (selectedIds?.has(draft.id) ?? true),
  );
  const drafts = applyEstimates(
    state,
    selectedDrafts,
    new Set(estimatedDraftIds),
  );
  // Paired again under the write lock: an item that another device has changed since the question must not be deleted.
  const duplicates = listDuplicatePurchases(
    drafts,
    selectActiveItems(state),
  ).filter(({ original }) => mergedOriginalIds.includes(original.id));
  const mergedItemIds = duplicates.flatMap(({ original }) =>
    isDraft(original) ? [] : original.id,
  );
  const entryIds = union(
    purchasedEntryIds,
    drafts.flatMap(draft => draft.sourceEntryId ?? []),
  );
  return {
    items: [
      ...createDraftItems(state, drafts, duplicates),
      ...markReplacedItemsUsed(state, drafts),
    ],
    deletedRecords: [
      ...mergedItemIds.map((id): RecordKey => ({ type: 'item', id })),
      ...entryIds.map((id): RecordKey => ({ type: 'shoppingEntry', id })),
    ],
    deviceState: {
      drafts:
        remainingDrafts.length > 0
          ? { itemDrafts: remainingDrafts }
          : EMPTY_PARSED_INPUT,
    },
  };
}
