import pick from 'lodash/pick';
import { isSeparator } from './phrases';
import { getSourceText, type Token } from './tokenize';
import type { Phrase, Span } from './types';

/** Returns the source text of the phrases that are not in `parsedPhrases`. Consecutive ones on a line are joined. */
export function findUnparsedLines(
  text: string,
  tokens: Token[],
  phrases: Phrase[],
  parsedPhrases: ReadonlySet<Phrase>,
): string[] {
  const spans: Span[] = [];
  let openSpan: Span | undefined;
  for (const phrase of phrases) {
    if (parsedPhrases.has(phrase) || phrase.kind === 'lineBreak') {
      openSpan = undefined;
    } else if (isSeparator(phrase)) {
      continue;
    } else if (openSpan) {
      openSpan.endIndex = Math.max(openSpan.endIndex, phrase.endIndex);
    } else {
      openSpan = pick(phrase, 'startIndex', 'endIndex');
      spans.push(openSpan);
    }
  }
  return spans.map(span => getSourceText(text, tokens, span));
}
