import { expect, type Page } from '@playwright/test';

import { PASSWORD } from './fixtures';

export async function press(page: Page, name: string | RegExp) {
  await page.getByRole('button', { name, exact: true }).click();
}

export async function typeInto(page: Page, label: string, text: string) {
  await page.getByRole('textbox', { name: label, exact: true }).fill(text);
}

export async function openTab(page: Page, name: string) {
  await page.getByRole('tab', { name }).click();
}

/** Opens the picker with that label, searches it if it is long, and takes the first match. */
export async function choose(page: Page, label: string, search: string) {
  await press(page, new RegExp(`^${label}:`));
  await page.getByRole('dialog').waitFor();
  const box = page.getByRole('textbox', { name: 'Search', exact: true });
  if (await box.isVisible()) await box.fill(search);
  await page.getByRole('dialog').getByRole('button', { name: search }).first().click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
}

export async function confirmPayment(page: Page, password = PASSWORD) {
  const sheet = page.getByRole('dialog');
  await sheet.getByRole('textbox', { name: 'Password' }).fill(password);
  await sheet.getByRole('button', { name: /^Send/ }).click();
}

/** Text on the screen in front. Screens behind it stay in the page, hidden. */
export function shown(page: Page, text: string | RegExp) {
  return page.getByText(text).filter({ visible: true }).first();
}

/** The key that the screen offers to an authenticator app. */
export async function shownSecret(page: Page) {
  return (await shown(page, /^([A-Z2-7]{4}\s){7}/).innerText()).replace(/\s/g, '');
}

/** A wallet's tile on Home. */
export async function expectBalance(page: Page, currency: string, amount: string) {
  await expect(page.getByRole('button', { name: `${currency} balance, ${amount}` })).toBeVisible();
}

/** The status at the top of Result. */
export async function expectResult(page: Page, status: string) {
  await expect(page.getByRole('heading', { name: status, exact: true })).toBeVisible();
}
