import { expect, test } from '@playwright/test';
import { expectAccessibleScreen } from './support/accessibility';
import { pressButton } from './support/app';
import { openApp } from './support/device';

test('should reach the empty inventory through accessible onboarding steps', async ({
  page,
}) => {
  await openApp(page);

  for (const [stepIndex, buttonName] of [
    'Get started',
    'Next',
    'Next',
    'Continue',
  ].entries()) {
    await expect(page.getByLabel(`Step ${stepIndex + 1} of 4`)).toBeVisible();
    await expectAccessibleScreen(page);
    await pressButton(page, buttonName);
  }

  await expect(page.getByText('No items yet')).toBeVisible();
});

test('should not repeat onboarding after a restart', async ({ page }) => {
  await openApp(page);
  await pressButton(page, 'Skip');
  await page.getByText('No items yet').waitFor();

  await page.reload();

  await expect(page.getByText('No items yet')).toBeVisible();
});
