import { matchAmount } from './matchAmount';
import { matchAside } from './matchAside';
import { createMatch, findLongestMatch } from './matches';
import { matchExpiry } from './matchExpiry';
import { matchKeyword } from './matchKeyword';
import { matchLocation } from './matchLocation';
import { matchTerm } from './matchTerm';
import type { Token } from './tokenize';
import type { Match, Phrase, PhraseContent, Words } from './types';

/** Returns the longest reading of the words at `index`. */
function matchPhraseContent(
  words: Words,
  index: number,
  currentDate: string,
): Match<PhraseContent> {
  const location = matchLocation(words, index);
  const amount = matchAmount(words, index);
  const term = matchTerm(words, index);
  const keyword = matchKeyword(words, index);
  const longestMatch = findLongestMatch<PhraseContent>([
    matchExpiry(words, index, currentDate),
    location && { ...location, value: { kind: 'location', ...location.value } },
    amount && { ...amount, value: { kind: 'amount', amount: amount.value } },
    keyword && { ...keyword, value: { kind: keyword.value } },
    amount
      ? undefined
      : createMatch({ kind: 'aside' }, matchAside(words, index)),
  ]);
  // A term loses a tie, except with an aside: "on the bone".
  const minEndIndex =
    term.endIndex + (longestMatch?.value.kind === 'aside' ? 1 : 0);
  return longestMatch && longestMatch.endIndex >= minEndIndex
    ? longestMatch
    : { ...term, value: { kind: 'term', term: term.value } };
}

/** Returns whether a hyphen makes a filler part of a name: "store-bought". */
function isHyphenatedFiller(
  { kind, startIndex, endIndex }: Phrase,
  tokens: Token[],
): boolean {
  return (
    kind === 'filler' &&
    [startIndex, endIndex].some(index => tokens.at(index)?.delimiter === '-')
  );
}

/** Divides `tokens` into consecutive phrases that cover all of them. */
export function segmentPhrases(tokens: Token[], currentDate: string): Phrase[] {
  const words = tokens.map(({ word }) => word);
  const phrases: Phrase[] = [];
  let startIndex = 0;
  while (startIndex < words.length) {
    const { value, endIndex } = matchPhraseContent(
      words,
      startIndex,
      currentDate,
    );
    const phrase = { ...value, startIndex, endIndex };
    phrases.push(
      isHyphenatedFiller(phrase, tokens)
        ? { ...phrase, kind: 'term', term: { role: 'unknown' } }
        : phrase,
    );
    startIndex = endIndex;
  }
  return phrases;
}
