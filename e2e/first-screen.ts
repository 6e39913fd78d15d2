import type { Browser, Page } from '@playwright/test';

import type { User } from '../apps/server/test/client';
import { openAs } from './session';

export const MAX_SCRIPT_BYTES = 500_000;

/** The app fetches its other screens a second after the first, however slow the machine. */
const NO_LONG_TIMERS = `{
  const start = setTimeout;
  setTimeout = (run, ms, ...args) => (ms >= 1000 ? 0 : start(run, ms, ...args));
}`;

async function scriptsFetched(browser: Browser, show: (page: Page) => Promise<void>) {
  const page = await browser.newPage({ viewport: { width: 390, height: 844 } });
  const urls = new Set<string>();
  page.on('request', (request) => request.resourceType() === 'script' && urls.add(request.url()));
  await page.addInitScript(NO_LONG_TIMERS);
  await show(page);
  await page.close();
  return [...urls];
}

/** What each first screen fetches until it is whole. `user` must hold pounds. */
export async function firstScreenScripts(browser: Browser, url: string, user: User) {
  return {
    Welcome: await scriptsFetched(browser, async (page) => {
      await page.goto(url);
      await page.getByRole('button', { name: 'Sign in' }).waitFor();
    }),
    Home: await scriptsFetched(browser, async (page) => {
      await openAs(page, url, user, '/');
      const wallet = page.getByRole('button', { name: 'GBP balance' });
      await wallet.locator('svg').first().waitFor();
    }),
  };
}

/** As the server sends them, so a file that it fails to compress counts in full. */
export async function gzippedBytes(urls: string[]) {
  let bytes = 0;
  for (const url of urls) {
    const { headers } = await fetch(url, {
      method: 'HEAD',
      headers: { 'accept-encoding': 'gzip' },
    });
    bytes += Number(headers.get('content-length') ?? NaN);
  }
  return bytes;
}
