import type { PhraseSet } from './phraseSet';
import type { Match, Words } from './types';

/** Returns undefined when `endIndex` is undefined. */
export function createMatch<Value>(
  value: Value,
  endIndex: number | undefined,
): Match<Value> | undefined {
  return endIndex === undefined ? undefined : { value, endIndex };
}

/** Returns the candidate with the greatest `endIndex`; on a tie, the first. */
export function findLongestMatch<Value>(
  candidates: (Match<Value> | undefined)[],
): Match<Value> | undefined {
  return candidates.reduce((longest, candidate) =>
    (candidate?.endIndex ?? 0) > (longest?.endIndex ?? 0) ? candidate : longest,
  );
}

/** Matches the longest phrase of any set at `index`, and returns the value paired with that set. */
export function matchPhraseTable<Value>(
  table: [Value, PhraseSet][],
  words: Words,
  index: number,
): Match<Value> | undefined {
  return findLongestMatch(
    table.map(([value, phraseSet]) =>
      createMatch(value, phraseSet.matchPhrase(words, index)),
    ),
  );
}
