import type { Phrase, PhraseOfKind, Span, SpokenItem } from './types';

export type ItemPhrase = PhraseOfKind<'item'>;

export function isSeparator({ kind }: Phrase): boolean {
  return kind === 'comma' || kind === 'conjunction' || kind === 'sentenceEnd';
}

export function isItem(phrase: Phrase | undefined): phrase is ItemPhrase {
  return phrase?.kind === 'item';
}

/** Returns `item` with `fields` set and its span extended over `span`. */
export function extendItem(
  item: ItemPhrase,
  span: Span,
  fields: Partial<SpokenItem>,
): ItemPhrase {
  return {
    ...item,
    ...fields,
    startIndex: Math.min(item.startIndex, span.startIndex),
    endIndex: Math.max(item.endIndex, span.endIndex),
  };
}
