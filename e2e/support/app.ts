import type { Locator, Page } from '@playwright/test';
import { createUniqueEmail, openApp, readSignInCode } from './device';
import { clickElement } from './gestures';

export function getButton(page: Page, name: string | RegExp): Locator {
  return page.getByRole('button', { name, exact: true });
}

export function pressButton(page: Page, name: string | RegExp): Promise<void> {
  return clickElement(getButton(page, name));
}

export function openTab(page: Page, name: string): Promise<void> {
  return clickElement(page.getByRole('tab', { name }));
}

export function enterText(
  page: Page,
  label: string,
  text: string,
): Promise<void> {
  return page.getByRole('textbox', { name: label, exact: true }).fill(text);
}

/** `labelPrefix` is the item's name, optionally followed by its quantity: "Milk, 2 litres". */
export function getItemRow(page: Page, labelPrefix: string): Locator {
  return page.getByRole('button', { name: new RegExp(`^${labelPrefix},`) });
}

export async function addItem(page: Page, name: string): Promise<void> {
  await pressButton(page, 'Add item');
  await enterText(page, 'Name', name);
  await pressButton(page, 'Save');
  await getItemRow(page, name).waitFor();
}

/** Completes the open sign-in screen with a new address. */
export async function completeSignIn(page: Page): Promise<void> {
  const email = createUniqueEmail();
  await enterText(page, 'Email', email);
  await pressButton(page, 'Email me a code');
  await enterText(page, '6-digit code', await readSignInCode(page, email));
}

/** Opens the sample kitchen with Pro, then gives consent and signs in to request recipes. */
export async function openRecipeIdeas(page: Page): Promise<void> {
  await openApp(page, { seed: 'kitchen,pro' });
  await openTab(page, 'Use Next');
  await pressButton(page, 'Recipe ideas');
  await pressButton(page, 'Allow');
  await completeSignIn(page);
}
