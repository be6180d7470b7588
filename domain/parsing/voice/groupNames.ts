import upperFirst from 'lodash/upperFirst';
import { findNameEnd } from './findNameEnd';
import { joinTokens, type Token } from './tokenize';
import type { Phrase, PhraseOfKind } from './types';

type TermPhrase = PhraseOfKind<'term'>;

/** Bounds the lookahead, so that the time to parse a long list is linear. */
const MAX_NAME_TERM_COUNT = 16;
const POSSESSIVE_PATTERN = /(['’]s|s['’])$/;

function readTerms(phrases: Phrase[], startIndex: number): TermPhrase[] {
  const termPhrases: TermPhrase[] = [];
  for (const phrase of phrases.slice(
    startIndex,
    startIndex + MAX_NAME_TERM_COUNT,
  )) {
    if (phrase.kind !== 'term') {
      break;
    }
    termPhrases.push(phrase);
  }
  return termPhrases;
}

function isPluralCount(phrase: Phrase | undefined): boolean {
  return (
    phrase?.kind === 'amount' &&
    phrase.amount.quantity > 1 &&
    !phrase.amount.unitWord
  );
}

function createNamePhrase(termPhrases: TermPhrase[], tokens: Token[]): Phrase {
  const span = {
    startIndex: termPhrases[0].startIndex,
    endIndex: termPhrases[termPhrases.length - 1].endIndex,
  };
  const contentPhrases = termPhrases.filter(
    ({ term }) => term.role !== 'connector',
  );
  if (contentPhrases.length === 0) {
    return { kind: 'filler', ...span };
  }
  const roles = contentPhrases.map(({ term }) => term.role);
  if (!roles.includes('food') && !roles.includes('unknown')) {
    return { kind: 'unrecognized', ...span };
  }
  const nameTokens = tokens.slice(
    contentPhrases[0].startIndex,
    contentPhrases[contentPhrases.length - 1].endIndex,
  );
  return {
    kind: 'item',
    name: upperFirst(joinTokens(nameTokens)),
    isKnownFood: roles.includes('food'),
    ...span,
  };
}

/** Replaces each run of terms with the items that it names: "milk peanut butter" gives two. */
export function groupNames(phrases: Phrase[], tokens: Token[]): Phrase[] {
  const groupedPhrases: Phrase[] = [];
  let index = 0;
  while (index < phrases.length) {
    const termPhrases = readTerms(phrases, index);
    if (termPhrases.length === 0) {
      groupedPhrases.push(phrases[index]);
      index += 1;
    } else {
      const terms = termPhrases.map(({ term, startIndex, endIndex }) => ({
        ...term,
        isHyphenated: tokens[startIndex].delimiter === '-',
        isInFirstName: groupedPhrases.at(-1)?.kind !== 'item',
        isPossessive: POSSESSIVE_PATTERN.test(tokens[endIndex - 1].text),
      }));
      const termCount = findNameEnd(
        terms,
        isPluralCount(groupedPhrases.at(-1)),
      );
      groupedPhrases.push(
        createNamePhrase(termPhrases.slice(0, termCount), tokens),
      );
      index += termCount;
    }
  }
  return groupedPhrases;
}
