import { distance } from 'fastest-levenshtein';
import differenceBy from 'lodash/differenceBy';
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import sum from 'lodash/sum';
import uniqBy from 'lodash/uniqBy';
import { findFoods } from '../../../shared/food/foodIndex';
import { splitWords } from '../../../shared/food/words';
import { expandName, hasCatalogName } from './names/expandName';
import { hasPrice, type ReceiptRow } from './rows/readRows';

export interface MergedPhotos {
  rows: ReceiptRow[];
  /** Products that were a whole overlap, and so may instead have been bought again. */
  ambiguousRows: ReceiptRow[];
}

type IndexPair = [upperIndex: number, lowerIndex: number];

const MAX_OVERLAP_ROW_COUNT = 150;
/** Keeps the search linear when many rows are alike. */
const MAX_ATTEMPT_COUNT = 12;
/** How many consecutive rows may be cut off, misread or missing in one photo. */
const MAX_SKIPPED_ROW_COUNT = 3;
const MAX_EDIT_RATIO = 0.3;

/** The offsets at which to look for the next common row, nearest first. */
const SEARCH_OFFSETS = sortBy(
  range(MAX_SKIPPED_ROW_COUNT + 1).flatMap(upperOffset =>
    range(MAX_SKIPPED_ROW_COUNT + 1).map((lowerOffset): IndexPair => [
      upperOffset + 1,
      lowerOffset + 1,
    ]),
  ),
  sum,
);

/** Returns whether two similar descriptions name different foods, as two flavors of one product do. */
function hasDifferentFoods(descriptions: string[]): boolean {
  const [foods, otherFoods] = descriptions.map(description =>
    findFoods(splitWords(expandName(description))),
  );
  return (
    differenceBy(foods, otherFoods, 'food').length > 0 &&
    differenceBy(otherFoods, foods, 'food').length > 0
  );
}

function isSameRow(upperRow?: ReceiptRow, lowerRow?: ReceiptRow): boolean {
  if (
    !upperRow ||
    !lowerRow ||
    (hasPrice(upperRow) &&
      hasPrice(lowerRow) &&
      upperRow.price !== lowerRow.price)
  ) {
    return false;
  }
  const [upperText, lowerText] = [upperRow, lowerRow].map(row =>
    (row.description || row.text).toLowerCase(),
  );
  return (
    upperText === lowerText ||
    (distance(upperText, lowerText) <= MAX_EDIT_RATIO * upperText.length &&
      !hasDifferentFoods([upperRow.description, lowerRow.description]))
  );
}

function listCommonRows(
  upperRows: ReceiptRow[],
  lowerRows: ReceiptRow[],
  firstPair: IndexPair,
): IndexPair[] {
  const pairs = [firstPair];
  // The loop also visits the pairs that it appends.
  for (const [upperIndex, lowerIndex] of pairs) {
    const offsets = SEARCH_OFFSETS.find(([upperOffset, lowerOffset]) =>
      isSameRow(
        upperRows[upperIndex + upperOffset],
        lowerRows[lowerIndex + lowerOffset],
      ),
    );
    if (offsets) {
      pairs.push([upperIndex + offsets[0], lowerIndex + offsets[1]]);
    }
  }
  return pairs;
}

function countPrices(rows: ReceiptRow[]): number {
  return rows.filter(hasPrice).length;
}

function countCatalogNames(rows: ReceiptRow[]): number {
  return rows.filter(row => hasCatalogName(row.description)).length;
}

/**
 * Cuts both photos around each common row and keeps the better reading of each part.
 * Returns undefined when the photos contradict each other as often as they agree.
 */
function spliceRows(
  upperRows: ReceiptRow[],
  lowerRows: ReceiptRow[],
  pairs: IndexPair[],
): MergedPhotos | undefined {
  const cuts = [
    [0, 0],
    ...pairs.flatMap(pair => [pair, pair.map(index => index + 1)]),
  ];
  const rows: ReceiptRow[] = [];
  let conflictCount = 0;
  cuts.forEach(([upperIndex, lowerIndex], cutIndex) => {
    const [upperEndIndex, lowerEndIndex] = cuts[cutIndex + 1] ?? [];
    const [worseRows, betterRows] = sortBy(
      [
        lowerRows.slice(lowerIndex, lowerEndIndex),
        upperRows.slice(upperIndex, upperEndIndex),
      ],
      [countPrices, countCatalogNames, 'length'],
    );
    const isCommonRow = cutIndex % 2 === 1;
    conflictCount += isCommonRow ? 0 : countPrices(worseRows);
    rows.push(...betterRows);
  });
  const namedRows = pairs
    .map(([upperIndex]) => upperRows[upperIndex])
    .filter(({ kind }) => kind !== 'detail');
  const distinctRows = uniqBy(namedRows, 'description');
  return namedRows.length > conflictCount
    ? { rows, ambiguousRows: distinctRows.length === 1 ? distinctRows : [] }
    : undefined;
}

/** Merges two photos at their longest run of common rows, if they have one. */
function mergeOverlap(
  upperRows: ReceiptRow[],
  lowerRows: ReceiptRow[],
): MergedPhotos | undefined {
  const firstRows = lowerRows.slice(0, MAX_SKIPPED_ROW_COUNT + 1);
  const firstPairs = range(upperRows.length)
    .slice(-MAX_OVERLAP_ROW_COUNT)
    .map((upperIndex): IndexPair => [
      upperIndex,
      firstRows.findIndex(row => isSameRow(upperRows[upperIndex], row)),
    ])
    .filter(
      ([upperIndex, lowerIndex]) =>
        lowerIndex !== -1 && upperRows[upperIndex].kind !== 'detail',
    )
    .slice(-MAX_ATTEMPT_COUNT);
  for (const firstPair of firstPairs) {
    const mergedPhotos = spliceRows(
      upperRows,
      lowerRows,
      listCommonRows(upperRows, lowerRows, firstPair),
    );
    if (mergedPhotos) {
      return mergedPhotos;
    }
  }
  return undefined;
}

/** Merges a later photo that shows an earlier part. One common product is no evidence of that order. */
function mergeReversedOverlap(
  rows: ReceiptRow[],
  photoRows: ReceiptRow[],
): MergedPhotos | undefined {
  const mergedPhotos = mergeOverlap(photoRows, rows);
  return mergedPhotos?.ambiguousRows.length === 0 ? mergedPhotos : undefined;
}

/** Joins the photos of one receipt, keeping one copy of the rows that two photos share. */
export function mergePhotos(photos: ReceiptRow[][]): MergedPhotos {
  let rows: ReceiptRow[] = [];
  const ambiguousRows: ReceiptRow[] = [];
  for (const photoRows of photos) {
    const mergedPhotos =
      mergeOverlap(rows, photoRows) ?? mergeReversedOverlap(rows, photoRows);
    rows = mergedPhotos?.rows ?? [...rows, ...photoRows];
    ambiguousRows.push(...(mergedPhotos?.ambiguousRows ?? []));
  }
  return { rows, ambiguousRows };
}
