import { createWordSet } from '../../../shared/food/words';
import { foldText } from '../../../shared/text';
import type { Span } from './types';

export interface Token {
  text: string;
  /** `text` in the lowercase, unaccented spelling of the vocabulary tables. */
  word: string;
  /** What precedes `text` in a name: a space, a hyphen, a slash, or nothing as in "2%". */
  delimiter: string;
  /** The position of `text` in the transcript. */
  offset: number;
}

const TOKEN_PATTERN = new RegExp(
  [
    // Numeric dates: "2027-01-20", "1/20/27".
    String.raw`\d{4}-\d\d-\d\d|\d\d?[/.]\d\d?[/.]\d{2,4}|\d\d?-\d\d?-\d{2,4}`,
    // Prices, and product codes such as "WD-40".
    String.raw`[£$€]\d+(?:[.,]\d+)?|[A-Z]{1,2}-\d+`,
    // Numbers: "2", "1.5", "1,5", "1/2", ".5".
    String.raw`\d+(?:[.,/]\d+)?|(?<!\S)\.\d+`,
    // The multiplier in "x6", then words.
    String.raw`[xX](?=\d)|\p{L}[\p{L}\p{M}\d'’]*`,
    // A blank line.
    String.raw`\n[ \t\r]*\n`,
    // Any other character, except dashes, bullets, quotes and brackets.
    String.raw`[^\s\-–—•*/"“”'‘’()[\]]|\n`,
  ].join('|'),
  'gu',
);

// A bullet, a number and a checkbox, each optional: "- 1. [x]".
const LIST_MARKER_PATTERN = new RegExp(
  String.raw`^[^\p{L}\p{N}\r\n#.£$€[]*(?:\d+[.)](?!\d) *)?(?:\[.?\])?`,
  'gmu',
);
const HESITATIONS = createWordSet(
  'um, umm, ummm, uh, uhh, uhm, er, err, erm, ah, ahh, eh, hm, hmm, hmmm, mm, mmm',
);
const SYMBOL_WORDS = new Map([
  ['&', 'and'],
  ['+', 'plus'],
  ['%', 'percent'],
  ['×', 'x'],
]);

function convertToWord(text: string): string {
  const isBlankLine = text.length > 1 && text.startsWith('\n');
  return isBlankLine ? '\n\n' : (SYMBOL_WORDS.get(text) ?? foldText(text));
}

/** Splits `transcript` into words, numbers and punctuation, without hesitations or list markers. */
export function tokenizeTranscript(transcript: string): Token[] {
  // Padding preserves each token's offset.
  const source = transcript.replace(LIST_MARKER_PATTERN, marker =>
    ' '.repeat(marker.length),
  );
  const tokens: Token[] = [];
  let previousEndOffset = 0;
  for (const { 0: text, index: offset } of source.matchAll(TOKEN_PATTERN)) {
    const word = convertToWord(text);
    // "mm" directly after a digit is a unit.
    if (!HESITATIONS.has(word) || /\d/.test(source.charAt(offset - 1))) {
      const precedingText = source.slice(previousEndOffset, offset);
      const delimiter = ['', '-', '/'].includes(precedingText)
        ? precedingText
        : ' ';
      tokens.push({ text, word, delimiter, offset });
      previousEndOffset = offset + text.length;
    }
  }
  return tokens;
}

/** Returns the text of consecutive tokens, with normalized spacing. */
export function joinTokens(tokens: Token[]): string {
  return tokens
    .map(({ text, delimiter }, index) =>
      index === 0 ? text : delimiter + text,
    )
    .join('');
}

/** Returns the part of `transcript` that the tokens in `span` were read from. */
export function getSourceText(
  transcript: string,
  tokens: Token[],
  { startIndex, endIndex }: Span,
): string {
  const lastToken = tokens[endIndex - 1];
  const endOffset = lastToken.offset + lastToken.text.length;
  const text = transcript.slice(tokens[startIndex].offset, endOffset);
  // A bracket is not a token.
  return text.includes('(') && transcript[endOffset] === ')'
    ? `${text})`
    : text;
}
