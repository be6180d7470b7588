/** The part that a food plays in a compound name. It is independent of the shelf-life category. */
export type FoodKind =
  // Ingredients, which can describe a food after them.
  | 'herb'
  | 'spice'
  | 'flavor' // vanilla, maple: rarely an item alone
  | 'fruit'
  | 'vegetable'
  | 'nut' // also seeds and dried fruit
  | 'grain'
  | 'pulse'
  | 'confection' // chocolate, fudge
  | 'cheese'
  | 'meat' // an animal, or a substitute such as tofu
  | 'seafood'
  | 'curedMeat' // bacon, ham
  // Foods that are usually an item alone.
  | 'staple' // sugar, honey, yeast
  | 'dairy' // milk, cream, butter, eggs
  | 'condiment' // ketchup, pickle, peanut butter
  // Products, which are named after an ingredient before them.
  | 'cut' // after meat or seafood: chop, fillet
  | 'meatProduct' // after meat or seafood: sausage, mince, liver
  | 'plantProduct' // after a plant: oil, flour, jam, syrup
  | 'dish' // after a savory ingredient: soup, pie, curry
  | 'dessert' // after a sweet ingredient: cake, pudding
  | 'dairyDessert' // after a sweet ingredient or a dessert: yogurt, ice cream
  | 'bread'
  | 'pasta'
  | 'snack' // crisps, cookies, cereal
  | 'drink'
  | 'sauce' // also dressings and dips
  | 'derivative' // after any food: powder, paste, stock, seasoning
  | 'generic' // after any food, and vague alone: mix, spread, drink
  | 'nonFood';

export const MEAT_KINDS: FoodKind[] = [
  'meat',
  'seafood',
  'curedMeat',
  'cut',
  'meatProduct',
];

export const PRODUCE_KINDS: FoodKind[] = ['fruit', 'vegetable'];

export const SEASONING_KINDS: FoodKind[] = ['herb', 'spice', 'flavor'];
