import maxBy from 'lodash/maxBy';
import partition from 'lodash/partition';
import round from 'lodash/round';
import sortedIndexBy from 'lodash/sortedIndexBy';
import sum from 'lodash/sum';
import sumBy from 'lodash/sumBy';
import { splitWords } from '../../../shared/food/words';
import { MAX_LOOKBACK_COUNT, type Entry } from './collectEntries';
import type { ReceiptSections } from './findSections';
import type { RowKind } from './rows/classifyRow';
import { hasPrice, type ReceiptRow } from './rows/readRows';
import type { Purchase } from './selectPurchases';

interface ReconciledPrices {
  /** In the order of the purchases. */
  paidPrices: number[];
  printedTotal?: number;
  totalDifference: number;
}

/** A cash total is rounded to 5 cents in Australia, Canada and Ireland. */
const TOTAL_TOLERANCE = 0.025;
const MIN_KEYWORD_LENGTH = 4;

function filterPricedRows(rows: ReceiptRow[], kind: RowKind): ReceiptRow[] {
  return rows.filter(row => row.kind === kind && hasPrice(row));
}

function sumAmounts(rows: ReceiptRow[]): number {
  return sumBy(rows, ({ price = 0 }) => Math.abs(price));
}

/** Returns what the items may add up to, given that `total` may or may not add the tax and fees of `rows`. */
function listExpectedSums(
  total: number | undefined,
  rows: ReceiptRow[],
): number[] {
  const fees = sumAmounts(filterPricedRows(rows, 'fee'));
  const tax = sumAmounts(filterPricedRows(rows, 'tax'));
  return total === undefined
    ? []
    : [total - fees - tax, total - fees, total - tax, total];
}

/**
 * Returns the sets of discounts that may have been deducted, likeliest first.
 * A receipt can also print savings that its prices include, or repeat them in its summary.
 */
function listDiscountSets(
  itemDiscounts: Entry[],
  summaryRows: ReceiptRow[],
): Entry[][] {
  const signedDiscounts = itemDiscounts.filter(({ price = 0 }) => price < 0);
  const [savingsTotals, orderDiscounts] = partition(
    filterPricedRows(summaryRows, 'discount').map(row => ({
      ...row,
      rowIndex: Infinity,
    })),
    ({ description }) => /total/i.test(description),
  );
  return [signedDiscounts, itemDiscounts, []].flatMap(discounts => [
    discounts,
    [...discounts, ...orderDiscounts],
    [...discounts, ...savingsTotals],
  ]);
}

/** Deducts `discount` from `prices` in proportion, without losing a cent to rounding. */
function spreadDiscount(prices: number[], discount: number): number[] {
  let remainingTotal = sum(prices);
  let remainingDiscount = Math.min(discount, remainingTotal);
  return prices.map(price => {
    const share =
      price > 0 ? round((remainingDiscount * price) / remainingTotal, 2) : 0;
    remainingTotal -= price;
    remainingDiscount -= share;
    return Math.max(0, round(price - share, 2));
  });
}

/** A discount applies to the purchase whose name or code it repeats, else to the one above it, else to the order. */
function applyDiscounts(purchases: Purchase[], discounts: Entry[]): number[] {
  const lines = purchases.map(({ price, description }) => ({
    price,
    words: new Set(splitWords(description)),
  }));
  let orderDiscount = 0;
  for (const discount of discounts) {
    const amount = sumAmounts([discount]);
    const keywords = splitWords(discount.description).filter(
      word => word.length >= MIN_KEYWORD_LENGTH,
    );
    const endIndex = sortedIndexBy<Entry>(purchases, discount, 'rowIndex');
    const nearestLines = lines
      .slice(Math.max(0, endIndex - MAX_LOOKBACK_COUNT), endIndex)
      .reverse();
    const namedLine = maxBy(
      nearestLines,
      ({ words }) =>
        keywords.filter(word => words.has(word)).length || undefined,
    );
    const line =
      namedLine ??
      (Number.isFinite(discount.rowIndex) ? nearestLines.at(0) : undefined);
    if (line && amount <= line.price) {
      line.price = round(line.price - amount, 2);
    } else {
      orderDiscount += amount;
    }
  }
  return spreadDiscount(
    lines.map(({ price }) => price),
    orderDiscount,
  );
}

/** Applies the discounts that agree with the printed total, and reports what remains unexplained. */
export function reconcilePrices(
  purchases: Purchase[],
  itemDiscounts: Entry[],
  { itemRows, summaryRows }: ReceiptSections,
): ReconciledPrices {
  const total = filterPricedRows(summaryRows, 'total').at(0)?.price;
  const subtotal = filterPricedRows(summaryRows, 'subtotal').at(-1)?.price;
  const expectedSums = [
    ...listExpectedSums(total, [...itemRows, ...summaryRows]),
    ...listExpectedSums(subtotal, itemRows),
  ];
  const printedSum = sumAmounts(purchases);
  const discountSets = listDiscountSets(itemDiscounts, summaryRows);
  const readings = expectedSums.flatMap(expectedSum =>
    discountSets.map(discounts => ({
      discounts,
      difference: expectedSum - printedSum + sumAmounts(discounts),
    })),
  );
  const exactReading = readings.find(
    ({ difference }) => Math.abs(difference) < TOTAL_TOLERANCE,
  );
  return {
    paidPrices: applyDiscounts(
      purchases,
      exactReading?.discounts ?? discountSets[0],
    ),
    printedTotal: total ?? subtotal,
    totalDifference: exactReading
      ? 0
      : round(readings.at(0)?.difference ?? 0, 2),
  };
}
