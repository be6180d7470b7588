import { isVarietyOf } from '../../../shared/food/foods';
import { parseFoodName } from '../../../shared/food/parseFoodName';
import {
  isCue,
  isDetail,
  isItem,
  isPluralName,
  prependToItem,
  startsClause,
  type ItemPhrase,
} from './phrases';
import type { Phrase, PhraseOfKind, SpokenAmount, SpokenItem } from './types';

type AmountPhrase = PhraseOfKind<'amount'>;
type AmountPosition = SpokenAmount['position'];

const LIQUID_UNIT_NAMES = ['l', 'ml', 'pint', 'gallon'];
const LIQUID_FOOD_IDS = ['milk', 'plant milk', 'cream', 'oil', 'stock'];

function isLiquid(name: string): boolean {
  const { food } = parseFoodName(name);
  return (
    food.kind === 'drink' || LIQUID_FOOD_IDS.some(id => isVarietyOf(food, id))
  );
}

/** Returns whether `amount` suits `item`: a count needs a plural, and a volume a liquid. */
function agreesWithItem(
  { value, unitName, hasUnit }: SpokenAmount,
  { name }: ItemPhrase,
): boolean {
  if (!hasUnit) {
    return value <= 1 || isPluralName(name);
  }
  return !LIQUID_UNIT_NAMES.includes(unitName) || isLiquid(name);
}

/** Returns the position that the wording or the neighbors of `amount` imply, if any. */
function inferPosition(
  amount: SpokenAmount,
  previousPhrase: Phrase | undefined,
  nextPhrase: Phrase | undefined,
): AmountPosition {
  if (amount.position) {
    return amount.position;
  }
  if (!isItem(nextPhrase) || startsClause(nextPhrase)) {
    // The number in "milk 3 days" is not an amount of milk.
    return nextPhrase?.kind === 'unrecognized' && !amount.hasUnit
      ? 'leading'
      : 'trailing';
  }
  if (!isItem(previousPhrase)) {
    return 'leading';
  }
  const agreesWithNext = agreesWithItem(amount, nextPhrase);
  if (agreesWithNext === agreesWithItem(amount, previousPhrase)) {
    return undefined;
  }
  return agreesWithNext ? 'leading' : 'trailing';
}

function isBareCount(phrase: Phrase | undefined): boolean {
  return (
    phrase?.kind === 'amount' &&
    !phrase.amount.hasUnit &&
    !phrase.amount.position
  );
}

/** Returns the position of each amount by index. An undecided amount trails when the next item has a trailing amount. */
function inferPositions(phrases: Phrase[]): AmountPosition[] {
  const positions = Array<AmountPosition>(phrases.length).fill(undefined);
  for (let index = phrases.length - 1; index >= 0; index -= 1) {
    const phrase = phrases[index];
    if (phrase.kind === 'amount') {
      // Up to two cues can separate a corrected amount from its item: "six eggs no sorry twelve".
      const previousPhrase = phrases
        .slice(Math.max(0, index - 3), index)
        .findLast(candidate => !isCue(candidate));
      const position = inferPosition(
        phrase.amount,
        previousPhrase,
        phrases[index + 1],
      );
      // An item cannot have two counts: "milk 2 eggs 12".
      const isUndecided =
        position === undefined ||
        ([previousPhrase, phrases[index + 1]].every(isItem) &&
          [phrase, phrases[index + 2]].every(isBareCount) &&
          !isDetail(phrases[index + 3]));
      positions[index] =
        isUndecided && positions[index + 2] === 'trailing'
          ? 'trailing'
          : position;
    }
  }
  return positions;
}

/** A package that ends the name becomes the unit of a bare count: "5 biscuit packs". */
function getFieldsWithAmount(
  item: ItemPhrase,
  { amount, dates }: AmountPhrase,
): Partial<SpokenItem> {
  const fields = { amount, dates: item.dates ?? dates };
  return item.trailingUnitName && !amount.hasUnit
    ? {
        ...fields,
        name: item.name.replace(/[ -]\w+$/, ''),
        amount: { ...amount, unitName: item.trailingUnitName, hasUnit: true },
      }
    : fields;
}

/** Merges each amount into the item after it, or into the item before it: "2 litres of milk", "milk 2 litres". */
export function bindAmounts(phrases: Phrase[]): Phrase[] {
  const positions = inferPositions(phrases);
  const boundPhrases: Phrase[] = [];
  // A speaker tends to keep one order, so the last position settles an undecided amount.
  let lastPosition: AmountPosition = 'leading';
  phrases.forEach((phrase, index) => {
    const previousPhrase = boundPhrases.at(-1);
    const followsCorrectedAmount =
      positions[index - 1] === 'trailing' && isCue(phrases[index - 2]);
    if (
      isItem(phrase) &&
      previousPhrase?.kind === 'amount' &&
      !followsCorrectedAmount
    ) {
      boundPhrases.splice(
        -1,
        1,
        prependToItem(
          phrase,
          previousPhrase,
          getFieldsWithAmount(phrase, previousPhrase),
        ),
      );
      lastPosition = 'leading';
      return;
    }
    const itemOffset = previousPhrase?.kind === 'comma' ? -2 : -1;
    const item = boundPhrases.at(itemOffset);
    const isTrailing =
      (positions[index] ?? lastPosition) === 'trailing' &&
      !startsClause(phrase);
    if (
      phrase.kind === 'amount' &&
      isTrailing &&
      isItem(item) &&
      !item.amount
    ) {
      boundPhrases.splice(itemOffset, 1, {
        ...item,
        ...getFieldsWithAmount(item, phrase),
        endIndex: phrase.endIndex,
      });
      lastPosition = 'trailing';
      return;
    }
    boundPhrases.push(phrase);
  });
  return boundPhrases;
}
