import { distance } from 'fastest-levenshtein';
import countBy from 'lodash/countBy';
import groupBy from 'lodash/groupBy';
import once from 'lodash/once';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import pluralize from 'pluralize';
import { listFoods } from '../../../../shared/food/foods';
import {
  listSingularCandidates,
  listSpellings,
} from '../../../../shared/food/spellings';
import { DESCRIPTIVE_WORDS, EXPANSIONS_BY_ABBREVIATION } from './vocabulary';

interface Candidate {
  word: string;
  /** Lower is likelier: the number of edits, less a bonus for a frequent word. */
  cost: number;
  /** The number of letters that truncation removed; 0 for other kinds of abbreviation. */
  endingLength: number;
}

const DESCRIPTIVE_WORD_FREQUENCY = 8;
const MAX_EDIT_COST = 3;
const MAX_COST_ABOVE_BEST = 2;
const MAX_CANDIDATE_COUNT = 4;
const MAX_WORD_LENGTH = 20;
/** From this length, a word that is one edit from a food is rarely another real word. */
const MIN_MISSPELLING_LENGTH = 7;

/** Characters that recognizers confuse in till fonts. */
const CONFUSABLE_PAIRS = new Set(
  'o0 il1 s5 sg b8 g69 hmnw uvw ec vy'
    .split(' ')
    .flatMap(group =>
      [...group].flatMap(first => [...group].map(second => first + second)),
    ),
);

// Built on first use, to keep it out of the app's startup.
const getVocabulary = once(() => {
  const catalogWords = listFoods().flatMap(({ names }) =>
    names.join(' ').split(' '),
  );
  const frequencies = new Map(Object.entries(countBy(catalogWords)));
  for (const word of DESCRIPTIVE_WORDS) {
    frequencies.set(
      word,
      (frequencies.get(word) ?? 0) + DESCRIPTIVE_WORD_FREQUENCY,
    );
  }
  const words = [...frequencies.keys()];
  return {
    frequencies,
    wordsByInitial: groupBy(words, 0),
    wordsByLength: groupBy(words, 'length'),
  };
});

export function isKnownWord(word: string): boolean {
  return [word, ...(word.length > 3 ? listSingularCandidates(word) : [])]
    .flatMap(listSpellings)
    .some(spelling => getVocabulary().frequencies.has(spelling));
}

/** Returns the letters of `word` that `shortWord` skips and that follow its end, or null if it is no subsequence. */
function findOmittedLetters(
  shortWord: string,
  word: string,
): { skipped: string; ending: string } | null {
  let skipped = '';
  let startIndex = 0;
  for (const letter of shortWord) {
    const index = word.indexOf(letter, startIndex);
    if (index === -1) {
      return null;
    }
    skipped += word.slice(startIndex, index);
    startIndex = index + 1;
  }
  return { skipped, ending: word.slice(startIndex) };
}

function isAbbreviationOf(shortWord: string, word: string): boolean {
  const omittedLetters =
    word.length > shortWord.length && findOmittedLetters(shortWord, word);
  if (!omittedLetters) {
    return false;
  }
  const { skipped, ending } = omittedLetters;
  // A doubled consonant counts as kept: "BUTR".
  const lostConsonantCount = [...skipped, ...ending].filter(
    letter => !`aeiou${shortWord}`.includes(letter),
  ).length;
  const hasVowel = /.[aeiou]/.test(shortWord);
  if (shortWord.length === 3) {
    return (
      !hasVowel && lostConsonantCount === 0 && word.length <= 6 && ending === ''
    );
  }
  const isUnpronounceable = !hasVowel || /[^aeiouy]{4}/.test(shortWord);
  if (isUnpronounceable) {
    return lostConsonantCount <= (shortWord.length > 4 ? 2 : 1);
  }
  return skipped === ''
    ? ending !== 'ed'
    : shortWord.length > 4 && lostConsonantCount === 0 && ending.length <= 1;
}

