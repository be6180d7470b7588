import { expect, test } from '@playwright/test';
import { openTab, pressButton } from './support/app';
import { openApp } from './support/device';

test.use({ viewport: { width: 1180, height: 820 } });

test('should show a settings screen beside the list', async ({ page }) => {
  await openApp(page, { seed: 'empty' });
  await openTab(page, 'Settings');

  await pressButton(page, /^Region and units/);

  await expect(page.getByText('How things look')).toBeVisible();
  await expect(page.getByRole('heading', { name: 'Settings' })).toBeVisible();
});
