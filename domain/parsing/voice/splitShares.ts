import omit from 'lodash/omit';
import pick from 'lodash/pick';
import {
  convertQuantity,
  subtractQuantity,
} from '../../../shared/amounts/quantity';
import { convertToStoredAmount } from '../../../shared/amounts/units';
import { isUndatedEvent } from './bindDates';
import { isDetail, isItem, type ItemPhrase } from './phrases';
import type { Phrase, SpokenAmount, SpokenDates } from './types';

function createShare(
  item: ItemPhrase,
  phrase: Phrase,
  dates?: SpokenDates,
): ItemPhrase {
  return {
    ...pick(item, 'kind', 'name', 'isKnownFood'),
    ...pick(phrase, 'startIndex', 'endIndex'),
    amount: phrase.kind === 'amount' ? phrase.amount : undefined,
    dates,
    isShare: true,
  };
}

/** Turns an amount that has a detail but no name into a share of the last item: "one for the freezer", "froze half". */
export function nameShares(phrases: Phrase[]): Phrase[] {
  const namedPhrases: Phrase[] = [];
  let lastItem: ItemPhrase | undefined;
  phrases.forEach((phrase, index) => {
    lastItem = isItem(phrase) ? phrase : lastItem;
    const previousPhrase = phrases[index - 1];
    const isQuantity = phrase.kind === 'amount' || phrase.kind === 'remainder';
    if (lastItem && isQuantity && isDetail(phrases[index + 1])) {
      namedPhrases.push(createShare(lastItem, phrase));
    } else if (lastItem && isQuantity && isUndatedEvent(previousPhrase)) {
      namedPhrases.splice(
        -1,
        1,
        createShare(lastItem, phrase, previousPhrase.dates),
      );
    } else {
      namedPhrases.push(phrase);
    }
  });
  return namedPhrases;
}

const ONE_PIECE: SpokenAmount = { value: 1, unitName: 'pcs', hasUnit: false };

/** Returns `amount` in the unit of `total`, or 0 when their units are not comparable. */
function convertToUnitOf(
  total: SpokenAmount,
  amount: SpokenAmount,
  locale: string,
): number {
  if (!amount.hasUnit) {
    return amount.isProportion ? amount.value * total.value : amount.value;
  }
  const storedUnit = convertToStoredAmount({ ...total, value: 1 }, locale);
  const quantity = convertQuantity(
    convertToStoredAmount(amount, locale),
    storedUnit.unit,
  );
  return (quantity ?? 0) / storedUnit.quantity;
}

/** Returns what remains of `item`, if anything, followed by `shares` with their amounts and the dates of `item`. */
function divideItem(
  item: ItemPhrase,
  shares: ItemPhrase[],
  locale: string,
): ItemPhrase[] {
  const total = item.amount ?? ONE_PIECE;
  let remainingValue = total.value;
  const completedShares = shares.map(share => {
    // An item with its own location is itself a share: "two in the fridge and one in the freezer".
    const isAdditional =
      item.location !== undefined && share.location !== undefined;
    const whole = isAdditional ? { ...total, value: 1 } : total;
    const value = share.amount
      ? convertToUnitOf(whole, share.amount, locale)
      : remainingValue;
    remainingValue = subtractQuantity(remainingValue, isAdditional ? 0 : value);
    // A printed date does not apply to the share that is frozen.
    const sharedDates =
      share.location?.location === 'freezer'
        ? omit(item.dates, 'expiresAt', 'expiryKind')
        : item.dates;
    return {
      ...share,
      amount: share.amount?.hasUnit ? share.amount : { ...total, value },
      location: share.location ?? item.location,
      dates: { ...sharedDates, ...share.dates },
    };
  });
  return remainingValue > 0
    ? [
        { ...item, amount: { ...total, value: remainingValue } },
        ...completedShares,
      ]
    : completedShares;
}

/** Deducts each share from its item: "two packs of chicken, one for the freezer" gives two items of one pack. */
export function splitShares(phrases: Phrase[], locale: string): Phrase[] {
  const sharesByItem = new Map<Phrase, ItemPhrase[]>();
  let shares: ItemPhrase[] = [];
  for (const item of phrases.filter(isItem)) {
    if (item.isShare) {
      shares.push(item);
    } else {
      shares = [];
      sharesByItem.set(item, shares);
    }
  }
  return phrases.flatMap((phrase): Phrase[] => {
    if (!isItem(phrase)) {
      return [phrase];
    }
    const itemShares = sharesByItem.get(phrase);
    if (!itemShares) {
      return [];
    }
    return itemShares.length > 0
      ? divideItem(phrase, itemShares, locale)
      : [phrase];
  });
}
