import { isCompound } from './compoundRules';
import { isDependentNoun } from './spokenFood';
import type { Term, Words } from './types';

export type NameTerm = Term & {
  words: Words;
  /** Whether a hyphen joins the term to the one before it. */
  isHyphenated: boolean;
  /** Whether its spelling makes it an adjective: "goat's", "whole-milk". */
  isAdjective: boolean;
};

export interface NameContext {
  /** Whether a count above one precedes the name: "six cheese scones". */
  hasPluralCount: boolean;
  /** Whether another name directly precedes the name. */
  followsName: boolean;
  /** Whether the text is a list with several lines. */
  isListLine: boolean;
}

function isFoodTerm(
  term: NameTerm,
): term is Extract<NameTerm, { role: 'food' }> {
  return term.role === 'food';
}

/** Returns whether the last food of `nameTerms` describes the first food of `nextTerms`. */
function modifiesNextFood(
  nameTerms: NameTerm[],
  nextTerms: NameTerm[],
  context: NameContext,
): boolean {
  const lastTerm = nameTerms[nameTerms.length - 1];
  if (lastTerm.isAdjective) {
    return true;
  }
  // A singular part does not end the modifier: "lamb neck fillets".
  const modifier = nameTerms.findLast(
    term => term.role !== 'part' || term.isPlural,
  );
  const head = nextTerms.find(isFoodTerm);
  if (!head || modifier?.role !== 'food' || modifier.isPlural) {
    return false;
  }
  const followsFood =
    nameTerms.length > 1
      ? nameTerms.at(-2)?.role === 'food'
      : context.followsName;
  const nextFood = nextTerms.slice(1, 2).find(isFoodTerm);
  // A vague noun belongs to the head, and is no third food: "corn muffin mix".
  const precedesFood = nextFood !== undefined && !isDependentNoun(nextFood);
  return isCompound({
    ...context,
    modifier,
    head,
    nextFood,
    isAdjacent: head === nextTerms[0],
    isModifierQualified: modifier !== nameTerms[0],
    isIsolated: modifier === lastTerm && !followsFood && !precedesFood,
  });
}

/** Returns whether `nextTerms` start another item after `nameTerms`, which end in a noun. */
function startsNextName(
  nameTerms: NameTerm[],
  nextTerms: NameTerm[],
  context: NameContext,
): boolean {
  const [{ role, isHyphenated }] = nextTerms;
  if (isHyphenated || role === 'part' || role === 'connector') {
    return false;
  }
  if (nextTerms.some(isFoodTerm)) {
    return !modifiesNextFood(nameTerms, nextTerms, context);
  }
  // Unknown words extend a singular ("chicken tikka") but not a plural ("eggs amba").
  const lastTerm = nameTerms[nameTerms.length - 1];
  const followsPlural = isFoodTerm(lastTerm) && lastTerm.isPlural;
  return (
    (followsPlural || role === 'descriptor') &&
    nextTerms.some(term => term.role === 'unknown')
  );
}

/** Returns how many of `terms` form the first name. */
export function findNameEnd(terms: NameTerm[], context: NameContext): number {
  let endsInNoun = false;
  for (const [index, term] of terms.entries()) {
    if (
      endsInNoun &&
      startsNextName(terms.slice(0, index), terms.slice(index), context)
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
