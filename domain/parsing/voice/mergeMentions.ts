import compact from 'lodash/compact';
import isEmpty from 'lodash/isEmpty';
import isEqual from 'lodash/isEqual';
import union from 'lodash/union';
import { parseFoodName } from '../../../shared/food/parseFoodName';
import { getFoodMatchKey } from '../../inventory/foodMatchKey';
import { hasMarker, isItem, type ItemPhrase } from './phrases';
import type { Phrase, SpokenItem } from './types';

/** Bounds the earlier items kept for one name, so that the stage is linear. */
const MAX_ANTECEDENT_COUNT = 4;

function listStatedFields({
  location,
  dates,
}: ItemPhrase): NonNullable<SpokenItem['uncertainFields']> {
  return compact([location && 'location', !isEmpty(dates) && 'expiresAt']);
}

/** Returns whether `mention` can describe the same food as the earlier `item`. */
function isSameItem(item: ItemPhrase, mention: ItemPhrase): boolean {
  const hasDetails = listStatedFields(mention).length > 0;
  const hasConflict =
    (item.location &&
      mention.location &&
      !isEqual(item.location, mention.location)) ||
    Object.keys(mention.dates ?? {}).some(
      dateName => dateName in (item.dates ?? {}),
    );
  if (hasConflict) {
    return false;
  }
  if (hasMarker(mention, 'definite') && hasDetails && !mention.amount) {
    return true;
  }
  const isStutter =
    item.endIndex === mention.startIndex &&
    isEqual(item.amount, mention.amount);
  return (
    getFoodMatchKey(item.name) === getFoodMatchKey(mention.name) &&
    (!item.amount || !mention.amount || isStutter) &&
    // "Bread in the freezer and bread" and "milk and an open milk" are two items each.
    (!item.location || mention.location !== undefined) &&
    item.dates?.undatedEventName === mention.dates?.undatedEventName
  );
}

/** Adds the fields of `mention` to the last of `antecedents`, and flags them all when there are several. */
function mergeMention(antecedents: ItemPhrase[], mention: ItemPhrase): void {
  const item = antecedents[antecedents.length - 1];
  item.endIndex = mention.endIndex;
  item.amount ??= mention.amount;
  item.dates = { ...item.dates, ...mention.dates };
  if (mention.location) {
    item.location = mention.location;
    item.uncertainFields = mention.uncertainFields;
  }
  if (antecedents.length > 1) {
    for (const antecedent of antecedents) {
      antecedent.uncertainFields = union(
        antecedent.uncertainFields,
        listStatedFields(mention),
      );
    }
  }
}

/**
 * Merges a later mention of a food into the earlier one on its line:
 * "pineapple and um pineapple", "whole milk and eggs the milk expires on Tuesday".
 */
export function mergeMentions(phrases: Phrase[]): Phrase[] {
  const mergedPhrases: Phrase[] = [];
  // Each item is listed under its name and under every food of which it is a variety.
  const itemsByKey = new Map<string, ItemPhrase[]>();
  for (const phrase of phrases) {
    if (phrase.kind === 'lineBreak') {
      itemsByKey.clear();
    }
    if (!isItem(phrase) || phrase.isShare) {
      mergedPhrases.push(phrase);
      continue;
    }
    const nameKey = getFoodMatchKey(phrase.name);
    const isAdditional =
      hasMarker(phrase, 'additive') && !hasMarker(phrase, 'definite');
    const antecedents = (itemsByKey.get(nameKey) ?? []).filter(item =>
      isSameItem(item, phrase),
    );
    if (antecedents.length > 0 && !isAdditional) {
      mergeMention(antecedents, phrase);
      continue;
    }
    const item = { ...phrase };
    mergedPhrases.push(item);
    for (const key of new Set([
      nameKey,
      ...parseFoodName(item.name).food.lineageIds,
    ])) {
      itemsByKey.set(
        key,
        [...(itemsByKey.get(key) ?? []), item].slice(-MAX_ANTECEDENT_COUNT),
      );
    }
  }
  return mergedPhrases;
}
