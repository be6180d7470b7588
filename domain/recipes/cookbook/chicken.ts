import type { CookbookEntry } from './entrySchema';
import {
  BOIL_RICE_STEP,
  STORE_RICE_STEP,
  UNTIL_MEAT_IS_DONE,
  UNTIL_REHEATED,
} from './safetyPhrases';

// prettier-ignore
export const CHICKEN_RECIPES: CookbookEntry[] = [
  {
    title: 'Creamy chicken with spinach', emoji: '🥘', timeMinutes: 30, servingCount: 4,
    ingredients: { Chicken: '600 g', 'Leafy greens': '200 g', Tomatoes: '250 g', Cream: '200 ml', Garlic: '2 cloves' },
    optionalIngredients: { Parmesan: '30 g' },
    steps: [
      'Cut the chicken into large boneless pieces. Season it and brown it in a little oil over a high heat, about 4 minutes a side.',
      'Lower the heat. Add the crushed garlic and chopped tomatoes, and cook for 3 minutes.',
      `Pour in the cream and simmer the chicken gently for 10 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Stir in the shredded greens and cook until tender. Grate over the cheese, if using, and serve from the pan.',
    ],
  },
  {
    title: 'Tray-baked lemon chicken', emoji: '🍗', timeMinutes: 60, servingCount: 4,
    ingredients: { Chicken: '800 g', Potatoes: '800 g', Onions: '2', Lemons: '1' },
    optionalIngredients: { Garlic: '4 cloves' },
    steps: [
      'Heat the oven to 200°C. Cut the potatoes and onions into slim wedges, and the chicken into portions.',
      'Toss the vegetables and any garlic in a roasting tin with oil, salt and pepper. Roast for 15 minutes.',
      'Lay the seasoned chicken on top and squeeze over the lemon.',
      `Roast for 25 minutes if boneless or 40 on the bone, ${UNTIL_MEAT_IS_DONE}.`,
    ],
  },
  {
    title: 'Chicken and vegetable stir-fry', emoji: '🥡', timeMinutes: 20, servingCount: 4,
    ingredients: { Chicken: '500 g', 'Stir-fry vegetables': '400 g', Noodles: '250 g', 'Soy sauce': '4 tbsp' },
    optionalIngredients: { Ginger: '20 g' },
    steps: [
      'Boil the noodles for the time on their packet, then drain and rinse them.',
      `Slice the chicken thinly. Stir-fry it in very hot oil for 6 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the sliced vegetables, any grated ginger and a splash of water. Toss for 4 minutes.',
      'Add the noodles and soy sauce, and toss until hot.',
    ],
  },
  {
    title: 'Weeknight chicken curry', emoji: '🍛', timeMinutes: 40, servingCount: 4,
    ingredients: { Chicken: '600 g', Onions: '2', 'Chopped tomatoes': '1 tin', 'Curry powder': '2 tbsp', Rice: '300 g' },
    optionalIngredients: { 'Plain yogurt': '100 g' },
    steps: [
      'Fry the sliced onions in oil for 10 minutes, until golden. Stir in the curry powder for 1 minute.',
      'Add the chicken in bite-sized pieces, then the tomatoes, some salt and a splash of water.',
      `Cover and simmer for 20 minutes, ${UNTIL_MEAT_IS_DONE}. Stir in any yogurt off the heat.`,
      BOIL_RICE_STEP,
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Yogurt chicken flatbreads', emoji: '🥙', timeMinutes: 35, servingCount: 4,
    ingredients: { Chicken: '500 g', 'Plain yogurt': '250 g', Lemons: '1', Tomatoes: '250 g', Flatbreads: '4' },
    optionalIngredients: { Cumin: '2 tsp' },
    steps: [
      'Set aside half of the yogurt for serving. Mix the rest with the lemon juice, salt and any cumin.',
      'Cut the chicken into strips, coat it in the mixture and chill for 15 minutes.',
      `Fry it in a hot oiled pan for 10 minutes, turning, ${UNTIL_MEAT_IS_DONE}.`,
      'Warm the flatbreads. Spread them with the reserved yogurt, and fill with chicken and chopped tomatoes.',
    ],
  },
  {
    title: 'Chicken fajitas', emoji: '🌮', timeMinutes: 25, servingCount: 4,
    ingredients: { Chicken: '500 g', Peppers: '3', Onions: '1', Tortillas: '8', Paprika: '1 tbsp' },
    optionalIngredients: { 'Sour cream': '150 g' },
    steps: [
      'Slice the chicken into strips and toss it with the paprika, salt and a little oil.',
      'Fry the sliced peppers and onion over a high heat for 6 minutes, until charred at the edges. Tip onto a plate.',
      `Fry the chicken for 8 minutes, ${UNTIL_MEAT_IS_DONE}. Return the vegetables to the pan.`,
      'Roll up in warm tortillas, with sour cream if you like.',
    ],
  },
  {
    title: 'Sticky honey and soy chicken', emoji: '🍯', timeMinutes: 30, servingCount: 4,
    ingredients: { Chicken: '600 g', Honey: '3 tbsp', 'Soy sauce': '4 tbsp', 'Green vegetables': '300 g', Rice: '300 g' },
    steps: [
      'Cut the chicken into chunks and brown it in oil for 5 minutes.',
      `Add the honey, soy sauce and a splash of water. Simmer for 10 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      BOIL_RICE_STEP,
      'Steam the vegetables for 4 minutes. Serve with the rice, the chicken and its sticky sauce.',
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Chicken with mushroom sauce', emoji: '🍄', timeMinutes: 30, servingCount: 4,
    ingredients: { Chicken: '600 g', Mushrooms: '250 g', Onions: '1', Cream: '200 ml' },
    optionalIngredients: { Mustard: '2 tsp' },
    steps: [
      'Cut the chicken into thick strips. Season it, brown it in oil and lift it onto a plate.',
      'Fry the chopped onion and sliced mushrooms in the same pan for 8 minutes, until golden.',
      'Add the cream, any mustard and a splash of water, then return the chicken.',
      `Simmer gently for 10 minutes, ${UNTIL_MEAT_IS_DONE}.`,
    ],
  },
  {
    title: 'Pesto chicken bake', emoji: '🍗', timeMinutes: 35, servingCount: 4,
    ingredients: { Chicken: '600 g', Pesto: '4 tbsp', Mozzarella: '125 g', Tomatoes: '300 g' },
    steps: [
      'Heat the oven to 200°C. Lay boneless pieces of chicken in an oiled dish and spread them with the pesto.',
      'Tuck the halved tomatoes around them and tear the mozzarella over the top.',
      `Bake for 25 to 30 minutes, ${UNTIL_MEAT_IS_DONE}.`,
    ],
  },
  {
    title: 'Chicken and root vegetable casserole', emoji: '🍲', timeMinutes: 65, servingCount: 4,
    ingredients: { Chicken: '800 g', 'Root vegetables': '400 g', Potatoes: '500 g', Onions: '1', Stock: '600 ml' },
    steps: [
      'Cut the chicken into portions. Season it and brown it in oil in a large pot.',
      'Add the onion, root vegetables and potatoes, all in chunks, and stir for 5 minutes.',
      `Pour in the stock, cover and simmer for 40 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Crush a few of the potatoes into the broth to thicken it.',
    ],
  },
  {
    title: 'Leftover chicken quesadillas', emoji: '🌯', timeMinutes: 15, servingCount: 2,
    ingredients: { 'Cooked chicken': '150 g', Tortillas: '2', Cheese: '100 g' },
    optionalIngredients: { Salsa: '4 tbsp' },
    steps: [
      `Shred the chicken and fry it in a little oil for 3 minutes, ${UNTIL_REHEATED}. Reheat it only once.`,
      'Cover half of each tortilla with chicken, grated cheese and any salsa, then fold it over.',
      'Toast in a dry pan for 2 minutes a side, and cut into wedges.',
    ],
  },
  {
    title: 'Leftover chicken and broccoli pasta', emoji: '🍝', timeMinutes: 20, servingCount: 4,
    ingredients: { 'Cooked chicken': '300 g', Pasta: '350 g', 'Green vegetables': '300 g' },
    optionalIngredients: { Parmesan: '40 g' },
    steps: [
      'Boil the pasta in salted water, adding the chopped vegetables for the last 4 minutes.',
      `Meanwhile, fry the shredded chicken in plenty of oil for 5 minutes, ${UNTIL_REHEATED}.`,
      'Toss it all together with a splash of pasta water, pepper and any grated cheese. Don’t reheat it again.',
    ],
  },
];
