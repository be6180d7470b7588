import { expect, test } from '@playwright/test';
import { getItemRow, pressButton } from './support/app';
import { openApp, setCameraSubject } from './support/device';
import { clickElement } from './support/gestures';

test.beforeEach(async ({ page }) => {
  await openApp(page, { seed: 'empty' });
  await pressButton(page, 'Scan');
  await clickElement(page.getByRole('radio', { name: 'Receipt' }));
});

test('should add the food of a receipt image to the inventory', async ({
  page,
}) => {
  await setCameraSubject(page, 'britishReceipt');

  await pressButton(page, 'Take photo');
  await pressButton(page, 'Save all');

  await expect(page.getByText('8 items added')).toBeVisible();
  await expect(getItemRow(page, 'Chicken breast fillets, 650 g')).toBeVisible();
});

test('should explain a blurred receipt image', async ({ page }) => {
  await setCameraSubject(page, 'blurred');

  await pressButton(page, 'Take photo');

  await expect(page.getByText(/too blurred to read/)).toBeVisible();
});
