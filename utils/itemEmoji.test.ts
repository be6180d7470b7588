import { getItemEmoji } from './itemEmoji';

describe('getItemEmoji', () => {
  it.each([
    ['Cherry tomatoes', 'tender_vegetables', '🍅'],
    ['Strawberries', 'berries', '🍓'],
    ['Honey', 'condiments', '🍯'],
  ])(
    'should return the emoji of %p in %s',
    (name, categoryId, expectedEmoji) => {
      expect(getItemEmoji({ name, categoryId })).toBe(expectedEmoji);
    },
  );

  it.each([
    ['Tinned pineapple', 'canned', '🍍'],
    ['Ground turkey', 'ground_meat', '🦃'],
    ['Grated carrot', 'cut_produce', '🥕'],
    ['Fresh orange juice', 'cut_produce', '🧃'],
  ])(
    'should keep the emoji of %p when its form moves it to %s',
    (name, categoryId, expectedEmoji) => {
      expect(getItemEmoji({ name, categoryId })).toBe(expectedEmoji);
    },
  );

  it.each([
    ['Blueberries', 'berries', '🧺'],
    ['Limes', 'citrus', '🧺'],
    ['Asparagus', 'tender_vegetables', '🌱'],
    ['Parsnips', 'root_vegetables', '🌱'],
    ['Butternut squash', 'onions', '🌱'],
    ['Salami', 'cured_meat', '🍖'],
    ['Olive oil', 'condiments', '🥄'],
    ['Foil', 'non_food', '🏠'],
    ['Zzyzx', 'fish', '🐟'],
  ])(
    'should return the fallback emoji for %p in %s',
    (name, categoryId, expectedEmoji) => {
      expect(getItemEmoji({ name, categoryId })).toBe(expectedEmoji);
    },
  );

  it.each([
    ['Mango bar', 'snacks', '🍽️'],
    ['Lemon', 'non_food', '🏠'],
  ])(
    'should ignore the flavor or scent of %p in %s',
    (name, categoryId, expectedEmoji) => {
      expect(getItemEmoji({ name, categoryId })).toBe(expectedEmoji);
    },
  );
});
