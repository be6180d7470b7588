import compact from 'lodash/compact';
import dropRightWhile from 'lodash/dropRightWhile';
import upperFirst from 'lodash/upperFirst';
import { createWordSet } from '../../../shared/food/words';
import { hasMarker, isItem, isSeparator } from '../voice/phrases';
import { PhraseSet } from '../voice/phraseSet';
import { segmentPhrases } from '../voice/segmentPhrases';
import { getSourceText, type Token } from '../voice/tokenize';
import type { Phrase, Span } from '../voice/types';

/** The phrases between two separators. Its span includes their function words. */
interface Segment extends Span {
  phrases: Phrase[];
}

const LEADING_FILLERS = new PhraseSet(
  'some, more, also, then, maybe, oh, ok, okay, please, the',
);
const TRAILING_FILLERS = createWordSet('please, too, thanks');

/** Returns whether the item stages would cut or drop part of one name: "gift for Sam", "Oat So Simple", "milk (skimmed)". */
function isLiteralName({ phrases }: Segment, text: string): boolean {
  const items = phrases.filter(isItem);
  const hasQualifier =
    /\([a-z]{2}/i.test(text) ||
    (items.length === 2 && phrases.some(({ kind }) => kind === 'denial'));
  if (hasQualifier) {
    return true;
  }
  const hasSeveralEntries =
    items.filter(item => item.isKnownFood).length > 1 ||
    items.filter(item => item.amount).length > 1;
  return (
    !hasSeveralEntries &&
    phrases.some(
      phrase =>
        ['unrecognized', 'adjunct', 'comma'].includes(phrase.kind) ||
        (isItem(phrase) &&
          !phrase.isKnownFood &&
          hasMarker(
            phrase,
            'filler',
            'definite',
            'singularReference',
            'pluralReference',
            'universal',
          )),
    )
  );
}

/** Returns the text of `segment` as one item, without an amount at either end. */
function createLiteralItem(
  line: string,
  tokens: Token[],
  segment: Segment,
): Phrase {
  const words = dropRightWhile(
    tokens.slice(segment.startIndex, segment.endIndex).map(({ word }) => word),
    word => TRAILING_FILLERS.has(word),
  );
  const amountIndex = LEADING_FILLERS.skipPhrases(words, 0);
  const startIndex =
    segment.startIndex + (amountIndex < words.length ? amountIndex : 0);
  const nameTokens = tokens.slice(
    startIndex,
    segment.startIndex + words.length,
  );
  const parts = segmentPhrases(nameTokens, []);
  const amountPart =
    parts.length > 1
      ? [parts[0], parts[parts.length - 1]].find(part => part.kind === 'amount')
      : undefined;
  const nameParts = parts.filter(part => part !== amountPart);
  const name = getSourceText(line, nameTokens, {
    startIndex: nameParts[0].startIndex,
    endIndex: nameParts[nameParts.length - 1].endIndex,
  });
  return {
    kind: 'item',
    name: upperFirst(name),
    isKnownFood: false,
    amount: amountPart?.amount,
    startIndex,
    endIndex: segment.endIndex,
  };
}

/** Returns whether the phrase at `index` is the comma in "onions, finely chopped". */
function introducesPreparation(
  phrases: Phrase[],
  index: number,
  tokens: Token[],
): boolean {
  const nextPhrase = phrases.at(index + 1);
  return (
    phrases[index].kind === 'comma' &&
    isItem(phrases[index - 1]) &&
    nextPhrase !== undefined &&
    !(isItem(nextPhrase) && nextPhrase.isKnownFood) &&
    tokens[nextPhrase.endIndex - 1].word.endsWith('ed')
  );
}

/** Replaces each part of a typed `line` that is one unusual name with an item of exactly that text. */
export function keepLiteralNames(
  line: string,
  tokens: Token[],
  phrases: Phrase[],
): Phrase[] {
  const keptPhrases: Phrase[][] = [];
  let pendingPhrases: Phrase[] = [];
  let startIndex = 0;
  // The final undefined ends the last segment.
  for (const [index, phrase] of [...phrases, undefined].entries()) {
    if (
      phrase &&
      (!isSeparator(phrase) || introducesPreparation(phrases, index, tokens))
    ) {
      pendingPhrases.push(phrase);
      continue;
    }
    const segment = {
      phrases: pendingPhrases,
      startIndex,
      endIndex: phrase?.startIndex ?? tokens.length,
    };
    keptPhrases.push(
      pendingPhrases.length > 0 &&
        isLiteralName(segment, getSourceText(line, tokens, segment))
        ? [createLiteralItem(line, tokens, segment)]
        : pendingPhrases,
      compact([phrase]),
    );
    pendingPhrases = [];
    startIndex = phrase?.endIndex ?? tokens.length;
  }
  return keptPhrases.flat();
}
