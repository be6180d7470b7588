import compact from 'lodash/compact';
import escapeRegExp from 'lodash/escapeRegExp';
import max from 'lodash/max';
import orderBy from 'lodash/orderBy';
import Papa from 'papaparse';
import { matchHeader } from './headers';

export interface TextRow {
  /** The line of the file on which the row starts, from 1. */
  lineNumber: number;
  cells: string[];
  hasInvalidQuotes: boolean;
}

/** The header is among this many rows, below any titles. */
export const LEADING_ROW_COUNT = 20;

// In order of preference. The comma is last because decimals and names contain it.
const DELIMITERS = ['\t', ';', '|', ','];
const DELIMITER_SAMPLE_LENGTH = 10_000;

const MAX_COLUMN_COUNT = 100;
/** Longer than any field, so that a truncated cell is still reported. */
const MAX_CELL_LENGTH = 300;

const CONTENT_CHARACTER_PATTERN = /[^\s,;|":_$£€%-]/;
const CODE_FENCE = '```';

/** True for an empty row, a rule, a row of unit symbols or a Markdown code fence. */
function isBlankRow(rowText: string): boolean {
  return (
    !CONTENT_CHARACTER_PATTERN.test(rowText) || rowText.startsWith(CODE_FENCE)
  );
}

function createRow(
  lineNumber: number,
  cells: string[],
  errors: Papa.ParseError[],
): TextRow {
  return {
    lineNumber,
    cells: cells
      .slice(0, MAX_COLUMN_COUNT)
      .map(cell => cell.trim().slice(0, MAX_CELL_LENGTH)),
    hasInvalidQuotes: errors.length > 0,
  };
}

/** papaparse recognizes an opening quote only directly after the delimiter, not in `Milk, "a, b"`. */
function removeSpacesBeforeQuotes(text: string, delimiter: string): string {
  const separator = escapeRegExp(delimiter);
  return text.replace(
    new RegExp(String.raw`${separator} +(?="[^"\s${separator}])`, 'g'),
    delimiter,
  );
}

/** Returns the first `maxRowCount` rows that have content. The lines of `text` must end in "\n". */
export function splitRows(
  text: string,
  delimiter: string,
  maxRowCount: number,
): TextRow[] {
  const csvText = removeSpacesBeforeQuotes(text, delimiter);
  const config = { delimiter, newline: '\n', fastMode: false } as const;
  const rows: TextRow[] = [];
  let rowStartIndex = 0;
  let lineNumber = 1;

  // An unmatched quote joins the following lines to its row, so they are parsed one by one.
  function addLinesSeparately(lines: string[]): void {
    lines.forEach((line, lineOffset) => {
      if (rows.length < maxRowCount && !isBlankRow(line)) {
        const { data, errors } = Papa.parse<string[]>(line, config);
        rows.push(createRow(lineNumber + lineOffset, data[0], errors));
      }
    });
  }

  Papa.parse<string[]>(csvText, {
    ...config,
    step: ({ data, errors, meta }, parser) => {
      const rowText = csvText.slice(rowStartIndex, meta.cursor);
      const lines = rowText.split('\n');
      if (errors.length > 0) {
        addLinesSeparately(lines);
      } else if (!isBlankRow(rowText)) {
        rows.push(createRow(lineNumber, data, errors));
      }
      rowStartIndex = meta.cursor;
      lineNumber += lines.length - 1;
      if (rows.length === maxRowCount) {
        parser.abort();
      }
    },
  });
  return rows;
}

/**
 * Returns the delimiter that yields the best header, or else splits the most rows.
 * papaparse's own detection is misled by title rows and by decimal commas.
 */
export function detectDelimiter(text: string): string {
  const scores = DELIMITERS.map(delimiter => {
    const rows = splitRows(
      text.slice(0, DELIMITER_SAMPLE_LENGTH),
      delimiter,
      LEADING_ROW_COUNT,
    ).filter(({ cells }) => cells.length > 1);
    const headerCount =
      max(rows.map(({ cells }) => compact(cells.map(matchHeader)).length)) ?? 0;
    return { delimiter, headerCount, rowCount: rows.length };
  });
  return orderBy(scores, ['headerCount', 'rowCount'], ['desc', 'desc'])[0]
    .delimiter;
}
