import { parseQuantity } from '../../../shared/amounts/quantity';
import {
  APPROXIMATE_COUNTS,
  CARDINALS,
  DENOMINATORS,
} from '../amounts/numberWords';
import type { Match, Words } from './types';

const INTEGER_PATTERN = /^(\d+|[1-9]\d{0,2},\d{3})$/;
const DECIMAL_PATTERN = /^\d*[.,]\d+$/;
// One digit over at most two, so that "80/20 ground beef" stays a name.
const FRACTION_PATTERN = /^(\d\/\d\d?|[¼-¾⅐-⅞])$/;

export function isArticle(word: string): boolean {
  return word === 'a' || word === 'an';
}

function matchBelowHundred(
  words: Words,
  index: number,
): Match<number> | undefined {
  const value = CARDINALS.get(words[index]);
  if (value === undefined) {
    return undefined;
  }
  const onesValue = CARDINALS.get(words[index + 1]);
  return value >= 20 && onesValue && onesValue < 10
    ? { value: value + onesValue, endIndex: index + 2 }
    : { value, endIndex: index + 1 };
}

/** Matches "<part> <scale word> [and] <part>", or a part alone. */
function matchScaled(
  words: Words,
  index: number,
  scale: { word: string; value: number },
  matchPart: typeof matchBelowHundred,
): Match<number> | undefined {
  const multiplier = matchPart(words, index);
  const scaleIndex =
    multiplier?.endIndex ?? (isArticle(words[index]) ? index + 1 : index);
  if (words[scaleIndex] !== scale.word) {
    return multiplier;
  }
  const remainder = matchPart(
    words,
    scaleIndex + (words[scaleIndex + 1] === 'and' ? 2 : 1),
  );
  return {
    value: (multiplier?.value ?? 1) * scale.value + (remainder?.value ?? 0),
    endIndex: remainder?.endIndex ?? scaleIndex + 1,
  };
}

function matchHundreds(words: Words, index: number): Match<number> | undefined {
  return matchScaled(
    words,
    index,
    { word: 'hundred', value: 100 },
    matchBelowHundred,
  );
}

/** Matches a whole number in digits or words: "250", "two hundred and fifty". */
export function matchInteger(
  words: Words,
  index: number,
): Match<number> | undefined {
  return INTEGER_PATTERN.test(words[index])
    ? { value: Number(words[index].replace(',', '')), endIndex: index + 1 }
    : matchScaled(
        words,
        index,
        { word: 'thousand', value: 1000 },
        matchHundreds,
      );
}

/** Matches "1/2", "½", "half", "a quarter" or "three quarters". */
function matchFraction(words: Words, index: number): Match<number> | undefined {
  if (FRACTION_PATTERN.test(words[index])) {
    return { value: parseQuantity(words[index]) ?? 0, endIndex: index + 1 };
  }
  const numerator = isArticle(words[index]) ? 1 : CARDINALS.get(words[index]);
  const denominatorIndex = numerator === undefined ? index : index + 1;
  const denominator = DENOMINATORS.get(words[denominatorIndex]);
  // A plural without a numerator is a cut: "lemon quarters".
  const isCut = numerator === undefined && /s$/.test(words[index]);
  return denominator && !isCut && (numerator ?? 1) < denominator
    ? { value: (numerator ?? 1) / denominator, endIndex: denominatorIndex + 1 }
    : undefined;
}

/** Matches "point five" or "point two five". */
function matchDecimalPart(
  words: Words,
  index: number,
): Match<number> | undefined {
  if (words[index] !== 'point') {
    return undefined;
  }
  let digits = '';
  let endIndex = index + 1;
  for (
    let group = matchInteger(words, endIndex);
    group;
    group = matchInteger(words, endIndex)
  ) {
    digits += group.value;
    endIndex = group.endIndex;
  }
  return digits ? { value: Number(`0.${digits}`), endIndex } : undefined;
}

/** Matches "and a half"; in "two and half a melon" the fraction starts another item. */
export function matchAddedFraction(
  words: Words,
  index: number,
): Match<number> | undefined {
  const fraction =
    words[index] === 'and' ? matchFraction(words, index + 1) : undefined;
  return fraction && !isArticle(words[fraction.endIndex])
    ? fraction
    : undefined;
}

/** Matches an integer, decimal, fraction or mixed number, in digits or words. */
export function matchNumber(
  words: Words,
  index: number,
): Match<number> | undefined {
  const fraction =
    matchFraction(words, index) ?? matchDecimalPart(words, index);
  if (fraction) {
    return fraction;
  }
  const integer = matchInteger(words, index);
  if (!integer) {
    return DECIMAL_PATTERN.test(words[index])
      ? { value: Number(words[index].replace(',', '.')), endIndex: index + 1 }
      : undefined;
  }
  const { value, endIndex } = integer;
  const remainder = FRACTION_PATTERN.test(words[endIndex])
    ? matchFraction(words, endIndex)
    : (matchDecimalPart(words, endIndex) ??
      matchAddedFraction(words, endIndex));
  return remainder
    ? { value: value + remainder.value, endIndex: remainder.endIndex }
    : integer;
}

/** Matches "a", "a couple", "a few" and similar counts. */
export function matchImpliedCount(
  words: Words,
  index: number,
): Match<number> | undefined {
  const countIndex = isArticle(words[index]) ? index + 1 : index;
  const value = APPROXIMATE_COUNTS.get(words[countIndex]);
  if (value) {
    return { value, endIndex: countIndex + 1 };
  }
  return countIndex > index ? { value: 1, endIndex: countIndex } : undefined;
}
