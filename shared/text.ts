import compact from 'lodash/compact';
import deburr from 'lodash/deburr';

/** Lowercases `text` and removes accents and apostrophes, for comparing names. */
export function foldText(text: string): string {
  return deburr(text.normalize('NFD')).toLowerCase().replace(/['‘’]/g, '');
}

/** Returns the trimmed lines of `text` that are not blank. */
export function splitLines(text: string): string[] {
  return compact(text.split(/[\r\n]/).map(line => line.trim()));
}

// Above the size of the largest inventory. The bound matters to the product import, which reads millions of names.
const MAX_CACHE_SIZE = 20_000;

/** Memoizes `compute` in a cache that is emptied when it reaches `MAX_CACHE_SIZE` entries. */
export function memoizeByText<Result extends object | string | boolean>(
  compute: (text: string) => Result,
): (text: string) => Result {
  const resultsByText = new Map<string, Result>();
  return text => {
    let result = resultsByText.get(text);
    if (result === undefined) {
      if (resultsByText.size === MAX_CACHE_SIZE) {
        resultsByText.clear();
      }
      result = compute(text);
      resultsByText.set(text, result);
    }
    return result;
  };
}
