import { expect, test, type FrameLocator, type Page } from '@playwright/test';

function getAppFrame(page: Page): FrameLocator {
  return page.getByTitle('Stillgood app').contentFrame();
}

async function openLinkedDevice(
  page: Page,
  linkName: string,
): Promise<FrameLocator> {
  const newPagePromise = page.context().waitForEvent('page');
  await page.getByRole('link', { name: linkName }).click();
  const appFrame = getAppFrame(await newPagePromise);
  await appFrame.getByRole('button', { name: 'Skip' }).click();
  return appFrame;
}

test.use({ viewport: { width: 1280, height: 800 } });

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await page.getByRole('button', { name: 'Sample kitchen' }).click();
  await getAppFrame(page).getByText('Strawberries').waitFor();
});

test('should sync items to a device with the same iCloud account', async ({
  page,
}) => {
  const tabletFrame = await openLinkedDevice(page, 'Your tablet');

  await expect(tabletFrame.getByText('Strawberries')).toBeVisible();
});

test('should not sync items to a device with another iCloud account', async ({
  page,
}) => {
  const familyFrame = await openLinkedDevice(page, 'Family member’s phone');

  await expect(familyFrame.getByText('No items yet')).toBeVisible();
});

test('should have no items after the device is erased', async ({ page }) => {
  await page.getByRole('button', { name: 'Erase device' }).click();
  await getAppFrame(page).getByRole('button', { name: 'Skip' }).click();

  await expect(getAppFrame(page).getByText('No items yet')).toBeVisible();
});

test('should recognize a sample receipt', async ({ page }) => {
  await page
    .getByRole('button', { name: 'Recognize the text in view' })
    .click();

  await expect(page.getByLabel('Recognized text')).toHaveValue(
    /WHOLE MILK 4PT £1\.65/,
  );
});

test('should age the items when the clock is ahead', async ({ page }) => {
  await page.getByRole('combobox', { name: 'Clock' }).selectOption('7');

  await expect(
    getAppFrame(page).getByRole('button', { name: /^Whole milk,/ }),
  ).toHaveAccessibleName(/expired/i);
});
