import { matchDate } from './matchDate';
import { PhraseSet } from './phraseSet';
import type { Match, PhraseContent, Words } from './types';

const EXPIRY_CUES = new PhraseSet(`expires, expire, expiring, expired, expiry,
  expiration, exp, use by, used by, use buy, use before, use within, use in,
  use it by, use them by, use up by, to use by, to be used by, needs using by,
  needs to be used by, need to use by, need to use it by, eat by, eat before,
  eat within, consume by, sell by, best before, best by, best buy, best until,
  best if used by, bb, bbe, good until, good till, good til, good through,
  good thru, good to, good for, fresh until, keeps until, keeps for, lasts,
  last until, lasts until, last for, lasts for, goes off, go off, going off,
  goes bad, go bad, out of date, runs out, due, dated, until, till`);

const CUE_SUFFIXES = new PhraseSet('date, is, of, on, by, at, around, :');

/**
 * Matches a cue and its date. A date needs a cue, because food names contain
 * date words: "10 sun-dried tomatoes". A cue without a valid date is unrecognized.
 */
export function matchExpiry(
  words: Words,
  index: number,
  currentDate: string,
): Match<PhraseContent> | undefined {
  const cueEndIndex = EXPIRY_CUES.matchPhrase(words, index);
  if (cueEndIndex === undefined) {
    return undefined;
  }
  const dateIndex = CUE_SUFFIXES.skipPhrases(words, cueEndIndex);
  const { value: expiresAt, endIndex = dateIndex } =
    matchDate(words, dateIndex, currentDate) ?? {};
  return {
    value: expiresAt ? { kind: 'expiry', expiresAt } : { kind: 'unrecognized' },
    endIndex,
  };
}
