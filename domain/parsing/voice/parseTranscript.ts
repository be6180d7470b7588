import { MAX_DRAFT_COUNT } from '../../../shared/api/ai';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import {
  MAX_NAME_LENGTH,
  MAX_NOTE_LENGTH,
  MAX_QUANTITY,
  type ItemFields,
} from '../../../shared/records/item';
import { suggestItemFields } from '../../items/itemDraft';
import { applyCorrections } from './applyCorrections';
import { bindAmounts } from './bindAmounts';
import { bindExpiryDates } from './bindExpiryDates';
import { bindLocations } from './bindLocations';
import { groupNames } from './groupNames';
import { isItem, isSeparator, type ItemPhrase } from './phrases';
import { rejectConversation } from './rejectConversation';
import { segmentPhrases } from './segmentPhrases';
import { joinTokens, tokenizeTranscript, type Token } from './tokenize';
import type { Phrase, Span } from './types';
import { CANNING_CONTAINERS } from './vocabulary/units';

export interface ParsedTranscript {
  drafts: ItemFields[];
  /** What was not understood, and items after the first `MAX_DRAFT_COUNT`; otherwise empty. */
  unparsedText: string;
}

function parsePhrases(tokens: Token[], currentDate: string): Phrase[] {
  const words = tokens.map(({ word }) => word);
  let phrases = segmentPhrases(tokens, currentDate);
  phrases = groupNames(phrases, tokens);
  phrases = rejectConversation(phrases);
  phrases = bindAmounts(phrases, words);
  phrases = applyCorrections(phrases);
  phrases = bindExpiryDates(phrases);
  return bindLocations(phrases);
}

function isWithinLimits({ name, amount }: ItemPhrase): boolean {
  const quantity = amount?.quantity ?? 1;
  return (
    name.length <= MAX_NAME_LENGTH && quantity > 0 && quantity <= MAX_QUANTITY
  );
}

function createDraft(
  { name, amount, location, expiresAt }: ItemPhrase,
  tokens: Token[],
  currentDate: string,
): ItemFields {
  const { quantity, unit, unitWord = '', sizeSpan } = amount ?? {};
  const categoryId = CANNING_CONTAINERS.has(unitWord)
    ? classifyFoodName(`canned ${name}`).categoryId
    : undefined;
  const note =
    sizeSpan &&
    joinTokens(tokens.slice(sizeSpan.startIndex, sizeSpan.endIndex)).slice(
      0,
      MAX_NOTE_LENGTH,
    );
  return suggestItemFields(
    { name, quantity, unit, location, categoryId, expiresAt, note },
    currentDate,
  );
}

/** Returns the spans of all phrases other than `draftItems`, merging consecutive ones. */
function findUnparsedSpans(phrases: Phrase[], draftItems: Phrase[]): Span[] {
  const spans: Span[] = [];
  let isSpanOpen = false;
  for (const phrase of phrases.filter(candidate => !isSeparator(candidate))) {
    const isUnparsed = !draftItems.includes(phrase);
    if (isUnparsed && isSpanOpen) {
      spans[spans.length - 1].endIndex = phrase.endIndex;
    } else if (isUnparsed) {
      spans.push({ startIndex: phrase.startIndex, endIndex: phrase.endIndex });
    }
    isSpanOpen = isUnparsed;
  }
  return spans;
}

function getSourceText(
  transcript: string,
  tokens: Token[],
  span: Span,
): string {
  const lastToken = tokens[span.endIndex - 1];
  return transcript.slice(
    tokens[span.startIndex].offset,
    lastToken.offset + lastToken.text.length,
  );
}

/** Parses dictated or typed English into item drafts. It does not need punctuation and never throws. */
export function parseTranscript(
  transcript: string,
  currentDate: string,
): ParsedTranscript {
  const tokens = tokenizeTranscript(transcript);
  const phrases = parsePhrases(tokens, currentDate);
  const draftItems = phrases
    .filter(isItem)
    .filter(isWithinLimits)
    .slice(0, MAX_DRAFT_COUNT);
  if (draftItems.length === 0) {
    return { drafts: [], unparsedText: transcript.trim() };
  }
  return {
    drafts: draftItems.map(item => createDraft(item, tokens, currentDate)),
    unparsedText: findUnparsedSpans(phrases, draftItems)
      .map(span => getSourceText(transcript, tokens, span))
      .join(', '),
  };
}
