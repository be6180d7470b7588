import { screen } from '@testing-library/react-native';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { AI_DEVICE_STATE } from '../../test-utils/factories';
import { EXPIRING_ITEMS, RECIPES_REPLY } from '../../test-utils/recipeFixtures';
import { renderApp } from '../../test-utils/renderApp';
import { openTab, pressButton } from '../../test-utils/userActions';

async function openRecipeIdeas() {
  const services = createTestServices({
    fetch: createFetchStub({ 'POST /ai/recipes': { body: RECIPES_REPLY } }),
  });
  await renderApp({
    services,
    items: EXPIRING_ITEMS,
    deviceState: AI_DEVICE_STATE,
  });
  await openTab('Use Next');
  await pressButton('Recipe ideas');
}

describe('Recipe ideas', () => {
  it('should show 3 recipes', async () => {
    await openRecipeIdeas();

    expect(await screen.findByText('Chicken saag')).toBeOnTheScreen();
    expect(screen.getByText('Green smoothie')).toBeOnTheScreen();
    expect(screen.getByText('Chicken skewers')).toBeOnTheScreen();
  });

  it('should create shopping entries for the missing ingredients', async () => {
    await openRecipeIdeas();

    await pressButton('Add missing to list');

    await pressButton('Back');
    await openTab('Shopping');
    await pressButton('Groceries, 2 to buy');
    expect(screen.getByRole('checkbox', { name: /^Garlic/ })).toBeOnTheScreen();
    expect(screen.getByRole('checkbox', { name: /^Ginger/ })).toBeOnTheScreen();
  });
});
