import partition from 'lodash/partition';
import union from 'lodash/union';
import unionBy from 'lodash/unionBy';
import { DEFAULT_DEVICE_STATE } from '../../domain/device/deviceState';
import { EMPTY_PARSED_INPUT, type ItemDraft } from '../../domain/device/drafts';
import {
  applyBulkEdit,
  applyDraftEdit,
  type BulkEdit,
} from '../../domain/drafts/draftEdits';
import {
  listDuplicatePurchases,
  mergeDuplicatePurchase,
} from '../../domain/drafts/draftMatches';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import {
  isDraftUnnamed,
  suggestItemFields,
} from '../../domain/items/itemDraft';
import { createItem, markItemUsed } from '../../domain/items/items';
import type { Item, ItemFields } from '../../shared/records/item';
import type { RecordKey } from '../../shared/records/syncRecord';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { selectActiveItems, selectItemById } from '../items/itemSelectors';
import { selectPurchaseIndex } from '../items/learningSelectors';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { AppThunk, RootState } from '../types';
import {
  selectDraftEditContext,
  selectReplacedItems,
  selectReviewDrafts,
} from './draftSelectors';
import { selectUnparsedLines } from './transcriptThunks';

/** Replaces the stored drafts with the result of `transformDrafts`. */
export function commitDrafts(
  transformDrafts: (drafts: ItemDraft[], state: RootState) => ItemDraft[],
): AppThunk {
  return commitChanges(state => ({
    deviceState: {
      drafts: { itemDrafts: transformDrafts(selectReviewDrafts(state), state) },
    },
  }));
}

function commitDraft(
  draftId: string,
  transformDraft: (draft: ItemDraft, state: RootState) => ItemDraft,
): AppThunk {
  return commitDrafts((drafts, state) =>
    drafts.map(draft =>
      draft.id === draftId ? transformDraft(draft, state) : draft,
    ),
  );
}

export function addDrafts(newDrafts: ItemDraft[]): AppThunk {
  return commitDrafts(drafts => [...drafts, ...newDrafts]);
}

/** Stores the fields that changed in the form, where the user has seen the whole draft. */
export function updateDraft(
  draftId: string,
  fields: Partial<ItemFields>,
): AppThunk {
  return commitDraft(draftId, draft => ({
    ...draft,
    ...fields,
    packageQuantity: 'unit' in fields ? undefined : draft.packageQuantity,
    uncertainFields: undefined,
    isExpiryAccepted: true,
  }));
}

/** Edits the dates or the location of one draft. */
export function editDraft(draftId: string, edit: ItemEdit): AppThunk {
  return commitDraft(draftId, (draft, state) =>
    applyDraftEdit(draft, edit, selectDraftEditContext(state)),
  );
}

export function editAllDrafts(edit: BulkEdit): AppThunk {
  return commitDrafts((drafts, state) =>
    applyBulkEdit(drafts, edit, selectDraftEditContext(state)),
  );
}

export function clearUncertainFields(draftId: string): AppThunk {
  return commitDraft(draftId, draft => ({
    ...draft,
    uncertainFields: undefined,
  }));
}

export function setReplacedItem(
  draftId: string,
  replacedItemId: string | undefined,
): AppThunk {
  return commitDraft(draftId, draft => ({ ...draft, replacedItemId }));
}

export function removeDraft(draftId: string): AppThunk {
  return commitChanges(state => {
    const [removedDrafts, itemDrafts] = partition(selectReviewDrafts(state), {
      id: draftId,
    });
    const names = removedDrafts.map(draft => draft.name);
    return names.length > 0
      ? {
          deviceState: { drafts: { itemDrafts } },
          undoNotice: { type: 'changed', action: 'removed', names },
        }
      : {};
  });
}

