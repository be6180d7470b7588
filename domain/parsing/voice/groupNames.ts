import takeWhile from 'lodash/takeWhile';
import upperFirst from 'lodash/upperFirst';
import { matchFood } from '../../../shared/food/foodIndex';
import { UNITS_BY_SPELLING } from '../amounts/unitSpellings';
import { findNameEnd, type NameTerm } from './findNameEnd';
import { isPackageUnit } from './matchUnit';
import { isItem, markUnrecognized } from './phrases';
import { joinTokens, type Token } from './tokenize';
import type { Phrase, PhraseOfKind, Span } from './types';

type TermPhrase = PhraseOfKind<'term'>;

/** Bounds the lookahead, so that the time to parse a long list is linear. */
const MAX_NAME_TERM_COUNT = 12;
const MIN_LIST_LINE_COUNT = 3;
const POSSESSIVE_PATTERN = /(['’]s|s['’])$/;

function isTerm(phrase: Phrase | undefined): phrase is TermPhrase {
  return phrase?.kind === 'term';
}

function getWords(tokens: Token[], { startIndex, endIndex }: Span): string[] {
  return tokens.slice(startIndex, endIndex).map(({ word }) => word);
}

/** Returns whether `phrase` repeats the end of the food before it: "peanut butter butter". */
function isRepeatedFood(
  phrase: Phrase,
  previousPhrase: Phrase | undefined,
  tokens: Token[],
): boolean {
  if (
    !isTerm(phrase) ||
    !isTerm(previousPhrase) ||
    phrase.term.role !== 'food'
  ) {
    return false;
  }
  const previousText = getWords(tokens, previousPhrase).join(' ');
  return ` ${previousText}`.endsWith(` ${getWords(tokens, phrase).join(' ')}`);
}

/** Returns whether the phrase at `index` is an "and" after a word that is no name alone: "red and green peppers", "Arm & Hammer". */
function isConjunctionInName(
  phrases: Phrase[],
  index: number,
  tokens: Token[],
): boolean {
  const { word, text } = tokens[phrases[index].startIndex];
  const previousPhrase = phrases[index - 1];
  if (
    word !== 'and' ||
    !isTerm(previousPhrase) ||
    isTerm(phrases[index - 2]) ||
    !isTerm(phrases[index + 1])
  ) {
    return false;
  }
  const { term } = previousPhrase;
  return (
    term.role === 'descriptor' ||
    (term.role === 'part' && !term.isPlural) ||
    (term.role === 'unknown' && text === '&')
  );
}

function reclassifyPhrases(phrases: Phrase[], tokens: Token[]): Phrase[] {
  return phrases.flatMap((phrase, index): Phrase | [] => {
    if (isRepeatedFood(phrase, phrases[index - 1], tokens)) {
      return [];
    }
    return isConjunctionInName(phrases, index, tokens)
      ? { ...phrase, kind: 'term', term: { role: 'connector' } }
      : phrase;
  });
}

function isPluralCount(phrase: Phrase | undefined): boolean {
  return (
    phrase?.kind === 'amount' &&
    phrase.amount.value > 1 &&
    !phrase.amount.hasUnit
  );
}

function createNameTerm(phrase: TermPhrase, tokens: Token[]): NameTerm {
  const lastToken = tokens[phrase.endIndex - 1];
  const endsInFood = matchFood([lastToken.word], 0)?.isPlural === false;
  return {
    ...phrase.term,
    words: getWords(tokens, phrase),
    isHyphenated: tokens[phrase.startIndex].delimiter === '-',
    isAdjective:
      POSSESSIVE_PATTERN.test(lastToken.text) ||
      (lastToken.delimiter === '-' && endsInFood),
  };
}

function findTrailingUnitName(
  { term, startIndex }: TermPhrase,
  tokens: Token[],
): string | undefined {
  const unit =
    term.role === 'part' && UNITS_BY_SPELLING.get(tokens[startIndex].word);
  return unit && isPackageUnit(unit.unitName) ? unit.unitName : undefined;
}

function createNamePhrase(termPhrases: TermPhrase[], tokens: Token[]): Phrase {
  const span = {
    startIndex: termPhrases[0].startIndex,
    endIndex: termPhrases[termPhrases.length - 1].endIndex,
  };
  const contentPhrases = termPhrases.filter(
    ({ term }) => term.role !== 'connector',
  );
  const lastPhrase = contentPhrases.at(-1);
  if (!lastPhrase) {
    return { kind: 'filler', ...span };
  }
  const roles = contentPhrases.map(({ term }) => term.role);
  if (!roles.includes('food') && !roles.includes('unknown')) {
    return markUnrecognized(span);
  }
  const nameTokens = termPhrases
    .slice(
      termPhrases.indexOf(contentPhrases[0]),
      termPhrases.indexOf(lastPhrase) + 1,
    )
    .flatMap(({ startIndex, endIndex }) => tokens.slice(startIndex, endIndex));
  const isKnownFood = roles.includes('food');
  return {
    kind: 'item',
    name: upperFirst(joinTokens(nameTokens)),
    isKnownFood,
    trailingUnitName: isKnownFood
      ? findTrailingUnitName(lastPhrase, tokens)
      : undefined,
    ...span,
  };
}

/** Replaces each run of terms with the items that it names: "milk peanut butter" gives two. */
export function groupNames(
  segmentedPhrases: Phrase[],
  tokens: Token[],
): Phrase[] {
  const phrases = reclassifyPhrases(segmentedPhrases, tokens);
  const lineCount =
    phrases.filter(({ kind }) => kind === 'lineBreak').length + 1;
  const groupedPhrases: Phrase[] = [];
  let index = 0;
  while (index < phrases.length) {
    const termPhrases = takeWhile(
      phrases.slice(index, index + MAX_NAME_TERM_COUNT),
      isTerm,
    ).filter(isTerm);
    if (termPhrases.length === 0) {
      groupedPhrases.push(phrases[index]);
      index += 1;
    } else {
      const previousPhrase = groupedPhrases.at(-1);
      const termCount = findNameEnd(
        termPhrases.map(phrase => createNameTerm(phrase, tokens)),
        {
          hasPluralCount: isPluralCount(previousPhrase),
          followsName: isItem(previousPhrase),
          isListLine: lineCount >= MIN_LIST_LINE_COUNT,
        },
      );
      groupedPhrases.push(
        createNamePhrase(termPhrases.slice(0, termCount), tokens),
      );
      index += termCount;
    }
  }
  return groupedPhrases;
}
