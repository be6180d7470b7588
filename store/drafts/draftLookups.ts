import { createSelector } from '@reduxjs/toolkit';
import difference from 'lodash/difference';
import union from 'lodash/union';
import type { ItemDraft } from '../../domain/device/drafts';
import {
  fillScannedDraft,
  listBarcodesWithStatus,
} from '../../domain/drafts/scanDrafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import { getRetryDelayMs } from '../../sync/syncLoop';
import { selectIsForeground, selectIsOnline } from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import { selectDrafts } from '../device/deviceSelectors';
import { lookUpProductFields } from '../products/productThunks';
import type { AppThunk, RootState, StartAppListening } from '../types';
import { selectDraftEditContext } from './draftSelectors';
import { commitDrafts } from './draftThunks';

/** Skips a draft that the user has named meanwhile. */
function commitUnnamedDrafts(
  barcode: string,
  transformDraft: (draft: ItemDraft, state: RootState) => ItemDraft,
): AppThunk {
  return commitDrafts((drafts, state) =>
    drafts.map(draft =>
      draft.barcode === barcode && isDraftUnnamed(draft)
        ? transformDraft(draft, state)
        : draft,
    ),
  );
}

function lookUpBarcode(barcode: string): AppThunk {
  return async (dispatch, _getState, { logger }) => {
    try {
      const productFields = await dispatch(lookUpProductFields({ barcode }));
      await dispatch(
        commitUnnamedDrafts(barcode, (draft, state) =>
          productFields
            ? fillScannedDraft(
                draft,
                productFields,
                selectDraftEditContext(state),
              )
            : { ...draft, lookupStatus: 'notFound' },
        ),
      );
    } catch (error) {
      logger.logError('lookUpBarcode', error);
      await dispatch(
        commitUnnamedDrafts(barcode, draft => ({
          ...draft,
          lookupStatus: 'failed',
        })),
      );
    }
  };
}

function lookUpBarcodes(barcodes: string[]): AppThunk {
  return async dispatch => {
    await Promise.all(
      barcodes.map(barcode => dispatch(lookUpBarcode(barcode))),
    );
  };
}

const selectPendingBarcodes = createSelector([selectDrafts], drafts =>
  listBarcodesWithStatus(drafts, 'pending'),
);

const selectFailedBarcodes = createSelector([selectDrafts], drafts =>
  listBarcodesWithStatus(drafts, 'failed'),
);

// Timers do not run in the background.
function selectShouldRetry(state: RootState): boolean {
  return (
    selectIsOnline(state) &&
    selectIsForeground(state) &&
    selectFailedBarcodes(state).length > 0
  );
}

/** Repeats every lookup that failed or that a restart interrupted. */
export function retryLookups(): AppThunk {
  return (dispatch, getState) =>
    dispatch(
      lookUpBarcodes(
        union(
          selectFailedBarcodes(getState()),
          selectPendingBarcodes(getState()),
        ),
      ),
    );
}

/** Looks up each new unnamed draft, and retries at startup, on a change of connectivity, and with backoff. */
export function addLookupListeners(startListening: StartAppListening): void {
  startListening({
    predicate: createChangePredicate(selectDrafts),
    effect: (_action, { dispatch, getState, getOriginalState }) =>
      dispatch(
        lookUpBarcodes(
          difference(
            selectPendingBarcodes(getState()),
            selectPendingBarcodes(getOriginalState()),
          ),
        ),
      ),
  });

  startListening({
    predicate: createChangePredicate(selectIsOnline),
    effect: (_action, { dispatch }) => dispatch(retryLookups()),
  });

  startListening({
    predicate: createChangePredicate(selectShouldRetry),
    effect: async (
      _action,
      { cancelActiveListeners, delay, dispatch, getState },
    ) => {
      cancelActiveListeners();
      for (
        let failureCount = 1;
        selectShouldRetry(getState());
        failureCount += 1
      ) {
        await delay(getRetryDelayMs(failureCount));
        await dispatch(retryLookups());
      }
    },
  });
}
