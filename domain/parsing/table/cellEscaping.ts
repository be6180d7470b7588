// A spreadsheet that expects another delimiter also starts a cell after each of these characters.
const CELL_START = String.raw`(^|[,;\t\r\n])`;
// Existing apostrophes are part of the pattern, so that unescaping is the exact inverse.
const FORMULA = `['"]*[=+@＝＋－＠-]`;
/** Excel drops leading zeros and shows a barcode as 5.00018E+12. */
const DIGIT_CODE = String.raw`'*(?:0\d+|\d{8,})$`;

const FORMULA_PATTERN = new RegExp(
  `${CELL_START}(?=${FORMULA})|^(?=${DIGIT_CODE})`,
  'g',
);
const ESCAPED_FORMULA_PATTERN = new RegExp(
  `${CELL_START}'(?=${FORMULA})|^'(?=${DIGIT_CODE})`,
  'g',
);

/** Inserts an apostrophe wherever a spreadsheet could evaluate or convert `text`. */
export function escapeCellText(text: string): string {
  return text.replace(FORMULA_PATTERN, "$1'");
}

export function unescapeCellText(text: string): string {
  return text.replace(ESCAPED_FORMULA_PATTERN, '$1');
}