function isMisreadingOf(printedWord: string, word: string): boolean {
  let errorCount = 0;
  for (let index = 0; index < word.length; index += 1) {
    if (printedWord[index] !== word[index]) {
      if (!CONFUSABLE_PAIRS.has(printedWord[index] + word[index])) {
        return false;
      }
      // A digit inside a word is certainly an error, so it is not counted.
      errorCount += /\d/.test(printedWord[index]) ? 0 : 1;
    }
  }
  return errorCount <= (word.length > 4 ? 1 : 0);
}

function isMisspellingOf(printedWord: string, word: string): boolean {
  return (
    printedWord.length >= MIN_MISSPELLING_LENGTH &&
    word.length === printedWord.length &&
    distance(printedWord, word) === 1
  );
}

function listCandidates(printedWord: string): Candidate[] {
  if (printedWord.length < 3) {
    return [];
  }
  const { frequencies, wordsByInitial, wordsByLength } = getVocabulary();
  return [
    ...(wordsByInitial[printedWord[0]] ?? []).filter(
      word =>
        isAbbreviationOf(printedWord, word) ||
        isMisspellingOf(printedWord, word),
    ),
    ...(wordsByLength[printedWord.length] ?? []).filter(word =>
      isMisreadingOf(printedWord, word),
    ),
  ].map(word => ({
    word,
    cost:
      Math.min(distance(printedWord, word), MAX_EDIT_COST) -
      Math.log(frequencies.get(word) ?? 1),
    endingLength: word.startsWith(printedWord)
      ? word.length - printedWord.length
      : 0,
  }));
}

function listPluralCandidates(printedWord: string): Candidate[] {
  return listSingularCandidates(printedWord)
    .flatMap(listCandidates)
    .filter(({ endingLength }) => endingLength === 0)
    .map(candidate => ({
      ...candidate,
      word: pluralize.plural(candidate.word),
    }));
}

function readWordPart(part: string): string | undefined {
  return (
    EXPANSIONS_BY_ABBREVIATION.get(part)?.[0] ??
    (part.length > 3 && isKnownWord(part) ? part : undefined)
  );
}

/** Splits words that were printed without a space, "THINBRST", or after a brand's initials, "JSBABYCORN". */
function splitJoinedWords(text: string, maxPartCount = 3): string | undefined {
  for (
    let index = 2;
    maxPartCount > 1 && index <= text.length - 4;
    index += 1
  ) {
    const [head, tail] = [text.slice(0, index), text.slice(index)];
    const isInitials = /^[^aeiouy]{2}$/.test(head) && tail.length > 5;
    const headWord = index > 2 ? readWordPart(head) : isInitials && head;
    const tailWords =
      headWord &&
      (readWordPart(tail) ?? splitJoinedWords(tail, maxPartCount - 1));
    if (tailWords) {
      return `${headWord} ${tailWords}`;
    }
  }
  return undefined;
}

/**
 * Returns the words that an unknown lowercase word may be a shortened or misread form of, likeliest first.
 * `maxEndingLength` is the number of letters that truncation may have removed.
 */
export function listExpansions(
  printedWord: string,
  maxEndingLength: number,
): string[] {
  if (printedWord.length > MAX_WORD_LENGTH) {
    return [];
  }
  // The vocabulary is singular, so it does not complete "STRAWBERRI" or "TOMATOE".
  const plural = printedWord.replace(/(i|ie|oe)$/, ending => `${ending[0]}es`);
  if (isKnownWord(plural)) {
    return [plural];
  }
  const candidates = sortBy(
    [...listCandidates(printedWord), ...listPluralCandidates(printedWord)],
    'cost',
  );
  // One candidate within the limit admits the others, because a longer word may be the more perishable food.
  if (candidates.some(({ endingLength }) => endingLength <= maxEndingLength)) {
    const likelyCandidates = candidates.filter(
      ({ cost }) => cost <= candidates[0].cost + MAX_COST_ABOVE_BEST,
    );
    return uniq(likelyCandidates.map(({ word }) => word)).slice(
      0,
      MAX_CANDIDATE_COUNT,
    );
  }
  const splitText = maxEndingLength > 0 && splitJoinedWords(printedWord);
  return splitText ? [splitText] : [];
}
