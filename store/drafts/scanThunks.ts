import { applyDraftEdit } from '../../domain/drafts/draftEdits';
import {
  canAddPackage,
  countPackages,
  createScannedDraft,
  findScannedDraft,
  getPackageQuantity,
  stepPackageCount,
} from '../../domain/drafts/scanDrafts';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import type { AppThunk } from '../types';
import { selectDraftEditContext, selectReviewDrafts } from './draftSelectors';
import { commitDrafts, editDraft } from './draftThunks';

/** One counted package. */
export interface PackageScan {
  code: ParsedCode;
  draftId: string;
  /** True when the package joined a draft whose date the user set for an earlier package. */
  isDateInherited: boolean;
}

/** Stores the scan at once as an unnamed draft, or adds a package to the matching draft. */
export function addScan(code: ParsedCode): AppThunk<Promise<PackageScan>> {
  return async dispatch => {
    const scan = { code, draftId: generateId(), isDateInherited: false };
    await dispatch(
      commitDrafts((drafts, state) => {
        const currentDate = selectCurrentDate(state);
        const draft = findScannedDraft(drafts, code, currentDate);
        if (!draft || !canAddPackage(draft)) {
          return [
            ...drafts,
            createScannedDraft(scan.draftId, code, currentDate),
          ];
        }
        scan.draftId = draft.id;
        scan.isDateInherited = draft.expirySource === 'manual';
        return stepPackageCount(drafts, draft.id, 1);
      }),
    );
    return scan;
  };
}

export function changePackageCount(
  draftId: string,
  increment: 1 | -1,
): AppThunk {
  return commitDrafts(drafts => stepPackageCount(drafts, draftId, increment));
}

/** Reverts the scan of a linear barcode, after the 2D code of the same package has been counted. */
export function removeUndatedScan(barcode: string): AppThunk {
  return commitDrafts((drafts, state) => {
    const draft = findScannedDraft(
      drafts,
      { barcode },
      selectCurrentDate(state),
    );
    return draft ? stepPackageCount(drafts, draft.id, -1) : drafts;
  });
}

/** Sets the date of the draft of `scan`. A package whose date differs from the inherited one becomes a separate draft. */
export function setScanExpiry(
  scan: PackageScan,
  expiry: ItemEdit,
): AppThunk<Promise<PackageScan>> {
  return async (dispatch, getState) => {
    const draft = selectReviewDrafts(getState()).find(
      ({ id }) => id === scan.draftId,
    );
    const shouldSplit =
      draft !== undefined &&
      scan.isDateInherited &&
      countPackages(draft) > 1 &&
      draft.expiresAt !== expiry.expiresAt;
    if (!shouldSplit) {
      await dispatch(editDraft(scan.draftId, expiry));
      return scan;
    }

    const packageDraft = applyDraftEdit(
      {
        ...draft,
        id: generateId(),
        quantity: getPackageQuantity(draft),
        replacedItemId: undefined,
      },
      expiry,
      selectDraftEditContext(getState()),
    );
    await dispatch(
      commitDrafts(drafts => [
        ...stepPackageCount(drafts, draft.id, -1),
        packageDraft,
      ]),
    );
    return { ...scan, draftId: packageDraft.id, isDateInherited: false };
  };
}
