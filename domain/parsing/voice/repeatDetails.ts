import takeRightWhile from 'lodash/takeRightWhile';
import { hasMarker, isDetail, isItem, startsClause } from './phrases';
import { PhraseSet } from './phraseSet';
import type { Token } from './tokenize';
import type { Phrase } from './types';

const REPETITION_CUES = new PhraseSet('too, as well');
/** A location and a date. */
const MAX_REPEATED_DETAIL_COUNT = 2;

/**
 * Copies the details before "and the ... too" to that item: "mince in the freezer and the sausages too".
 * Without "the", or after a new verb, "too" only adds an item: "and I got milk too".
 */
export function repeatDetails(phrases: Phrase[], tokens: Token[]): Phrase[] {
  const words = tokens.map(({ word }) => word);
  return phrases.flatMap((phrase, index) => {
    const { endIndex } = phrase;
    const isRepetition =
      isItem(phrase) &&
      phrases[index - 1]?.kind === 'conjunction' &&
      hasMarker(phrase, 'definite') &&
      !startsClause(phrase) &&
      REPETITION_CUES.matchPhrase(words, endIndex) !== undefined &&
      !isDetail(phrases[index + 1]);
    if (!isRepetition) {
      return phrase;
    }
    const conjunctionIndex = index - 1;
    const details = takeRightWhile(
      phrases.slice(
        Math.max(0, conjunctionIndex - MAX_REPEATED_DETAIL_COUNT),
        conjunctionIndex,
      ),
      isDetail,
    );
    return [
      phrase,
      ...details.map((detail): Phrase => ({
        ...detail,
        startIndex: endIndex,
        endIndex,
        markers: ['singularReference'],
      })),
    ];
  });
}
