import type { Page } from '@playwright/test';

/**
 * An open app keeps a request waiting for news. It outlives any route that a test adds later, and
 * keeps the network from going idle. Called before the page opens, this has it answered at once.
 */
export async function answerActivityAtOnce(page: Page) {
  await page.route(/\/v1\/activity\?/, (route) =>
    route.continue({ url: route.request().url().split('?')[0] }),
  );
}
