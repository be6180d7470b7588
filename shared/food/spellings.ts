import { splitList } from './words';

/** British and American spellings, and common variants, of single words. */
const SPELLING_GROUPS =
  splitList(`yogurt|yoghurt|yogourt|yoghourt|yougurt|yogart,
  chili|chilli|chile|chilly, hummus|houmous|hommus|humous|hoummus|humus,
  fillet|filet, pita|pitta, soy|soya, doughnut|donut, whisky|whiskey,
  lasagna|lasagne, omelet|omelette, filo|phyllo|fillo, kebab|kabob|kebob,
  barbecue|bbq|barbeque, chocolate|choc, kimchi|kimchee, labneh|labne,
  flavor|flavour, flavored|flavoured, flavoring|flavouring, color|colour,
  coloring|colouring, savory|savoury, fiber|fibre, odor|odour, vapor|vapour,
  aluminum|aluminium, moisturizer|moisturiser, moisturizing|moisturising,
  sanitizer|sanitiser, deodorizer|deodoriser, fertilizer|fertiliser, grey|gray,
  and|n, chicken|chiken|chickin, turkey|turky, sausage|sausauge|sasuage,
  mozzarella|mozarella|mozzerella|mozzarela, cheddar|chedder, broccoli|brocoli|brocolli,
  parmesan|parmasan, prosciutto|proscuitto, avocado|avacado, zucchini|zuchini`).map(
    group => group.split('|'),
  );

const SPELLINGS_BY_WORD = new Map(
  SPELLING_GROUPS.flatMap(spellings =>
    spellings.map(spelling => [spelling, spellings] as const),
  ),
);

// Every rule yields a candidate, because a single inflection is often wrong
// for food: "quiches" and "peaches", "brownies" and "berries".
const PLURAL_SUFFIXES = [
  { plural: 's', singular: '' },
  { plural: 'es', singular: '' },
  { plural: 'ies', singular: 'y' },
  { plural: 'ves', singular: 'f' },
];

/** Returns every spelling of `word`, including `word`. */
export function listSpellings(word: string): string[] {
  return SPELLINGS_BY_WORD.get(word) ?? [word];
}

/** Returns the words that `word` could be the plural of. Some may not exist. */
export function listSingularCandidates(word: string): string[] {
  return PLURAL_SUFFIXES.filter(({ plural }) => word.endsWith(plural)).map(
    ({ plural, singular }) => word.slice(0, -plural.length) + singular,
  );
}
