import intersectionBy from 'lodash/intersectionBy';
import { generateId } from '../../utils/ids';
import type { ParsedReceipt } from '../parsing/receipt/types';
import type { TextLine } from '../parsing/textLine';

/** What has been read of one receipt. `photos` holds all of its text, so it must stay in memory. */
export interface ReceiptReading {
  receiptId: string;
  photos: TextLine[][];
  receipt: ParsedReceipt;
}

/** Returns whether the items add up to the printed total. */
export function isReceiptComplete({
  printedTotal,
  totalDifference,
}: ParsedReceipt): boolean {
  return printedTotal !== undefined && totalDifference === 0;
}

function areConflicting<Value>(
  value: Value | undefined,
  otherValue: Value | undefined,
): boolean {
  return (
    value !== undefined && otherValue !== undefined && value !== otherValue
  );
}

function areSeparateReceipts(
  earlier: ParsedReceipt,
  later: ParsedReceipt,
): boolean {
  const hasOtherTotal = areConflicting(
    earlier.printedTotal,
    later.printedTotal,
  );
  const hasConflict =
    hasOtherTotal || areConflicting(earlier.purchasedAt, later.purchasedAt);
  if (isReceiptComplete(earlier) && isReceiptComplete(later)) {
    return hasConflict;
  }
  // A second photo of one receipt can misread its total or date, but repeats most of its products.
  const commonItemCount = intersectionBy(
    earlier.items,
    later.items,
    'name',
  ).length;
  const hasOtherItems =
    commonItemCount < Math.min(earlier.items.length, later.items.length) / 2;
  return (
    hasOtherItems &&
    (hasConflict || isReceiptComplete(earlier) || isReceiptComplete(later))
  );
}

function isBetterReading(
  merged: ParsedReceipt,
  earlier: ParsedReceipt,
): boolean {
  if (isReceiptComplete(merged) !== isReceiptComplete(earlier)) {
    return isReceiptComplete(merged);
  }
  return (
    merged.items.length > earlier.items.length ||
    (merged.printedTotal !== undefined && earlier.printedTotal === undefined) ||
    (merged.purchasedAt !== undefined && earlier.purchasedAt === undefined)
  );
}

/**
 * Reads `photo` as a further part of `earlierReading`, or else alone under a new `receiptId`.
 * Returns `earlierReading` itself when the photo only repeats it.
 */
export function readReceiptPhoto(
  photo: TextLine[],
  earlierReading: ReceiptReading | undefined,
  parsePhotos: (photos: TextLine[][]) => ParsedReceipt,
): ReceiptReading {
  const receipt = parsePhotos([photo]);
  const separateReading = { receiptId: generateId(), photos: [photo], receipt };
  if (!earlierReading || areSeparateReceipts(earlierReading.receipt, receipt)) {
    return separateReading;
  }

  const photos = isReceiptComplete(receipt)
    ? [photo]
    : [...earlierReading.photos, photo];
  const mergedReceipt = parsePhotos(photos);
  if (
    mergedReceipt.status === 'too_large' ||
    isBetterReading(mergedReceipt, earlierReading.receipt)
  ) {
    return {
      receiptId: earlierReading.receiptId,
      photos,
      receipt: mergedReceipt,
    };
  }
  return receipt.status === 'parsed' ? earlierReading : separateReading;
}
