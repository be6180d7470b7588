import sortBy from 'lodash/sortBy';
import upperFirst from 'lodash/upperFirst';
import { usesAmericanEnglish } from '../../shared/region';
import type { RecipeSuggestion } from './matchRecipe';

/** It omits a term that has another meaning in American English, such as "mince", "coriander" or "grill", because an AI recipe can be in either dialect. */
const AMERICAN_TERMS: Record<string, string> = {
  aubergine: 'eggplant',
  aubergines: 'eggplants',
  'baking tray': 'baking sheet',
  'beef mince': 'ground beef',
  'cabbage mash': 'cabbage and mashed potatoes',
  'cauliflower cheese': 'cauliflower gratin',
  chilli: 'chili',
  'chilli flakes': 'red pepper flakes',
  chillies: 'chilies',
  'chopped tomatoes': 'diced tomatoes',
  courgette: 'zucchini',
  courgettes: 'zucchini',
  fishcakes: 'fish cakes',
  'fresh coriander': 'fresh cilantro',
  'jacket potatoes': 'baked potatoes',
  'loaf tin': 'loaf pan',
  'macaroni cheese': 'macaroni and cheese',
  mangetout: 'snow peas',
  'minced meat': 'ground meat',
  omelette: 'omelet',
  packet: 'package',
  'pak choi': 'bok choy',
  passata: 'strained tomatoes',
  porridge: 'oatmeal',
  prawn: 'shrimp',
  prawns: 'shrimp',
  'roasting tin': 'roasting pan',
  'salad leaves': 'salad greens',
  savoury: 'savory',
  'spring onion': 'green onion',
  'spring onions': 'green onions',
  'stewing beef': 'stew beef',
  'stock cube': 'bouillon cube',
  'stock cubes': 'bouillon cubes',
  stones: 'pits',
  'straight away': 'right away',
  swede: 'rutabaga',
  sweetcorn: 'corn',
  'the mash': 'the mashed potatoes',
  'the mince': 'the meat',
  tinned: 'canned',
  'to the boil': 'to a boil',
  toasties: 'melts',
  'tray-baked': 'sheet-pan',
  'yogurt pots': 'yogurt parfaits',
};

// Longest first, so that "chilli flakes" matches before "chilli".
const BRITISH_TERMS = sortBy(Object.keys(AMERICAN_TERMS), term => -term.length);
const BRITISH_TERM_PATTERN = new RegExp(
  `\\b(?:${BRITISH_TERMS.join('|')})\\b`,
  'gi',
);

function replaceBritishTerms(text: string): string {
  return text.replace(BRITISH_TERM_PATTERN, term => {
    const americanTerm = AMERICAN_TERMS[term.toLowerCase()];
    return term === upperFirst(term) ? upperFirst(americanTerm) : americanTerm;
  });
}

/** Returns `recipe` in American words if `locale` uses them, and otherwise unchanged. */
export function localizeRecipe(
  recipe: RecipeSuggestion,
  locale: string,
): RecipeSuggestion {
  if (!usesAmericanEnglish(locale)) {
    return recipe;
  }
  return {
    ...recipe,
    title: replaceBritishTerms(recipe.title),
    ingredients: recipe.ingredients.map(ingredient => ({
      ...ingredient,
      name: replaceBritishTerms(ingredient.name),
      foodNames: ingredient.foodNames.map(replaceBritishTerms),
    })),
    missing: recipe.missing.map(replaceBritishTerms),
    steps: recipe.steps.map(replaceBritishTerms),
  };
}
