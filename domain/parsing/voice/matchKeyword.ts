import { matchPhraseTable } from './matches';
import type { KeywordKind, Match, Words } from './types';
import { KEYWORD_TABLE, PUNCTUATION_KINDS } from './vocabulary/keywords';

const WORD_PATTERN = new RegExp(String.raw`^\.?[\p{L}\p{N}]`, 'u');

/** Matches punctuation, a symbol, a price, or the longest phrase that cannot be part of a name. */
export function matchKeyword(
  words: Words,
  index: number,
): Match<KeywordKind> | undefined {
  const word = words[index];
  return word === undefined || WORD_PATTERN.test(word)
    ? matchPhraseTable(KEYWORD_TABLE, words, index)
    : { value: PUNCTUATION_KINDS.get(word) ?? 'filler', endIndex: index + 1 };
}
