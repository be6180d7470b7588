import difference from 'lodash/difference';
import { useState } from 'react';
import type { ItemDraft } from '../../domain/device/drafts';
import { listDraftsWithinCapacity } from '../../domain/drafts/draftCapacity';
import { shouldQueryExpiry } from '../../domain/drafts/draftEdits';
import { listMatchingEntries } from '../../domain/drafts/draftMatches';
import {
  listDuplicatePurchases,
  type DuplicatePurchase,
} from '../../domain/drafts/duplicatePurchases';
import { useAppStore } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useOpenPaywall } from '../../hooks/useOpenPaywall';
import type { ShoppingEntry } from '../../shared/records/shopping';
import {
  selectNonFoodDrafts,
  selectRemainingItemCapacity,
} from '../../store/drafts/draftSelectors';
import { saveDrafts } from '../../store/drafts/draftThunks';
import type { SaveOptions } from '../../store/drafts/saveChanges';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import { formatCount } from '../../utils/formatCount';

/** What the user is asked before `drafts` are saved. */
export interface SaveQuestions {
  drafts: ItemDraft[];
  /** The high-risk drafts whose date is implausibly late. */
  lateDrafts: ItemDraft[];
  duplicates: DuplicatePurchase[];
  /** The shopping entries that the purchase satisfies, including its non-food. */
  entries: ShoppingEntry[];
}

export type SaveAnswers = Omit<SaveOptions, 'draftIds'>;

interface DraftSaving {
  isSaving: boolean;
  questions: SaveQuestions | undefined;
  /** Saves `drafts` at once, unless they exceed the free limit or raise `questions`. */
  requestSave: (drafts: ItemDraft[]) => void;
  confirmSave: (drafts: ItemDraft[], answers: SaveAnswers) => void;
  cancelSave: () => void;
}

export function useDraftSaving(onSaved: () => void): DraftSaving {
  const store = useAppStore();
  const openPaywall = useOpenPaywall();
  const [questions, setQuestions] = useState<SaveQuestions>();

  const [confirmSave, isSaving] = useAsyncAction(
    async (drafts: ItemDraft[], answers: SaveAnswers) => {
      setQuestions(undefined);
      const { mergedOriginalIds = [] } = answers;
      // requestSave counts each duplicate once, but the user can keep both.
      if (
        drafts.length - mergedOriginalIds.length >
        selectRemainingItemCapacity(store.getState())
      ) {
        openPaywall('items');
        return;
      }
      const draftIds = drafts.map(draft => draft.id);
      await store.dispatch(saveDrafts({ ...answers, draftIds }));
      const itemCount = difference(draftIds, mergedOriginalIds).length;
      store.dispatch(
        showSnackbar({ message: `${formatCount(itemCount, 'item')} added` }),
      );
      onSaved();
    },
  );

  function requestSave(drafts: ItemDraft[]): void {
    const state = store.getState();
    const activeItems = selectActiveItems(state);
    const allowedDrafts = listDraftsWithinCapacity(
      drafts,
      activeItems,
      selectRemainingItemCapacity(state),
    );
    if (allowedDrafts.length < drafts.length) {
      openPaywall('items');
      return;
    }
    const lateDrafts = drafts.filter(shouldQueryExpiry);
    const duplicates = listDuplicatePurchases(drafts, activeItems);
    const entries = listMatchingEntries(
      [...drafts, ...selectNonFoodDrafts(state)],
      Object.values(state.records.shoppingEntries),
    );
    if (lateDrafts.length > 0 || duplicates.length > 0 || entries.length > 0) {
      setQuestions({ drafts, lateDrafts, duplicates, entries });
    } else {
      confirmSave(drafts, {});
    }
  }

  return {
    isSaving,
    questions,
    requestSave,
    confirmSave,
    cancelSave: () => setQuestions(undefined),
  };
}
