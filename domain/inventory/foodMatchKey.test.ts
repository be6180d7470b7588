import { getFoodMatchKey } from './foodMatchKey';

describe('getFoodMatchKey', () => {
  it.each([
    ['Lemons', 'lemon'],
    ['Jalapeños', 'JALAPENO'],
    [' cherry  tomato', 'Cherry tomatoes'],
    ['Brownie', 'Brownies'],
    ['Mango', 'Mangoes'],
    ['Bay leaf', 'Bay leaves'],
    ['Courgettes', 'Zucchini'],
    ['Cheddar cheese', 'Cheddar'],
    ['Greek-style yoghurt', 'Greek yogurt'],
  ])('should match "%s" with "%s"', (firstName, secondName) => {
    expect(getFoodMatchKey(firstName)).toBe(getFoodMatchKey(secondName));
  });

  it.each([
    ['Butter', 'Peanut butter'],
    ['Peas', 'Pears'],
    ['Milk', 'Whole milk'],
    ['牛乳', '豆腐'],
  ])('should not match "%s" with "%s"', (firstName, secondName) => {
    expect(getFoodMatchKey(firstName)).not.toBe(getFoodMatchKey(secondName));
  });
});
