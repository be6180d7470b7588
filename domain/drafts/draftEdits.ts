import min from 'lodash/min';
import partition from 'lodash/partition';
import { getUsualLocation } from '../../shared/food/classifyFoodName';
import { getSealedDays } from '../../shared/food/storageProfile';
import type { ItemFields, StorageLocation } from '../../shared/records/item';
import { getEarlierDate } from '../../utils/dates';
import type { ItemDraft } from '../device/drafts';
import { getDaysLeft } from '../expiry/expiry';
import { isExpiryImplausible } from '../expiry/expiryState';
import { getRiskLevel, getShelfLife } from '../expiry/shelfLife';
import type { ItemEdit, ItemEditContext } from '../expiry/storageEdit';
import { applyItemEdit } from '../items/itemEdit';
import type { LocationFields } from '../items/locations';
import { getDraftTitle } from './scanDrafts';

/** An edit of every draft under review. */
export type BulkEdit = Pick<ItemFields, 'purchasedAt'> | LocationFields;

interface BulkEditPreview {
  /** The drafts that the edit leaves unchanged. */
  exemptNames: string[];
  /** The high-risk drafts whose expiry date becomes later. */
  extendedNames: string[];
}

// These fields do not follow a date or a location: fresh tuna in the pantry is not canned.
const FIXED_FIELD_NAMES = ['categoryId', 'location', 'quantity', 'price'];

/** Applies an edit of the dates or the location of `draft`. */
export function applyDraftEdit(
  draft: ItemDraft,
  edit: ItemEdit,
  context: ItemEditContext,
): ItemDraft {
  const fields = applyItemEdit(draft, edit, {
    ...context,
    editedFieldNames: FIXED_FIELD_NAMES,
  });
  return {
    ...draft,
    ...fields,
    // An item cannot expire before its purchase.
    purchasedAt: getEarlierDate(
      fields.purchasedAt,
      fields.expiresAt ?? fields.purchasedAt,
    ),
    isExpiryAccepted: false,
  };
}

/** Returns whether saving must query the date of `draft`. The form queries a date itself. */
export function shouldQueryExpiry(draft: ItemDraft): boolean {
  const isAccepted = draft.isExpiryAccepted ?? draft.source === 'form';
  return !isAccepted && isExpiryImplausible(draft);
}

function hasDateBefore(draft: ItemDraft, date: string): boolean {
  const enteredExpiry =
    draft.expirySource === 'suggested' ? undefined : draft.expiresAt;
  const earliestDate = min([
    enteredExpiry,
    draft.openedAt,
    draft.frozenAt,
    draft.thawedAt,
  ]);
  return (earliestDate ?? date) < date;
}

function canKeepIn(draft: ItemDraft, location: StorageLocation): boolean {
  if (location === draft.location) {
    return true;
  }
  if (location === 'freezer') {
    return draft.thawedAt === undefined;
  }
  const isHighRisk = getRiskLevel(draft) === 'high';
  const mustStayFrozen =
    draft.frozenAt !== undefined ||
    getUsualLocation(draft.name, draft.categoryId) === 'freezer' ||
    // An entered date does not shorten when the location changes.
    (isHighRisk && draft.expirySource !== 'suggested');
  if (draft.location === 'freezer' && mustStayFrozen) {
    return false;
  }
  return (
    location === 'fridge' ||
    (!isHighRisk && getSealedDays(getShelfLife(draft), location) > 0)
  );
}

function isExempt(draft: ItemDraft, edit: BulkEdit): boolean {
  return 'purchasedAt' in edit
    ? hasDateBefore(draft, edit.purchasedAt)
    : !canKeepIn(draft, edit.location);
}

/** Edits each draft, unless the location is unsafe for it or the purchase date contradicts one of its dates. */
export function applyBulkEdit(
  drafts: ItemDraft[],
  edit: BulkEdit,
  context: ItemEditContext,
): ItemDraft[] {
  return drafts.map(draft =>
    isExempt(draft, edit) ? draft : applyDraftEdit(draft, edit, context),
  );
}

/** Returns the effects of `applyBulkEdit` that the user must see before confirming it. */
export function previewBulkEdit(
  drafts: ItemDraft[],
  edit: BulkEdit,
  context: ItemEditContext,
): BulkEditPreview {
  const { currentDate } = context;
  const [exemptDrafts, otherDrafts] = partition(drafts, draft =>
    isExempt(draft, edit),
  );
  const extendedDrafts = otherDrafts.filter(
    draft =>
      getRiskLevel(draft) === 'high' &&
      getDaysLeft(applyDraftEdit(draft, edit, context).expiresAt, currentDate) >
        getDaysLeft(draft.expiresAt, currentDate),
  );
  return {
    exemptNames: exemptDrafts.map(getDraftTitle),
    extendedNames: extendedDrafts.map(getDraftTitle),
  };
}
