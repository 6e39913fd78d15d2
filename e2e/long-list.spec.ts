import type { Locator, Page } from '@playwright/test';

import { seedHistory } from '../bench/seed-history';
import { expect, test } from './fixtures';
import { openTab, press, typeInto } from './steps';

const rowsOf = (page: Page) => page.getByRole('button', { name: /Ramen House/ });
const oldestOf = (page: Page) => page.getByRole('button', { name: /Ramen House 4 .*#rare/ });

async function scrollTo(page: Page, row: Locator, step: number) {
  await expect(async () => {
    await page.mouse.wheel(0, step);
    await expect(row).toBeInViewport({ timeout: 200 });
  }).toPass({ intervals: [0] });
}

test.beforeEach(async ({ page, server, user }) => {
  await seedHistory(server.db, user.id, 600, server.clock.now());
  await user.open('/transactions');
  await rowsOf(page).first().hover();
  await scrollTo(page, oldestOf(page), 10_000);
});

test('a long list mounts few rows, keeps its place, and is cut short once left', async ({
  page,
}) => {
  const [rows, oldest] = [rowsOf(page), oldestOf(page)];
  expect(await rows.count()).toBeLessThan(50);

  await oldest.click();
  await press(page, 'Back');
  await expect(oldest).toBeInViewport();
  expect(await rows.count()).toBeLessThan(50);

  await openTab(page, 'Home');
  await openTab(page, 'Transactions');
  await expect(page.getByRole('button', { name: /Ramen House 99 / })).toBeInViewport();
  await expect(oldest).toHaveCount(0);
});

test('a change has only the pages near the reader read again, and the rest on the way up', async ({
  page,
  user,
}) => {
  const pagesRead = new Set<string>();
  page.on('request', (request) => {
    if (/\/v1\/transactions(\?cursor=.*)?$/.test(request.url())) pagesRead.add(request.url());
  });
  await user.toCard('GBP', 1234);
  await oldestOf(page).click();
  await press(page, 'Add a tag');
  await typeInto(page, 'Tag', 'found');
  await press(page, 'Add tag');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await press(page, 'Back');

  await expect(oldestOf(page).filter({ hasText: '#found' })).toBeInViewport();
  // The last five, and the first for use offline.
  expect(pagesRead.size).toBe(6);

  await oldestOf(page).hover();
  await scrollTo(page, page.getByRole('button', { name: /£12\.34/ }), -10_000);
});
