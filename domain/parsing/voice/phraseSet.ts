import { splitList } from '../../../shared/food/words';
import type { Words } from './types';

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

  /** Returns the index after any consecutive phrases at `startIndex`. */
  skipPhrases(words: Words, startIndex: number): number {
    let index = startIndex;
    let endIndex = this.matchPhrase(words, index);
    while (endIndex !== undefined) {
      index = endIndex;
      endIndex = this.matchPhrase(words, index);
    }
    return index;
  }
}
