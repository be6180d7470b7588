import type { CookbookEntry } from './entrySchema';
import { UNTIL_REHEATED } from './safetyPhrases';

// prettier-ignore
export const SOUP_RECIPES: CookbookEntry[] = [
  {
    title: 'Roasted tomato soup', emoji: '🍅', timeMinutes: 50, servingCount: 4,
    ingredients: { Tomatoes: '1000 g', Onions: '1', Garlic: '4 cloves', Stock: '500 ml' },
    optionalIngredients: { Basil: '15 g' },
    steps: [
      'Heat the oven to 200°C. Roast the halved tomatoes, onion wedges and peeled garlic with oil and salt for 35 minutes.',
      'Tip into a pan with the stock and simmer for 5 minutes.',
      'Add any basil, blend until smooth and season.',
    ],
  },
  {
    title: 'Leek and potato soup', emoji: '🥣', timeMinutes: 35, servingCount: 4,
    ingredients: { Leeks: '3', Potatoes: '500 g', Stock: '1000 ml' },
    optionalIngredients: { Cream: '100 ml' },
    steps: [
      'Wash and slice the leeks, and soften them in oil for 8 minutes.',
      'Add the peeled, diced potatoes and the stock. Simmer for 18 minutes, until soft.',
      'Blend or mash, stir in any cream and season.',
    ],
  },
  {
    title: 'Carrot and lentil soup', emoji: '🥕', timeMinutes: 35, servingCount: 4,
    ingredients: { Carrots: '6', 'Red lentils': '150 g', Onions: '1', Stock: '1200 ml' },
    optionalIngredients: { Cumin: '2 tsp' },
    steps: [
      'Soften the chopped onion and carrots in oil for 6 minutes, with the cumin if using.',
      'Add the rinsed lentils and the stock. Simmer for 20 minutes, until the lentils collapse.',
      'Blend until smooth and season well.',
    ],
  },
  {
    title: 'Broccoli and cheese soup', emoji: '🥦', timeMinutes: 30, servingCount: 4,
    ingredients: { 'Cauliflower or broccoli': '500 g', Potatoes: '250 g', Onions: '1', Stock: '1000 ml', 'Hard cheese': '100 g' },
    steps: [
      'Soften the chopped onion in oil. Add the diced potatoes, the chopped stalks and the stock, and simmer for 10 minutes.',
      'Add the florets and simmer for 8 minutes more.',
      'Blend off the heat, stir in the grated cheese and season.',
    ],
  },
  {
    title: 'Mushroom soup', emoji: '🍄', timeMinutes: 30, servingCount: 4,
    ingredients: { Mushrooms: '500 g', Onions: '1', Stock: '800 ml', Cream: '100 ml' },
    steps: [
      'Fry the chopped onion and sliced mushrooms in oil for 12 minutes, until well browned.',
      'Add the stock and simmer for 10 minutes.',
      'Blend, stir in the cream and season with plenty of pepper.',
    ],
  },
  {
    title: 'Minestrone', emoji: '🍲', timeMinutes: 40, servingCount: 4,
    ingredients: { Carrots: '2', Celery: '2 sticks', Onions: '1', 'Chopped tomatoes': '1 tin', Pasta: '100 g', Stock: '1200 ml' },
    optionalIngredients: { Cabbage: '150 g' },
    steps: [
      'Dice the carrots, celery and onion, and soften them in oil for 10 minutes.',
      'Add the tomatoes and stock, and simmer for 12 minutes.',
      'Add the pasta, broken small, and any shredded cabbage. Simmer for 12 minutes more and season.',
    ],
  },
  {
    title: 'Pea and greens soup', emoji: '🌱', timeMinutes: 20, servingCount: 4,
    ingredients: { Peas: '500 g', 'Leafy greens': '150 g', Onions: '1', Stock: '900 ml' },
    optionalIngredients: { Mint: '10 g' },
    steps: [
      'Soften the chopped onion in oil for 6 minutes.',
      'Add the stock and bring it to the boil. Add the peas and shredded greens, and simmer for 5 minutes.',
      'Add any mint, blend until smooth and season.',
    ],
  },
  {
    title: 'Roasted squash soup', emoji: '🎃', timeMinutes: 50, servingCount: 4,
    ingredients: { 'Squash or sweet potatoes': '900 g', Onions: '1', Stock: '1000 ml' },
    optionalIngredients: { Ginger: '20 g' },
    steps: [
      'Heat the oven to 200°C. Peel the vegetables, cut them into chunks and roast with oil and salt for 30 minutes.',
      'Simmer them with the stock and any grated ginger for 5 minutes.',
      'Blend until smooth, thinning with water if needed.',
    ],
  },
  {
    title: 'Chicken noodle soup', emoji: '🍜', timeMinutes: 25, servingCount: 4,
    ingredients: { 'Cooked chicken': '300 g', Noodles: '150 g', Carrots: '2', Celery: '2 sticks', Stock: '1400 ml' },
    steps: [
      'Slice the carrots and celery, and simmer them in the stock for 10 minutes.',
      'Add the noodles and shredded chicken.',
      `Simmer for 5 minutes, ${UNTIL_REHEATED}. Season and serve; don’t reheat it again.`,
    ],
  },
  {
    title: 'Sweetcorn chowder', emoji: '🌽', timeMinutes: 30, servingCount: 4,
    ingredients: { Sweetcorn: '400 g', Potatoes: '500 g', Onions: '1', Milk: '500 ml' },
    optionalIngredients: { 'Spring onions': '2' },
    steps: [
      'Soften the chopped onion in oil. Add the diced potatoes, just cover with salted water and simmer for 12 minutes.',
      'Add the sweetcorn kernels and milk, and simmer gently for 6 minutes.',
      'Mash a little to thicken it. Season and top with any sliced spring onions.',
    ],
  },
];
