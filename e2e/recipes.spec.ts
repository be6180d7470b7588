import { expect, test } from '@playwright/test';
import { openRecipeIdeas, openTab, pressButton } from './support/app';

test('should put the missing ingredients of a recipe on the shopping list', async ({
  page,
}) => {
  await openRecipeIdeas(page);
  await page.getByRole('heading', { name: 'Suggested by AI' }).waitFor();
  await pressButton(page, /Creamy chicken with spinach/);

  await pressButton(page, /^Add \d to list$/);

  await pressButton(page, 'Back');
  await pressButton(page, 'Back');
  await openTab(page, 'Shopping');
  await pressButton(page, /^Groceries/);
  await expect(page.getByRole('checkbox', { name: /^Garlic/ })).toBeVisible();
});
