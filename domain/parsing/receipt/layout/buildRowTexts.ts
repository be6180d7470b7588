import maxBy from 'lodash/maxBy';
import orderBy from 'lodash/orderBy';
import partition from 'lodash/partition';
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import sortedIndexBy from 'lodash/sortedIndexBy';
import type { TextLine } from '../../textLine';
import { createLevelCells, isPriceCell, type Cell } from './cells';

interface CellRow {
  y: number;
  cells: Cell[];
}

/** A linked list of price rows and their text rows, from the bottom up. */
interface Alignment {
  score: number;
  textRowIndex: number;
  priceRow?: CellRow;
  previous?: Alignment;
}

const MAX_CELLS_PER_ROW = 12;
const BEAM_WIDTH = 8;

function canJoinRow(cell: Cell, { y, cells }: CellRow): boolean {
  return (
    cells.length < MAX_CELLS_PER_ROW &&
    cells.every(other => {
      const height = Math.min(cell.height, other.height);
      const overlapWidth =
        (cell.width + other.width) / 2 - Math.abs(cell.x - other.x);
      return cell.y - y < height / 2 && overlapWidth < height;
    })
  );
}

function groupCells(cells: Cell[]): CellRow[] {
  const rows: CellRow[] = [];
  for (const cell of sortBy(cells, 'y')) {
    const row = rows.at(-1);
    if (row && canJoinRow(cell, row)) {
      row.cells.push(cell);
      row.y += (cell.y - row.y) / row.cells.length;
    } else {
      rows.push({ y: cell.y, cells: [cell] });
    }
  }
  return rows;
}

/** Returns 1 for level rows, and a negative score for rows over one line height apart. */
function scorePair(priceRow: CellRow, textRow: CellRow): number {
  return 1 - Math.abs(priceRow.y - textRow.y) / priceRow.cells[0].height;
}

/** Pairs prices with text rows in order, by beam search, so that a price between two rows follows its neighbors. */
function alignPrices(priceRows: CellRow[], textRows: CellRow[]): Alignment {
  let alignments: Alignment[] = [{ score: 0, textRowIndex: -1 }];
  for (const priceRow of priceRows) {
    const nextIndex = sortedIndexBy(textRows, priceRow, 'y');
    const candidates = [...alignments];
    for (const textRowIndex of range(
      Math.max(0, nextIndex - 2),
      Math.min(textRows.length, nextIndex + 2),
    )) {
      const previous = maxBy(
        alignments.filter(alignment => alignment.textRowIndex < textRowIndex),
        'score',
      );
      const score = scorePair(priceRow, textRows[textRowIndex]);
      if (previous && score > 0) {
        candidates.push({
          score: previous.score + score,
          textRowIndex,
          priceRow,
          previous,
        });
      }
    }
    alignments = orderBy(candidates, 'score', 'desc').slice(0, BEAM_WIDTH);
  }
  return alignments[0];
}

/** Returns the text of each printed row, from top to bottom. Lines without boxes keep their order. */
export function buildRowTexts(textLines: readonly TextLine[]): string[] {
  const lines = textLines
    .map(line => ({ ...line, text: line.text.trim() }))
    // A tax flag alone could otherwise form a row and take a price.
    .filter(({ text }) => !/^[A-Z]?$/.test(text));
  const cells = createLevelCells(lines);
  if (!cells) {
    return lines.map(({ text }) => text);
  }
  const [priceRows, textRows] = partition(cells, isPriceCell).map(groupCells);
  const unpairedRows = new Set(priceRows);
  let alignment: Alignment | undefined = alignPrices(priceRows, textRows);
  while (alignment?.priceRow) {
    textRows[alignment.textRowIndex].cells.push(...alignment.priceRow.cells);
    unpairedRows.delete(alignment.priceRow);
    alignment = alignment.previous;
  }
  return sortBy([...textRows, ...unpairedRows], 'y').map(row =>
    sortBy(row.cells, 'x')
      .map(({ text }) => text)
      .join(' '),
  );
}
