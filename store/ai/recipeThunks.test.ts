import { setTestClock } from '../../test-utils/clock';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { AI_DEVICE_STATE, US_REGION } from '../../test-utils/factories';
import {
  createFoodItem,
  EXPIRING_ITEMS,
  RECIPES_REPLY,
} from '../../test-utils/recipeFixtures';
import { setCurrentDate } from '../app/appSlice';
import { updatePreferences } from '../device/deviceThunks';
import { selectRecipeSuggestions } from './recipeSelectors';
import {
  addRecipeIdeas,
  fetchRecipeIdeas,
  startRecipeIdeas,
} from './recipeThunks';

async function startIdeas({ items = EXPIRING_ITEMS, requiredItemId } = {}) {
  setTestClock('2027-01-07T11:00');
  const handleRecipes = jest.fn(() => ({ body: RECIPES_REPLY }));
  const services = createTestServices({
    fetch: createFetchStub({ 'POST /ai/recipes': handleRecipes }),
  });
  const { store } = await createTestStore({
    services,
    items,
    deviceState: AI_DEVICE_STATE,
  });
  store.dispatch(startRecipeIdeas(requiredItemId));
  return {
    store,
    handleRecipes,
    getRecipes: () => selectRecipeSuggestions(store.getState()),
  };
}

describe('startRecipeIdeas', () => {
  it('should word the recipes for the region', async () => {
    const { store, getRecipes } = await startIdeas({
      items: [createFoodItem('Zucchini', 1)],
    });

    await store.dispatch(updatePreferences({ regionOverrides: US_REGION }));

    expect(getRecipes().map(recipe => recipe.title)).toContain(
      'Zucchini fritters',
    );
  });

  it('should not suggest expired high-risk food', async () => {
    const { getRecipes } = await startIdeas({
      items: [createFoodItem('Chicken', -1), createFoodItem('Cola')],
    });

    expect(getRecipes()).toEqual([]);
  });
});

describe('addRecipeIdeas', () => {
  it('should add three different recipes before the earlier ones', async () => {
    const { store, getRecipes } = await startIdeas();
    const earlierRecipes = getRecipes();

    store.dispatch(addRecipeIdeas());

    expect(getRecipes().slice(3)).toEqual(earlierRecipes);
  });
});

describe('fetchRecipeIdeas', () => {
  it('should send only the names of unexpired items', async () => {
    const { store, handleRecipes } = await startIdeas({
      items: [createFoodItem('Prawns', -1), ...EXPIRING_ITEMS],
    });

    await store.dispatch(fetchRecipeIdeas());

    expect(handleRecipes.mock.calls).toEqual([
      [{ itemNames: ['Spinach', 'Chicken', 'Yogurt'] }],
    ]);
  });

  it('should not list an ingredient in the inventory as missing', async () => {
    const { store, getRecipes } = await startIdeas({
      items: [...EXPIRING_ITEMS, createFoodItem('Garlic')],
    });

    await store.dispatch(fetchRecipeIdeas());

    expect(getRecipes()[0].missing).toEqual(['Ginger']);
  });

  it('should keep the recipes when the request fails', async () => {
    const { store, handleRecipes, getRecipes } = await startIdeas();
    await store.dispatch(fetchRecipeIdeas());
    const expectedRecipes = getRecipes();
    handleRecipes.mockReturnValue(createErrorResponse('ai_unavailable'));

    await expect(store.dispatch(fetchRecipeIdeas())).rejects.toThrow();

    expect(getRecipes()).toEqual(expectedRecipes);
  });

  it('should replace repeated AI recipes with cookbook recipes', async () => {
    const { store, getRecipes } = await startIdeas();
    await store.dispatch(fetchRecipeIdeas());

    await store.dispatch(fetchRecipeIdeas());

    expect(
      getRecipes()
        .slice(0, 4)
        .map(recipe => recipe.source),
    ).toEqual(['cookbook', 'cookbook', 'cookbook', 'ai']);
  });

  it('should list the least used name first in a repeated request', async () => {
    const { store, handleRecipes } = await startIdeas({
      items: [...EXPIRING_ITEMS, createFoodItem('Zucchini', 3)],
    });
    await store.dispatch(fetchRecipeIdeas());

    await store.dispatch(fetchRecipeIdeas());

    expect(handleRecipes).toHaveBeenLastCalledWith({
      itemNames: ['Zucchini', 'Spinach', 'Chicken', 'Yogurt'],
    });
  });

  it('should drop an AI recipe that lacks the required item', async () => {
    const [, chicken] = EXPIRING_ITEMS;
    const { store, getRecipes } = await startIdeas({
      requiredItemId: chicken.id,
    });

    await store.dispatch(fetchRecipeIdeas());

    expect(getRecipes().map(recipe => recipe.title)).not.toContain(
      'Green smoothie',
    );
  });

  it('should list high-risk food as missing once it expires', async () => {
    const { store, getRecipes } = await startIdeas();
    await store.dispatch(fetchRecipeIdeas());

    store.dispatch(setCurrentDate('2027-01-10'));

    expect(getRecipes()[0].missing).toContain('Chicken');
  });
});
