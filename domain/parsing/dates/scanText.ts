import sortBy from 'lodash/sortBy';

export interface TextSpan {
  startIndex: number;
  /** Exclusive. */
  endIndex: number;
}

/** Stands for consumed text. It is neither a separator nor part of a word, so no pattern matches across it. */
const MASK_CHARACTER = '¤';

export function maskText(text: string): string {
  return MASK_CHARACTER.repeat(text.length);
}

/**
 * Returns the matches that `readMatch` accepts, in text order and without overlaps: an earlier
 * pattern takes precedence. Each pattern must be global and have no capture groups.
 */
export function scanText<Value extends object>(
  text: string,
  patterns: RegExp[],
  readMatch: (
    matchText: string,
    startIndex: number,
    pattern: RegExp,
  ) => Value | undefined,
): { matches: (Value & TextSpan)[]; remainingText: string } {
  const matches: (Value & TextSpan)[] = [];
  let remainingText = text;
  for (const pattern of patterns) {
    remainingText = remainingText.replace(
      pattern,
      (matchText: string, startIndex: number) => {
        const value = readMatch(matchText, startIndex, pattern);
        if (!value) {
          return matchText;
        }
        matches.push({
          ...value,
          startIndex,
          endIndex: startIndex + matchText.length,
        });
        return maskText(matchText);
      },
    );
  }
  return { matches: sortBy(matches, match => match.startIndex), remainingText };
}
