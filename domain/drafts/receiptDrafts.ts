import difference from 'lodash/difference';
import differenceBy from 'lodash/differenceBy';
import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import partition from 'lodash/partition';
import { generateId } from '../../utils/ids';
import {
  EMPTY_PARSED_INPUT,
  type ItemDraft,
  type ParsedInput,
} from '../device/drafts';
import type { ItemEditContext } from '../expiry/storageEdit';
import { suggestItemFields } from '../items/itemDraft';
import {
  listReceiptFields,
  type ReceiptFields,
} from '../parsing/receipt/listReceiptFields';
import { expandName } from '../parsing/receipt/names/expandName';
import type { ReceiptReading } from './receiptReading';

/** A price, which may be misread, and its tax flag. */
const TRAILING_PRICE_PATTERN =
  / (?:[$£€]\S{1,7}|\d{1,3}[.,]\w\w)(?: [A-Z]{1,2})?$/;

export function createReceiptDrafts(
  { receiptId, receipt }: ReceiptReading,
  regionCurrency: string,
  { currentDate, purchaseIndex }: ItemEditContext,
): ParsedInput {
  const {
    currency = regionCurrency,
    printedTotal,
    totalDifference,
    unparsedLines,
  } = receipt;
  const { foodFields, nonFoodFields } = listReceiptFields(
    receipt,
    regionCurrency,
  );

  function createDraft(knownFields: ReceiptFields): ItemDraft {
    return {
      ...suggestItemFields(knownFields, currentDate, purchaseIndex),
      id: generateId(),
      source: 'receipt',
    };
  }

  return {
    itemDrafts: foodFields.map(createDraft),
    nonFoodDrafts: nonFoodFields.map(createDraft),
    receiptTotals: [{ receiptId, currency, printedTotal, totalDifference }],
    unparsedLines,
  };
}

function replaceUneditedDrafts(
  storedDrafts: ItemDraft[],
  earlierDrafts: ItemDraft[],
  newDrafts: ItemDraft[],
): ItemDraft[] {
  const storedDraftsById = keyBy(storedDrafts, 'id');
  const [uneditedDrafts, editedDrafts] = partition(earlierDrafts, draft =>
    isEqual(draft, storedDraftsById[draft.id]),
  );
  return [
    ...differenceBy(storedDrafts, uneditedDrafts, 'id'),
    ...differenceBy(newDrafts, editedDrafts, 'name'),
  ];
}

/**
 * Adds `added` to `stored`, in place of `earlier`, which came from fewer photos of the same receipt.
 * A draft that the user has edited or removed meanwhile stays so.
 */
export function mergeReceiptDrafts(
  stored: ParsedInput,
  added: ParsedInput,
  earlier: ParsedInput = EMPTY_PARSED_INPUT,
): ParsedInput {
  return {
    itemDrafts: replaceUneditedDrafts(
      stored.itemDrafts,
      earlier.itemDrafts,
      added.itemDrafts,
    ),
    nonFoodDrafts: replaceUneditedDrafts(
      stored.nonFoodDrafts,
      earlier.nonFoodDrafts,
      added.nonFoodDrafts,
    ),
    receiptTotals: [
      ...differenceBy(stored.receiptTotals, earlier.receiptTotals, 'receiptId'),
      ...added.receiptTotals,
    ],
    unparsedLines: [
      ...difference(stored.unparsedLines, earlier.unparsedLines),
      ...added.unparsedLines,
    ],
  };
}

/** Returns a name for the user to confirm when a line that was not understood becomes a draft. */
export function suggestLineName(line: string): string {
  return expandName(line.replace(TRAILING_PRICE_PATTERN, ''));
}
