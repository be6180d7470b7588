import { createMatch, findLongestMatch } from './matches';
import type { KeywordKind, Match, Words } from './types';
import { KEYWORD_SETS, PUNCTUATION_KINDS } from './vocabulary/keywords';

const ALPHANUMERIC_PATTERN = new RegExp(String.raw`[\p{L}\p{N}]`, 'u');

/** Matches punctuation, a symbol, or the longest phrase that cannot be part of a name. */
export function matchKeyword(
  words: Words,
  index: number,
): Match<KeywordKind> | undefined {
  if (!ALPHANUMERIC_PATTERN.test(words[index])) {
    return {
      value: PUNCTUATION_KINDS.get(words[index]) ?? 'unrecognized',
      endIndex: index + 1,
    };
  }
  return findLongestMatch(
    KEYWORD_SETS.map(([kind, phraseSet]) =>
      createMatch(kind, phraseSet.matchPhrase(words, index)),
    ),
  );
}
