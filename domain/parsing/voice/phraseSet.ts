import { splitList } from '../../../shared/food/words';
import type { Words } from './types';

/** Bounds the lookahead, so that a repeated word takes linear time. */
const MAX_SKIPPED_PHRASE_COUNT = 4;

/** A set of phrases, each of one or more words. */
export class PhraseSet {
  private readonly phrasesByFirstWord = new Map<string, string[][]>();

  /** `list` is comma-separated. */
  constructor(list: string) {
    const phrases = splitList(list)
      .map(phrase => phrase.split(/\s+/))
      .sort((first, second) => second.length - first.length);
    for (const phrase of phrases) {
      const siblingPhrases = this.phrasesByFirstWord.get(phrase[0]) ?? [];
      this.phrasesByFirstWord.set(phrase[0], [...siblingPhrases, phrase]);
    }
  }

  /** Returns the end index of the longest phrase at `startIndex`. */
  matchPhrase(words: Words, startIndex: number): number | undefined {
    const longestPhrase = this.phrasesByFirstWord
      .get(words[startIndex])
      ?.find(phrase =>
        phrase.every((word, offset) => word === words[startIndex + offset]),
      );
    return longestPhrase && startIndex + longestPhrase.length;
  }

  /** Returns the index after at most `MAX_SKIPPED_PHRASE_COUNT` consecutive phrases at `startIndex`. */
  skipPhrases(words: Words, startIndex: number): number {
    let index = startIndex;
    for (let count = 0; count < MAX_SKIPPED_PHRASE_COUNT; count += 1) {
      const endIndex = this.matchPhrase(words, index);
      if (endIndex === undefined) {
        break;
      }
      index = endIndex;
    }
    return index;
  }
}

/** Builds the table that `matchPhraseTable` reads, from values and their comma-separated phrases. */
export function createPhraseTable<Value>(
  rows: [value: Value, list: string][],
): [Value, PhraseSet][] {
  return rows.map(([value, list]) => [value, new PhraseSet(list)]);
}
