import type { CookbookEntry } from './entrySchema';

// prettier-ignore
export const SWEET_RECIPES: CookbookEntry[] = [
  {
    title: 'Banana oat pancakes', emoji: '🥞', timeMinutes: 20, servingCount: 2,
    ingredients: { Bananas: '2', Eggs: '2', Oats: '80 g' },
    optionalIngredients: { Honey: '1 tbsp' },
    steps: [
      'Blend or mash the bananas, eggs and oats to a batter, and leave it for 5 minutes.',
      'Fry small spoonfuls in a lightly oiled pan for 2 minutes a side, until golden and set in the middle.',
      'Serve with honey if you like.',
    ],
  },
  {
    title: 'Thin pancakes with fruit', emoji: '🥞', timeMinutes: 30, servingCount: 4,
    ingredients: { Flour: '125 g', Eggs: '2', Milk: '300 ml', 'Soft fruit': '300 g' },
    steps: [
      'Whisk the flour, eggs, milk and a pinch of salt until smooth.',
      'Swirl a small ladleful around a hot, lightly oiled pan. Cook for about a minute a side, until golden and set.',
      'Repeat with the remaining batter, and fold the pancakes around the sliced fruit.',
    ],
  },
  {
    title: 'Banana bread', emoji: '🍌', timeMinutes: 75, servingCount: 8,
    ingredients: { Bananas: '3', Flour: '225 g', Sugar: '125 g', Butter: '100 g', Eggs: '2', 'Baking powder': '2 tsp' },
    steps: [
      'Heat the oven to 180°C and line a loaf tin.',
      'Mash the bananas, then beat in the melted butter, sugar and eggs. Fold in the flour and baking powder.',
      'Bake for 50 to 60 minutes, until the middle is set and a skewer comes out clean. A smaller loaf needs less time.',
    ],
  },
  {
    title: 'Any-fruit crumble', emoji: '🍏', timeMinutes: 55, servingCount: 6,
    ingredients: { 'Baking fruit': '800 g', Flour: '180 g', Butter: '110 g', Sugar: '110 g' },
    optionalIngredients: { Oats: '40 g' },
    steps: [
      'Heat the oven to 180°C. Cut the fruit into a dish, without cores or stones, and toss it with a quarter of the sugar.',
      'Rub the butter into the flour until it looks like crumbs. Stir in the remaining sugar and any oats.',
      'Scatter over the fruit and bake for 40 minutes, until golden and bubbling.',
    ],
  },
  {
    title: 'French toast', emoji: '🍞', timeMinutes: 15, servingCount: 2,
    ingredients: { Bread: '4 slices', Eggs: '2', Milk: '120 ml', Butter: '20 g' },
    optionalIngredients: { 'Soft fruit': '150 g' },
    steps: [
      'Beat the eggs with the milk, and soak the bread for 30 seconds a side.',
      'Fry it in the butter over a medium heat for 3 minutes a side, until golden and set right through.',
      'Top with fruit if you have some.',
    ],
  },
  {
    title: 'Fruit and yogurt pots', emoji: '🍓', timeMinutes: 10, servingCount: 2,
    ingredients: { Yogurt: '300 g', 'Soft fruit': '200 g', Oats: '40 g' },
    optionalIngredients: { Honey: '1 tbsp' },
    steps: [
      'Toast the oats in a dry pan for 4 minutes. Stir in any honey and let them cool.',
      'Slice the fruit and layer it in glasses with the yogurt and oats.',
    ],
  },
  {
    title: 'Banana and berry smoothie', emoji: '🥤', timeMinutes: 5, servingCount: 2,
    ingredients: { Bananas: '2', 'Soft fruit': '200 g', Milk: '300 ml' },
    optionalIngredients: { Yogurt: '150 g' },
    steps: [
      'Peel the bananas, and remove any stalks, stones or tough skin from the other fruit.',
      'Blend with the milk and any yogurt until smooth. Drink it straight away.',
    ],
  },
  {
    title: 'Banana porridge', emoji: '🥣', timeMinutes: 10, servingCount: 2,
    ingredients: { Oats: '100 g', Milk: '500 ml', Bananas: '2' },
    optionalIngredients: { Cinnamon: '0.5 tsp' },
    steps: [
      'Mash half of the banana into a pan with the oats, milk and a pinch of salt.',
      'Simmer for 5 minutes, stirring, until creamy.',
      'Slice the remaining banana over the top, and dust with any cinnamon.',
    ],
  },
  {
    title: 'Fresh fruit salad', emoji: '🍊', timeMinutes: 15, servingCount: 4,
    ingredients: { 'Juicy fruit': '400 g', Oranges: '3', 'Apples or pears': '2' },
    optionalIngredients: { Mint: '5 g' },
    steps: [
      'Squeeze a third of the oranges into a bowl. Peel and slice the rest.',
      'Cut the other fruit into bite-sized pieces and turn it all in the juice.',
      'Add any torn mint, and chill until you serve it.',
    ],
  },
];
