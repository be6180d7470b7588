import { expect, test } from '@playwright/test';
import {
  enterText,
  getButton,
  getItemRow,
  openTab,
  pressButton,
} from './support/app';
import { openApp } from './support/device';
import {
  doubleTapElement,
  getCenterPoint,
  tapPoints,
} from './support/gestures';

test.beforeEach(({ page }) => openApp(page, { seed: 'kitchen' }));

test.describe('Delete all data', () => {
  // The sheet is anchored to the bottom, so this height puts Delete everything where Delete all data is.
  test.beforeEach(async ({ page }) => {
    await openTab(page, 'Settings');
    await pressButton(page, 'Export, import or delete');
    const { y } = await getCenterPoint(getButton(page, 'Delete all data'));
    await pressButton(page, 'Delete all data');
    const confirmPoint = await getCenterPoint(
      getButton(page, 'Delete everything'),
    );
    await pressButton(page, 'Cancel');
    const { width, height } = page.viewportSize();
    await page.setViewportSize({
      width,
      height: Math.round(height + y - confirmPoint.y),
    });
  });

  for (const tapCount of [2, 4]) {
    test(`should wait for confirmation after ${tapCount} taps`, async ({
      page,
    }) => {
      const point = await getCenterPoint(getButton(page, 'Delete all data'));

      await tapPoints(page, Array(tapCount).fill(point), 250);

      await expect(getButton(page, 'Delete everything')).toBeEnabled();
    });
  }

  test('should accept a keyboard confirmation immediately', async ({
    page,
  }) => {
    await pressButton(page, 'Delete all data');

    await getButton(page, 'Delete everything').press('Enter');

    await expect(getButton(page, 'Get started')).toBeVisible();
  });
});

test('should remove one draft on a double tap', async ({ page }) => {
  await pressButton(page, 'Add by voice');
  await pressButton(page, 'Type a list');
  await enterText(page, 'What did you buy?', 'leeks, tofu, oats');
  await pressButton(page, 'Review items');
  await pressButton(page, /^Leeks,/);

  await doubleTapElement(getButton(page, 'Remove Leeks'), 150);

  await expect(getButton(page, /^(Leeks|Tofu|Oats),/)).toHaveCount(2);
});

test('should check one entry on a double tap', async ({ page }) => {
  await openTab(page, 'Shopping');
  await pressButton(page, /^Groceries/);
  const uncheckedEntries = page.getByRole('checkbox', { checked: false });
  await uncheckedEntries.first().waitFor();
  const initialCount = await uncheckedEntries.count();

  await doubleTapElement(uncheckedEntries.first(), 150);

  await expect(uncheckedEntries).toHaveCount(initialCount - 1);
});

test('should restore one item on a double tap', async ({ page }) => {
  await openTab(page, 'Use Next');
  await pressButton(page, /^Last 90 days/);
  const restoreButton = getButton(page, /^Restore /).first();
  const buttonName = await restoreButton.getAttribute('aria-label');
  const itemName = buttonName.replace('Restore ', '');

  await doubleTapElement(restoreButton, 150);

  // The snackbar names the last item that was restored.
  await expect(page.getByText(`${itemName} restored`)).toBeVisible();
});

test('should keep a sheet open when the second tap hits its scrim', async ({
  page,
}) => {
  await openTab(page, 'Shopping');
  await pressButton(page, /^Groceries/);

  await doubleTapElement(getButton(page, 'List options'), 150);

  await expect(getButton(page, 'Delete list')).toBeVisible();
});

test('should go back one screen on a double tap', async ({ page }) => {
  await pressButton(page, /^Bananas,/);
  await pressButton(page, 'Edit');

  await doubleTapElement(getButton(page, 'Close'), 150);

  await expect(getButton(page, 'Edit')).toBeVisible();
});

test('should count every quick tap on a stepper', async ({ page }) => {
  await pressButton(page, 'Add item');
  const point = await getCenterPoint(getButton(page, /^Increase /));

  await tapPoints(page, [point, point, point], 150);

  await expect(page.getByRole('textbox', { name: 'Quantity' })).toHaveValue(
    '4',
  );
});

test('should count quick taps on adjacent checkboxes', async ({ page }) => {
  const points = [
    await getCenterPoint(page.getByRole('checkbox', { name: 'Expiring' })),
    await getCenterPoint(page.getByRole('checkbox', { name: 'Fridge' })),
  ];

  await tapPoints(page, points, 150);

  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(2);
});

test('should not open an item after a short swipe with a mouse', async ({
  page,
}) => {
  const { x, y } = await getCenterPoint(getItemRow(page, 'Baby spinach'));

  await page.mouse.down();
  await page.mouse.move(x + 60, y, { steps: 12 });
  await page.mouse.move(x + 30, y, { steps: 12 });
  await page.mouse.up();

  await expect(page.getByRole('tab', { name: 'Inventory' })).toBeVisible();
});
