import union from 'lodash/union';
import {
  CUE_KINDS,
  SEPARATOR_KINDS,
  type MarkerKind,
  type Phrase,
  type PhraseOfKind,
  type Span,
  type SpokenItem,
} from './types';

export type ItemPhrase = PhraseOfKind<'item'>;

/** The markers of a verb, or of "then". */
export const CLAUSE_MARKERS: MarkerKind[] = [
  'placement',
  'addition',
  'purchase',
  'possession',
  'sequence',
];

export function isSeparator(phrase: Phrase | undefined): boolean {
  return SEPARATOR_KINDS.some(kind => kind === phrase?.kind);
}

export function isCue(phrase: Phrase | undefined): boolean {
  return CUE_KINDS.some(kind => kind === phrase?.kind);
}

export function isItem(phrase: Phrase | undefined): phrase is ItemPhrase {
  return phrase?.kind === 'item';
}

/** Returns whether `phrase` is a location or a date. */
export function isDetail(phrase: Phrase | undefined): boolean {
  return phrase?.kind === 'location' || phrase?.kind === 'date';
}

/** Returns whether `phrase` has any of `kinds`. */
export function hasMarker(
  phrase: Phrase | undefined,
  ...kinds: MarkerKind[]
): boolean {
  return phrase?.markers?.some(kind => kinds.includes(kind)) ?? false;
}

export function startsClause(phrase: Phrase | undefined): boolean {
  return (
    hasMarker(phrase, 'boundary', ...CLAUSE_MARKERS) ||
    (isItem(phrase) && phrase.isShare === true)
  );
}

/** Returns whether a pronoun, verb or quantifier ties `phrase` to earlier items: "it goes in the freezer". */
export function hasBackReference(phrase: Phrase): boolean {
  return hasMarker(
    phrase,
    'singularReference',
    'pluralReference',
    'dual',
    'universal',
  );
}

/** Returns true for "eggs", and false for "milk", "hummus" and "cress". */
export function isPluralName(name: string): boolean {
  return /[^su'’]s$/i.test(name);
}

/** Returns `item` with `fields` set, and with the span and the markers of `precedingPhrase` added. */
export function prependToItem(
  item: ItemPhrase,
  precedingPhrase: Phrase,
  fields: Partial<SpokenItem>,
): ItemPhrase {
  return {
    ...item,
    ...fields,
    startIndex: precedingPhrase.startIndex,
    markers: union(precedingPhrase.markers, item.markers),
  };
}

export function markUnrecognized({ startIndex, endIndex }: Span): Phrase {
  return { kind: 'unrecognized', startIndex, endIndex };
}
