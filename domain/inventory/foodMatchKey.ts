import memoize from 'lodash/memoize';
import pluralize from 'pluralize';
import { normalizeSearchText } from './search';

// Neither form alone is stable: singular("brownies") is "browny", and plural("mango") is "mangos".
// Memoized because each call runs dozens of patterns.
const normalizePlural = memoize((word: string): string =>
  pluralize.plural(pluralize.singular(word)),
);

/** Returns one key for food names that differ only in case, accents, spacing or plural form. */
export function getFoodMatchKey(name: string): string {
  return normalizeSearchText(name)
    .split(' ')
    .map(word => normalizePlural(word))
    .join(' ');
}
