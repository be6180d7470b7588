import { foldText } from '../text';

/** The token for the punctuation that separates the clauses of a name: "Kefir, vanilla". */
export const CLAUSE_SEPARATOR = ',';

// A Latin word, a run of another script or of emoji, or a comma.
const TOKEN_PATTERN = /[a-z0-9]+|[\u0370-\u1fff\u2600-\uffff]+|,/g;

/** Splits `text` into words in the catalog's form and clause separators: "Pâté (duck)" gives "pate", ",", "duck". */
export function splitTokens(text: string): string[] {
  return (
    foldText(text)
      .replace(/&/g, ' and ')
      .replace(/\(| - /g, CLAUSE_SEPARATOR)
      .match(TOKEN_PATTERN) ?? []
  );
}

/** Splits `text` into words in the catalog's form: "Shepherd’s Pâté" gives "shepherds", "pate". */
export function splitWords(text: string): string[] {
  return splitTokens(text).filter(token => token !== CLAUSE_SEPARATOR);
}

/** Splits a comma-separated list, which may span lines. */
export function splitList(list: string): string[] {
  return list.split(',').map(entry => entry.trim());
}

/** Returns the entries of a comma-separated list as a set. */
export function createWordSet(list: string): ReadonlySet<string> {
  return new Set(splitList(list));
}
