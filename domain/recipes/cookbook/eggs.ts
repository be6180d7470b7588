import type { CookbookEntry } from './entrySchema';

// prettier-ignore
export const EGG_RECIPES: CookbookEntry[] = [
  {
    title: 'Greens and cheese frittata', emoji: '🍳', timeMinutes: 25, servingCount: 4,
    ingredients: { Eggs: '8', 'Leafy greens': '200 g', Onions: '1', Cheese: '100 g' },
    optionalIngredients: { Tomatoes: '150 g' },
    steps: [
      'Heat the oven to 200°C. Soften the sliced onion in oil in an ovenproof pan, then wilt the shredded greens.',
      'Pour in the beaten, seasoned eggs. Scatter with the cheese and any halved tomatoes, and cook for 3 minutes.',
      'Bake for 10 to 12 minutes, until the middle is set, with no liquid egg.',
    ],
  },
  {
    title: 'Mushroom omelette', emoji: '🍄', timeMinutes: 15, servingCount: 2,
    ingredients: { Eggs: '5', Mushrooms: '200 g', Cheese: '50 g' },
    optionalIngredients: { 'Soft herbs': '5 g' },
    steps: [
      'Fry the sliced mushrooms in oil for 6 minutes, until golden, and tip them onto a plate.',
      'Beat the eggs with salt, pepper and any herbs. Pour one serving into the pan and draw the edges in as they cook.',
      'Cook until the egg is set, with no liquid left. Add mushrooms and grated cheese, and fold it over. Repeat for each serving.',
    ],
  },
  {
    title: 'Shakshuka', emoji: '🍅', timeMinutes: 30, servingCount: 2,
    ingredients: { Eggs: '4', Peppers: '1', Onions: '1', 'Chopped tomatoes': '1 tin', Paprika: '2 tsp' },
    optionalIngredients: { Feta: '50 g' },
    steps: [
      'Soften the sliced onion and pepper in oil for 8 minutes, then stir in the paprika.',
      'Add the tomatoes, season and simmer for 10 minutes.',
      'Crack the eggs into hollows in the sauce. Cover and cook for 8 minutes, until the whites and yolks are set. Add any cheese.',
    ],
  },
  {
    title: 'Spanish omelette', emoji: '🥔', timeMinutes: 40, servingCount: 4,
    ingredients: { Eggs: '6', Potatoes: '500 g', Onions: '1' },
    steps: [
      'Slice the potatoes and onion thinly. Cook them gently in plenty of oil, covered, for 20 minutes, until soft.',
      'Drain them and stir them into the beaten, well-seasoned eggs.',
      'Cook in a small pan over a low heat for 8 minutes. Turn it over with a plate and cook for 4 more, until the middle is set.',
    ],
  },
  {
    title: 'Bacon and potato hash with eggs', emoji: '🥓', timeMinutes: 30, servingCount: 2,
    ingredients: { Potatoes: '500 g', Bacon: '4 slices', Eggs: '2', Onions: '1' },
    steps: [
      'Dice the potatoes, boil them for 6 minutes and drain them well.',
      'Fry the chopped bacon until crisp and cooked through. Add the chopped onion and the potatoes, and fry for 12 minutes.',
      'Crack the eggs into gaps in the pan. Cover and cook for 5 minutes, until the whites and yolks are set.',
    ],
  },
  {
    title: 'Avocado toast with eggs', emoji: '🥑', timeMinutes: 15, servingCount: 2,
    ingredients: { Avocados: '1', Bread: '2 slices', Eggs: '2' },
    optionalIngredients: { Lemons: '0.5' },
    steps: [
      'Boil the eggs for 9 minutes, until the whites and yolks are set. Cool them under the tap and peel them.',
      'Mash the avocado with salt, pepper and any lemon juice.',
      'Toast the bread, spread it with the avocado and top with the sliced eggs.',
    ],
  },
  {
    title: 'Breakfast burritos', emoji: '🌯', timeMinutes: 15, servingCount: 2,
    ingredients: { Eggs: '4', Tortillas: '2', Peppers: '1', Cheese: '60 g' },
    optionalIngredients: { Salsa: '4 tbsp' },
    steps: [
      'Fry the diced pepper in oil for 5 minutes.',
      'Add the beaten, seasoned eggs and stir over a low heat until set, with no liquid left.',
      'Roll up in warm tortillas with the grated cheese and any salsa.',
    ],
  },
  {
    title: 'Ham and egg muffins', emoji: '🥯', timeMinutes: 10, servingCount: 2,
    ingredients: { 'Muffins or bagels': '2', Eggs: '2', 'Cooked meat': '2 slices' },
    optionalIngredients: { Cheese: '40 g' },
    steps: [
      'Fry the eggs in a little oil for 2 to 3 minutes a side, until the whites and yolks are set.',
      'Fry the meat beside them until steaming hot, and melt any cheese on top.',
      'Split and toast the muffins or bagels, and stack everything inside.',
    ],
  },
  {
    title: 'Courgette fritters', emoji: '🥒', timeMinutes: 25, servingCount: 2,
    ingredients: { Courgettes: '2', Eggs: '2', Flour: '60 g', Cheese: '60 g' },
    optionalIngredients: { 'Plain yogurt': '100 g' },
    steps: [
      'Grate the courgettes, salt them lightly and squeeze them dry in a clean cloth.',
      'Mix with the eggs, flour, grated cheese and some pepper.',
      'Fry flattened spoonfuls in oil for 3 to 4 minutes a side, until golden and set in the middle. Serve with yogurt if you like.',
    ],
  },
  {
    title: 'Savoury bread and cheese bake', emoji: '🍞', timeMinutes: 55, servingCount: 4,
    ingredients: { Bread: '6 slices', Eggs: '4', Milk: '400 ml', Cheese: '150 g' },
    optionalIngredients: { Tomatoes: '200 g' },
    steps: [
      'Heat the oven to 180°C. Tear the bread into an oiled dish with most of the cheese and any chopped tomatoes.',
      'Beat the eggs with the milk, salt and pepper. Pour over the bread and leave for 10 minutes.',
      'Top with the remaining cheese and bake for 35 minutes, until puffed and set in the middle.',
    ],
  },
];
