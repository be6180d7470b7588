import { screen } from '@testing-library/react-native';
import { selectInactiveItems } from '../../store/items/itemSelectors';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { AI_DEVICE_STATE, createTestItem } from '../../test-utils/factories';
import { EXPIRING_ITEMS, RECIPES_REPLY } from '../../test-utils/recipeFixtures';
import { renderApp } from '../../test-utils/renderApp';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import {
  openTab,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

async function openRecipeIdeas({
  handleRecipes = jest.fn(() => ({ body: RECIPES_REPLY })),
  isOnline = true,
  ...options
} = {}) {
  const services = createTestServices({
    fetch: createFetchStub({ 'POST /ai/recipes': handleRecipes }),
  });
  const { store } = await renderApp({
    services,
    items: EXPIRING_ITEMS,
    deviceState: AI_DEVICE_STATE,
    ...options,
  });
  await runAndFlush(() => services.networkMonitor.setIsOnline(isOnline));
  await openTab('Use Next');
  await pressButton('Recipe ideas');
  return { store, handleRecipes };
}

describe('RecipeIdeasScreen', () => {
  it('should open the Paywall on the free tier', async () => {
    await openRecipeIdeas({ deviceState: {} });

    expect(
      screen.getByRole('heading', { name: 'Stillgood Pro' }),
    ).toBeOnTheScreen();
  });

  it('should send nothing before consent', async () => {
    const { handleRecipes } = await openRecipeIdeas({
      deviceState: { ...AI_DEVICE_STATE, preferences: { hasAiConsent: null } },
    });

    await pressButton('Not now');

    expect(handleRecipes).not.toHaveBeenCalled();
  });

  it('should send only the names of unexpired items', async () => {
    const expiredItem = createTestItem({
      name: 'Prawns',
      expiresAt: '2027-01-06',
    });

    const { handleRecipes } = await openRecipeIdeas({
      items: [expiredItem, ...EXPIRING_ITEMS],
    });

    expect(handleRecipes.mock.calls).toEqual([
      [{ itemNames: ['Spinach', 'Chicken', 'Yogurt'] }],
    ]);
  });

  it('should show "Needs a connection" offline', async () => {
    await openRecipeIdeas({ isOnline: false });

    expect(await screen.findByText('Needs a connection')).toBeOnTheScreen();
  });

  it('should load recipes on Retry after a failure', async () => {
    const handleRecipes = jest
      .fn(() => ({ body: RECIPES_REPLY }))
      .mockReturnValueOnce(createErrorResponse('ai_unavailable'));
    await openRecipeIdeas({ handleRecipes });

    await pressButton('Retry');

    expect(await screen.findByText('Chicken saag')).toBeOnTheScreen();
  });

  it('should not list an ingredient in the inventory as missing', async () => {
    await openRecipeIdeas({
      items: [...EXPIRING_ITEMS, createTestItem({ name: 'Garlic' })],
    });

    expect(await screen.findByText('Missing Ginger')).toBeOnTheScreen();
  });

  it('should not duplicate an ingredient that is already on a list', async () => {
    const { store } = await openRecipeIdeas(
      createShoppingSeed([{ text: 'garlic' }]),
    );

    await pressButton('Add missing to list');

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toMatchObject([
      { text: 'garlic' },
      { text: 'Ginger' },
    ]);
  });

  it('should mark only the selected items as used on "I cooked this"', async () => {
    const { store } = await openRecipeIdeas();
    await pressButton(/Chicken saag/);
    await pressButton('I cooked this');
    await pressElement('checkbox', /^Spinach/);

    await pressButton('Mark as used');

    expect(selectInactiveItems(store.getState())).toMatchObject([
      { name: 'Spinach', status: 'used' },
    ]);
  });
});
