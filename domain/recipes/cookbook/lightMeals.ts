import type { CookbookEntry } from './entrySchema';
import { UNTIL_MEAT_IS_DONE } from './safetyPhrases';

// prettier-ignore
export const LIGHT_MEAL_RECIPES: CookbookEntry[] = [
  {
    title: 'Greek salad', emoji: '🥗', timeMinutes: 10, servingCount: 2,
    ingredients: { Tomatoes: '300 g', Cucumber: '0.5', Feta: '150 g', Onions: '0.5' },
    optionalIngredients: { Olives: '60 g' },
    steps: [
      'Cut the tomatoes and cucumber into chunks, and slice the onion very thinly.',
      'Toss with plenty of oil, a little salt and any olives.',
      'Break the cheese over the top and add pepper.',
    ],
  },
  {
    title: 'Tomato and bread salad', emoji: '🍅', timeMinutes: 25, servingCount: 2,
    ingredients: { Tomatoes: '400 g', Bread: '3 slices', Cucumber: '0.5', Vinegar: '1 tbsp' },
    optionalIngredients: { Basil: '10 g' },
    steps: [
      'Chop the tomatoes and cucumber. Toss them with the vinegar, salt and plenty of oil.',
      'Tear the bread and fry it in oil for 5 minutes, until golden.',
      'Mix it all with any basil, and leave for 10 minutes to soak up the juices.',
    ],
  },
  {
    title: 'Warm chicken and crouton salad', emoji: '🥗', timeMinutes: 25, servingCount: 2,
    ingredients: { Chicken: '300 g', 'Salad leaves': '150 g', Bread: '2 slices', Parmesan: '30 g', Lemons: '0.5' },
    optionalIngredients: { Mayonnaise: '2 tbsp' },
    steps: [
      'Cube the bread and fry it in oil until golden. Tip it into a bowl.',
      `Slice and season the chicken. Fry it for 8 to 10 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Mix the lemon juice with the mayonnaise or some oil. Toss with the leaves, chicken, croutons and shaved cheese.',
    ],
  },
  {
    title: 'Apple, celery and grape salad', emoji: '🍏', timeMinutes: 10, servingCount: 2,
    ingredients: { 'Apples or pears': '2', Celery: '3 sticks', Grapes: '150 g', Mayonnaise: '2 tbsp' },
    optionalIngredients: { Walnuts: '40 g' },
    steps: [
      'Core and dice the apples or pears, slice the celery and halve the grapes.',
      'Loosen the mayonnaise with a little water, season it and toss everything in it.',
      'Scatter with any broken walnuts.',
    ],
  },
  {
    title: 'Pear and cheese salad', emoji: '🍐', timeMinutes: 10, servingCount: 2,
    ingredients: { 'Salad leaves': '120 g', 'Apples or pears': '2', Cheese: '80 g', Lemons: '0.5' },
    optionalIngredients: { Walnuts: '30 g' },
    steps: [
      'Whisk the lemon juice with twice as much oil, and some salt and pepper.',
      'Slice the fruit thinly and toss it with the leaves and dressing.',
      'Crumble or shave the cheese over the top, and add any walnuts.',
    ],
  },
  {
    title: 'Crunchy coleslaw', emoji: '🥬', timeMinutes: 15, servingCount: 4,
    ingredients: { Cabbage: '400 g', Carrots: '2', Mayonnaise: '4 tbsp' },
    optionalIngredients: { Apples: '1' },
    steps: [
      'Shred the cabbage finely, sprinkle it with salt and scrunch it for a minute.',
      'Grate the carrots, and the apple if using.',
      'Mix everything with the mayonnaise and some pepper.',
    ],
  },
  {
    title: 'Ham and cheese toasties', emoji: '🥪', timeMinutes: 10, servingCount: 2,
    ingredients: { Bread: '4 slices', 'Cooked meat': '2 slices', Cheese: '100 g', Butter: '20 g' },
    steps: [
      'Butter the bread on the outside, and fill it with the meat and grated cheese.',
      'Fry over a medium heat for 3 to 4 minutes a side, pressing down, until golden outside and steaming hot inside.',
    ],
  },
  {
    title: 'Bacon, lettuce and tomato sandwiches', emoji: '🥓', timeMinutes: 15, servingCount: 2,
    ingredients: { Bacon: '6 slices', Bread: '4 slices', Tomatoes: '150 g', 'Salad leaves': '50 g' },
    optionalIngredients: { Mayonnaise: '2 tbsp' },
    steps: [
      'Fry the bacon for 3 to 4 minutes a side, until crisp and cooked through.',
      'Toast the bread and spread it with any mayonnaise.',
      'Fill with the leaves, the sliced and seasoned tomatoes, and the bacon.',
    ],
  },
  {
    title: 'Hummus and crunchy vegetable wraps', emoji: '🌯', timeMinutes: 10, servingCount: 2,
    ingredients: { Hummus: '120 g', Flatbreads: '2', Carrots: '1', 'Salad leaves': '50 g' },
    optionalIngredients: { Cucumber: '0.5' },
    steps: [
      'Warm the flatbreads in a dry pan and spread them thickly with hummus.',
      'Add the grated carrot, the leaves and any sliced cucumber.',
      'Season, roll up tightly and cut in half.',
    ],
  },
  {
    title: 'Garlic mushrooms on toast', emoji: '🍄', timeMinutes: 15, servingCount: 2,
    ingredients: { Mushrooms: '250 g', Bread: '2 slices', Garlic: '2 cloves', Butter: '20 g' },
    optionalIngredients: { 'Leafy greens': '60 g' },
    steps: [
      'Fry the sliced mushrooms in oil over a high heat for 6 minutes, until golden.',
      'Add the butter, crushed garlic and any shredded greens. Cook for 2 minutes and season.',
      'Toast the bread and pile the mushrooms on top.',
    ],
  },
  {
    title: 'Flatbread pizzas', emoji: '🍕', timeMinutes: 15, servingCount: 2,
    ingredients: { Flatbreads: '2', 'Tomato sauce': '120 g', Cheese: '125 g' },
    optionalIngredients: { Mushrooms: '80 g', Peppers: '0.5' },
    steps: [
      'Heat the oven to 220°C with a baking tray inside.',
      'Spread the flatbreads with the sauce. Top with the cheese and any thinly sliced vegetables.',
      'Bake on the hot baking tray for 6 to 8 minutes, until bubbling.',
    ],
  },
  {
    title: 'Avocado and tomato salad', emoji: '🥑', timeMinutes: 10, servingCount: 2,
    ingredients: { Avocados: '1', Tomatoes: '250 g', Limes: '0.5' },
    optionalIngredients: { Mozzarella: '125 g' },
    steps: [
      'Slice the avocado and tomatoes onto a plate, and tear over any mozzarella.',
      'Dress with the lime juice, some oil, salt and pepper.',
    ],
  },
  {
    title: 'Carrot and orange salad', emoji: '🥕', timeMinutes: 10, servingCount: 2,
    ingredients: { Carrots: '3', Oranges: '2' },
    optionalIngredients: { Cumin: '0.5 tsp', 'Fresh coriander': '10 g' },
    steps: [
      'Grate the carrots. Peel and chop the oranges, catching their juice.',
      'Toss together with the juice, some oil and salt, and any cumin and chopped fresh coriander.',
    ],
  },
  {
    title: 'Ham salad wraps', emoji: '🌯', timeMinutes: 10, servingCount: 2,
    ingredients: { 'Cooked meat': '4 slices', Flatbreads: '2', 'Salad leaves': '50 g' },
    optionalIngredients: { 'Cream cheese': '60 g' },
    steps: [
      'Fry the meat in a little oil for a minute a side, until steaming hot and browned at the edges.',
      'Warm the flatbreads in the same pan and spread them with any cream cheese.',
      'Add the meat and leaves, and roll up tightly.',
    ],
  },
];
