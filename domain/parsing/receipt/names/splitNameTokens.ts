import { MAX_NAME_LENGTH } from '../../../../shared/records/item';
import { isKnownWord } from './listExpansions';
import { removeRetailerWords } from './retailerWords';
import { EXPANSIONS_BY_ABBREVIATION } from './vocabulary';

const MAX_WORD_COUNT = 24;

/** A percentage, a ratio such as "80/20", "&", or a word, with the comma that ends its clause. */
const TOKEN_PATTERN =
  /[\d.]+%|\b\d\d\/\d\d?\b|&|[\p{L}\d]+(?:['’&/][\p{L}\d]+)*,?/gu;
const CODE_PATTERN = /^[\d/]+x?\d*,?$|\d{3}(?!%)/i;

function listTokens(text: string): string[] {
  const tokens =
    removeRetailerWords(text)
      .replace(/\bw\/(?!meal|o\b)/gi, 'with ')
      .replace(/\d{4,}(\w{1,2}\b)?/g, ' ')
      .match(TOKEN_PATTERN) ?? [];
  return tokens.flatMap(token =>
    /^\d\d\/\d\d?$/.test(token) ||
    EXPANSIONS_BY_ABBREVIATION.has(token.toLowerCase())
      ? token
      : token
          .split('/')
          .filter(
            part =>
              !CODE_PATTERN.test(part) && part.length < MAX_NAME_LENGTH / 2,
          ),
  );
}

/** Splits "ChknThighs", but not "KitKat" or "McCain". */
function splitCamelCase(token: string): string[] {
  return isKnownWord(token.toLowerCase())
    ? [token]
    : token.split(/(?<=[a-z]{2})(?=[A-Z])/);
}

/** Joins a word that a recognizer split: "OL IVE". */
function joinSplitWords(tokens: string[]): string[] {
  const joinedTokens: string[] = [];
  for (const token of tokens) {
    const parts = [...joinedTokens.slice(-1), token].map(part =>
      part.toLowerCase(),
    );
    const isSplitWord =
      parts.join('').length > 4 &&
      !parts.every(isKnownWord) &&
      isKnownWord(parts.join(''));
    joinedTokens.push(
      isSplitWord ? `${joinedTokens.pop() ?? ''}${token}` : token,
    );
  }
  return joinedTokens;
}

/** Returns the printed words of a name, without codes, own brands and sale words. */
export function splitNameTokens(text: string): string[] {
  return joinSplitWords(
    listTokens(text).flatMap(splitCamelCase).slice(0, MAX_WORD_COUNT),
  );
}
