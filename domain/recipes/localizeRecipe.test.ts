import zip from 'lodash/zip';
import { isFoodMatch } from '../inventory/foodMatch';
import { loadCookbook } from './cookbook/cookbook';
import { buildIngredientIndex } from './ingredientIndex';
import { localizeRecipe } from './localizeRecipe';
import { matchRecipe } from './matchRecipe';

const cookbook = loadCookbook().map(recipe =>
  matchRecipe(recipe, buildIngredientIndex([])),
);
const americanCookbook = cookbook.map(recipe =>
  localizeRecipe(recipe, 'en-US'),
);

function localizeStep(step, locale) {
  return localizeRecipe({ ...cookbook[0], steps: [step] }, locale).steps[0];
}

function listFoodNames({ ingredients }) {
  return ingredients.flatMap(({ foodNames }) => foodNames);
}

function listTexts(recipe) {
  const { title, ingredients, missing, steps } = recipe;
  return [
    title,
    ...ingredients.map(({ name }) => name),
    ...listFoodNames(recipe),
    ...missing,
    ...steps,
  ];
}

describe('localizeRecipe', () => {
  it.each([
    ['Courgettes go in a roasting tin.', 'Zucchini go in a roasting pan.'],
    [
      'Add the chilli flakes to the chilli.',
      'Add the red pepper flakes to the chili.',
    ],
    [
      'Mince the garlic and fry the mince.',
      'Mince the garlic and fry the meat.',
    ],
  ])('should write "%s" as "%s" in the US', (step, expectedStep) => {
    expect(localizeStep(step, 'en-US')).toBe(expectedStep);
  });

  it.each([
    ['Grate the courgettes.', 'en-GB'],
    ['Add the minced garlic and ground coriander.', 'en-US'],
    ['Grill the corn.', 'en-US'],
  ])('should not change "%s" in %s', (step, locale) => {
    expect(localizeStep(step, locale)).toBe(step);
  });

  it('should leave no British term in the cookbook', () => {
    const britishPattern =
      /\btin(s|ned)?\b|\btray|\bgrill|\bhob\b| mince\b|[vl]oury|aubergine|chilli|coriander|courgette|packet|prawn/i;

    expect(
      americanCookbook
        .flatMap(listTexts)
        .filter(text => britishPattern.test(text)),
    ).toEqual([]);
  });

  it('should name foods that satisfy the original ingredients once bought', () => {
    const namePairs = zip(
      cookbook.flatMap(listFoodNames),
      americanCookbook.flatMap(listFoodNames),
    );

    expect(
      namePairs.filter(
        ([name, americanName]) => !isFoodMatch(name, americanName),
      ),
    ).toEqual([]);
  });
});
