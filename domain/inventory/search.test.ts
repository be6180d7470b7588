import { createSearchPredicate, sortBySearchRank } from './search';

describe('createSearchPredicate', () => {
  // prettier-ignore
  it.each([
    ['', 'Milk'], ['mil', 'Whole milk'], ['milk whole', 'Whole milk'], ['%', '2% milk'], ['牛', '牛乳'], ['and', 'Candy'],
    ['tomatoes', 'Tomato'], ['strawberry', 'Strawberries'], ['berries', 'Strawberry jam'], ['widgets', 'Widget'],
    ['yoghurt', 'Yogurt'], ['yoghurts', 'Frozen yogurt'], ['aubergine', 'Eggplant'],
    ['coca-cola', 'Coca Cola'], ['cocacola', 'Coca-Cola'], ['ben and jerry', 'Ben & Jerry’s'], ['ben an', 'Ben & Jerry’s'],
    ['brocoli', 'Broccoli'], ['brocccoli', 'Broccoli'], ['samlon', 'Smoked salmon'], ['cucmber', 'Cucumbers'],
    ['strawbery', 'Strawberries'], ['tomatos', 'Tomatoes'],
    ['cheese', 'Cheddar'], ['fish', 'Salmon fillets'], ['fruit', 'Bananas'],
  ])('should match the query %p to %p', (query, name) => {
    expect(createSearchPredicate(query)({ name })).toBe(true);
  });

  // prettier-ignore
  it.each([
    ['beer', 'Beef'], ['batter', 'Butter'], ['pears', 'Peas'], ['peas', 'Peanuts'], ['cheddar', 'Cheese'],
    ['oat milk', 'Whole milk'], ['fruit', 'Lemon dish soap'], ['(', 'Milk'],
  ])('should not match the query %p to %p', (query, name) => {
    expect(createSearchPredicate(query)({ name })).toBe(false);
  });

  it('should tolerate a typing error in a brand', () => {
    expect(
      createSearchPredicate('farmhuose milk')({
        name: 'Milk',
        brand: 'Farmhouse',
      }),
    ).toBe(true);
  });
});

describe('sortBySearchRank', () => {
  it('should put exact matches first', () => {
    const results = ['Cheddar', 'Cream cheese', 'Brie', 'Cheese'].map(name => ({
      name,
    }));

    const names = sortBySearchRank(results, 'cheese').map(({ name }) => name);

    expect(names).toEqual(['Cheese', 'Cream cheese', 'Cheddar', 'Brie']);
  });
});
