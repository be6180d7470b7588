import fc from 'fast-check';
import { getDaysLeft } from '../domain/expiry/expiry';
import { suggestItemFields } from '../domain/items/itemDraft';
import { splitList } from '../shared/food/words';
import type { Item } from '../shared/records/item';
import { addDays } from '../utils/dates';
import { createTestItem } from './factories';

const KITCHEN_COUNT = 200;
const FOOD_COUNT = 30;
const MAX_PERISHABLE_SHELF_DAYS = 30;

// The lists are model-written. They include drinks, snacks and ready meals, which no recipe uses.
export const UK_FOOD_NAMES =
  splitList(`Semi-skimmed milk, Oat milk, Butter, Eggs, Cheddar, Mozzarella, Feta,
  Parmesan, Cream cheese, Greek yogurt, Strawberry yogurt, Double cream, Chicken breasts,
  Chicken thighs, Beef mince, Sausages, Bacon, Ham, Pork chops, Salmon fillets, Cod, Prawns,
  Tofu, Hummus, Coleslaw, Apples, Bananas, Oranges, Lemons, Grapes, Strawberries, Blueberries,
  Pears, Avocados, Potatoes, Sweet potatoes, Onions, Garlic, Carrots, Broccoli, Cauliflower,
  Cabbage, Spinach, Lettuce, Cucumber, Tomatoes, Peppers, Mushrooms, Courgettes, Leeks, Celery,
  Spring onions, Frozen peas, Sweetcorn, Fish fingers, Oven chips, Pizza, Ice cream, Bread,
  Wraps, Bagels, Crumpets, Pasta, Rice, Noodles, Oats, Cornflakes, Plain flour, Sugar,
  Chopped tomatoes, Baked beans, Chickpeas, Tinned tuna, Stock cubes, Soy sauce, Ketchup,
  Mayonnaise, Pesto, Honey, Jam, Peanut butter, Olive oil, Orange juice, Tea, Coffee, Biscuits,
  Crisps, Chocolate`);

export const US_FOOD_NAMES =
  splitList(`2% milk, Almond milk, Half and half, Coffee creamer, Unsalted butter,
  Large eggs, Shredded cheese, American cheese, String cheese, Swiss cheese, Cottage cheese,
  Sour cream, Vanilla yogurt, Boneless chicken breast, Rotisserie chicken, Ground beef,
  Ground turkey, Sirloin steak, Pork tenderloin, Italian sausage, Hot dogs, Deli turkey, Bacon,
  Frozen shrimp, Tilapia, Gala apples, Bananas, Clementines, Limes, Watermelon, Pineapple,
  Peaches, Raspberries, Red grapes, Russet potatoes, Yellow onions, Garlic, Baby carrots,
  Broccoli florets, Green beans, Asparagus, Brussels sprouts, Kale, Romaine, Spring mix,
  Roma tomatoes, Red bell pepper, Jalapenos, Zucchini, Green onions, Cilantro, Frozen corn,
  Tater tots, Chicken nuggets, Frozen waffles, Whole wheat bread, Hamburger buns,
  Flour tortillas, English muffins, Spaghetti, White rice, Ramen, Rolled oats, Cheerios,
  All-purpose flour, Brown sugar, Black beans, Diced tomatoes, Marinara sauce, Chicken broth,
  Salsa, Guacamole, Ranch dressing, Yellow mustard, Pickles, Maple syrup, Grape jelly,
  Apple juice, Soda, Tortilla chips, Crackers, Granola bars`);

export const AU_FOOD_NAMES =
  splitList(`Full cream milk, Soy milk, Margarine, Free range eggs, Tasty cheese, Halloumi, Ricotta,
  Brie, Natural yoghurt, Thickened cream, Custard, Chicken drumsticks, Whole chicken,
  Lamb chops, Pork mince, Rump steak, Beef sausages, Salami, Shaved ham, Streaky bacon,
  Smoked salmon, Barramundi, Tzatziki, Leftover curry, Fresh ravioli, Pink lady apples,
  Bananas, Mandarins, Mango, Kiwi fruit, Plums, Rockmelon, Lemons, Avocado, Potatoes,
  Pumpkin, Red onions, Garlic, Ginger, Carrots, Beetroot, Parsnips, Broccolini, Bok choy,
  Rocket, Iceberg lettuce, Cucumber, Cherry tomatoes, Capsicum, Eggplant, Button mushrooms,
  Snow peas, Parsley, Basil, Frozen berries, Frozen mixed vegetables, Dumplings, Meat pies,
  Puff pastry, Sourdough, Pita bread, Croissants, Penne, Jasmine rice, Couscous,
  Red lentils, Muesli, Self raising flour, Caster sugar, Tinned tomatoes, Coconut milk,
  Kidney beans, Vegetable stock, Curry paste, Sweet chilli sauce, Vegemite,
  Balsamic vinegar, Olives, Almonds, Beer, White wine, Rice crackers`);

interface KitchenOptions {
  foodNames: string[];
  seed: number;
  /** The number of perishable items that expire in 0 to 2 days. Every other item has 10 days left. */
  expiringItemCount: number;
  currentDate: string;
}

/** Returns 200 inventories, each a uniform sample of 30 of `foodNames`. */
export function generateKitchens({
  foodNames,
  seed,
  expiringItemCount,
  currentDate,
}: KitchenOptions): Item[][] {
  const namesArbitrary = fc.shuffledSubarray(foodNames, {
    minLength: FOOD_COUNT,
    maxLength: FOOD_COUNT,
  });
  return fc
    .sample(namesArbitrary, { seed, numRuns: KITCHEN_COUNT, unbiased: true })
    .map(names => {
      const drafts = names.map(name =>
        suggestItemFields({ name }, currentDate),
      );
      const expiringDrafts = drafts
        .filter(
          ({ expiresAt }) =>
            getDaysLeft(expiresAt, currentDate) <= MAX_PERISHABLE_SHELF_DAYS,
        )
        .slice(0, expiringItemCount);
      return drafts.map((draft, index) => {
        const daysLeft = expiringDrafts.includes(draft) ? index % 3 : 10;
        return createTestItem({
          ...draft,
          expiresAt: addDays(currentDate, daysLeft),
        });
      });
    });
}
