import type { CookbookEntry } from './entrySchema';
import { UNTIL_MEAT_IS_DONE, UNTIL_PRAWNS_ARE_DONE } from './safetyPhrases';

/** Recipes with at most three required ingredients, one of which accepts many foods. */
// prettier-ignore
export const FLEXIBLE_RECIPES: CookbookEntry[] = [
  {
    title: 'Any-fruit yogurt smoothie', emoji: '🥤', timeMinutes: 5, servingCount: 2,
    ingredients: { 'Ripe fruit': '300 g', Yogurt: '250 g' },
    steps: [
      'Remove any peel, cores and stones, and chop the fruit.',
      'Blend it with the yogurt and a splash of cold water. Drink it straight away.',
    ],
  },
  {
    title: 'Any-fruit sorbet', emoji: '🍧', timeMinutes: 240, servingCount: 4,
    ingredients: { 'Ripe fruit': '500 g', Honey: '2 tbsp' },
    steps: [
      'Remove any peel, cores and stones. Chop the fruit small and freeze it on a baking tray until hard, nearly 4 hours.',
      'Blend it with the honey and a splash of water until smooth, and serve at once.',
    ],
  },
  {
    title: 'Any-vegetable soup', emoji: '🍲', timeMinutes: 40, servingCount: 4,
    ingredients: { 'Any vegetables': '700 g', Onions: '1', 'Stock cubes': '1' },
    steps: [
      'Chop the onion and vegetables small, and soften them in a little oil for 10 minutes.',
      'Add the stock cube and water to cover. Simmer for 20 minutes, until everything is tender.',
      'Blend until smooth, and season.',
    ],
  },
  {
    title: 'Garlic roast vegetables', emoji: '🥕', timeMinutes: 45, servingCount: 4,
    ingredients: { 'Any vegetables': '800 g', Garlic: '3 cloves' },
    steps: [
      'Heat the oven to 200°C. Cut the vegetables into even pieces, and toss them with oil, salt and the crushed garlic.',
      'Roast until browned and tender: about 20 minutes for soft vegetables, and 40 for roots.',
    ],
  },
  {
    title: 'Pasta with herb sauce', emoji: '🌿', timeMinutes: 15, servingCount: 2,
    ingredients: { Pasta: '200 g', 'Leafy herbs': '30 g', Garlic: '1 clove' },
    optionalIngredients: { Parmesan: '30 g' },
    steps: [
      'Boil the pasta. Meanwhile, blend the herbs and garlic with salt and enough oil to make a loose sauce.',
      'Drain the pasta, and toss it with the sauce and any grated cheese.',
    ],
  },
  {
    title: 'Herb dip with warm flatbreads', emoji: '🌿', timeMinutes: 10, servingCount: 4,
    ingredients: { 'Creamy topping': '250 g', 'Leafy herbs': '15 g', Flatbreads: '4' },
    steps: [
      'Chop the herbs finely, stir them into the creamy topping, and season.',
      'Warm the flatbreads in a dry pan, and cut them into strips for dipping.',
    ],
  },
  {
    title: 'Crushed potatoes with herbs', emoji: '🥔', timeMinutes: 50, servingCount: 4,
    ingredients: { Potatoes: '800 g', 'Creamy topping': '200 g', 'Leafy herbs': '15 g' },
    steps: [
      'Heat the oven to 220°C. Boil the potatoes, in large chunks, for 15 minutes.',
      'Crush them lightly on an oiled baking tray, and roast for 30 minutes, until crisp.',
      'Spoon the creamy topping over them, and scatter with the chopped herbs.',
    ],
  },
  {
    title: 'Pan-fried chops with garlic butter', emoji: '🥩', timeMinutes: 20, servingCount: 2,
    ingredients: { 'Pork or lamb chops': '400 g', Butter: '25 g', Garlic: '2 cloves' },
    steps: [
      `Season the chops and fry them in a little oil for about 6 minutes a side, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the butter and crushed garlic, and spoon it over the chops for a minute. Rest them for 3 minutes.',
    ],
  },
  {
    title: 'Garlic butter prawns', emoji: '🦐', timeMinutes: 10, servingCount: 2,
    ingredients: { Prawns: '250 g', Butter: '30 g', Garlic: '2 cloves' },
    steps: [
      'Melt the butter and soften the sliced garlic in it for a minute.',
      `Add the prawns and fry for about 4 minutes, ${UNTIL_PRAWNS_ARE_DONE}.`,
    ],
  },
];
