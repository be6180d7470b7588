import type { Match } from './types';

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
