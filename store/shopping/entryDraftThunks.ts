import keyBy from 'lodash/keyBy';
import partition from 'lodash/partition';
import type { ItemDraft } from '../../domain/device/drafts';
import { isHouseholdGood } from '../../domain/shopping/classifyEntry';
import {
  createEntryDraft,
  isEntryDraft,
  reconcileEntryDrafts,
  type EntryDraftContext,
} from '../../domain/shopping/entryDraft';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { selectCurrentDate } from '../app/appSlice';
import { selectDrafts } from '../device/deviceSelectors';
import { selectLocale } from '../device/regionSelectors';
import { commitDrafts } from '../drafts/draftThunks';
import { selectItemsById } from '../items/itemSelectors';
import { selectPurchaseIndex } from '../items/learningSelectors';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk, RootState } from '../types';
import { buildClearChanges } from './shoppingListThunks';
import { selectListEntries } from './shoppingSelectors';

/** Returns one draft for each of `entries`, reusing any from before a restart. */
function buildEntryDrafts(
  state: RootState,
  entries: ShoppingEntry[],
): ItemDraft[] {
  const context: EntryDraftContext = {
    itemsById: selectItemsById(state),
    purchaseIndex: selectPurchaseIndex(state),
    currentDate: selectCurrentDate(state),
    locale: selectLocale(state),
  };
  const storedDrafts = reconcileEntryDrafts(
    selectDrafts(state),
    keyBy(entries, 'id'),
    context,
  );
  return entries.map(
    entry =>
      storedDrafts.find(draft => draft.sourceEntryId === entry.id) ??
      createEntryDraft(entry, context),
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
