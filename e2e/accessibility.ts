import AxeBuilder from '@axe-core/playwright';
import { expect, type Locator, type Page } from '@playwright/test';

const TEXT_COLORS = { light: 'rgb(14, 27, 38)', dark: 'rgb(241, 245, 247)' };

export async function inspectScreen(page: Page, title: string | RegExp) {
  await expect(page.getByRole('heading', { level: 1 })).toHaveText(title);
  // A screen's header is drawn before the rest of it.
  await page.getByRole('main').locator('> *').nth(1).waitFor();
  await expectAccessible(page, String(title), 'html');
}

/** Opens a sheet by keyboard, and checks that it takes the focus, keeps it and gives it back. */
export async function inspectSheet(page: Page, opener: Locator) {
  const sheet = page.getByRole('dialog');
  await opener.press('Enter');
  await expect(sheet.locator(':focus')).toHaveCount(1);
  await expectAccessible(page, String(opener), '[role=dialog]');
  await sheet.getByRole('button', { name: 'Close', exact: true }).press('Shift+Tab');
  await expect(sheet.locator(':focus')).toHaveCount(1);
  await page.keyboard.press('Escape');
  await expect(opener).toBeFocused();
}

/**
 * Only colours differ between the themes, so every rule is run in the theme that the page has, and
 * the rules for colour in the other. The page stays in that one, which saves drawing it again.
 */
async function expectAccessible(page: Page, where: string, within: string) {
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
  const dark = await page.evaluate(() => matchMedia('(prefers-color-scheme: dark)').matches);
  const [first, second] = dark ? (['dark', 'light'] as const) : (['light', 'dark'] as const);

  for (const colorScheme of [first, second]) {
    await page.emulateMedia({ colorScheme });
    await expect(page.locator('h1').last()).toHaveCSS('color', TEXT_COLORS[colorScheme]);
    const axe = (await axeFor(page)).include(within);
    if (colorScheme === second) axe.withTags(['cat.color']).disableRules('color-contrast-enhanced');
    const { violations } = await axe.analyze();
    const found = violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
    expect.soft(found, `${where} in ${colorScheme}`).toEqual([]);
  }
}

async function axeFor(page: Page) {
  // Left alone, the builder sends the whole of axe to the page for every run.
  const axeSource = (await page.evaluate(() => 'axe' in window)) ? ';' : undefined;
  // The legacy mode spares a second page for each run, and differs only for frames.
  return new AxeBuilder({ page, axeSource })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] });
}
