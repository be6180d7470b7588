import { expect, test, type Page } from '@playwright/test';
import {
  enterText,
  getButton,
  getItemRow,
  openTab,
  pressButton,
} from './support/app';
import { openApp } from './support/device';
import {
  clickElement,
  getCenterPoint,
  swipeElement,
  tapPoints,
} from './support/gestures';

async function createList(
  page: Page,
  entryText: string,
  seed = 'empty',
): Promise<void> {
  await openApp(page, { seed });
  await openTab(page, 'Shopping');
  await pressButton(page, 'New list');
  await pressButton(page, 'Create list');
  await enterText(page, 'Add something', entryText);
  await page.keyboard.press('Enter');
}

test('should add an entry for each line of a pasted list', async ({ page }) => {
  await createList(page, 'Saturday:\n- chicken\n- soup\n- 2 kg rice');

  await expect(page.getByRole('checkbox')).toHaveCount(3);
});

test('should check every entry in a series of quick taps', async ({ page }) => {
  await createList(page, 'apples, pears, leeks, milk');
  const points = [];
  for (const name of ['Apples', 'Pears', 'Leeks', 'Milk']) {
    points.push(await getCenterPoint(page.getByRole('checkbox', { name })));
  }

  await tapPoints(page, points, 200);

  await expect(page.getByText('4 in the basket')).toBeVisible();
});

test('should delete an entry on a swipe to the left', async ({ page }) => {
  await createList(page, 'leeks');

  await swipeElement(getButton(page, 'Edit Leeks'), 'left');

  await expect(
    page.getByRole('heading', { name: 'Nothing to buy' }),
  ).toBeVisible();
});

test('should resume a move to the inventory after the Paywall', async ({
  page,
}) => {
  await createList(page, '3 leeks', '60');
  await clickElement(page.getByRole('checkbox', { name: 'Leeks' }));
  await pressButton(page, 'Move checked to inventory');
  await pressButton(page, 'Save all');

  await pressButton(page, /^Subscribe/);
  await pressButton(page, 'Save all');

  await enterText(page, 'Search', 'leek');
  await expect(getItemRow(page, 'Leeks, 3 pcs')).toBeVisible();
});
