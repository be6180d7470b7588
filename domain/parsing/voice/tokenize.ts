import { createWordSet } from '../../../shared/food/words';
import { foldText } from '../../../shared/text';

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
    String.raw`\d{4}-\d\d-\d\d|\d\d?[/.]\d\d?[/.]\d{2,4}`,
    // Numbers: "2", "1.5", "1,5", "1/2", ".5".
    String.raw`\d+(?:[.,/]\d+)?|(?<!\S)\.\d+`,
    // The multiplier in "x6", then words.
    String.raw`[xX](?=\d)|\p{L}[\p{L}\p{M}\d'’]*`,
    // Any other character, except dashes, bullets, quotes and brackets.
    String.raw`[^\s\-–—•*/"“”'‘’()[\]]|\n`,
  ].join('|'),
  'gu',
);

const LIST_NUMBER_PATTERN = /^ *\d+[.)] /gm;
const HESITATIONS = createWordSet(
  'um, umm, uh, uhh, uhm, er, erm, ah, eh, hm, hmm, mm, mmm',
);
const SYMBOL_WORDS = new Map([
  ['&', 'and'],
  ['+', 'plus'],
  ['%', 'percent'],
  ['×', 'x'],
]);

/** Splits `transcript` into words, numbers and punctuation, without hesitations or list numbering. */
export function tokenizeTranscript(transcript: string): Token[] {
  // Padding preserves each token's offset.
  const source = transcript.replace(LIST_NUMBER_PATTERN, marker =>
    ' '.repeat(marker.length),
  );
  const tokens: Token[] = [];
  let previousEndOffset = 0;
  for (const { 0: text, index: offset } of source.matchAll(TOKEN_PATTERN)) {
    const word = SYMBOL_WORDS.get(text) ?? foldText(text);
    if (!HESITATIONS.has(word)) {
      const gap = source.slice(previousEndOffset, offset);
      const delimiter = ['', '-', '/'].includes(gap) ? gap : ' ';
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
