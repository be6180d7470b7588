import { expect, test } from '@playwright/test';
import { DOUBLE_TAP_INTERVAL_MS } from '../components/ui/tapGuard';
import { addItem, getItemRow, pressButton } from './support/app';
import { openApp } from './support/device';
import { swipeElement } from './support/gestures';

const LONG_PRESS_DURATION_MS = 1000;

async function swipeMilkToUsed(page) {
  await swipeElement(getItemRow(page, 'Milk'), 'right');
  await page.getByText('Milk used').waitFor();
}

test.beforeEach(async ({ page }) => {
  await openApp(page, { seed: 'empty' });
  await addItem(page, 'Milk');
  await addItem(page, 'Chicken thighs');
});

test('should show only the unused item after a reload', async ({ page }) => {
  await swipeMilkToUsed(page);

  await page.reload();

  await expect(getItemRow(page, 'Chicken thighs')).toContainText('2 days');
  await expect(getItemRow(page, 'Milk')).toBeHidden();
});

test('should restore a swiped item on Undo', async ({ page }) => {
  await swipeMilkToUsed(page);

  await pressButton(page, 'Undo');

  await expect(getItemRow(page, 'Milk')).toBeInViewport({ ratio: 1 });
});

test('should keep a row selected after the long press ends', async ({
  page,
}) => {
  await page.waitForTimeout(DOUBLE_TAP_INTERVAL_MS);

  await getItemRow(page, 'Chicken thighs').click({
    delay: LONG_PRESS_DURATION_MS,
  });

  await expect(
    page.getByRole('checkbox', { name: /^Chicken thighs/ }),
  ).toBeChecked();
});
