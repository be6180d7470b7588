import {
  createEntryDraft,
  isEntryDraft,
} from '../../domain/shopping/entryDraft';
import { selectCurrentDate } from '../app/appSlice';
import { selectDrafts } from '../device/deviceSelectors';
import { commitDrafts } from '../drafts/draftThunks';
import { selectItemById } from '../items/itemSelectors';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import { selectListEntries } from './shoppingSelectors';

/** Stores one draft per checked entry, reusing any from before a restart. Scanned and spoken drafts remain. */
export function createCheckedEntryDrafts(listId: string): AppThunk {
  return commitChanges(state => {
    const storedDrafts = selectDrafts(state);
    const entryDrafts = selectListEntries(state, listId)
      .filter(entry => entry.checked)
      .map(entry => {
        const sourceItem = entry.sourceItemId
          ? selectItemById(state, entry.sourceItemId)
          : undefined;
        return (
          storedDrafts.find(draft => draft.sourceEntryId === entry.id) ??
          createEntryDraft(entry, sourceItem, selectCurrentDate(state))
        );
      });
    const otherDrafts = storedDrafts.filter(draft => !isEntryDraft(draft));
    return {
      deviceState: { drafts: { itemDrafts: [...otherDrafts, ...entryDrafts] } },
    };
  });
}

/** Cancels a move to inventory. The entries themselves are unchanged. */
export function discardEntryDrafts(): AppThunk {
  return commitDrafts(drafts => drafts.filter(draft => !isEntryDraft(draft)));
}
