import pick from 'lodash/pick';
import uniq from 'lodash/uniq';
import { roundQuantity } from '../../shared/amounts/quantity';
import { MAX_QUANTITY, type ItemFields } from '../../shared/records/item';
import { getEarlierDate } from '../../utils/dates';
import type { ItemDraft } from '../device/drafts';
import type { ItemEditContext } from '../expiry/storageEdit';
import { isDraftUnnamed, suggestItemFields } from '../items/itemDraft';
import { isCountableUnit } from '../items/quantityStep';
import {
  getCodeFields,
  type ParsedCode,
} from '../parsing/barcode/parseScannedCode';

export type LookupStatus = 'pending' | NonNullable<ItemDraft['lookupStatus']>;

/** Returns undefined for a draft that has a name. */
export function getLookupStatus(draft: ItemDraft): LookupStatus | undefined {
  return isDraftUnnamed(draft) ? (draft.lookupStatus ?? 'pending') : undefined;
}

/** Returns the name, or the barcode of an unnamed draft. */
export function getDraftTitle(draft: ItemDraft): string {
  return isDraftUnnamed(draft) ? `Barcode ${draft.barcode}` : draft.name;
}

export function listBarcodesWithStatus(
  drafts: ItemDraft[],
  status: LookupStatus,
): string[] {
  return uniq(
    drafts
      .filter(draft => getLookupStatus(draft) === status)
      .flatMap(draft => draft.barcode ?? []),
  );
}

/** Returns an unnamed draft of one package. */
export function createScannedDraft(
  id: string,
  code: ParsedCode,
  currentDate: string,
): ItemDraft {
  return {
    ...suggestItemFields(getCodeFields(code), currentDate),
    id,
    source: 'scan',
  };
}

/** Returns the draft that counts the packages of `currentDate` with this barcode and this printed date. */
export function findScannedDraft(
  drafts: ItemDraft[],
  { barcode, expiresAt }: ParsedCode,
  currentDate: string,
): ItemDraft | undefined {
  const purchasedAt = getEarlierDate(currentDate, expiresAt ?? currentDate);
  return drafts.findLast(draft => {
    const printedDate =
      draft.expirySource === 'product' ? draft.expiresAt : undefined;
    return (
      draft.source === 'scan' &&
      draft.barcode === barcode &&
      draft.purchasedAt === purchasedAt &&
      printedDate === expiresAt
    );
  });
}

/** Without a known size, a piece is one package, and so is the whole of a measured amount. */
export function getPackageQuantity({
  packageQuantity,
  quantity,
  unit,
}: ItemDraft): number {
  return packageQuantity ?? (isCountableUnit(unit) ? 1 : quantity);
}

export function countPackages(draft: ItemDraft): number {
  return Math.ceil(roundQuantity(draft.quantity / getPackageQuantity(draft)));
}

export function canAddPackage(draft: ItemDraft): boolean {
  return draft.quantity + getPackageQuantity(draft) <= MAX_QUANTITY;
}

/** Adds or removes one package. Removing the last package removes the draft. */
export function stepPackageCount(
  drafts: ItemDraft[],
  draftId: string,
  increment: 1 | -1,
): ItemDraft[] {
  return drafts.flatMap(draft => {
    if (draft.id !== draftId) {
      return draft;
    }
    const packageQuantity = getPackageQuantity(draft);
    const quantity = roundQuantity(
      draft.quantity + increment * packageQuantity,
    );
    return quantity > 0 ? { ...draft, quantity, packageQuantity } : [];
  });
}

/** Names an unnamed draft, whose quantity is its package count. The dates that it was given remain. */
export function fillScannedDraft(
  draft: ItemDraft,
  productFields: Partial<ItemFields>,
  { currentDate, purchaseIndex }: ItemEditContext,
): ItemDraft {
  const packageQuantity = productFields.quantity ?? 1;
  const enteredExpiry =
    draft.expirySource === 'suggested'
      ? {}
      : pick(draft, 'expiresAt', 'expirySource', 'expiryKind');
  const knownFields = {
    ...productFields,
    ...enteredExpiry,
    purchasedAt: draft.purchasedAt,
    quantity: Math.min(
      roundQuantity(draft.quantity * packageQuantity),
      MAX_QUANTITY,
    ),
  };
  return {
    ...suggestItemFields(knownFields, currentDate, purchaseIndex),
    id: draft.id,
    source: 'scan',
    packageQuantity,
  };
}
