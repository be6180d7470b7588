import { expect, test } from '@playwright/test';
import {
  enterText,
  getButton,
  getItemRow,
  openTab,
  pressButton,
} from './support/app';
import { openApp } from './support/device';
import { clickElement, doubleTapElement } from './support/gestures';

test('should save the changes of a typed sentence once on a double tap', async ({
  page,
}) => {
  await openApp(page, { seed: 'kitchen' });
  await openTab(page, 'Use Next');
  await pressButton(page, 'I cooked');
  await enterText(
    page,
    'What did you use?',
    'used 200 g of chicken thighs and threw out the spinach',
  );
  await page.keyboard.press('Enter');

  await doubleTapElement(getButton(page, 'Save'), 120);

  await expect(getItemRow(page, 'Chicken thighs, 300 g')).toBeVisible();
  await expect(getItemRow(page, 'Baby spinach')).toBeHidden();
});

test('should keep the rows in position while portions are selected', async ({
  page,
}) => {
  await openApp(page, { seed: 'kitchen' });
  await openTab(page, 'Use Next');
  await pressButton(page, 'I cooked');
  const lowerOption = page.getByRole('radio', { name: 'All: Mushrooms' });
  await lowerOption.hover();
  const expectedBounds = await lowerOption.boundingBox();

  for (const name of [
    '¼: Sourdough bread',
    'Half: Baby spinach',
    'All: Chicken thighs',
  ]) {
    await clickElement(page.getByRole('radio', { name }));
  }

  expect(await lowerOption.boundingBox()).toEqual(expectedBounds);
});
