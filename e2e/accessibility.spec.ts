import { test } from '@playwright/test';
import { expectAccessibleScreen } from './support/accessibility';
import { openRecipeIdeas, openTab, pressButton } from './support/app';
import { openApp } from './support/device';

/** Each entry is a tab, then the buttons to press. The screen is checked after every press. */
const SCREEN_PATHS = {
  'item screens': [
    'Inventory',
    /^Baby spinach/,
    'Use some',
    'Dismiss',
    'Edit',
    /^Category/,
  ],
  'entry screens': [
    'Inventory',
    'Scan a barcode',
    'Close',
    'Add by voice',
    'Type a list',
  ],
  'Use Next screens': [
    'Use Next',
    /^Last 90 days/,
    'Back',
    'Recipe ideas',
    'Terms',
  ],
  'upkeep screens': ['Use Next', /Check in/, 'Close', 'I cooked'],
  'shopping screens': ['Shopping', /^Groceries/, 'Move checked to inventory'],
  'settings screens': [
    'Settings',
    /^Sync,/,
    'Back',
    'Sign in',
    'Back',
    /^Household/,
    'Join with an invite link',
  ],
};

for (const colorScheme of ['light', 'dark']) {
  test.describe(`${colorScheme} theme`, () => {
    test.use({ colorScheme });

    for (const [description, [tabName, ...buttonNames]] of Object.entries(
      SCREEN_PATHS,
    )) {
      test(`should have no serious axe violation on the ${description}`, async ({
        page,
      }) => {
        await openApp(page, { seed: 'kitchen' });
        await openTab(page, tabName);
        await expectAccessibleScreen(page);

        for (const buttonName of buttonNames) {
          await pressButton(page, buttonName);
          await expectAccessibleScreen(page);
        }
      });
    }

    test('should have no serious axe violation on the recipe screens', async ({
      page,
    }) => {
      await openRecipeIdeas(page);
      await page.getByText('Suggest others').waitFor();
      await expectAccessibleScreen(page);

      await pressButton(page, /Creamy chicken with spinach/);

      await expectAccessibleScreen(page);
    });
  });
}