/** Replaces one unparsed line with a draft named `name`. */
export function convertLineToDraft(line: string, name: string): AppThunk {
  return commitChanges(state => {
    const lines = selectUnparsedLines(state);
    const lineIndex = lines.indexOf(line);
    const drafts = selectReviewDrafts(state);
    // A line of a receipt has that receipt's purchase date, and not the price of an earlier purchase.
    const { purchasedAt, source = 'form' } =
      drafts.findLast(draft => draft.source === 'receipt') ?? {};
    const fields = suggestItemFields(
      { name, purchasedAt },
      selectCurrentDate(state),
      selectPurchaseIndex(state),
    );
    return {
      deviceState: {
        drafts: {
          itemDrafts: [
            { ...fields, id: generateId(), source, price: undefined },
            ...drafts,
          ],
          unparsedLines: lines.filter((_line, index) => index !== lineIndex),
        },
      },
    };
  });
}

/** Discards everything under review. */
export function clearDrafts(): AppThunk {
  return commitChanges(() => ({
    deviceState: { drafts: DEFAULT_DEVICE_STATE.drafts },
  }));
}

export interface SaveOptions {
  /** Defaults to all drafts. The others remain under review, as does an unnamed draft. */
  draftIds?: string[];
  /** The drafts that are saved with the estimate in place of their expiry date. */
  estimatedDraftIds?: string[];
  /** The items of `listDuplicatePurchases` that are merged into their drafts and deleted. */
  duplicateItemIds?: string[];
  /** The shopping entries to delete. A checked entry would be moved to the inventory a second time. */
  purchasedEntryIds?: string[];
}

function createDraftItems(
  state: RootState,
  drafts: ItemDraft[],
  estimatedDraftIds: Set<string>,
): Item[] {
  const context = createEditContext(state);
  return (
    drafts
      // Another device may have saved the draft of the same shopping entry.
      .filter(draft => !selectItemById(state, draft.id))
      .map(draft =>
        estimatedDraftIds.has(draft.id)
          ? applyDraftEdit(
              draft,
              { expirySource: 'suggested' },
              selectDraftEditContext(state),
            )
          : draft,
      )
      .map(draft => createItem(draft.id, draft, context))
  );
}

function markReplacedItemsUsed(state: RootState, drafts: ItemDraft[]): Item[] {
  return selectReplacedItems(state, drafts).map(item =>
    markItemUsed(item, createEditContext(state)),
  );
}

/** Turns drafts into items, uses up the items that they replace and updates the shopping lists, in one transaction. */
export function saveDrafts({
  draftIds,
  estimatedDraftIds,
  duplicateItemIds = [],
  purchasedEntryIds = [],
}: SaveOptions = {}): AppThunk {
  return commitChanges(state => {
    const selectedIds = draftIds && new Set(draftIds);
    const [drafts, remainingDrafts] = partition(
      selectReviewDrafts(state),
      draft => !isDraftUnnamed(draft) && (selectedIds?.has(draft.id) ?? true),
    );
    const duplicates = listDuplicatePurchases(
      drafts,
      duplicateItemIds.length > 0 ? selectActiveItems(state) : [],
    ).filter(({ item }) => duplicateItemIds.includes(item.id));
    const mergedDrafts = unionBy(
      duplicates.map(mergeDuplicatePurchase),
      drafts,
      'id',
    );
    const entryIds = union(
      purchasedEntryIds,
      drafts.flatMap(draft => draft.sourceEntryId ?? []),
    );
    return {
      items: [
        ...createDraftItems(state, mergedDrafts, new Set(estimatedDraftIds)),
        ...markReplacedItemsUsed(state, drafts),
      ],
      deletedRecords: [
        ...duplicates.map(({ item }): RecordKey => ({
          type: 'item',
          id: item.id,
        })),
        ...entryIds.map((id): RecordKey => ({ type: 'shoppingEntry', id })),
      ],
      deviceState: {
        drafts:
          remainingDrafts.length > 0
            ? { itemDrafts: remainingDrafts }
            : EMPTY_PARSED_INPUT,
      },
    };
  });
}
