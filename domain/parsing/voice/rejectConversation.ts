import type { Phrase } from './types';

function isConversation(
  phrase: Phrase,
  previousPhrase?: Phrase,
  nextPhrase?: Phrase,
): boolean {
  if (
    phrase.kind !== 'item' ||
    phrase.isKnownFood ||
    previousPhrase?.kind === 'amount'
  ) {
    return false;
  }
  return (
    previousPhrase?.kind === 'unrecognized' ||
    nextPhrase?.kind === 'unrecognized'
  );
}

/**
 * Removes fillers, and marks an unknown name beside unrecognized words as unrecognized.
 * Any other unknown name remains an item, since no catalog lists every food.
 */
export function rejectConversation(phrases: Phrase[]): Phrase[] {
  const contentPhrases = phrases.filter(({ kind }) => kind !== 'filler');
  return contentPhrases.map((phrase, index) =>
    isConversation(phrase, contentPhrases[index - 1], contentPhrases[index + 1])
      ? { ...phrase, kind: 'unrecognized' }
      : phrase,
  );
}
