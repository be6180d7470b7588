import { classifyFoodName } from './classifyFoodName';
import { listFoods } from './foods';

// prettier-ignore
const CATEGORY_IDS_BY_RULE = {
  'ignore case, accents and plurals': {
    STRAWBERRIES: 'berries', Jalapeños: 'crisp_vegetables', Chillies: 'crisp_vegetables', 'Garlic Hommus': 'dips',
  },
  'find the product before its flavors': {
    'Sheep Milk Yogurt Vanilla': 'dairy', 'Kefir, Vanilla': 'dairy', 'Greek yogurt honey': 'dairy',
    'Havarti Herbs & Spices': 'sliced_cheese', 'Ice cream vanilla': 'frozen', 'Gelato Fudge Brownie': 'frozen',
    'Yogurt Key Lime Pie': 'dairy', 'Hummus olive oil': 'dips', 'Crisps roast chicken': 'snacks',
  },
  'find the product after its flavors': {
    'Strawberry yogurt': 'dairy', 'Four cheese pasta sauce': 'canned', 'Chicken stock': 'canned',
    'Burger sauce': 'condiments', 'Hot dog rolls': 'bakery', 'Hamburger sesame buns': 'bakery',
    'Smoky bacon crisps': 'snacks', 'Apple Cinnamon Fig Bar': 'snacks', 'Peach with honey yogurt': 'dairy',
  },
  'ignore a food that is negated or an adjective': {
    'Orange juice no added sugar': 'juice', 'Egg free mayo': 'condiments', 'Yogurt coated almonds': 'snacks',
    'Noodles chicken flavour': 'dry_goods', 'Bourbon BBQ sauce': 'condiments', 'Goat gouda': 'hard_cheese',
    'Eggs free range': 'eggs', 'Chicken wrapped in bacon': 'poultry',
  },
  'ignore brands and sizes': { 'Boar’s Head Cheddar 8 oz': 'hard_cheese', 'Turkey Hill Iced Tea 2L': 'drinks' },
  'prefer an animal to its cut, and a variety to its generic name': {
    'Tuna steak': 'fish', 'Lamb breast': 'red_meat', 'Feta cheese': 'soft_cheese',
  },
  'choose the high-risk reading': {
    'Salmon teriyaki': 'fish', 'Panko shrimp': 'shellfish', 'Chicken thighs cajun seasoning': 'poultry',
    'Chicken breast cajun seasoning': 'leftovers', 'Chicken and bacon': 'poultry', 'Salami baguette': 'leftovers',
    'Rice with chicken': 'leftovers', 'Pesto pasta': 'leftovers', 'Steak and chips': 'leftovers',
    'Hummus and pretzels': 'dips', 'Pork in maple syrup': 'red_meat', 'Vanilla zzyzx': 'other',
    'Bagel with cream cheese': 'leftovers', 'Cheese and onion roll': 'leftovers', 'Tzatziki sauce': 'dips',
    'Avocado sauce': 'dips', 'Salmon maple rub': 'leftovers', 'Pork rub': 'spices', 'Teriyaki tenders': 'ground_meat',
  },
  'recognize a dish by its ingredients or style': {
    'Hummus and carrot wrap': 'leftovers', 'Halloumi wrap': 'leftovers', 'Egg and cress roll': 'leftovers',
    'Couscous with feta': 'leftovers',
    'Penne arrabbiata': 'leftovers', 'Pasta primavera': 'leftovers', 'Dal makhani': 'leftovers', 'Brie tart': 'leftovers',
    'Asiago bagel': 'bakery', 'Spinach fettuccine': 'dry_goods', 'Madras curry powder': 'spices',
  },
  'recognize chilled food that is named only by its flavor': {
    'Lowfat Greek Strained With Honey': 'dairy', 'Ultra-Filtered Chocolate': 'dairy', 'Greek honey': 'condiments',
    'Honey Smoked Ultra Thin': 'deli_meat', 'Honey smoked almonds': 'snacks',
  },
  'recognize a chilled meal by its container or method': {
    'Tomato pasta pot': 'leftovers', 'Creamy mushroom penne': 'leftovers', 'Lentil masala': 'leftovers',
    'Stonebaked pepperoni': 'leftovers', 'Turkey and cheddar cracker kit': 'leftovers', 'Bacon crackers': 'snacks',
    'Lime rice heat and eat': 'leftovers', 'Pot barley': 'dry_goods', 'Stonebaked baguette': 'bakery',
  },
  'recognize raw meat or fish by a trade term': {
    'Peppered medallions': 'ground_meat', 'Herb crusted rack': 'ground_meat', 'Line caught zzyzx': 'ground_meat',
  },
  'read a flavor after a brand of chilled food as its product': {
    'Yeo Valley Lemon Curd': 'dairy', 'Alpro Hazelnut': 'dairy', 'Linda McCartney’s Red Onion': 'meat_free',
    'Johnsonville Maple': 'ground_meat', 'Yeo Valley Butter': 'butter', 'Oscar Mayer Bacon': 'cured_meat',
  },
  'read the form': {
    'Canned salmon': 'canned', 'Chunk Light Tuna In Water': 'canned', 'Peaches in light syrup': 'canned',
    'Dried apricots': 'dry_goods', 'Ground ginger': 'spices', 'Cooked rice': 'leftovers', 'Roast carrots': 'leftovers',
    'Pork loin roast': 'red_meat', 'Smoked mackerel': 'cured_meat', 'Smoked haddock': 'fish',
    'Smoked paprika chicken': 'poultry', 'Vegan sausages': 'meat_free', 'Fresh tagliatelle': 'fresh_pasta',
    'Grated cheddar': 'sliced_cheese', 'Brownie mix': 'dry_goods', 'Jar of homemade soup': 'leftovers',
  },
  'ignore the form of a secondary ingredient': {
    'Chicken with tinned pineapple': 'poultry', 'Ravioli with dried mushrooms': 'fresh_pasta',
    'Salmon and pickled cucumber': 'fish', 'Tinned tuna sandwich': 'leftovers',
  },
  'recognize household goods': {
    'Loo roll': 'non_food', 'Cucumber Dish Soap': 'non_food', 'Sandwich Bags': 'non_food',
    'Cat food, chicken': 'non_food', 'Lavender scented refill': 'non_food', 'Meat thermometer': 'non_food',
  },
  'ignore a household word that is packaging or a brand': {
    'Salmon in foil': 'fish', 'Freezer bag of peas': 'tender_vegetables', 'Cloth bound cheddar': 'hard_cheese',
    'Polish sausage': 'ground_meat',
  },
  'leave an unknown name in Other': { zzyzx: 'other', '': 'other', 牛乳: 'other', constructor: 'other' },
};

