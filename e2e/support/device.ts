import { randomUUID } from 'node:crypto';
import type { Locator, Page } from '@playwright/test';
import type { SamplePhotoName } from '../../dev/preview/photos/samplePhotos';
import type { PreviewOptions } from '../../dev/preview/previewOptions';

const PAGE_LOAD_TIMEOUT_MS = 60_000;

function getControlsButton(page: Page): Locator {
  return page.getByRole('button', { name: 'Preview controls' });
}

/** Opens the app without the device frame. Any `seed`, such as `empty`, skips onboarding. */
export async function openApp(
  page: Page,
  options: Partial<PreviewOptions> = {},
): Promise<void> {
  await page.goto(`/?${new URLSearchParams({ frame: 'off', ...options })}`);
  await getControlsButton(page).waitFor({ timeout: PAGE_LOAD_TIMEOUT_MS });
}

/** Restarts the app with `link` as its launch URL. */
export async function openLink(page: Page, link: string): Promise<void> {
  await page.goto(new URL(`#${link}`, page.url()).href);
  await page.reload();
}

/** Opens the preview's controls, runs `action` on them and closes them. */
async function operateControls<Result>(
  page: Page,
  action: (controls: Locator) => Promise<Result>,
): Promise<Result> {
  await getControlsButton(page).click();
  const controls = page.getByRole('dialog', { name: 'Preview controls' });
  const result = await action(controls);
  await controls.getByRole('button', { name: 'Done' }).click();
  return result;
}

/** For example, `('Network', 'offline')`, `('Camera', 'blocked')` or `('Text recognition', 'fail')`. */
export async function chooseControlOption(
  page: Page,
  label: string,
  value: string,
): Promise<void> {
  await operateControls(page, controls =>
    controls.getByRole('combobox', { name: label }).selectOption(value),
  );
}

export function scanBarcodes(page: Page, barcodes: string[]): Promise<void> {
  return operateControls(page, async controls => {
    for (const barcode of barcodes) {
      await controls.getByLabel('Code value').fill(barcode);
      await controls.getByRole('button', { name: 'Show to camera' }).click();
    }
  });
}

export function setCameraSubject(
  page: Page,
  photoName: SamplePhotoName,
): Promise<void> {
  return chooseControlOption(page, 'In view', photoName);
}

export function setDictationText(page: Page, text: string): Promise<void> {
  return operateControls(page, controls =>
    controls.getByLabel('Dictation text').fill(text),
  );
}

export function readSignInCode(page: Page, email: string): Promise<string> {
  return operateControls(page, controls =>
    controls
      .getByRole('region', { name: 'Mailbox' })
      .filter({ hasText: email })
      .getByLabel('Sign-in code')
      .innerText(),
  );
}

export function readSharedLink(page: Page): Promise<string> {
  return operateControls(page, controls =>
    controls.getByLabel('Shared link').inputValue(),
  );
}

export function createUniqueEmail(): string {
  return `${randomUUID().slice(0, 8)}@example.com`;
}
