import { hasCatalogName } from './names/expandName';
import { extractPackageSize } from './names/extractPackageSize';
import type { RowKind } from './rows/classifyRow';
import { isSamePrice, multiplyUnitPrice } from './rows/readFigures';
import { hasPrice, type ReceiptRow } from './rows/readRows';

/** A product row with the figures of its detail rows. An entry of kind `detail` is a price without a product. */
export interface Entry extends ReceiptRow {
  rowIndex: number;
  /** The kind of the last heading above it. */
  sectionKind?: RowKind;
  /** The text of the last department heading above it. */
  sectionName?: string;
}

export interface CollectedEntries {
  entries: Entry[];
  discounts: Entry[];
}

interface Collector extends CollectedEntries {
  /** The product that following detail rows describe. */
  currentEntry?: Entry;
  /** A count or weight that is printed above its product. */
  pendingDetail?: ReceiptRow;
  sectionKind?: RowKind;
  sectionName?: string;
}

/** How many entries above a void or a discount are searched for its product. */
export const MAX_LOOKBACK_COUNT = 60;
const MAX_HEADING_WORD_COUNT = 4;

const SUBSTITUTE_LABEL_PATTERN = /^(substituted|replaced) (with|by)\W*/i;

function explainsPrice(detail: ReceiptRow, row?: ReceiptRow): boolean {
  return isSamePrice(multiplyUnitPrice(detail) ?? NaN, row?.price ?? NaN);
}

/** Returns whether `row` is a brand or a translation between a product's name and its figures. */
function isCaption(
  { currentEntry, entries }: Collector,
  row: ReceiptRow,
  nextRow?: ReceiptRow,
): boolean {
  if (
    !currentEntry ||
    hasPrice(currentEntry) ||
    hasPrice(row) ||
    nextRow?.kind !== 'detail'
  ) {
    return false;
  }
  // Above the first price, a food word without a size can be part of an address.
  const isProduct =
    entries.slice(-MAX_LOOKBACK_COUNT).some(hasPrice) ||
    extractPackageSize(currentEntry.description).size !== undefined;
  return (
    isProduct &&
    hasCatalogName(currentEntry.description) &&
    !hasCatalogName(row.description)
  );
}

function addProduct(collector: Collector, row: Entry): void {
  const description = row.description.replace(SUBSTITUTE_LABEL_PATTERN, '');
  collector.currentEntry = undefined;
  if (description !== '') {
    collector.currentEntry = {
      ...collector.pendingDetail,
      ...row,
      kind: 'product',
      description,
    };
    collector.entries.push(collector.currentEntry);
    collector.pendingDetail = undefined;
  }
}

function extendEntry(entry: Entry, detail: ReceiptRow): void {
  entry.price = detail.price ?? entry.price;
  entry.count ??= detail.count;
  entry.weight ??= detail.weight;
  entry.unitPrice ??= detail.unitPrice;
  if (
    extractPackageSize(detail.description).size &&
    !extractPackageSize(entry.description).size
  ) {
    entry.description += ` ${detail.description}`;
  }
}

function addPriceDetail(
  { currentEntry, entries }: Collector,
  detail: Entry,
): void {
  if (currentEntry && !hasPrice(currentEntry)) {
    extendEntry(currentEntry, detail);
    return;
  }
  // The price that the entry has can be its unit price.
  const count = detail.count ?? currentEntry?.count ?? 1;
  if (
    currentEntry &&
    explainsPrice({ ...detail, count, unitPrice: currentEntry.price }, detail)
  ) {
    extendEntry(currentEntry, detail);
  } else if (!/[a-z]{3}/i.test(detail.description)) {
    entries.push(detail);
  }
}

/** Shops print a count or weight either above or below its product. Arithmetic decides where it can. */
function addAmountDetail(
  collector: Collector,
  detail: ReceiptRow,
  nextRow?: ReceiptRow,
): void {
  const entry = collector.currentEntry;
  const isOpen =
    entry &&
    !(entry.count && detail.count && (entry.unitPrice || !detail.unitPrice));
  const isForNextRow =
    nextRow?.kind === 'product' &&
    explainsPrice(detail, nextRow) &&
    !(isOpen && explainsPrice(detail, entry));
  if (isOpen && !isForNextRow) {
    extendEntry(entry, detail);
  } else if (isForNextRow || !detail.unitPrice) {
    collector.pendingDetail = detail;
  }
}

/** Removes the entry that `row` reverses, and returns whether there was one. */
function voidEntry(
  { entries }: Collector,
  row: ReceiptRow,
  isMarkedVoid: boolean,
): boolean {
  const candidates = entries
    .slice(-MAX_LOOKBACK_COUNT)
    .filter(({ price }) => price === Math.abs(row.price ?? NaN));
  const namedEntry = candidates.findLast(({ description }) =>
    isMarkedVoid
      ? row.description.includes(description)
      : row.description === description,
  );
  const entry = namedEntry ?? (isMarkedVoid ? candidates.at(-1) : undefined);
  if (entry) {
    entries.splice(entries.lastIndexOf(entry), 1);
  }
  return entry !== undefined;
}

function removeCurrentEntry({ entries, currentEntry }: Collector): void {
  if (currentEntry === entries.at(-1)) {
    entries.pop();
  }
}

/** "Unavailable" is part of a product's row, a status between its name and price, or the heading of a section. */
function addUnavailableRow(collector: Collector, row: Entry): void {
  const entry = collector.currentEntry;
  if (hasPrice(row) || hasCatalogName(row.description)) {
    // It takes the detail rows that follow, but is not collected.
    collector.currentEntry = row;
  } else if (entry && !hasPrice(entry) && hasCatalogName(entry.description)) {
    removeCurrentEntry(collector);
  } else if (row.description.split(' ').length <= MAX_HEADING_WORD_COUNT) {
    collector.sectionKind = 'unavailable';
  }
}

/** Groups item rows into products and discounts, without the products that were voided or replaced. */
export function collectEntries(rows: ReceiptRow[]): CollectedEntries {
  const collector: Collector = { entries: [], discounts: [] };
  rows.forEach((receiptRow, rowIndex) => {
    const { sectionKind, sectionName } = collector;
    const row = { ...receiptRow, rowIndex, sectionKind, sectionName };
    switch (row.kind) {
      case 'product':
        if (!isCaption(collector, row, rows[rowIndex + 1])) {
          addProduct(collector, row);
        }
        break;
      case 'substitute':
        removeCurrentEntry(collector);
        addProduct(collector, { ...row, sectionKind: undefined });
        break;
      case 'detail':
        if (hasPrice(row)) {
          addPriceDetail(collector, row);
        } else {
          addAmountDetail(collector, row, rows[rowIndex + 1]);
        }
        break;
      case 'void':
        voidEntry(collector, row, true);
        break;
      case 'discount': {
        const previousRow = rows[rowIndex - 1];
        if (
          !voidEntry(
            collector,
            row,
            previousRow?.kind === 'void' && !hasPrice(previousRow),
          )
        ) {
          collector.discounts.push(row);
        }
        break;
      }
      case 'unavailable':
        addUnavailableRow(collector, row);
        break;
      case 'heading':
      case 'nonFoodHeading':
        collector.sectionKind = row.kind;
        collector.sectionName = row.description;
        collector.currentEntry = undefined;
        break;
      case 'note':
        break;
      default:
        collector.currentEntry = undefined;
        collector.pendingDetail = undefined;
    }
  });
  return collector;
}
