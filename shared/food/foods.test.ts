import { CATEGORIES } from './categories';
import { classifyFoodName } from './classifyFoodName';
import { listFoods } from './foods';

// The code points that Unicode 13 and later added to the emoji blocks.
const LATER_EMOJI_PATTERN =
  /[\u{1F9A3}\u{1F9A4}\u{1F9AB}-\u{1F9AD}\u{1F9CB}\u{1FA74}-\u{1FA77}\u{1FA83}-\u{1FA8F}\u{1FA96}-\u{1FAFF}]/u;

describe('the catalog', () => {
  it('should classify each name as its own food', () => {
    const misclassifiedNames = listFoods().flatMap(
      ({ id, names, categoryId }) =>
        names.filter(name => {
          const classification = classifyFoodName(name);
          return (
            classification.food.id !== id ||
            classification.categoryId !== categoryId
          );
        }),
    );

    expect(misclassifiedNames).toEqual([]);
  });

  it('should use no emoji from after Unicode 12', () => {
    const emojis = [
      ...listFoods().map(food => food.emoji),
      ...CATEGORIES.flatMap(({ icon, fallbackEmoji }) => [icon, fallbackEmoji]),
    ];

    expect(emojis.join('')).not.toMatch(LATER_EMOJI_PATTERN);
  });

  it('should give every food in Dairy 7 days in the fridge', () => {
    const dairyFoods = listFoods().filter(food => food.categoryId === 'dairy');

    expect(
      dairyFoods.filter(food => food.storage.defaultShelfDays.fridge !== 7),
    ).toEqual([]);
  });

  it('should give no thawed high-risk food more than 4 days', () => {
    const highRiskFoods = listFoods().filter(
      food => food.storage.riskLevel === 'high',
    );

    expect(
      highRiskFoods.filter(food => food.storage.defaultShelfDays.thawed > 4),
    ).toEqual([]);
  });
});
