import compact from 'lodash/compact';
import takeWhile from 'lodash/takeWhile';
import { getFoodMatchKey } from '../../inventory/foodMatchKey';
import {
  CLAUSE_MARKERS,
  hasMarker,
  isCue,
  isDetail,
  isItem,
  isSeparator,
  markUnrecognized,
  startsClause,
  type ItemPhrase,
} from './phrases';
import type { MarkerKind, Phrase, SpokenAmount } from './types';

/** How far back a correction can reach. The bound keeps the stage linear. */
const MAX_LOOKBACK_PHRASE_COUNT = 12;

/** Markers with which a speaker adds an item instead of correcting one. */
const CONTINUATION_MARKERS: MarkerKind[] = [
  ...CLAUSE_MARKERS,
  'additive',
  'coordination',
];

function hasKind(phrases: Phrase[], kind: Phrase['kind']): boolean {
  return phrases.some(phrase => phrase.kind === kind);
}

function findSameFoodIndex(phrases: Phrase[], { name }: ItemPhrase): number {
  return phrases.findLastIndex(
    phrase =>
      isItem(phrase) && getFoodMatchKey(phrase.name) === getFoodMatchKey(name),
  );
}

/** A bare number keeps the unit that it corrects: "two litres of milk, make that three". */
function correctAmount(
  amount: SpokenAmount | undefined,
  newAmount: SpokenAmount,
): SpokenAmount {
  return amount && !newAmount.hasUnit
    ? { ...amount, value: newAmount.value }
    : newAmount;
}

function replaceItem(
  phrases: Phrase[],
  cues: Phrase[],
  newItem: ItemPhrase,
): Phrase[] | undefined {
  if (phrases.at(-1)?.kind === 'amount' && newItem.amount) {
    return [...phrases.slice(0, -1), newItem];
  }
  const isExplicit = hasKind(cues, 'correction');
  const isContinuation = [newItem, ...(isExplicit ? [] : cues)].some(phrase =>
    hasMarker(phrase, ...CONTINUATION_MARKERS),
  );
  // What is corrected can be an unfinished name: "red, no, green peppers".
  if (phrases.at(-1)?.kind === 'unrecognized' && !isContinuation) {
    return [...phrases, newItem];
  }
  const sameFoodIndex = findSameFoodIndex(phrases, newItem);
  const isSameFood = sameFoodIndex !== -1;
  const index = isSameFood ? sameFoodIndex : phrases.findLastIndex(isItem);
  const item = phrases[index];
  if (!isItem(item) || (isContinuation && !isSameFood)) {
    return undefined;
  }
  return [
    ...phrases.slice(0, index),
    // "No" or "actually" may not have been a correction, so the replaced item is reported.
    ...(isExplicit || isSameFood ? [] : [markUnrecognized(item)]),
    {
      ...newItem,
      amount: newItem.amount ?? item.amount,
      markers: item.markers,
    },
    ...phrases.slice(index + 1),
  ];
}

/** Returns `phrases` with `replacement` in place of what it corrects, or undefined when it corrects nothing. */
function replacePhrase(
  phrases: Phrase[],
  cues: Phrase[],
  replacement: Phrase,
): Phrase[] | undefined {
  if (isItem(replacement)) {
    return hasKind(cues, 'retraction')
      ? undefined
      : replaceItem(phrases, cues, replacement);
  }
  const item = phrases.findLast(isItem);
  if (replacement.kind === 'amount' && item) {
    const amount = correctAmount(item.amount, replacement.amount);
    return phrases.map(phrase =>
      phrase === item ? { ...item, amount } : phrase,
    );
  }
  const lastPhrase = phrases.at(-1);
  return isDetail(replacement) && lastPhrase?.kind === replacement.kind
    ? [...phrases.slice(0, -1), { ...replacement, markers: lastPhrase.markers }]
    : undefined;
}

/** Marks the item at `itemIndex` and its details as unrecognized, which reports them in case the cue was a figure of speech. */
function withdrawItem(phrases: Phrase[], itemIndex: number): Phrase[] {
  if (itemIndex === -1) {
    return phrases;
  }
  const lastIndex =
    itemIndex + takeWhile(phrases.slice(itemIndex + 1), isDetail).length;
  return phrases.map((phrase, index) =>
    index >= itemIndex && index <= lastIndex
      ? markUnrecognized(phrase)
      : phrase,
  );
}

/**
 * Returns what replaces `phrases`, `cues` and `nextPhrase`, which is undefined at the end of the text.
 * `cues` has at least one cue, and any separators around it.
 */
function resolveCues(
  phrases: Phrase[],
  cues: Phrase[],
  nextPhrase: Phrase | undefined,
): Phrase[] {
  const lastKind = cues[cues.length - 1].kind;
  const separators = cues.filter(isSeparator);
  if (nextPhrase && lastKind === 'exclusion') {
    const itemIndex =
      isItem(nextPhrase) && !nextPhrase.amount
        ? findSameFoodIndex(phrases, nextPhrase)
        : -1;
    return [...withdrawItem(phrases, itemIndex), ...separators];
  }
  const canCorrect =
    nextPhrase && !hasKind(cues, 'negation') && !hasKind(cues, 'lineBreak');
  const correctedPhrases =
    canCorrect && replacePhrase(phrases, cues, nextPhrase);
  if (correctedPhrases) {
    return correctedPhrases;
  }
  if (nextPhrase && (lastKind === 'negation' || lastKind === 'denial')) {
    return [...phrases, ...cues, { ...nextPhrase, kind: 'negated' }];
  }
  const itemIndex = hasKind(cues, 'retraction')
    ? phrases.findLastIndex(isItem)
    : -1;
  return compact([
    ...withdrawItem(phrases, itemIndex),
    ...separators,
    nextPhrase,
  ]);
}

/** Returns whether `phrase` is a further object of a negation: "eggs" in "we are out of milk and eggs". */
function continuesNegation(
  previousPhrase: Phrase | undefined,
  phrase: Phrase,
): boolean {
  return (
    previousPhrase?.kind === 'negated' &&
    isItem(phrase) &&
    hasMarker(phrase, 'coordination') &&
    !startsClause(phrase)
  );
}

/** Applies self-corrections, and rejects negated items: "two apples, I mean pears", "we are out of milk". */
export function applyCorrections(phrases: Phrase[]): Phrase[] {
  const correctedPhrases: Phrase[] = [];
  let cues: Phrase[] = [];
  // The final undefined resolves cues at the end of the text.
  for (const phrase of [...phrases, undefined]) {
    if (phrase && (isSeparator(phrase) || isCue(phrase))) {
      cues = [...cues, phrase].slice(-MAX_LOOKBACK_PHRASE_COUNT);
      continue;
    }
    if (cues.some(isCue)) {
      const recentPhrases = correctedPhrases.splice(-MAX_LOOKBACK_PHRASE_COUNT);
      correctedPhrases.push(...resolveCues(recentPhrases, cues, phrase));
    } else if (phrase) {
      const isNegated = continuesNegation(correctedPhrases.at(-1), phrase);
      correctedPhrases.push(
        ...cues,
        isNegated ? { ...phrase, kind: 'negated' } : phrase,
      );
    }
    cues = [];
  }
  return correctedPhrases;
}
