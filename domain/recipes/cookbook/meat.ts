import type { CookbookEntry } from './entrySchema';
import {
  BOIL_RICE_STEP,
  STORE_RICE_STEP,
  UNTIL_MEAT_IS_DONE,
} from './safetyPhrases';

// prettier-ignore
export const MEAT_RECIPES: CookbookEntry[] = [
  {
    title: 'Weeknight bolognese', emoji: '🍝', timeMinutes: 45, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', Onions: '1', Carrots: '2', 'Chopped tomatoes': '2 tins', Pasta: '350 g' },
    optionalIngredients: { Parmesan: '40 g' },
    steps: [
      'Soften the chopped onion and grated carrots in oil for 6 minutes.',
      `Turn up the heat, add the mince and break it up. Fry for 8 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the tomatoes, season and simmer for 25 minutes.',
      'Boil the pasta, drain it and toss it through the sauce. Top with grated cheese, if using.',
    ],
  },
  {
    title: 'Chilli con carne', emoji: '🌶️', timeMinutes: 50, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', Onions: '1', 'Chopped tomatoes': '1 tin', 'Tinned beans': '1 tin', 'Chilli powder': '2 tsp', Rice: '300 g' },
    optionalIngredients: { Peppers: '1' },
    steps: [
      'Soften the chopped onion, and the pepper if using, in oil for 6 minutes.',
      `Add the mince and chilli powder. Fry for 8 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the tomatoes, the drained beans and a good splash of water. Season and simmer for 30 minutes.',
      BOIL_RICE_STEP,
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Cottage pie', emoji: '🥧', timeMinutes: 70, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', Potatoes: '900 g', 'Root vegetables': '250 g', Onions: '1', Stock: '300 ml', Butter: '40 g' },
    steps: [
      `Fry the mince with the finely chopped onion and root vegetables for 10 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the stock, season and simmer for 20 minutes. Heat the oven to 200°C.',
      'Meanwhile, boil the peeled, quartered potatoes for 18 minutes. Drain and mash them with the butter.',
      'Spread the mash over the mince in a dish. Bake for 25 minutes, until golden and bubbling.',
    ],
  },
  {
    title: 'Homemade burgers', emoji: '🍔', timeMinutes: 25, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', 'Bread rolls': '4', Tomatoes: '150 g', 'Salad leaves': '50 g' },
    optionalIngredients: { Cheese: '80 g' },
    steps: [
      'Season the mince and press it into one finger-thick patty for each roll.',
      `Fry over a medium-high heat for 5 to 6 minutes a side, ${UNTIL_MEAT_IS_DONE}.`,
      'Melt any cheese on top, then serve in toasted rolls with the leaves and sliced tomato.',
    ],
  },
  {
    title: 'Meatballs in tomato sauce', emoji: '🧆', timeMinutes: 40, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', Bread: '2 slices', Milk: '4 tbsp', 'Chopped tomatoes': '2 tins', Garlic: '2 cloves' },
    steps: [
      'Tear the bread into the milk and mash it to a paste. Mix with the mince, salt and pepper.',
      'Roll into walnut-sized balls and brown them in oil for 6 minutes.',
      `Add the sliced garlic and the tomatoes. Simmer for 20 minutes, ${UNTIL_MEAT_IS_DONE}.`,
    ],
  },
  {
    title: 'Quick tacos', emoji: '🌮', timeMinutes: 20, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', Tortillas: '8', Salsa: '200 g', 'Salad leaves': '100 g', Cheese: '100 g' },
    optionalIngredients: { Cumin: '2 tsp' },
    steps: [
      `Fry the mince with salt and any cumin for 10 minutes, breaking it up, ${UNTIL_MEAT_IS_DONE}.`,
      'Stir in half of the salsa and let it bubble for 2 minutes.',
      'Fill warm tortillas with the mince, shredded leaves, grated cheese and the rest of the salsa.',
    ],
  },
  {
    title: 'Beef and broccoli stir-fry', emoji: '🥩', timeMinutes: 25, servingCount: 4,
    ingredients: { Steak: '450 g', 'Green vegetables': '350 g', 'Soy sauce': '4 tbsp', Garlic: '2 cloves', Rice: '300 g' },
    steps: [
      'Slice the steak thinly across the grain and toss it with half of the soy sauce. Leave for 10 minutes.',
      BOIL_RICE_STEP,
      'Stir-fry the chopped vegetables and garlic in hot oil with a splash of water for 4 minutes. Tip onto a plate.',
      `Stir-fry the steak for 4 minutes, ${UNTIL_MEAT_IS_DONE}. Add the vegetables and remaining soy sauce, and serve on the rice.`,
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Tray-baked sausages and apples', emoji: '🌭', timeMinutes: 50, servingCount: 4,
    ingredients: { Sausages: '8', 'Apples or pears': '2', Potatoes: '700 g', Onions: '2' },
    optionalIngredients: { Mustard: '1 tbsp' },
    steps: [
      'Heat the oven to 200°C. Cut the potatoes into small chunks, and the onions and fruit into wedges.',
      'Toss them in a roasting tin with oil, salt and any mustard, and lay the sausages on top.',
      `Roast for 40 minutes, turning the sausages once, ${UNTIL_MEAT_IS_DONE}.`,
    ],
  },
  {
    title: 'Sausages with cabbage mash', emoji: '🥔', timeMinutes: 35, servingCount: 4,
    ingredients: { Sausages: '8', Potatoes: '900 g', Cabbage: '300 g', Butter: '40 g', Milk: '100 ml' },
    steps: [
      'Boil the peeled, quartered potatoes for 18 minutes, adding the shredded cabbage for the last 5.',
      `Meanwhile, fry the sausages over a medium heat for 15 to 20 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Drain the vegetables and mash them with the butter, milk, salt and pepper. Serve with the sausages.',
    ],
  },
  {
    title: 'Sausage and bean stew', emoji: '🍲', timeMinutes: 35, servingCount: 4,
    ingredients: { Sausages: '8', 'Tinned beans': '2 tins', 'Chopped tomatoes': '1 tin', Onions: '1' },
    optionalIngredients: { 'Leafy greens': '100 g' },
    steps: [
      'Brown the sausages in oil, then add the sliced onion and soften it for 5 minutes.',
      'Add the tomatoes, the drained beans and a good splash of water.',
      `Simmer the sausages for 20 minutes, ${UNTIL_MEAT_IS_DONE}. Add any greens for the last 5 minutes.`,
    ],
  },
  {
    title: 'Pork with apples and onions', emoji: '🍎', timeMinutes: 30, servingCount: 4,
    ingredients: { Pork: '600 g', 'Apples or pears': '2', Onions: '1', Butter: '25 g' },
    optionalIngredients: { Mustard: '2 tsp' },
    steps: [
      'Cut the pork into thumb-thick steaks, season it and brown it in oil for 3 minutes a side. Lift it out.',
      'Fry wedges of fruit and the sliced onion in the butter for 8 minutes.',
      `Add any mustard and a good splash of water. Return the pork, cover and simmer for 6 minutes, ${UNTIL_MEAT_IS_DONE}.`,
    ],
  },
  {
    title: 'Ginger pork with cabbage', emoji: '🥬', timeMinutes: 20, servingCount: 4,
    ingredients: { Pork: '500 g', Cabbage: '400 g', Ginger: '30 g', 'Soy sauce': '3 tbsp' },
    optionalIngredients: { 'Spring onions': '3' },
    steps: [
      'Slice the pork thinly, shred the cabbage and grate the ginger.',
      `Stir-fry the pork and ginger in very hot oil for 6 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the cabbage and soy sauce and toss for 4 minutes. Scatter with any sliced spring onions.',
    ],
  },
  {
    title: 'Sprouts and potatoes with bacon', emoji: '🥓', timeMinutes: 30, servingCount: 2,
    ingredients: { 'Brussels sprouts': '300 g', Potatoes: '400 g', Bacon: '4 slices' },
    steps: [
      'Dice the potatoes and boil them for 7 minutes, adding the halved sprouts for the last 3. Drain well.',
      'Fry the chopped bacon in a little oil for 5 minutes, until crisp and cooked through.',
      'Add the vegetables and fry for 10 minutes, turning now and then, until well browned.',
    ],
  },
  {
    title: 'Slow lamb or beef stew', emoji: '🍖', timeMinutes: 140, servingCount: 4,
    ingredients: { 'Lamb or beef': '700 g', 'Root vegetables': '500 g', Onions: '2', Stock: '700 ml', Flour: '2 tbsp' },
    steps: [
      'Cut the meat into chunks, toss it in the flour with salt and pepper, and brown it in oil in batches.',
      'Add the onions and root vegetables in large pieces, then the stock. Scrape the bottom of the pot.',
      `Cover and simmer very gently for 2 hours, ${UNTIL_MEAT_IS_DONE}. The meat should fall apart under a fork.`,
    ],
  },
  {
    title: 'Steak with crisp potatoes', emoji: '🥩', timeMinutes: 35, servingCount: 2,
    ingredients: { Steak: '400 g', Potatoes: '500 g' },
    optionalIngredients: { Butter: '20 g', Garlic: '2 cloves' },
    steps: [
      'Dice the potatoes, boil them for 6 minutes and drain them. Fry in oil for 15 minutes, until crisp.',
      'Season the steak and sear it in a very hot pan for 4 minutes a side, basting with any butter and garlic.',
      `Whole beef or lamb steaks are done at 63°C. Cook any other steak ${UNTIL_MEAT_IS_DONE}.`,
      'Rest the steak for 5 minutes, then slice it and serve with the potatoes.',
    ],
  },
];
