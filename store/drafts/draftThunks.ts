import partition from 'lodash/partition';
import type { ItemDraft } from '../../domain/device/drafts';
import { createItem } from '../../domain/items/items';
import type { ItemFields } from '../../shared/records/item';
import type { RecordKey } from '../../shared/records/syncRecord';
import { selectDrafts } from '../device/deviceSelectors';
import { selectItemById } from '../items/itemSelectors';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { AppThunk } from '../types';

/** Replaces the stored drafts with the result of `transformDrafts`. */
export function commitDrafts(
  transformDrafts: (drafts: ItemDraft[]) => ItemDraft[],
): AppThunk {
  return commitChanges(state => ({
    deviceState: {
      drafts: { itemDrafts: transformDrafts(selectDrafts(state)) },
    },
  }));
}

export function addDrafts(newDrafts: ItemDraft[]): AppThunk {
  return commitDrafts(drafts => [...drafts, ...newDrafts]);
}

export function updateDraft(
  draftId: string,
  fields: Partial<ItemFields>,
): AppThunk {
  return commitDrafts(drafts =>
    drafts.map(draft =>
      draft.id === draftId ? { ...draft, ...fields } : draft,
    ),
  );
}

export function removeDraft(draftId: string): AppThunk {
  return commitChanges(state => {
    const [removedDrafts, itemDrafts] = partition(selectDrafts(state), {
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

export function clearDrafts(): AppThunk {
  return commitDrafts(() => []);
}

/** Creates an item from each draft, deletes their shopping entries and clears the drafts, in one transaction. */
export function saveDrafts(): AppThunk {
  return commitChanges(state => {
    const drafts = selectDrafts(state);
    const context = createEditContext(state);
    return {
      // Another device may have saved the draft of the same shopping entry.
      items: drafts
        .filter(draft => !selectItemById(state, draft.id))
        .map(draft => createItem(draft.id, draft, context)),
      deletedRecords: drafts.flatMap(({ sourceEntryId }): RecordKey[] =>
        sourceEntryId === undefined
          ? []
          : [{ type: 'shoppingEntry', id: sourceEntryId }],
      ),
      deviceState: { drafts: { itemDrafts: [] } },
    };
  });
}
