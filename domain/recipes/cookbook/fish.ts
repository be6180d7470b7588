import type { CookbookEntry } from './entrySchema';
import {
  BOIL_RICE_STEP,
  STORE_RICE_STEP,
  UNTIL_FISH_IS_DONE,
  UNTIL_PRAWNS_ARE_DONE,
  UNTIL_REHEATED,
} from './safetyPhrases';

// prettier-ignore
export const FISH_RECIPES: CookbookEntry[] = [
  {
    title: 'Roast salmon with greens', emoji: '🐟', timeMinutes: 25, servingCount: 4,
    ingredients: { Salmon: '4 fillets', 'Green vegetables': '400 g', Lemons: '1' },
    steps: [
      'Heat the oven to 200°C. Cut up the vegetables, toss them with oil and salt, and roast for 6 minutes.',
      'Add the seasoned salmon and top it with slices from half of the lemon.',
      `Roast for 12 to 15 minutes, ${UNTIL_FISH_IS_DONE}. Squeeze over the rest of the lemon.`,
    ],
  },
  {
    title: 'Honey and soy salmon bowls', emoji: '🍚', timeMinutes: 25, servingCount: 2,
    ingredients: { Salmon: '2 fillets', 'Soy sauce': '2 tbsp', Honey: '1 tbsp', Cucumber: '0.5', Rice: '150 g' },
    steps: [
      'Fry the salmon skin side down in a little oil for 5 minutes.',
      `Turn it, add the soy sauce, honey and a splash of water, and baste for 4 minutes, ${UNTIL_FISH_IS_DONE}.`,
      BOIL_RICE_STEP,
      'Serve the salmon and its glaze on the rice, with sliced cucumber.',
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Baked fish with tomatoes and potatoes', emoji: '🍅', timeMinutes: 45, servingCount: 4,
    ingredients: { 'White fish': '4 fillets', Potatoes: '700 g', Tomatoes: '300 g' },
    optionalIngredients: { Olives: '60 g' },
    steps: [
      'Heat the oven to 200°C. Slice the potatoes thinly, toss them with oil and salt, and roast for 25 minutes.',
      'Add the halved tomatoes, any olives and the seasoned fish. Drizzle with oil.',
      `Bake for 12 to 15 minutes, ${UNTIL_FISH_IS_DONE}.`,
    ],
  },
  {
    title: 'Simple fish pie', emoji: '🥧', timeMinutes: 65, servingCount: 4,
    ingredients: { 'Fish fillets': '500 g', Potatoes: '900 g', Milk: '500 ml', Butter: '60 g', Flour: '40 g' },
    optionalIngredients: { Peas: '150 g' },
    steps: [
      'Heat the oven to 200°C. Boil the peeled, quartered potatoes for 18 minutes, then mash them with a third of the butter.',
      'Melt the remaining butter, stir in the flour and slowly whisk in the milk. Simmer until thick, and season.',
      'Fold in chunks of skinless fish and any peas. Tip into a dish and cover with the mash.',
      `Bake for 30 minutes, ${UNTIL_FISH_IS_DONE}.`,
    ],
  },
  {
    title: 'Lemon butter fish with peas', emoji: '🍋', timeMinutes: 15, servingCount: 2,
    ingredients: { 'White fish': '2 fillets', Butter: '30 g', Lemons: '0.5', Peas: '200 g' },
    steps: [
      'Boil the peas for 3 minutes, drain them and crush them with a third of the butter.',
      `Pat the fish dry and season it. Fry it in oil for 3 to 4 minutes a side, ${UNTIL_FISH_IS_DONE}.`,
      'Add the remaining butter and the lemon juice, spoon it over the fish and serve on the peas.',
    ],
  },
  {
    title: 'Tuna fishcakes', emoji: '🐟', timeMinutes: 40, servingCount: 4,
    ingredients: { 'Tinned tuna': '2 tins', Potatoes: '600 g', 'Spring onions': '4', Flour: '3 tbsp' },
    optionalIngredients: { Lemons: '1' },
    steps: [
      'Boil the peeled, quartered potatoes for 18 minutes. Drain, mash and leave until cool enough to handle.',
      'Mix in the drained tuna, sliced spring onions, salt and pepper. Shape into cakes and dust with the flour.',
      `Fry in oil for 4 to 5 minutes a side, ${UNTIL_REHEATED}. Serve with lemon if you have it.`,
    ],
  },
  {
    title: 'Garlic prawn pasta', emoji: '🦐', timeMinutes: 20, servingCount: 4,
    ingredients: { Prawns: '350 g', Pasta: '350 g', Garlic: '4 cloves', Lemons: '1' },
    optionalIngredients: { 'Soft herbs': '15 g' },
    steps: [
      'Boil the pasta in salted water. Keep a mug of the water, then drain.',
      `Sizzle the sliced garlic in plenty of oil. Add the peeled prawns and fry for 4 minutes, ${UNTIL_PRAWNS_ARE_DONE}.`,
      'Toss with the pasta, lemon juice, any chopped herbs and enough pasta water to make it glossy.',
    ],
  },
  {
    title: 'Prawn noodles', emoji: '🍜', timeMinutes: 15, servingCount: 2,
    ingredients: { Prawns: '200 g', Noodles: '125 g', 'Stir-fry vegetables': '250 g', 'Soy sauce': '2 tbsp' },
    optionalIngredients: { Chillies: '1' },
    steps: [
      'Boil the noodles for the time on their packet, then drain and rinse them.',
      'Stir-fry the sliced vegetables, and the chilli if using, in very hot oil for 3 minutes.',
      `Add the peeled prawns and toss for 4 minutes, ${UNTIL_PRAWNS_ARE_DONE}.`,
      'Add the noodles and soy sauce, and toss until hot.',
    ],
  },
  {
    title: 'Coconut fish curry', emoji: '🥥', timeMinutes: 30, servingCount: 4,
    ingredients: { 'Fish fillets': '500 g', 'Coconut milk': '1 tin', Onions: '1', 'Curry powder': '2 tbsp', Rice: '300 g' },
    optionalIngredients: { 'Fresh coriander': '15 g' },
    steps: [
      'Soften the sliced onion in oil for 6 minutes. Stir in the curry powder, then the coconut milk, and simmer for 8 minutes.',
      BOIL_RICE_STEP,
      `Add large chunks of fish to the sauce and simmer for 6 minutes, ${UNTIL_FISH_IS_DONE}. Season, and add any fresh coriander.`,
      STORE_RICE_STEP,
    ],
  },
  {
    title: 'Creamy salmon pasta', emoji: '🍝', timeMinutes: 20, servingCount: 4,
    ingredients: { Salmon: '3 fillets', Pasta: '350 g', Cream: '200 ml' },
    optionalIngredients: { Lemons: '0.5', Peas: '150 g' },
    steps: [
      'Boil the pasta in salted water, adding any peas for the last 3 minutes.',
      `Meanwhile, simmer skinless chunks of salmon in the cream for 6 minutes, ${UNTIL_FISH_IS_DONE}.`,
      'Fold in the drained pasta with a splash of its water, plenty of pepper and any lemon juice.',
    ],
  },
];
