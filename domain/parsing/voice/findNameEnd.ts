import {
  isFoodTerm,
  modifiesNextFood,
  type NameTerm,
} from './modifiesNextFood';

/** Returns whether `nextTerms` start another item after `nameTerms`, which end in a noun. */
function startsNextName(
  nameTerms: NameTerm[],
  nextTerms: NameTerm[],
  expectsPlural: boolean,
): boolean {
  const [{ role, isHyphenated }] = nextTerms;
  if (isHyphenated || role === 'part' || role === 'connector') {
    return false;
  }
  if (nextTerms.some(isFoodTerm)) {
    return !modifiesNextFood(nameTerms, nextTerms, expectsPlural);
  }
  // Unknown words extend a singular ("chicken tikka") but not a plural ("eggs tajin").
  const lastTerm = nameTerms[nameTerms.length - 1];
  const followsPlural = isFoodTerm(lastTerm) && lastTerm.isPlural;
  return (
    (followsPlural || role === 'descriptor') &&
    nextTerms.some(term => term.role === 'unknown')
  );
}

/**
 * Returns how many of `terms` form the first name.
 * `expectsPlural` is true after a count above one: "six cheese scones".
 */
export function findNameEnd(terms: NameTerm[], expectsPlural: boolean): number {
  let endsInNoun = false;
  for (const [index, term] of terms.entries()) {
    if (
      endsInNoun &&
      startsNextName(terms.slice(0, index), terms.slice(index), expectsPlural)
    ) {
      return index;
    }
    // A singular part with no food before it is an adjective: "low fat milk".
    endsInNoun =
      term.role === 'food' ||
      (term.role === 'part' && (endsInNoun || term.isPlural));
  }
  return terms.length;
}
