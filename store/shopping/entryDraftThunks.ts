import partition from 'lodash/partition';
import type { ItemDraft } from '../../domain/device/drafts';
import { isHouseholdGood } from '../../domain/shopping/classifyEntry';
import {
  createEntryDraft,
  isEntryDraft,
} from '../../domain/shopping/entryDraft';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { selectDrafts } from '../device/deviceSelectors';
import {
  selectEntryDraftContext,
  selectReviewDrafts,
} from '../drafts/draftSelectors';
import { commitDrafts } from '../drafts/draftThunks';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk, RootState } from '../types';
import { buildClearChanges } from './shoppingListThunks';
import { selectListEntries } from './shoppingSelectors';

/** Returns one draft for each of `entries`, reusing any from before a restart. */
function buildEntryDrafts(
  state: RootState,
  entries: ShoppingEntry[],
): ItemDraft[] {
  const storedDrafts = selectReviewDrafts(state);
  return entries.map(
    entry =>
      storedDrafts.find(draft => draft.sourceEntryId === entry.id) ??
      createEntryDraft(entry, selectEntryDraftContext(state)),
  );
}

/** Stores a draft for each checked food, and deletes the checked household goods. Drafts from other sources remain. */
export function createCheckedEntryDrafts(listId: string): AppThunk {
  return commitChanges(state => {
    const [householdEntries, foodEntries] = partition(
      selectListEntries(state, listId).filter(entry => entry.checked),
      isHouseholdGood,
    );
    const itemDrafts = [
      ...selectDrafts(state).filter(draft => !isEntryDraft(draft)),
      ...buildEntryDrafts(state, foodEntries),
    ];
    return {
      ...buildClearChanges(householdEntries),
      deviceState: { drafts: { itemDrafts } },
    };
  });
}

/** Cancels a move to inventory. The entries themselves are unchanged. */
export function discardEntryDrafts(): AppThunk {
  return commitDrafts(drafts => drafts.filter(draft => !isEntryDraft(draft)));
}
