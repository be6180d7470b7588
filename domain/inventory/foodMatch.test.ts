import { isFoodMatch } from './foodMatch';

describe('isFoodMatch', () => {
  // prettier-ignore
  it.each([
    ['Milk', 'Whole milk'], ['Peas', 'Frozen peas'], ['Chicken', 'Chicken breasts'], ['Feta', 'Feta cheese'],
    ['Cheddar cheese', 'Mature cheddar'], ['Cheese', 'Grated cheddar'], ['Large eggs', 'Free-range eggs'],
    ['Ground beef', 'Lean beef mince'], ['Mince', 'Minced lamb'], ['Cilantro', 'Fresh coriander'],
    ['any leafy green', 'Baby spinach'], ['any hard cheese', 'Parmesan'], ['Pasta', 'Penne'], ['Bread', 'Sourdough loaf'],
    ['Tuna', 'Tinned tuna'], ['Tinned tuna', 'Tuna'], ['Oregano', 'Dried oregano'], ['Chops', 'Pork chops'],
    ['Stock', 'Chicken stock cubes'], ['Sausages', 'Pork sausages'], ['Red peppers', 'Peppers'],
    ['Tinned tomatoes', 'Tin of tomatoes'], ['Butter', 'Sea salt butter'], ['Toilet paper', 'Loo roll'], ['Zzyzx', 'Organic zzyzxes'], ['牛乳', '牛乳'],
  ])('should satisfy %p with %p', (requestedName, itemName) => {
    expect(isFoodMatch(requestedName, itemName)).toBe(true);
  });

  // prettier-ignore
  it.each([
    ['Milk', 'Chocolate milk'], ['Milk', 'Strawberry milk'], ['Milk', 'Coconut milk'], ['Potatoes', 'Sweet potatoes'],
    ['Sugar', 'Icing sugar'], ['Butter', 'Peanut butter'], ['Flour', 'Coconut flour'], ['Cream', 'Sour cream'],
    ['Onions', 'Spring onions'], ['Lemons', 'Lemon juice'], ['Eggs', 'Egg noodles'], ['Chicken', 'Chicken stock'],
    ['Chicken', 'Chicken and rice'], ['Chicken breasts', 'Chicken thighs'], ['Steak', 'Tuna steak'],
    ['Rice', 'Cooked rice'], ['Tomatoes', 'Tinned tomatoes'], ['Fresh thyme', 'Dried thyme'], ['Tinned tuna', 'Tuna steak'],
    ['Sausages', 'Vegan sausages'], ['Cheddar', 'Cheese'], ['Beef stock', 'Chicken stock'], ['Jerk sauce', 'Soy sauce'],
    ['Red peppers', 'Green peppers'], ['Apples', 'Apple bar'], ['Zzyzx', 'Xyzzy'], ['', 'Milk'],
  ])('should not satisfy %p with %p', (requestedName, itemName) => {
    expect(isFoodMatch(requestedName, itemName)).toBe(false);
  });
});
