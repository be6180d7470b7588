import { getCategoryHint } from './category-hint';

describe('getCategoryHint', () => {
  it.each([
    ['Salmon', 'en:fishes,en:canned-foods', 'canned'],
    ['Chicken breasts', 'en:meats,en:frozen-foods', 'frozen'],
    ['Honey & mustard', 'en:meats,en:poultries', 'poultry'],
    ['Rôti de porc sauce moutarde', 'en:meats', 'ground_meat'],
    ['Saucisse sèche', 'en:meats,en:dried-products', 'ground_meat'],
    ['Cabillaud sauce citron', 'en:seafood,en:fishes', 'fish'],
    ['Vanilla', 'en:dairies', 'dairy'],
    [
      'Liégeois chocolate',
      'en:dairies,en:dairy-desserts,en:chocolates',
      'cream',
    ],
    ['Cracked black pepper', 'en:dairies,en:cheeses', 'soft_cheese'],
  ])('should let the tags decide for %p with %s', (name, tags, expectedId) => {
    expect(getCategoryHint(name, tags.split(','))).toBe(expectedId);
  });

  it.each([
    ['Mature cheddar', 'en:dairies,en:cheeses', 'hard_cheese'],
    ['Sirloin steak', 'en:meats', 'red_meat'],
    ['Orange juice', 'en:beverages', 'juice'],
    ['Basmati rice', '', 'dry_goods'],
  ])('should let the name %p refine %p', (name, tags, expectedId) => {
    expect(getCategoryHint(name, tags.split(','))).toBe(expectedId);
  });

  it('should use a general tag for an unknown name', () => {
    expect(getCategoryHint('Pain de mie', ['en:breads'])).toBe('bakery');
  });
});
