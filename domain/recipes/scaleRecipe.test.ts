import { DEFAULT_REGION } from '../../shared/region';
import { US_REGION } from '../../test-utils/factories';
import { scaleRecipe } from './scaleRecipe';

/** Scales `amountText`, such as "600 g", from four servings. */
function scaleIngredient(name, amountText, servingCount, region) {
  const [quantity, unit] = amountText.split(' ');
  const ingredients = [
    { foodNames: [name], amount: { quantity: Number(quantity), unit } },
  ];
  const recipe = scaleRecipe(
    { servingCount: 4, ingredients, steps: [] },
    region,
    servingCount,
  );
  const { value, unitName } = recipe.ingredients[0].displayAmount;
  return `${value} ${unitName}`;
}

function localizeStep(step, region) {
  return scaleRecipe({ ingredients: [], steps: [step] }, region).steps[0];
}

describe('scaleRecipe', () => {
  it.each([
    ['Eggs', '1 pcs', 1, '1 pcs'],
    ['Eggs', '6 pcs', 3, '5 pcs'],
    ['Onions', '1 pcs', 2, '0.5 pcs'],
    ['Garlic', '2 clove', 1, '1 clove'],
    ['Chickpeas', '1 tin', 2, '0.5 tin'],
    ['Pasta', '350 g', 3, '265 g'],
    ['Potatoes', '900 g', 6, '1.35 kg'],
    ['Yeast', '7 g', 4, '7 g'],
    ['Stock', '1200 ml', 4, '1.2 l'],
    ['Cream', '100 ml', 1, '1.5 tbsp'],
    ['Honey', '1 tbsp', 2, '1.5 tsp'],
    ['Cumin', '2 tsp', 12, '2 tbsp'],
  ])(
    'should scale %s from %s for 4 to %i servings as %s',
    (name, amountText, servingCount, expectedText) => {
      expect(
        scaleIngredient(name, amountText, servingCount, DEFAULT_REGION),
      ).toBe(expectedText);
    },
  );

  it.each([
    ['Chicken', '600 g', '1.25 lb'],
    ['Steak', '450 g', '1 lb'],
    ['Spinach', '200 g', '7 oz'],
    ['Milk', '150 ml', '0.667 cup'],
    ['Stock', '1000 ml', '4.25 cup'],
    ['Chickpeas', '2 tin', '2 can'],
  ])(
    'should convert %s from %s to %s in the US',
    (name, amountText, expectedText) => {
      expect(scaleIngredient(name, amountText, 4, US_REGION)).toBe(
        expectedText,
      );
    },
  );

  it('should use fluid ounces for imperial units in the UK', () => {
    const region = { ...DEFAULT_REGION, unitSystem: 'imperial' };

    expect(scaleIngredient('Milk', '200 ml', 4, region)).toBe('7 fl oz');
  });

  it.each([
    ['Heat to 200°C.', 'Heat to 400°F (200°C).'],
    ['Heat to 180 °C.', 'Heat to 350°F (180 °C).'],
    ['Cook to 74°C.', 'Cook to 165°F (74°C).'],
    ['Cook to 63°C.', 'Cook to 145°F (63°C).'],
    ['Heat to 200°C (400°F).', 'Heat to 200°C (400°F).'],
  ])('should write "%s" as "%s" in the US', (step, expectedStep) => {
    expect(localizeStep(step, US_REGION)).toBe(expectedStep);
  });

  it('should keep Celsius in a metric region', () => {
    expect(localizeStep('Heat to 200°C.', DEFAULT_REGION)).toBe(
      'Heat to 200°C.',
    );
  });
});
