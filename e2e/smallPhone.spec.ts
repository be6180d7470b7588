import { expect, test } from '@playwright/test';
import { getButton, getItemRow, openTab, pressButton } from './support/app';
import { openApp } from './support/device';
import { swipeElement } from './support/gestures';

test.use({ viewport: { width: 320, height: 568 } });

test.beforeEach(({ page }) => openApp(page, { seed: 'kitchen' }));

test('should not cover the last button with the snackbar', async ({ page }) => {
  await swipeElement(getItemRow(page, 'Baby spinach'), 'right');
  await openTab(page, 'Settings');
  await page.mouse.move(160, 200);

  await page.mouse.wheel(0, 5000);

  await expect(getButton(page, 'Help and privacy')).toBeInViewport({
    ratio: 1,
  });
  const buttonBounds = await getButton(page, 'Help and privacy').boundingBox();
  const snackbarBounds = await page.getByRole('status').boundingBox();
  expect(buttonBounds.y + buttonBounds.height).toBeLessThan(snackbarBounds.y);
});

test('should show Subscribe without scrolling', async ({ page }) => {
  await openTab(page, 'Use Next');

  await pressButton(page, 'Recipe ideas');

  await expect(getButton(page, /^Subscribe/)).toBeInViewport({ ratio: 1 });
});
