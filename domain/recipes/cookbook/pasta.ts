import type { CookbookEntry } from './entrySchema';
import { UNTIL_MEAT_IS_DONE, UNTIL_REHEATED } from './safetyPhrases';

// prettier-ignore
export const PASTA_RECIPES: CookbookEntry[] = [
  {
    title: 'Fresh tomato pasta', emoji: '🍝', timeMinutes: 20, servingCount: 4,
    ingredients: { Pasta: '350 g', Tomatoes: '600 g', Garlic: '3 cloves' },
    optionalIngredients: { Basil: '15 g', Parmesan: '40 g' },
    steps: [
      'Put the pasta on to boil in salted water.',
      'Warm the sliced garlic in plenty of oil. Add the chopped tomatoes and some salt, and cook for 10 minutes, until they collapse.',
      'Toss with the drained pasta and a splash of its water. Finish with basil and cheese if you have them.',
    ],
  },
  {
    title: 'Macaroni cheese', emoji: '🧀', timeMinutes: 40, servingCount: 4,
    ingredients: { Pasta: '350 g', 'Hard cheese': '200 g', Milk: '600 ml', Butter: '40 g', Flour: '40 g' },
    steps: [
      'Heat the oven to 200°C. Boil the pasta for 2 minutes less than its packet says, then drain it.',
      'Melt the butter, stir in the flour and slowly whisk in the milk. Simmer for 4 minutes, until thick.',
      'Stir in the pasta and most of the grated cheese. Season and tip into a dish.',
      'Top with the remaining cheese and bake for 20 minutes, until golden.',
    ],
  },
  {
    title: 'Bacon and pea pasta', emoji: '🥓', timeMinutes: 20, servingCount: 4,
    ingredients: { Pasta: '350 g', Bacon: '6 slices', Peas: '200 g', Cream: '150 ml' },
    optionalIngredients: { Parmesan: '40 g' },
    steps: [
      'Boil the pasta in salted water, adding the peas for the last 3 minutes.',
      'Meanwhile, fry the chopped bacon for 6 minutes, until crisp and cooked through. Add the cream and let it bubble.',
      'Toss with the drained pasta and peas, plenty of pepper and any grated cheese.',
    ],
  },
  {
    title: 'Creamy mushroom pasta', emoji: '🍄', timeMinutes: 20, servingCount: 4,
    ingredients: { Pasta: '350 g', Mushrooms: '400 g', 'Cream cheese': '150 g', Garlic: '2 cloves' },
    optionalIngredients: { 'Leafy greens': '100 g' },
    steps: [
      'Boil the pasta in salted water. Keep a mug of the water, then drain.',
      'Fry the sliced mushrooms in oil over a high heat for 8 minutes. Add the crushed garlic and any greens, and cook until wilted.',
      'Stir in the cream cheese and enough pasta water to make a sauce. Season and toss with the pasta.',
    ],
  },
  {
    title: 'Pesto pasta with green vegetables', emoji: '🌿', timeMinutes: 15, servingCount: 4,
    ingredients: { Pasta: '350 g', 'Green vegetables': '350 g', Pesto: '120 g' },
    optionalIngredients: { Parmesan: '30 g' },
    steps: [
      'Boil the pasta in salted water. Cut the vegetables small and add them for the last 4 minutes.',
      'Keep a mug of the water, then drain.',
      'Stir in the pesto and loosen it with the water. Top with grated cheese, if using.',
    ],
  },
  {
    title: 'Courgette and lemon pasta', emoji: '🍋', timeMinutes: 25, servingCount: 4,
    ingredients: { Pasta: '350 g', Courgettes: '3', Lemons: '1', Parmesan: '60 g' },
    steps: [
      'Slice the courgettes thinly. Fry them in plenty of oil with some salt for 15 minutes, until soft and golden.',
      'Meanwhile, boil the pasta. Keep a mug of the water, then drain.',
      'Toss everything with the grated cheese, the lemon zest, a squeeze of juice and enough water to make a sauce.',
    ],
  },
  {
    title: 'Tuna and sweetcorn pasta bake', emoji: '🐟', timeMinutes: 35, servingCount: 4,
    ingredients: { Pasta: '350 g', 'Tinned tuna': '2 tins', 'Chopped tomatoes': '2 tins', Sweetcorn: '150 g', Cheese: '125 g' },
    steps: [
      'Heat the oven to 200°C. Boil the pasta for 2 minutes less than its packet says.',
      'Meanwhile, simmer the tomatoes with oil, salt and pepper for 10 minutes.',
      'Mix the drained pasta, tuna and sweetcorn with the sauce in a dish, and cover with the cheese.',
      `Bake for 20 minutes, ${UNTIL_REHEATED}.`,
    ],
  },
  {
    title: 'Sausage and greens pasta', emoji: '🌭', timeMinutes: 25, servingCount: 4,
    ingredients: { Pasta: '350 g', Sausages: '6', 'Leafy greens': '200 g', Parmesan: '40 g' },
    optionalIngredients: { 'Chilli flakes': '0.5 tsp' },
    steps: [
      'Put the pasta on to boil in salted water.',
      `Squeeze the sausages from their skins in small pieces. Fry for 10 minutes, ${UNTIL_MEAT_IS_DONE}.`,
      'Add the shredded greens, any chilli and a ladle of pasta water, and cook until tender.',
      'Toss with the drained pasta and the grated cheese.',
    ],
  },
  {
    title: 'Baked feta and tomato pasta', emoji: '🍅', timeMinutes: 35, servingCount: 4,
    ingredients: { Pasta: '350 g', Feta: '200 g', Tomatoes: '500 g' },
    optionalIngredients: { Garlic: '3 cloves' },
    steps: [
      'Heat the oven to 200°C. Put the cheese in a dish, surround it with the halved tomatoes and any garlic, and coat well with oil.',
      'Bake for 30 minutes. Meanwhile, boil the pasta.',
      'Mash the cheese and tomatoes together. Stir in the drained pasta, a splash of its water and some pepper.',
    ],
  },
  {
    title: 'Roasted vegetable pasta bake', emoji: '🍆', timeMinutes: 50, servingCount: 4,
    ingredients: { Pasta: '300 g', 'Roasting vegetables': '500 g', 'Tomato sauce': '500 g', Mozzarella: '125 g' },
    steps: [
      'Heat the oven to 200°C. Roast chunks of the vegetables with oil and salt in a large dish for 25 minutes.',
      'Boil the pasta for 2 minutes less than its packet says. Drain it and stir it into the dish with the sauce.',
      'Tear over the mozzarella and bake for 15 minutes, until bubbling.',
    ],
  },
  {
    title: 'Peanut noodles', emoji: '🥜', timeMinutes: 15, servingCount: 2,
    ingredients: { Noodles: '125 g', 'Stir-fry vegetables': '250 g', 'Peanut butter': '3 tbsp', 'Soy sauce': '2 tbsp' },
    optionalIngredients: { Limes: '0.5' },
    steps: [
      'Boil the noodles for the time on their packet. Stir-fry the sliced vegetables in hot oil for 5 minutes.',
      'Whisk the peanut butter, soy sauce and any lime juice with enough hot water to make a pourable sauce.',
      'Toss the drained noodles with the vegetables and sauce.',
    ],
  },
];
