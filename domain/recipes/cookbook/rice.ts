import type { CookbookEntry } from './entrySchema';
import {
  BOIL_RICE_STEP,
  STORE_RICE_STEP,
  UNTIL_MEAT_IS_DONE,
  UNTIL_REHEATED,
} from './safetyPhrases';

// prettier-ignore
export const RICE_RECIPES: CookbookEntry[] = [
  {
    title: 'Egg fried rice', emoji: '🍚', timeMinutes: 30, servingCount: 4,
    ingredients: { Rice: '300 g', Eggs: '4', Peas: '200 g', 'Soy sauce': '3 tbsp' },
    optionalIngredients: { 'Spring onions': '4' },
    steps: [
      'Boil the rice until just tender. Drain it, rinse it under cold water and shake it dry.',
      'Scramble the eggs in a hot oiled pan until set, with no liquid left. Push them to one side.',
      `Add more oil, the peas and the rice. Toss for 5 minutes, ${UNTIL_REHEATED}.`,
      'Stir in the soy sauce and any sliced spring onions. Eat it straight away, and don’t reheat it again.',
    ],
  },
  {
    title: 'Leftover rice stir-fry', emoji: '🥡', timeMinutes: 15, servingCount: 2,
    ingredients: { 'Cooked rice': '350 g', 'Stir-fry vegetables': '250 g', 'Soy sauce': '2 tbsp' },
    optionalIngredients: { Ginger: '15 g' },
    steps: [
      'Use only rice that was chilled within an hour of cooking, is at most a day old and hasn’t been reheated.',
      'Stir-fry the finely chopped vegetables and any ginger in hot oil for 4 minutes.',
      `Add the rice and soy sauce. Toss for 5 minutes, ${UNTIL_REHEATED}. Eat it straight away.`,
    ],
  },
  {
    title: 'Mushroom risotto', emoji: '🍄', timeMinutes: 40, servingCount: 4,
    ingredients: { 'Risotto rice': '300 g', Mushrooms: '400 g', Onions: '1', Stock: '1200 ml', Parmesan: '60 g' },
    optionalIngredients: { Butter: '30 g' },
    steps: [
      'Fry the chopped onion and sliced mushrooms in oil for 10 minutes, then stir in the rice.',
      'Add the hot stock a ladle at a time, stirring, for about 20 minutes, until the rice is tender and steaming hot.',
      'Beat in the grated cheese and any butter. Season, cover and rest for 2 minutes.',
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'One-pot chicken and rice', emoji: '🥘', timeMinutes: 45, servingCount: 4,
    ingredients: { Chicken: '600 g', Rice: '300 g', Peppers: '2', Onions: '1', Stock: '650 ml' },
    optionalIngredients: { Paprika: '2 tsp' },
    steps: [
      'Brown boneless chunks of chicken in oil in a wide pot. Add the sliced onion and peppers for 5 minutes.',
      'Stir in the rice and any paprika, then the stock. Cover and turn the heat to low.',
      `Cook the chicken and rice for 20 minutes, ${UNTIL_MEAT_IS_DONE}. The rice should be tender and steaming hot; brown rice needs longer and more water.`,
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Tomato and spinach rice', emoji: '🍅', timeMinutes: 35, servingCount: 4,
    ingredients: { Rice: '300 g', Tomatoes: '400 g', 'Leafy greens': '200 g', Onions: '1' },
    optionalIngredients: { Feta: '100 g' },
    steps: [
      'Soften the chopped onion in plenty of oil. Add the chopped tomatoes and cook for 5 minutes.',
      'Stir in the rice, some salt and one and a half times the rice’s volume of water.',
      'Cover and cook gently for the time on the packet, until tender and steaming hot. Lay the shredded greens on top for the last 5 minutes.',
      'Fork it all together, and crumble over any cheese.',
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Crispy tofu rice bowls', emoji: '🥢', timeMinutes: 30, servingCount: 2,
    ingredients: { Tofu: '280 g', Rice: '150 g', Carrots: '1', Cucumber: '0.5', 'Soy sauce': '2 tbsp' },
    steps: [
      'Press the tofu dry, cut it into cubes and fry it in oil for 12 minutes, until golden all over.',
      BOIL_RICE_STEP,
      'Toss the tofu with the soy sauce. Serve it on the rice with ribbons of carrot and cucumber.',
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Bean and avocado rice bowls', emoji: '🥑', timeMinutes: 25, servingCount: 4,
    ingredients: { Rice: '300 g', 'Tinned beans': '2 tins', Avocados: '2', Tomatoes: '300 g', Limes: '1' },
    optionalIngredients: { 'Fresh coriander': '15 g' },
    steps: [
      'Simmer the drained beans with oil, salt and a good splash of water for 10 minutes, crushing a few.',
      BOIL_RICE_STEP,
      'Dice the avocados and tomatoes, and toss with the lime juice, salt and any fresh coriander. Pile onto the rice and beans.',
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Minced meat rice bowls', emoji: '🥢', timeMinutes: 20, servingCount: 4,
    ingredients: { 'Minced meat': '500 g', Rice: '300 g', 'Soy sauce': '4 tbsp', 'Spring onions': '4' },
    optionalIngredients: { Honey: '1 tbsp' },
    steps: [
      `Fry the mince in a little oil over a high heat for 10 minutes, breaking it up, ${UNTIL_MEAT_IS_DONE}.`,
      BOIL_RICE_STEP,
      'Stir the soy sauce, sliced spring onions and any honey into the mince. Let it sizzle for a minute and spoon it over the rice.',
      STORE_RICE_STEP,
    ],
  },
];
