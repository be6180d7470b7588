import { isArticle } from './matchNumber';
import { extendItem, isItem } from './phrases';
import type { Phrase, Words } from './types';

/** Returns whether `phrase` is an amount that can follow its item: not "a" or "a bag of". */
function canFollowItem(phrase: Phrase | undefined, words: Words): boolean {
  if (phrase?.kind !== 'amount') {
    return false;
  }
  const lastWord = words[phrase.endIndex - 1];
  return lastWord !== 'of' && !isArticle(lastWord);
}

/** Returns whether the phrases from `startIndex` alternate and end in an amount: "2 l eggs 12". */
function startsTrailingAmounts(
  phrases: Phrase[],
  startIndex: number,
  words: Words,
): boolean {
  let index = startIndex;
  while (canFollowItem(phrases[index], words) && isItem(phrases[index + 1])) {
    index += 2;
  }
  const nextKind = phrases.at(index + 1)?.kind;
  return canFollowItem(phrases[index], words) && nextKind !== 'unrecognized';
}

/** Merges each amount into the item after it, or else into the item before it: "milk 2 litres". */
export function bindAmounts(phrases: Phrase[], words: Words): Phrase[] {
  const boundPhrases: Phrase[] = [];
  phrases.forEach((phrase, index) => {
    const previousPhrase = boundPhrases.at(-1);
    if (isItem(phrase) && previousPhrase?.kind === 'amount') {
      boundPhrases.splice(
        -1,
        1,
        extendItem(phrase, previousPhrase, { amount: previousPhrase.amount }),
      );
      return;
    }
    const itemOffset =
      previousPhrase?.kind === 'comma' && !isItem(phrases[index + 1]) ? -2 : -1;
    const item = boundPhrases.at(itemOffset);
    if (
      phrase.kind === 'amount' &&
      isItem(item) &&
      !item.amount &&
      startsTrailingAmounts(phrases, index, words)
    ) {
      boundPhrases.splice(
        itemOffset,
        1,
        extendItem(item, phrase, { amount: phrase.amount }),
      );
      return;
    }
    boundPhrases.push(phrase);
  });
  return boundPhrases;
}
