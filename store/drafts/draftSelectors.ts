import { createSelector } from '@reduxjs/toolkit';
import uniq from 'lodash/uniq';
import type { ItemDraft, ReceiptTotal } from '../../domain/device/drafts';
import type { ItemEditContext } from '../../domain/expiry/storageEdit';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import {
  isEntryDraft,
  reconcileEntryDrafts,
  type EntryDraftContext,
} from '../../domain/shopping/entryDraft';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../app/appSlice';
import { selectDrafts, selectIsPro } from '../device/deviceSelectors';
import { selectLocale } from '../device/regionSelectors';
import {
  selectActiveItems,
  selectActiveItemsByIds,
  selectItemsById,
} from '../items/itemSelectors';
import { selectPurchaseIndex } from '../items/learningSelectors';
import type { RootState } from '../types';

export const selectEntryDraftContext = createSelector(
  [selectItemsById, selectPurchaseIndex, selectCurrentDate, selectLocale],
  (itemsById, purchaseIndex, currentDate, locale): EntryDraftContext => ({
    itemsById,
    purchaseIndex,
    currentDate,
    locale,
  }),
);

const selectReconciledDrafts = createSelector(
  [
    selectDrafts,
    (state: RootState) => state.records.shoppingEntries,
    selectEntryDraftContext,
  ],
  reconcileEntryDrafts,
);

/** The drafts that Review shows, edits and saves. */
export function selectReviewDrafts(state: RootState): ItemDraft[] {
  const drafts = selectDrafts(state);
  // Without a draft of a shopping entry, the purchase index need not be built.
  return drafts.some(isEntryDraft) ? selectReconciledDrafts(state) : drafts;
}

export function selectNonFoodDrafts(state: RootState): ItemDraft[] {
  return state.device.drafts.nonFoodDrafts;
}

export function selectUnparsedLines(state: RootState): string[] {
  return state.device.drafts.unparsedLines;
}

export function selectReceiptTotals(state: RootState): ReceiptTotal[] {
  return state.device.drafts.receiptTotals;
}

/** False once the receipt's drafts have been saved or discarded. */
export function selectIsReceiptUnderReview(
  state: RootState,
  receiptId: string | undefined,
): boolean {
  return (
    selectHasReviewInput(state) &&
    selectReceiptTotals(state).some(total => total.receiptId === receiptId)
  );
}

/** True while Review holds a draft, or anything that can become one. */
export function selectHasReviewInput(state: RootState): boolean {
  const { nonFoodDrafts, unparsedLines, remainingTranscript } =
    state.device.drafts;
  return [
    selectReviewDrafts(state),
    nonFoodDrafts,
    unparsedLines,
    remainingTranscript,
  ].some(input => input.length > 0);
}

export function selectReplacedItems(
  state: RootState,
  drafts: ItemDraft[],
): Item[] {
  return selectActiveItemsByIds(
    state,
    uniq(drafts.flatMap(draft => draft.replacedItemId ?? [])),
  );
}

/** How many more items the plan allows, counting those that drafts replace; Infinity with Pro. */
export function selectRemainingItemCapacity(state: RootState): number {
  const replacedCount = selectReplacedItems(
    state,
    selectReviewDrafts(state),
  ).length;
  return selectIsPro(state)
    ? Infinity
    : replacedCount +
        Math.max(0, FREE_LIMITS.items - selectActiveItems(state).length);
}

export const selectDraftEditContext = createSelector(
  [selectCurrentDate, selectPurchaseIndex],
  (currentDate, purchaseIndex): ItemEditContext => ({
    currentDate,
    purchaseIndex,
  }),
);
