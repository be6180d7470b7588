import { screen } from '@testing-library/react-native';
import noop from 'lodash/noop';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { AI_DEVICE_STATE } from '../../test-utils/factories';
import { EXPIRING_ITEMS, RECIPES_REPLY } from '../../test-utils/recipeFixtures';
import { renderApp } from '../../test-utils/renderApp';
import { createShoppingSeed, TEST_LIST } from '../../test-utils/shoppingSeed';
import {
  enterText,
  openTab,
  pressButton,
  runAndFlush,
} from '../../test-utils/userActions';
import CookedScreen from '../cooked/CookedScreen';

async function openRecipeIdeas({
  handleRecipes = jest.fn(() => ({ body: RECIPES_REPLY })),
  isOnline = true,
  ...options
} = {}) {
  const services = createTestServices({
    fetch: createFetchStub({
      'POST /ai/recipes': handleRecipes,
      'POST /auth/code': {},
      'POST /auth/verify': { body: { token: 'token-1', userId: 'user-1' } },
    }),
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
  return { store, services, handleRecipes };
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

  it('should show "Needs a connection" offline', async () => {
    await openRecipeIdeas({ isOnline: false });

    expect(await screen.findByText('Needs a connection')).toBeOnTheScreen();
  });

  it('should show cookbook recipes while the AI request is pending', async () => {
    await openRecipeIdeas({ handleRecipes: () => new Promise(noop) });

    expect(
      screen.getByRole('heading', { name: 'From the cookbook' }),
    ).toBeOnTheScreen();
  });

  it('should not blame the connection for a server fault', async () => {
    await openRecipeIdeas({
      handleRecipes: () => createErrorResponse('ai_unavailable'),
    });

    expect(
      await screen.findByText(/The fault is on our side/),
    ).toBeOnTheScreen();
  });

  it('should send the request when the connection returns', async () => {
    const { services } = await openRecipeIdeas({ isOnline: false });

    await runAndFlush(() => services.networkMonitor.setIsOnline(true));

    expect(await screen.findByText('Chicken saag')).toBeOnTheScreen();
  });

  it('should resume the request after the sign-in that a 401 requires', async () => {
    const handleRecipes = jest
      .fn(() => ({ body: RECIPES_REPLY }))
      .mockReturnValueOnce(createErrorResponse('unauthorized'));
    await openRecipeIdeas({ handleRecipes });

    await enterText('Email', 'alex@example.com');
    await pressButton('Email me a code');
    await enterText('6-digit code', '123456');

    expect(await screen.findByText('Chicken saag')).toBeOnTheScreen();
  });

  it('should load recipes on Retry after a failure', async () => {
    const handleRecipes = jest
      .fn(() => ({ body: RECIPES_REPLY }))
      .mockReturnValueOnce(createErrorResponse('ai_unavailable'));
    await openRecipeIdeas({ handleRecipes });

    await pressButton('Retry');

    expect(await screen.findByText('Chicken saag')).toBeOnTheScreen();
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

  it('should add the amounts for the chosen servings to the list', async () => {
    const { store } = await openRecipeIdeas(createShoppingSeed());
    await pressButton(/Chicken saag/);
    await pressButton('Increase servings');

    await pressButton('Add 2 to list');

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toMatchObject([
      { text: 'Garlic' },
      { text: 'Ginger', quantity: 30, unit: 'g' },
    ]);
  });

  it('should show a recipe that has no time, servings or amounts', async () => {
    await openRecipeIdeas();

    await pressButton(/Green smoothie/);

    expect(screen.getByText('Blend until smooth.')).toBeOnTheScreen();
  });

  it('should share a recipe as text', async () => {
    const { services } = await openRecipeIdeas();
    const shareText = jest.spyOn(services.shareService, 'shareText');
    await pressButton(/Chicken saag/);

    await pressButton('Share recipe');

    expect(shareText).toHaveBeenCalledWith(
      expect.stringContaining('• Chicken, 300 g'),
    );
  });

  it('should pass the scaled quantities to the Cooked screen', async () => {
    const [spinach, chicken] = EXPIRING_ITEMS;
    await openRecipeIdeas();
    await pressButton(/Chicken saag/);
    await pressButton('Increase servings');

    await pressButton('I cooked this');

    expect(screen.UNSAFE_getByType(CookedScreen).props.route.params).toEqual({
      dishName: 'Chicken saag',
      ingredients: [
        { itemId: spinach.id },
        { itemId: chicken.id, quantity: 0.45 },
      ],
    });
  });
});
