import countBy from 'lodash/countBy';
import maxBy from 'lodash/maxBy';
import round from 'lodash/round';
import sum from 'lodash/sum';
import sumBy from 'lodash/sumBy';
import times from 'lodash/times';
import { findCurrency } from '../amounts/parsePrice';
import type { TextLine } from '../textLine';
import { collectEntries } from './collectEntries';
import { createReceiptItem } from './createReceiptItem';
import { findPurchaseDate } from './findPurchaseDate';
import { findSections } from './findSections';
import { buildRowTexts } from './layout/buildRowTexts';
import { listUnparsedLines } from './listUnparsedLines';
import { mergePhotos, type MergedPhotos } from './mergePhotos';
import { hasCatalogName } from './names/expandName';
import { reconcilePrices } from './reconcilePrices';
import { isSamePrice } from './rows/readFigures';
import { hasPrice, readRows, type ReceiptRow } from './rows/readRows';
import { selectPurchases, type Purchase } from './selectPurchases';
import type { ParsedReceipt } from './types';

export const MAX_RECEIPT_PHOTO_COUNT = 10;
export const MAX_RECEIPT_LINE_COUNT = 2000;
export const MAX_RECEIPT_TEXT_LENGTH = 60_000;

const MIN_LEGIBLE_RATIO = 0.4;
const TAX_FLAG_PATTERN = /\.\d\d [A-Z]$/;
const REPEAT_COUNTS = [1, 2, 3];

function createEmptyReceipt(status: ParsedReceipt['status']): ParsedReceipt {
  return {
    status,
    items: [],
    unparsedLines: [],
    itemTotal: 0,
    totalDifference: 0,
  };
}

/** Blur gives no text, fragments of words, or a total without its products. */
function isUnreadable(rows: ReceiptRow[]): boolean {
  const text = rows.map(row => row.text).join(' ');
  const words = text.match(/\p{Lu}{4,}|\p{L}\p{Ll}{3,}/gu) ?? [];
  return (
    words.join('').length <=
      MIN_LEGIBLE_RATIO * text.replace(/[\s\d]/g, '').length ||
    rows.some(
      row => row.kind === 'subtotal' || (row.kind === 'total' && hasPrice(row)),
    )
  );
}

/** Distinguishes a purchase from a time or a price on a sign. */
function isReceiptEvidence({ description, weight, text }: ReceiptRow): boolean {
  return (
    hasCatalogName(description) ||
    weight !== undefined ||
    TAX_FLAG_PATTERN.test(text)
  );
}

function findReceiptCurrency(
  rows: ReceiptRow[],
  regionCurrency: string,
): string | undefined {
  const symbols = rows
    .filter(hasPrice)
    .flatMap(({ text }) => text.match(/[$£€]/) ?? []);
  const [symbol, count] = maxBy(Object.entries(countBy(symbols)), 1) ?? ['', 0];
  // A single symbol can be a misread tax flag.
  return count > 1 ? findCurrency(symbol, regionCurrency) : undefined;
}

/** Returns the text of the first row, or "" when that row is a product, as in a photo that omits the header. */
function getShopName([firstRow]: ReceiptRow[], purchases: Purchase[]): string {
  const isProduct =
    firstRow.text === purchases[0].text || hasCatalogName(firstRow.description);
  return isProduct ? '' : firstRow.description;
}

function parseRows(rows: ReceiptRow[], locale: string): ParsedReceipt {
  const sections = findSections(rows);
  const { entries, discounts } = collectEntries(sections.itemRows);
  const { purchases, otherEntries } = selectPurchases(
    entries,
    sections.summaryRows,
  );
  const { paidPrices, printedTotal, totalDifference } = reconcilePrices(
    purchases,
    discounts,
    sections,
  );
  if (
    !purchases.some(
      purchase => printedTotal !== undefined || isReceiptEvidence(purchase),
    )
  ) {
    return createEmptyReceipt(
      isUnreadable(rows) ? 'unreadable' : 'not_receipt',
    );
  }
  const shopName = getShopName(rows, purchases);
  return {
    status: 'parsed',
    items: purchases.map((purchase, index) =>
      createReceiptItem(purchase, paidPrices[index], shopName, locale),
    ),
    unparsedLines: listUnparsedLines(otherEntries, purchases, sections),
    itemTotal: round(sum(paidPrices), 2),
    printedTotal,
    totalDifference,
  };
}

/** Restores a product that was taken for an overlap when the total lacks exactly its price. */
function parseMergedPhotos(
  { rows, ambiguousRows }: MergedPhotos,
  locale: string,
): ParsedReceipt {
  const receipt = parseRows(rows, locale);
  for (const ambiguousRow of ambiguousRows) {
    const repeatCount = REPEAT_COUNTS.find(count =>
      isSamePrice(count * (ambiguousRow.price ?? NaN), receipt.totalDifference),
    );
    if (repeatCount) {
      return parseRows(
        rows.flatMap(row =>
          row === ambiguousRow ? times(repeatCount + 1, () => row) : row,
        ),
        locale,
      );
    }
  }
  return receipt;
}

/**
 * Parses the recognized lines of each photo of one receipt.
 * `regionCurrency` decides what "$" means; the default is the dollar of the country of `locale`, else USD.
 */
export function parseReceiptPhotos(
  photos: readonly (readonly TextLine[])[],
  currentDate: string,
  locale: string,
  regionCurrency = `${locale.slice(-2)}D`,
): ParsedReceipt {
  if (
    photos.length > MAX_RECEIPT_PHOTO_COUNT ||
    sumBy(photos, 'length') > MAX_RECEIPT_LINE_COUNT ||
    sumBy(photos.flat(), ({ text }) => text.length) > MAX_RECEIPT_TEXT_LENGTH
  ) {
    return createEmptyReceipt('too_large');
  }
  const rowTextsByPhoto = photos.map(buildRowTexts);
  const mergedPhotos = mergePhotos(rowTextsByPhoto.map(readRows));
  const receipt = parseMergedPhotos(mergedPhotos, locale);
  return receipt.status === 'parsed'
    ? {
        ...receipt,
        purchasedAt: findPurchaseDate(
          rowTextsByPhoto.flat(),
          currentDate,
          locale,
        ),
        currency: findReceiptCurrency(mergedPhotos.rows, regionCurrency),
      }
    : receipt;
}

/** Parses the lines of one photo or order e-mail. */
export function parseReceipt(
  textLines: readonly TextLine[],
  currentDate: string,
  locale: string,
  regionCurrency?: string,
): ParsedReceipt {
  return parseReceiptPhotos([textLines], currentDate, locale, regionCurrency);
}

/** Parses a pasted receipt or order e-mail. */
export function parseReceiptText(
  text: string,
  currentDate: string,
  locale: string,
  regionCurrency?: string,
): ParsedReceipt {
  if (text.length > MAX_RECEIPT_TEXT_LENGTH) {
    return createEmptyReceipt('too_large');
  }
  const textLines = text
    .split(/[\r\n\u2028]\s*/)
    .map(lineText => ({ text: lineText }));
  return parseReceipt(textLines, currentDate, locale, regionCurrency);
}
