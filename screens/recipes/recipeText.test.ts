import {
  formatCookingTime,
  formatIngredientAmount,
  formatRecipeText,
} from './recipeText';

describe('formatCookingTime', () => {
  it.each([
    [45, '45 min'],
    [60, '1 hr'],
    [140, '2 hr 20 min'],
  ])('should format %i minutes as %s', (timeMinutes, expectedText) => {
    expect(formatCookingTime(timeMinutes)).toBe(expectedText);
  });
});

describe('formatIngredientAmount', () => {
  it.each([
    [0.5, 'tin', '½ tin'],
    [1.667, 'cup', '1⅔ cups'],
    [2, 'tbsp', '2 tbsp'],
    [2, 'clove', '2 cloves'],
    [1.25, 'kg', '1.25 kg'],
  ])('should format %d %s as %s', (value, unitName, expectedText) => {
    expect(formatIngredientAmount({ value, unitName }, 'en-GB')).toBe(
      expectedText,
    );
  });
});

describe('formatRecipeText', () => {
  it('should list the summary, ingredients and numbered steps', () => {
    const recipe = {
      title: 'Omelette',
      servingCount: 2,
      timeMinutes: 10,
      ingredients: [
        { name: 'Eggs', displayAmount: { value: 4, unitName: 'pcs' } },
        { name: 'Chives', isOptional: true },
      ],
      steps: ['Beat.', 'Fry until set.'],
    };

    expect(formatRecipeText(recipe, 'en-GB')).toBe(`Omelette
Serves 2 · 10 min

Ingredients
• Eggs, 4 pcs
• Chives, optional
Plus salt, pepper, oil and water as needed.

Steps
1. Beat.
2. Fry until set.`);
  });
});