describe('classifyFoodName', () => {
  describe.each(Object.entries(CATEGORY_IDS_BY_RULE))(
    'rule: %s',
    (_rule, categoryIdsByName) => {
      it.each(Object.entries(categoryIdsByName))(
        'should classify %p as %s',
        (name, expectedCategoryId) => {
          expect(classifyFoodName(name).categoryId).toBe(expectedCategoryId);
        },
      );
    },
  );

  it.each([
    ['Tuna', { displayUnit: 'tin' }, 'canned'],
    ['Sliced peaches', { displayUnit: 'can' }, 'canned'],
    ['Yogurt', { displayUnit: 'jar' }, 'dairy'],
    ['Tuna', { location: 'pantry' }, 'canned'],
    ['Tuna steak', { location: 'pantry' }, 'fish'],
    ['Homemade soup', { location: 'pantry' }, 'leftovers'],
    ['Chicken', { location: 'pantry' }, 'poultry'],
    ['Rice', { location: 'fridge' }, 'leftovers'],
    ['Chicken stock', { location: 'fridge' }, 'leftovers'],
    ['Tinned beans', { location: 'fridge' }, 'canned'],
  ])(
    'should classify %p with %j as %s',
    (name, context, expectedCategoryId) => {
      expect(classifyFoodName(name, context).categoryId).toBe(
        expectedCategoryId,
      );
    },
  );

  it('should give raw meat at most 4 days after any herb, spice, fruit, nut or condiment', () => {
    const flavorNames = listFoods()
      .filter(({ kind }) =>
        ['herb', 'spice', 'flavor', 'fruit', 'nut', 'condiment'].includes(kind),
      )
      .flatMap(food => food.names);

    const longLivedNames = flavorNames
      .flatMap(flavorName =>
        ['chicken thighs', 'pork chops', 'salmon fillets'].map(
          meatName => `${flavorName} ${meatName}`,
        ),
      )
      .filter(
        name => classifyFoodName(name).storage.defaultShelfDays.fridge > 4,
      );

    expect(longLivedNames).toEqual([]);
  });
});
