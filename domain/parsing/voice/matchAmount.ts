import { roundQuantity } from '../../../shared/amounts/quantity';
import {
  OUNCES_PER_POUND,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import { findFoods } from '../../../shared/food/foodIndex';
import { isMeasureUnit } from '../amounts/unitSpellings';
import { matchKeyword } from './matchKeyword';
import {
  isArticle,
  matchAddedFraction,
  matchImpliedCount,
  matchInteger,
  matchNumber,
} from './matchNumber';
import { startsFixedExpression } from './matchTerm';
import { isPackageUnit, matchUnit } from './matchUnit';
import { PhraseSet } from './phraseSet';
import type { Match, PhraseContent, SpokenAmount, Words } from './types';

const PARTITIVES = new PhraseSet('of, a, an');
const MULTIPLIERS = new PhraseSet('x, times');
const MIN_MULTIPACK_SIZE = 4;

/** Words that speech recognizers write in place of a number. */
const NUMBER_HOMOPHONES = new Map([
  ['won', 1],
  ['to', 2],
  ['too', 2],
  ['for', 4],
]);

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

function createAmount(count: number, unit?: DisplayAmount): SpokenAmount {
  return {
    value: roundQuantity(count * (unit?.value ?? 1)),
    unitName: unit?.unitName ?? 'pcs',
    hasUnit: unit !== undefined,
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
    !(
      isMeasureUnit(sizeUnit.value.unitName) ||
      words[sizeUnit.endIndex - 1].startsWith('pack')
    )
  ) {
    return undefined;
  }
  if (count.value === 1) {
    return matchUnitAfterCount(words, size);
  }
  const container = matchUnit(words, sizeUnit.endIndex) ?? sizeUnit;
  const hasContainer = !isMeasureUnit(container.value.unitName);
  // In "eggs 12 two litres of milk", the count belongs to the item before it.
  if (
    !hasContainer &&
    words[container.endIndex] === 'of' &&
    words[count.endIndex - 1] !== 'x'
  ) {
    return undefined;
  }
  return {
    value: {
      ...createAmount(count.value, hasContainer ? container.value : undefined),
      size: createAmount(size.value, sizeUnit.value),
    },
    endIndex: container.endIndex,
  };
}

/** Matches the piece count in "a six pack" and "two packs of four". */
function matchMultipack(
  words: Words,
  count: number,
  { value: unit, endIndex }: Match<DisplayAmount>,
): Match<SpokenAmount> | undefined {
  if (words[endIndex - 1] === 'pack' && count >= MIN_MULTIPACK_SIZE) {
    return { value: createAmount(count), endIndex };
  }
  if (
    !isPackageUnit(unit.unitName) ||
    words[endIndex] !== 'of' ||
    startsFixedExpression(words, endIndex + 1)
  ) {
    return undefined;
  }
  const packSize = matchInteger(words, endIndex + 1);
  return packSize && !matchUnit(words, packSize.endIndex)
    ? {
        value: createAmount(count * packSize.value),
        endIndex: packSize.endIndex,
      }
    : undefined;
}

/** Matches "4 oz" in "1 lb 4 oz", as a fraction of a pound. */
function matchAddedOunces(
  words: Words,
  index: number,
): Match<number> | undefined {
  const count = matchInteger(words, index);
  const unit = count && matchUnit(words, count.endIndex);
  return unit?.value.unitName === 'oz' && count
    ? { value: count.value / OUNCES_PER_POUND, endIndex: unit.endIndex }
    : undefined;
}

function matchUnitAfterCount(
  words: Words,
  count: Match<number>,
): Match<SpokenAmount> {
  const unit = matchUnit(words, count.endIndex);
  if (!unit) {
    return { value: createAmount(count.value), endIndex: count.endIndex };
  }
  const { unitName } = unit.value;
  const container = isMeasureUnit(unitName)
    ? matchUnit(words, unit.endIndex)
    : undefined;
  if (container && isPackageUnit(container.value.unitName)) {
    const size = createAmount(count.value, unit.value);
    return {
      value: { ...createAmount(1, container.value), size },
      endIndex: container.endIndex,
    };
  }
  const fraction =
    matchAddedFraction(words, unit.endIndex) ??
    (unitName === 'lb' ? matchAddedOunces(words, unit.endIndex) : undefined);
  return (
    matchMultipack(words, count.value, unit) ?? {
      value: createAmount(count.value + (fraction?.value ?? 0), unit.value),
      endIndex: (fraction ?? container ?? unit).endIndex,
    }
  );
}

/** Matches the count after a weight or a volume: "x2" in "250 g x2". */
function matchCountAfterSize(
  words: Words,
  { value: size, endIndex }: Match<SpokenAmount>,
): Match<SpokenAmount> | undefined {
  const count =
    isMeasureUnit(size.unitName) && words[endIndex] === 'x'
      ? matchInteger(words, endIndex + 1)
      : undefined;
  return count && { ...count, value: { ...createAmount(count.value), size } };
}

function matchCountAndUnit(
  words: Words,
  index: number,
): Match<SpokenAmount> | undefined {
  const count = matchCount(words, index);
  if (count) {
    const amount =
      matchSizedUnit(words, count) ?? matchUnitAfterCount(words, count);
    return matchCountAfterSize(words, amount) ?? amount;
  }
  // A unit without a number needs "of": "bag of".
  const unit = matchUnit(words, index);
  return unit && words[unit.endIndex] === 'of'
    ? matchUnitAfterCount(words, { value: 1, endIndex: index })
    : undefined;
}

function getPosition(amountWords: Words): SpokenAmount['position'] {
  if (PARTITIVES.matchPhrase(amountWords, amountWords.length - 1)) {
    return 'leading';
  }
  return MULTIPLIERS.matchPhrase(amountWords, 0) ? 'trailing' : undefined;
}

/** Matches a quantity with its unit and any "of" after it. */
export function matchAmount(
  words: Words,
  startIndex: number,
): Match<PhraseContent> | undefined {
  const match = matchCountAndUnit(
    words,
    MULTIPLIERS.matchPhrase(words, startIndex) ?? startIndex,
  );
  if (!match) {
    return undefined;
  }
  const { value, unitName, hasUnit } = match.value;
  const endIndex = match.endIndex + (words[match.endIndex] === 'of' ? 1 : 0);
  const amountWords = words.slice(startIndex, endIndex);
  const isPartOfPackage = value < 1 && isPackageUnit(unitName);
  const isOpened =
    isPartOfPackage ||
    amountWords.includes('open') ||
    amountWords.includes('opened');
  return {
    value: {
      kind: 'amount',
      amount: {
        ...match.value,
        position: getPosition(amountWords),
        isProportion: value < 1 && !hasUnit && !isArticle(words[endIndex - 1]),
      },
      dates: isOpened ? { undatedEventName: 'openedAt' } : undefined,
      markers: amountWords.includes('another') ? ['additive'] : undefined,
    },
    endIndex,
  };
}
