import compact from 'lodash/compact';
import { isStorableAmount } from '../../../shared/amounts/units';
import { MAX_DRAFT_COUNT } from '../../../shared/api/ai';
import { parseFoodName } from '../../../shared/food/parseFoodName';
import { MAX_NAME_LENGTH } from '../../../shared/records/item';
import type { NamedLocation } from '../../../shared/records/location';
import {
  DEFAULT_REGION,
  getDateOrder,
  getLocale,
} from '../../../shared/region';
import type { PurchaseIndex } from '../../items/purchaseIndex';
import { applyCorrections } from './applyCorrections';
import { bindDates, resolveElidedCues } from './bindDates';
import { bindLocations } from './bindLocations';
import { createSpokenDraft, type SpokenDraft } from './createSpokenDraft';
import { findUnparsedLines } from './findUnparsedLines';
import { formatSpokenItem } from './formatSpokenItem';
import { matchDatePhrase } from './matchDatePhrase';
import { createLocationMatcher, matchHeading } from './matchLocation';
import { mergeMentions } from './mergeMentions';
import { isItem, type ItemPhrase } from './phrases';
import { readPhrases } from './readPhrases';
import { repeatDetails } from './repeatDetails';
import { nameShares, splitShares } from './splitShares';
import { tokenizeTranscript, type Token } from './tokenize';
import type { Phrase } from './types';

export const MAX_LIST_LINE_COUNT = 200;

interface TranscriptOptions {
  namedLocations?: NamedLocation[];
  purchaseIndex?: PurchaseIndex;
  /** Defaults to `MAX_DRAFT_COUNT` for one line, as speech is, and to `MAX_LIST_LINE_COUNT` for several. */
  maxDraftCount?: number;
}

export interface ParsedTranscript {
  drafts: SpokenDraft[];
  /** Each part that was not understood, or that is not food. */
  unparsedLines: string[];
  /** The items beyond `maxDraftCount`, one per line, as text for a later call. */
  remainingTranscript: string;
  /** Everything that gave no draft: `unparsedLines` and `remainingTranscript` together. */
  unparsedText: string;
}

function parsePhrases(
  tokens: Token[],
  currentDate: string,
  locale: string,
  namedLocations: NamedLocation[],
): Phrase[] {
  const dateOptions = { currentDate, dateOrder: getDateOrder(locale) };
  const matchLocation = createLocationMatcher(namedLocations);
  let phrases = readPhrases(tokens, [
    (words, index) => matchDatePhrase(words, index, dateOptions),
    (words, index) => matchLocation(words, index) ?? matchHeading(words, index),
  ]);
  phrases = applyCorrections(phrases);
  phrases = nameShares(phrases);
  phrases = repeatDetails(phrases, tokens);
  phrases = resolveElidedCues(phrases);
  phrases = bindDates(phrases);
  phrases = bindLocations(phrases);
  phrases = splitShares(phrases, locale);
  return mergeMentions(phrases);
}

function canBeDraft({ name, amount }: ItemPhrase, locale: string): boolean {
  return (
    name.length <= MAX_NAME_LENGTH &&
    (!amount || isStorableAmount(amount, locale)) &&
    parseFoodName(name).food.kind !== 'nonFood'
  );
}

/** Parses dictated or typed English into item drafts. It does not need punctuation and never throws. */
export function parseTranscript(
  transcript: string,
  currentDate: string,
  locale: string = getLocale(DEFAULT_REGION),
  {
    namedLocations = [],
    purchaseIndex,
    maxDraftCount = transcript.includes('\n')
      ? MAX_LIST_LINE_COUNT
      : MAX_DRAFT_COUNT,
  }: TranscriptOptions = {},
): ParsedTranscript {
  const tokens = tokenizeTranscript(transcript);
  const phrases = parsePhrases(tokens, currentDate, locale, namedLocations);
  const items = phrases.filter(isItem).filter(item => canBeDraft(item, locale));
  const unparsedLines =
    items.length > 0
      ? findUnparsedLines(transcript, tokens, phrases, new Set(items))
      : compact([transcript.trim()]);
  const remainingLines = items
    .slice(maxDraftCount)
    .map(item => formatSpokenItem(item, currentDate, namedLocations));
  return {
    drafts: items
      .slice(0, maxDraftCount)
      .map(item =>
        createSpokenDraft(item, { currentDate, locale, purchaseIndex }),
      ),
    unparsedLines,
    remainingTranscript: remainingLines.join('\n'),
    unparsedText: [...unparsedLines, ...remainingLines].join(', '),
  };
}
