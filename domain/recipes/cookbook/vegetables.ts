import type { CookbookEntry } from './entrySchema';

// prettier-ignore
export const VEGETABLE_RECIPES: CookbookEntry[] = [
  {
    title: 'Chickpea and spinach curry', emoji: '🍛', timeMinutes: 30, servingCount: 4,
    ingredients: { Chickpeas: '2 tins', 'Leafy greens': '200 g', 'Chopped tomatoes': '1 tin', Onions: '1', 'Curry powder': '2 tbsp' },
    steps: [
      'Fry the chopped onion in oil for 8 minutes, then stir in the curry powder.',
      'Add the tomatoes, the drained chickpeas and a good splash of water. Simmer for 15 minutes.',
      'Stir in the shredded greens, cook until tender and season well.',
    ],
  },
  {
    title: 'Red lentil dal', emoji: '🥣', timeMinutes: 35, servingCount: 4,
    ingredients: { 'Red lentils': '250 g', Onions: '1', Tomatoes: '300 g', 'Curry powder': '1 tbsp' },
    optionalIngredients: { 'Leafy greens': '100 g' },
    steps: [
      'Rinse the lentils and simmer them in three times their volume of water for 20 minutes, until they collapse.',
      'Meanwhile, fry the sliced onion in oil until deep gold. Add the curry powder and chopped tomatoes for 5 minutes.',
      'Stir this into the lentils with any greens. Simmer for 5 minutes and add salt to taste.',
    ],
  },
  {
    title: 'Cauliflower cheese', emoji: '🧀', timeMinutes: 40, servingCount: 4,
    ingredients: { 'Cauliflower or broccoli': '700 g', 'Hard cheese': '150 g', Milk: '500 ml', Butter: '40 g', Flour: '40 g' },
    steps: [
      'Heat the oven to 200°C. Boil the florets for 4 minutes, drain them well and tip them into a dish.',
      'Melt the butter, stir in the flour and slowly whisk in the milk. Simmer until thick, then add most of the grated cheese.',
      'Season, pour over the florets and top with the remaining cheese. Bake for 20 minutes.',
    ],
  },
  {
    title: 'Oven ratatouille', emoji: '🍆', timeMinutes: 60, servingCount: 4,
    ingredients: { Aubergines: '1', Courgettes: '2', Peppers: '2', Tomatoes: '500 g', Onions: '1' },
    optionalIngredients: { Basil: '15 g' },
    steps: [
      'Heat the oven to 200°C and cut all the vegetables into chunks.',
      'Toss everything but the tomatoes with plenty of oil and salt. Roast for 25 minutes.',
      'Stir in the tomatoes and roast for 25 minutes more, until soft and sticky. Tear over any basil.',
    ],
  },
  {
    title: 'Roasted roots with feta', emoji: '🥕', timeMinutes: 50, servingCount: 4,
    ingredients: { 'Root vegetables': '800 g', Onions: '2', Feta: '150 g', Honey: '1 tbsp' },
    steps: [
      'Heat the oven to 200°C. Cut the root vegetables into batons and the onions into wedges.',
      'Toss with oil, salt and pepper, and roast for 35 minutes, turning once.',
      'Crumble over the cheese, drizzle with the honey and roast for 5 minutes more.',
    ],
  },
  {
    title: 'Jacket potatoes with beans and cheese', emoji: '🥔', timeMinutes: 70, servingCount: 4,
    ingredients: { Potatoes: '1000 g', 'Baked beans': '2 tins', Cheese: '120 g' },
    optionalIngredients: { Butter: '30 g' },
    steps: [
      'Heat the oven to 200°C. Prick the potatoes and rub them with oil and salt.',
      'Bake for about an hour, until crisp outside and soft in the middle.',
      'Warm the beans. Split the potatoes, add any butter and top with the beans and grated cheese.',
    ],
  },
  {
    title: 'Loaded sweet potatoes', emoji: '🍠', timeMinutes: 55, servingCount: 4,
    ingredients: { 'Sweet potatoes': '4', 'Tinned beans': '1 tin', Cheese: '100 g', 'Sour cream': '120 g' },
    optionalIngredients: { 'Spring onions': '2' },
    steps: [
      'Heat the oven to 200°C. Prick the sweet potatoes and bake them for 45 minutes, until soft.',
      'Warm the drained beans with a little oil, salt and pepper.',
      'Split the potatoes and fill them with the beans and cheese. Bake for 5 minutes, then add the sour cream and any spring onions.',
    ],
  },
  {
    title: 'Roasted cauliflower and chickpeas', emoji: '🥦', timeMinutes: 35, servingCount: 2,
    ingredients: { 'Cauliflower or broccoli': '500 g', Chickpeas: '1 tin', 'Plain yogurt': '150 g', Lemons: '0.5' },
    optionalIngredients: { Cumin: '2 tsp' },
    steps: [
      'Heat the oven to 220°C. Toss the florets and drained chickpeas with oil, salt and any cumin.',
      'Roast for 20 to 25 minutes, until tender and charred at the edges.',
      'Stir the lemon juice and a pinch of salt into the yogurt. Spread it on plates and pile the vegetables on top.',
    ],
  },
  {
    title: 'Squash and coconut curry', emoji: '🥥', timeMinutes: 40, servingCount: 4,
    ingredients: { 'Squash or sweet potatoes': '800 g', 'Coconut milk': '1 tin', Onions: '1', 'Curry powder': '2 tbsp' },
    optionalIngredients: { 'Leafy greens': '100 g' },
    steps: [
      'Soften the chopped onion in oil, then stir in the curry powder.',
      'Add the squash or sweet potatoes in peeled chunks, the coconut milk and a good splash of water.',
      'Cover and simmer for 20 minutes, until tender. Wilt in any greens and season.',
    ],
  },
  {
    title: 'Tofu and vegetable stir-fry', emoji: '🥢', timeMinutes: 20, servingCount: 2,
    ingredients: { Tofu: '280 g', 'Stir-fry vegetables': '300 g', 'Soy sauce': '2 tbsp', Garlic: '2 cloves' },
    optionalIngredients: { Honey: '2 tsp' },
    steps: [
      'Press the tofu dry and cut it into cubes. Fry it in oil for 10 minutes, until golden, then lift it out.',
      'Stir-fry the sliced vegetables and garlic over a high heat for 4 minutes.',
      'Return the tofu with the soy sauce, any honey and a splash of water, and toss to coat.',
    ],
  },
  {
    title: 'Leek and potato gratin', emoji: '🥔', timeMinutes: 75, servingCount: 4,
    ingredients: { Potatoes: '900 g', Leeks: '2', Cream: '300 ml', Cheese: '100 g' },
    steps: [
      'Heat the oven to 180°C. Soften the washed, sliced leeks in oil for 6 minutes.',
      'Slice the potatoes very thinly and layer them in a dish with the leeks, salt and pepper. Pour over the cream.',
      'Cover and bake for 40 minutes. Uncover, add the cheese and bake for 20 minutes more, until a knife slides in.',
    ],
  },
  {
    title: 'Halloumi and vegetable couscous', emoji: '🧀', timeMinutes: 35, servingCount: 4,
    ingredients: { Halloumi: '225 g', 'Roasting vegetables': '600 g', Couscous: '250 g', Lemons: '1' },
    optionalIngredients: { Mint: '10 g' },
    steps: [
      'Heat the oven to 220°C. Roast chunks of the vegetables with oil for 15 minutes, then add the sliced halloumi for 12 more.',
      'Just cover the couscous with boiling water. Cover the bowl for 5 minutes, then fluff it with a fork.',
      'Toss it all with the lemon juice, some oil and any chopped mint.',
    ],
  },
  {
    title: 'Tofu scramble', emoji: '🍳', timeMinutes: 15, servingCount: 2,
    ingredients: { Tofu: '280 g', Tomatoes: '150 g', 'Leafy greens': '80 g' },
    optionalIngredients: { 'Curry powder': '1 tsp' },
    steps: [
      'Crumble the drained tofu into a hot oiled pan with salt, pepper and any curry powder. Fry for 6 minutes.',
      'Add the chopped tomatoes and shredded greens, and stir for 4 minutes, until tender.',
    ],
  },
];
