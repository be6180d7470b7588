import type { ItemDraft } from '../../domain/device/drafts';
import {
  isDraftUnnamed,
  suggestItemFields,
} from '../../domain/items/itemDraft';
import { isCountableUnit } from '../../domain/items/quantityStep';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { subtractQuantity } from '../../shared/amounts/quantity';
import { MAX_QUANTITY } from '../../shared/records/item';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { getCodeFields, lookUpProductFields } from '../products/productThunks';
import type { AppThunk } from '../types';
import { commitDrafts } from './draftThunks';

/** Returns the draft that counts packages with this barcode and this printed date. */
export function findScannedDraft(
  drafts: ItemDraft[],
  { barcode, expiresAt }: ParsedCode,
): ItemDraft | undefined {
  return drafts.find(draft => {
    const printedDate =
      draft.expirySource === 'product' ? draft.expiresAt : undefined;
    return (
      draft.barcode === barcode &&
      printedDate === expiresAt &&
      isCountableUnit(draft.unit)
    );
  });
}

function replaceDraft(
  drafts: ItemDraft[],
  updatedDraft: ItemDraft,
): ItemDraft[] {
  return drafts.map(draft =>
    draft.id === updatedDraft.id ? updatedDraft : draft,
  );
}

/** Stores the scan at once as an unnamed draft, or raises the quantity of the matching draft. */
export function addScan(code: ParsedCode): AppThunk {
  return (dispatch, getState) =>
    dispatch(
      commitDrafts(drafts => {
        const draft = findScannedDraft(drafts, code);
        if (draft) {
          return replaceDraft(drafts, {
            ...draft,
            quantity: Math.min(draft.quantity + 1, MAX_QUANTITY),
          });
        }
        const fields = suggestItemFields(
          getCodeFields(code),
          selectCurrentDate(getState()),
        );
        return [...drafts, { ...fields, id: generateId(), source: 'scan' }];
      }),
    );
}

/** Reverts one `addScan`. */
export function removeScan(code: ParsedCode): AppThunk {
  return commitDrafts(drafts => {
    const draft = findScannedDraft(drafts, code);
    return draft && draft.quantity > 1
      ? replaceDraft(drafts, {
          ...draft,
          quantity: subtractQuantity(draft.quantity, 1),
        })
      : drafts.filter(otherDraft => otherDraft !== draft);
  });
}

/** Fills the draft of `code` from the product lookup, unless the user has named it meanwhile. */
export function identifyScannedDraft(code: ParsedCode): AppThunk {
  return async (dispatch, getState) => {
    const productFields = await dispatch(lookUpProductFields(code));
    if (!productFields) {
      return;
    }
    const fields = suggestItemFields(
      productFields,
      selectCurrentDate(getState()),
    );
    await dispatch(
      commitDrafts(drafts => {
        const draft = findScannedDraft(drafts, code);
        return draft && isDraftUnnamed(draft)
          ? replaceDraft(drafts, {
              ...draft,
              ...fields,
              quantity: draft.quantity,
            })
          : drafts;
      }),
    );
  };
}
