import type { Entry } from './collectEntries';
import type { ReceiptSections } from './findSections';
import { hasCatalogName } from './names/expandName';
import { extractPackageSize } from './names/extractPackageSize';
import { hasPrice } from './rows/readRows';

/** A product code, or a card, loyalty or telephone number. */
const LONG_NUMBER_PATTERN =
  /(?<![\d.])\d(?:[ ()-]{0,2}\d){3,}(?![\d.]| ?(?:g|ml)\b)/gi;
/** A price with a misread character: "£1.b5". */
const DAMAGED_PRICE_PATTERN =
  /(?:[$£€]\S{1,6}| \d\d?[.,]\w\w?)(?: [A-Z]{1,2})?$/;

/** Returns the text of the rows that may be products but gave no purchase. It omits text that may be personal. */
export function listUnparsedLines(
  otherEntries: Entry[],
  purchases: Entry[],
  { itemRows, otherFoodRows }: ReceiptSections,
): string[] {
  const firstIndex = purchases[0].rowIndex;
  const lastIndex = purchases[purchases.length - 1].rowIndex;
  const unparsedEntries = otherEntries.filter(entry => {
    const { rowIndex, description, text } = entry;
    const isAmongPurchases = rowIndex > firstIndex && rowIndex < lastIndex;
    const isNearPersonalRow = [-2, -1, 1, 2].some(
      offset => itemRows[rowIndex + offset]?.kind === 'personal',
    );
    const hasFigure =
      hasPrice(entry) ||
      DAMAGED_PRICE_PATTERN.test(text) ||
      extractPackageSize(description).size !== undefined;
    const isCatalogName = hasCatalogName(description);
    const isLastProduct =
      rowIndex === lastIndex + 1 && (isCatalogName || hasFigure);
    return (
      entry.price !== 0 &&
      ((isCatalogName && hasFigure) ||
        (!isNearPersonalRow && (isAmongPurchases || isLastProduct)))
    );
  });
  return [...unparsedEntries, ...otherFoodRows].map(({ text }) =>
    text.replace(LONG_NUMBER_PATTERN, '').replace(/ +/g, ' ').trim(),
  );
}
