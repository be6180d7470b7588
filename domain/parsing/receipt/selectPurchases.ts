import type { Entry } from './collectEntries';
import { expandName, hasCatalogName } from './names/expandName';
import { isSamePrice, multiplyUnitPrice } from './rows/readFigures';
import { hasPrice, type ReceiptRow } from './rows/readRows';

export interface Purchase extends Entry {
  price: number;
}

/** A number before or after a name. "1/2" is one delivered of two ordered. */
const COUNT_COLUMN_PATTERNS = [/^(\d\d?) /, / (\d\d?)(?:\/\d\d?)?$/];
const MIN_COUNT_COLUMN_RATIO = 0.7;

/** Distinguishes a quantity column from line numbers, and from names such as "8 pork sausages". */
function classifyNumberColumn(
  entries: Entry[],
  pattern: RegExp,
): 'counts' | 'lineNumbers' | 'absent' {
  const pricedEntries = entries.filter(hasPrice);
  const numbers = pricedEntries
    .flatMap(({ description }) => pattern.exec(description)?.[1] ?? [])
    .map(Number);
  const countableEntries = pricedEntries.filter(({ weight }) => !weight);
  if (
    !numbers.includes(1) ||
    numbers.length < MIN_COUNT_COLUMN_RATIO * countableEntries.length
  ) {
    return 'absent';
  }
  const isAscending = numbers.every(
    (number, index) => number > (numbers[index - 1] ?? 0),
  );
  return isAscending && numbers.length > 2 ? 'lineNumbers' : 'counts';
}

/** Moves the numbers of a quantity column to `count`. In such a table, a row without figures continues the name above. */
function readCountColumn(entries: Entry[], pattern: RegExp): Entry[] {
  const columnKind = classifyNumberColumn(entries, pattern);
  const isColumn = columnKind === 'counts';
  const countedEntries: Entry[] = [];
  for (const entry of entries) {
    const count = Number(pattern.exec(entry.description)?.[1]);
    const description = entry.description.replace(pattern, '');
    const previousEntry = countedEntries.at(-1);
    if (
      count &&
      (isColumn ||
        isSamePrice(count * (entry.unitPrice ?? NaN), entry.price ?? NaN))
    ) {
      countedEntries.push({
        ...entry,
        count: entry.count ?? count,
        description,
      });
    } else if (columnKind === 'lineNumbers') {
      countedEntries.push({ ...entry, description });
    } else if (
      isColumn &&
      !hasPrice(entry) &&
      previousEntry?.count &&
      previousEntry.rowIndex === entry.rowIndex - 1
    ) {
      previousEntry.description += ` ${entry.description}`;
      previousEntry.weight ??= entry.weight;
    } else {
      countedEntries.push({ ...entry });
    }
  }
  return countedEntries;
}

/** Returns the entries that were bought, and the remaining entries. */
export function selectPurchases(
  entries: Entry[],
  summaryRows: ReceiptRow[],
): { purchases: Purchase[]; otherEntries: Entry[] } {
  const totals = new Set(
    summaryRows
      .filter(({ kind }) => kind === 'total')
      .map(({ price }) => price),
  );
  const hasSeveralPrices = entries.filter(hasPrice).length > 2;
  const lastCatalogRowIndex =
    entries.findLast(
      entry => hasPrice(entry) && hasCatalogName(entry.description),
    )?.rowIndex ?? -1;
  const purchases: Purchase[] = [];
  const otherEntries: Entry[] = [];
  let runningTotal = 0;
  for (const entry of COUNT_COLUMN_PATTERNS.reduce(readCountColumn, entries)) {
    const price = entry.price ?? multiplyUnitPrice(entry);
    const name = expandName(entry.description);
    if (
      price === undefined ||
      name === '' ||
      entry.kind === 'detail' ||
      entry.sectionKind === 'unavailable'
    ) {
      otherEntries.push(entry);
      continue;
    }
    const isRunningTotal =
      purchases.length > 2 &&
      entry.rowIndex > lastCatalogRowIndex &&
      isSamePrice(price, runningTotal);
    // A total whose label was misread looks like an unknown product.
    const isTotal =
      !hasCatalogName(entry.description) &&
      ((hasSeveralPrices && totals.has(price)) || isRunningTotal);
    if (price > 0 && !isTotal) {
      purchases.push({ ...entry, price });
      runningTotal += price;
    }
  }
  return { purchases, otherEntries };
}
