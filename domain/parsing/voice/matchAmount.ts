import round from 'lodash/round';
import { findFoods } from '../../../shared/food/foodIndex';
import { roundQuantity } from '../../items/quantity';
import { matchKeyword } from './matchKeyword';
import {
  matchAddedFraction,
  matchImpliedCount,
  matchInteger,
  matchNumber,
} from './matchNumber';
import { startsFixedExpression } from './matchTerm';
import { isMeasure, matchUnit, type SpokenUnit } from './matchUnit';
import { PhraseSet } from './phraseSet';
import type { Match, SpokenAmount, Words } from './types';
import { NUMBER_HOMOPHONES } from './vocabulary/numbers';

const PARTITIVES = new PhraseSet('of, a, an');
const MULTIPLIERS = new PhraseSet('x, times');
const MIN_MULTIPACK_SIZE = 4;

/** Matches "to" in "to eggs" or "for" in "for tins of beans", but not in "beef for tacos". */
function matchHomophone(
  words: Words,
  index: number,
): Match<number> | undefined {
  const value = NUMBER_HOMOPHONES.get(words[index]);
  const endIndex = index + 1;
  if (!value || matchKeyword(words, endIndex) || matchNumber(words, endIndex)) {
    return undefined;
  }
  const isPreposition =
    words[index] === 'for' && index > 0 && !matchKeyword(words, index - 1);
  const precedesPlural = findFoods(words.slice(endIndex, endIndex + 2)).some(
    match => match.isPlural,
  );
  return matchUnit(words, endIndex) || (precedesPlural && !isPreposition)
    ? { value, endIndex }
    : undefined;
}

/** Matches a number of pieces or units: "three", "half a", "two dozen", "a couple". */
function matchCount(words: Words, index: number): Match<number> | undefined {
  // The article in "a half fat yogurt" is not a numerator.
  const count = startsFixedExpression(words, index + 1)
    ? (matchImpliedCount(words, index) ??
      matchNumber(words.slice(0, index + 1), index))
    : (matchNumber(words, index) ?? matchImpliedCount(words, index));
  const { value = 1, endIndex = index } =
    count ?? matchHomophone(words, index) ?? {};
  const nextIndex =
    value < 1 || words[endIndex] === 'of'
      ? PARTITIVES.skipPhrases(words, endIndex)
      : endIndex;
  if (words[nextIndex] === 'dozen') {
    const fraction = matchAddedFraction(words, nextIndex + 1);
    return {
      value: (value + (fraction?.value ?? 0)) * 12,
      endIndex: fraction?.endIndex ?? nextIndex + 1,
    };
  }
  return endIndex > index
    ? { value, endIndex: MULTIPLIERS.skipPhrases(words, nextIndex) }
    : undefined;
}

function convertToMetric(
  count: number,
  { unit, factor, word }: SpokenUnit,
): SpokenAmount {
  const quantity = count * factor;
  if (factor === 1) {
    return { quantity: roundQuantity(quantity), unit, unitWord: word };
  }
  if (quantity >= 1000) {
    return {
      quantity: roundQuantity(quantity / 1000),
      unit: unit === 'g' ? 'kg' : 'l',
      unitWord: word,
    };
  }
  return {
    quantity: round(quantity, quantity < 100 ? 1 : 0),
    unit,
    unitWord: word,
  };
}

/** Matches the size and container after a count: "500 gram packs", "8 ounce", "six packs". */
function matchSizedUnit(
  words: Words,
  count: Match<number>,
): Match<SpokenAmount> | undefined {
  const size = matchNumber(words, count.endIndex);
  const sizeUnit = size && matchUnit(words, size.endIndex);
  if (
    !sizeUnit ||
    !(isMeasure(sizeUnit.value) || sizeUnit.value.word.startsWith('pack'))
  ) {
    return undefined;
  }
  if (count.value === 1) {
    return matchUnitAfterCount(words, count.endIndex, size);
  }
  const container = matchUnit(words, sizeUnit.endIndex) ?? sizeUnit;
  return {
    value: {
      quantity: roundQuantity(count.value),
      unit: container.value.unit === 'pack' ? 'pack' : 'pcs',
      unitWord: container.value.word,
      sizeSpan: { startIndex: count.endIndex, endIndex: sizeUnit.endIndex },
    },
    endIndex: container.endIndex,
  };
}

/** Matches the piece count in "a six pack" and "two packs of four". */
function matchMultipack(
  words: Words,
  count: number,
  container: Match<SpokenUnit>,
): Match<SpokenAmount> | undefined {
  const { value, endIndex } = container;
  if (value.word === 'pack' && count >= MIN_MULTIPACK_SIZE) {
    return {
      value: { quantity: count, unit: 'pcs', unitWord: value.word },
      endIndex,
    };
  }
  if (
    value.unit !== 'pack' ||
    words[endIndex] !== 'of' ||
    startsFixedExpression(words, endIndex + 1)
  ) {
    return undefined;
  }
  const packSize = matchInteger(words, endIndex + 1);
  return packSize && !matchUnit(words, packSize.endIndex)
    ? {
        value: { quantity: roundQuantity(count * packSize.value), unit: 'pcs' },
        endIndex: packSize.endIndex,
      }
    : undefined;
}

function matchUnitAfterCount(
  words: Words,
  countIndex: number,
  count: Match<number>,
): Match<SpokenAmount> {
  const unit = matchUnit(words, count.endIndex);
  if (!unit) {
    return {
      value: { quantity: roundQuantity(count.value), unit: 'pcs' },
      endIndex: count.endIndex,
    };
  }
  const container = isMeasure(unit.value)
    ? matchUnit(words, unit.endIndex)
    : undefined;
  if (container?.value.unit === 'pack') {
    const sizeSpan = { startIndex: countIndex, endIndex: unit.endIndex };
    return {
      value: { ...convertToMetric(1, container.value), sizeSpan },
      endIndex: container.endIndex,
    };
  }
  const fraction = matchAddedFraction(words, unit.endIndex);
  return (
    matchMultipack(words, count.value, unit) ?? {
      value: convertToMetric(count.value + (fraction?.value ?? 0), unit.value),
      endIndex: (fraction ?? container ?? unit).endIndex,
    }
  );
}

/** Matches a unit that has no number: "bag of". */
function matchBareUnit(
  words: Words,
  index: number,
): Match<SpokenAmount> | undefined {
  const unit = matchUnit(words, index);
  return unit && words[unit.endIndex] === 'of'
    ? matchUnitAfterCount(words, index, { value: 1, endIndex: index })
    : undefined;
}

/** Matches a quantity with its unit and any "of" after it, and converts it to a stored unit. */
export function matchAmount(
  words: Words,
  startIndex: number,
): Match<SpokenAmount> | undefined {
  const index = MULTIPLIERS.matchPhrase(words, startIndex) ?? startIndex;
  const count = matchCount(words, index);
  const amount = count
    ? (matchSizedUnit(words, count) ?? matchUnitAfterCount(words, index, count))
    : matchBareUnit(words, index);
  return amount && words[amount.endIndex] === 'of'
    ? { ...amount, endIndex: amount.endIndex + 1 }
    : amount;
}
