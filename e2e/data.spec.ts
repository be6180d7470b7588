import { expect, test } from '@playwright/test';
import { getItemRow, openTab, pressButton } from './support/app';
import { openApp } from './support/device';

test('should restore an export after Delete all data', async ({ page }) => {
  await openApp(page, { seed: 'kitchen' });
  await openTab(page, 'Settings');
  await pressButton(page, 'Export, import or delete');
  const downloadPromise = page.waitForEvent('download');
  await pressButton(page, 'Export my data');
  const exportPath = await (await downloadPromise).path();
  await pressButton(page, 'Delete all data');
  await pressButton(page, 'Delete everything');
  await pressButton(page, 'Skip');
  await page.getByText('No items yet').waitFor();

  await openTab(page, 'Settings');
  await pressButton(page, 'Export, import or delete');
  const fileChooserPromise = page.waitForEvent('filechooser');
  await pressButton(page, 'Import data');
  await (await fileChooserPromise).setFiles(exportPath);
  await pressButton(page, 'Import');

  await pressButton(page, 'Back');
  await openTab(page, 'Inventory');
  await expect(getItemRow(page, 'Strawberries')).toBeVisible();
});
