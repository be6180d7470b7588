import partition from 'lodash/partition';
import type { ParsedInput } from '../../domain/device/drafts';
import {
  createReceiptDrafts,
  mergeReceiptDrafts,
} from '../../domain/drafts/receiptDrafts';
import {
  readReceiptPhoto,
  type ReceiptReading,
} from '../../domain/drafts/receiptReading';
import {
  parseReceiptPhotos,
  parseReceiptText,
} from '../../domain/parsing/receipt/parseReceipt';
import type { ParsedReceipt } from '../../domain/parsing/receipt/types';
import type { TextLine } from '../../domain/parsing/textLine';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { selectLocale, selectRegion } from '../device/regionSelectors';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import {
  selectDraftEditContext,
  selectIsReceiptUnderReview,
  selectNonFoodDrafts,
  selectReceiptTotals,
  selectReviewDrafts,
} from './draftSelectors';

/** A receipt that further photos can extend. It is never stored. */
export interface OpenReceipt {
  reading: ReceiptReading;
  /** What was stored for `reading`. */
  parsedInput: ParsedInput;
}

/** `repeated` is a photo that adds nothing to the earlier ones. */
export type ReceiptRejection =
  Exclude<ParsedReceipt['status'], 'parsed'> | 'repeated';

type ReceiptResult =
  { status: 'added'; openReceipt: OpenReceipt } | { status: ReceiptRejection };

function commitReading(
  reading: ReceiptReading,
  earlierInput?: ParsedInput,
): AppThunk<Promise<ReceiptResult>> {
  return async (dispatch, getState) => {
    const { status } = reading.receipt;
    if (status !== 'parsed') {
      return { status };
    }
    const parsedInput = createReceiptDrafts(
      reading,
      selectRegion(getState()).currency,
      selectDraftEditContext(getState()),
    );
    await dispatch(
      commitChanges(state => ({
        deviceState: {
          drafts: mergeReceiptDrafts(
            state.device.drafts,
            parsedInput,
            earlierInput,
          ),
        },
      })),
    );
    return { status: 'added', openReceipt: { reading, parsedInput } };
  };
}

/** Stores the drafts of the recognized lines of one photo, which may show a further part of `openReceipt`. */
export function addReceiptPhoto(
  photo: TextLine[],
  openReceipt?: OpenReceipt,
): AppThunk<Promise<ReceiptResult>> {
  return async (dispatch, getState) => {
    const state = getState();
    const earlierReceipt = selectIsReceiptUnderReview(
      state,
      openReceipt?.reading.receiptId,
    )
      ? openReceipt
      : undefined;
    const reading = readReceiptPhoto(photo, earlierReceipt?.reading, photos =>
      parseReceiptPhotos(
        photos,
        selectCurrentDate(state),
        selectLocale(state),
        selectRegion(state).currency,
      ),
    );
    if (reading === earlierReceipt?.reading) {
      return { status: 'repeated' };
    }
    const isSameReceipt =
      reading.receiptId === earlierReceipt?.reading.receiptId;
    return dispatch(
      commitReading(
        reading,
        isSameReceipt ? earlierReceipt.parsedInput : undefined,
      ),
    );
  };
}

/** Stores the drafts of a pasted receipt or order e-mail. */
export function addReceiptText(text: string): AppThunk<Promise<ReceiptResult>> {
  return (dispatch, getState) => {
    const state = getState();
    const receipt = parseReceiptText(
      text,
      selectCurrentDate(state),
      selectLocale(state),
      selectRegion(state).currency,
    );
    return dispatch(
      commitReading({ receiptId: generateId(), photos: [], receipt }),
    );
  };
}

export function restoreNonFoodDraft(draftId: string): AppThunk {
  return commitChanges(state => {
    const [restoredDrafts, nonFoodDrafts] = partition(
      selectNonFoodDrafts(state),
      { id: draftId },
    );
    const itemDrafts = [...selectReviewDrafts(state), ...restoredDrafts];
    return { deviceState: { drafts: { itemDrafts, nonFoodDrafts } } };
  });
}

export function dismissTotalDifference(receiptId: string): AppThunk {
  return commitChanges(state => {
    const receiptTotals = selectReceiptTotals(state).map(total =>
      total.receiptId === receiptId ? { ...total, totalDifference: 0 } : total,
    );
    return { deviceState: { drafts: { receiptTotals } } };
  });
}
