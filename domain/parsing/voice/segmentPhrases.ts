import { matchAdjunct, matchShoppingTrip } from './matchAdjunct';
import { matchAmount } from './matchAmount';
import { createMatch, findLongestMatch } from './matches';
import { matchKeyword } from './matchKeyword';
import { matchTerm } from './matchTerm';
import type { Token } from './tokenize';
import type {
  Match,
  Phrase,
  PhraseContent,
  PhraseMatcher,
  Words,
} from './types';

/** Returns the longest reading of the words at `index`. One of `matchers` wins a tie. */
function matchPhraseContent(
  words: Words,
  index: number,
  matchers: PhraseMatcher[],
): Match<PhraseContent> {
  const amount = matchAmount(words, index);
  const keyword = matchKeyword(words, index);
  const longestMatch = findLongestMatch<PhraseContent>([
    ...matchers.map(matchPhrase => matchPhrase(words, index)),
    amount,
    keyword && { ...keyword, value: { kind: keyword.value } },
    createMatch({ kind: 'filler' }, matchShoppingTrip(words, index)),
    amount
      ? undefined
      : createMatch({ kind: 'adjunct' }, matchAdjunct(words, index)),
  ]);
  // An amount that ends in "of" wins over a longer catalog name: "tin of tomatoes".
  if (
    longestMatch === amount &&
    amount &&
    words[amount.endIndex - 1] === 'of'
  ) {
    return amount;
  }
  // A term loses a tie, except with an adjunct: "on the bone".
  const term = matchTerm(words, index);
  const minEndIndex =
    term.endIndex + (longestMatch?.value.kind === 'adjunct' ? 1 : 0);
  return longestMatch && longestMatch.endIndex >= minEndIndex
    ? longestMatch
    : { ...term, value: { kind: 'term', term: term.value } };
}

/** Returns whether a hyphen makes a keyword part of a name: "no-stir", "pick-me-up". */
function isHyphenatedKeyword(
  { kind, startIndex, endIndex }: Phrase,
  tokens: Token[],
): boolean {
  return (
    !['term', 'amount', 'location', 'date'].includes(kind) &&
    /^[a-z]/.test(tokens[startIndex].word) &&
    [startIndex, endIndex].some(index => tokens.at(index)?.delimiter === '-')
  );
}

/** Divides `tokens` into consecutive phrases that cover all of them. `matchers` add the phrases of one parser. */
export function segmentPhrases(
  tokens: Token[],
  matchers: PhraseMatcher[],
): Phrase[] {
  const words = tokens.map(({ word }) => word);
  const phrases: Phrase[] = [];
  let startIndex = 0;
  while (startIndex < words.length) {
    const { value, endIndex } = matchPhraseContent(words, startIndex, matchers);
    const phrase = { ...value, startIndex, endIndex };
    phrases.push(
      isHyphenatedKeyword(phrase, tokens)
        ? { ...phrase, kind: 'term', term: { role: 'unknown' } }
        : phrase,
    );
    startIndex = endIndex;
  }
  return phrases;
}
