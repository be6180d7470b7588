import { getItemEmoji } from './itemEmoji';

describe('getItemEmoji', () => {
  it.each([
    ['Cherry tomatoes', 'tender_vegetables', '🍅'],
    ['Tinned pineapple', 'canned', '🍍'],
    ['Ground turkey', 'ground_meat', '🦃'],
    ['Olive oil', 'condiments', '🥄'],
    ['Honey', 'condiments', '🍯'],
    ['Mango bar', 'snacks', '🍪'],
    ['Zzyzx', 'fish', '🐟'],
    ['Lemon', 'non_food', '🧻'],
  ])('should show %p in %s as %s', (name, categoryId, expectedEmoji) => {
    expect(getItemEmoji({ name, categoryId })).toBe(expectedEmoji);
  });
});
