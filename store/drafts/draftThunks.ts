import partition from 'lodash/partition';
import { DEFAULT_DEVICE_STATE } from '../../domain/device/deviceState';
import type { ItemDraft } from '../../domain/device/drafts';
import {
  applyBulkEdit,
  applyDraftEdit,
  type BulkEdit,
} from '../../domain/drafts/draftEdits';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import { suggestItemFields } from '../../domain/items/itemDraft';
import type { ItemFields } from '../../shared/records/item';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { selectPurchaseIndex } from '../items/learningSelectors';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk, RootState } from '../types';
import {
  selectDraftEditContext,
  selectReviewDrafts,
  selectUnparsedLines,
} from './draftSelectors';
import { buildSaveChanges, type SaveOptions } from './saveChanges';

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

/** Turns drafts into items, uses up the items that they replace and updates the shopping lists, in one transaction. */
export function saveDrafts(options: SaveOptions = {}): AppThunk {
  return commitChanges(state => buildSaveChanges(state, options));
}
