import upperFirst from 'lodash/upperFirst';
import {
  convertToStoredAmount,
  isStorableAmount,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import type { Amount } from '../../../shared/records/item';
import { splitLines } from '../../../shared/text';
import { applyCorrections } from '../voice/applyCorrections';
import { mergeMentions } from '../voice/mergeMentions';
import {
  hasMarker,
  isItem,
  isSeparator,
  type ItemPhrase,
} from '../voice/phrases';
import { readPhrases } from '../voice/readPhrases';
import {
  getSourceText,
  tokenizeTranscript,
  type Token,
} from '../voice/tokenize';
import type { Phrase, Span, SpokenAmount } from '../voice/types';
import { keepLiteralNames } from './keepLiteralNames';
import { matchRequest, matchRequestFiller } from './matchRequest';

/** The amount fields are absent when the text gives no amount. */
export type ParsedShoppingEntry = { name: string } & Partial<Amount>;

const HEADING_PATTERN = /^#+ |:$/;
/** A remark at the end of a line that is pasted from a recipe. */
const RECIPE_REMARK_PATTERN = /, (optional|to taste|as needed|divided)$/i;

/** Returns whether `item` is something to buy, and not another word of a request: "Alexa" in "Alexa add milk". */
function isRequestedItem(
  item: ItemPhrase,
  previousPhrase: Phrase | undefined,
): boolean {
  return (
    item.isKnownFood ||
    item.amount !== undefined ||
    hasMarker(item, 'addition', 'coordination') ||
    (item.markers?.length === 0 &&
      (isItem(previousPhrase) || previousPhrase?.kind === 'comma'))
  );
}

/** Reads a sentence such as "we need milk, put it on the list". */
function readRequest(tokens: Token[]): Phrase[] {
  const phrases = applyCorrections(
    readPhrases(tokens, [matchRequest, matchRequestFiller]),
  );
  const requestedItems = phrases.filter(
    (phrase, index) =>
      isItem(phrase) && isRequestedItem(phrase, phrases[index - 1]),
  );
  return requestedItems.length > 0 ? requestedItems : phrases;
}

/** An entry has no note for a size, so "a 2 kg bag" is 2 kg and "2 x 500 g" is 1,000 g. "Two 400 g tins" is 2 tins. */
function getTotalAmount(amount: SpokenAmount): DisplayAmount {
  const { value, hasUnit, size } = amount;
  return size && (value === 1 || !hasUnit)
    ? { ...size, value: value * size.value }
    : amount;
}

function parseLine(line: string, locale: string): ParsedShoppingEntry[] {
  const tokens = tokenizeTranscript(line);
  const words = tokens.map(({ word }) => word);
  const isRequest = words.some((_word, index) => matchRequest(words, index));
  const phrases = isRequest
    ? readRequest(tokens)
    : applyCorrections(keepLiteralNames(line, tokens, readPhrases(tokens, [])));
  const items = mergeMentions(phrases).filter(isItem);
  const createLiteralEntry = (span: Span): ParsedShoppingEntry => ({
    name: upperFirst(getSourceText(line, tokens, span)),
  });

  if (items.length === 0) {
    const hasContent =
      !isRequest && phrases.some(phrase => !isSeparator(phrase));
    return hasContent
      ? [createLiteralEntry({ startIndex: 0, endIndex: tokens.length })]
      : [];
  }
  return items.map(item => {
    if (!item.amount) {
      return { name: item.name };
    }
    const amount = getTotalAmount(item.amount);
    return isStorableAmount(amount, locale)
      ? { name: item.name, ...convertToStoredAmount(amount, locale) }
      : createLiteralEntry(item);
  });
}

/**
 * Parses typed, pasted or spoken text into shopping entries. Entries have no dates, so `_currentDate` is unused.
 * A name is never shortened, and can exceed `MAX_NAME_LENGTH`.
 */
export function parseShoppingText(
  text: string,
  _currentDate: string,
  locale: string,
): ParsedShoppingEntry[] {
  const lines = splitLines(text);
  return lines
    .filter(line => lines.length === 1 || !HEADING_PATTERN.test(line))
    .flatMap(line =>
      parseLine(line.replace(RECIPE_REMARK_PATTERN, ''), locale),
    );
}
