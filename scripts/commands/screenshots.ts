// Makes the README's pictures: the web build at a phone's size, on a new sample account.
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { expect, type Page } from '@playwright/test';

import { spawnServer } from '../../apps/server/test/server-process';
import { buildServer } from '../build/server';
import { buildWeb } from '../build/web';
import { savePicture, withBrowser } from '../pictures/camera';

const PHONE = { width: 390, height: 844 };
const SHOWN_WIDTH = 312;
const PATIENCE = { timeout: 30_000 };
/** Their code is fetched after a screen has its data, and nothing on the page marks its arrival. */
const FLAGS_AND_CHARTS_MS = 3000;

const FRAMES = {
  light: { ground: '#F1F4F6', edge: '#0E1B26' },
  dark: { ground: '#17222B', edge: '#3A4955' },
} as const;

interface Scene {
  readonly path: string;
  readonly act?: (page: Page) => Promise<void>;
}

const SCENES: readonly Scene[] = [
  { path: '/' },
  {
    path: '/convert?from=GBP&to=JPY',
    async act(page) {
      await page.getByRole('textbox').first().fill('250');
      await page.getByRole('textbox').first().blur();
      await page.getByRole('button', { name: 'Convert £250.00', disabled: false }).waitFor();
    },
  },
  { path: '/card' },
  { path: '/trip/japan' },
  { path: '/rates' },
];

async function photograph(page: Page, { path, act }: Scene): Promise<Buffer> {
  await page.goto(path);
  await page.getByRole('heading', { level: 1 }).waitFor();
  await act?.(page);
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0, PATIENCE);
  await page.waitForTimeout(FLAGS_AND_CHARTS_MS);
  return page.screenshot({ animations: 'disabled' });
}

function sideBySide(shots: readonly Buffer[], theme: keyof typeof FRAMES): string {
  const { ground, edge } = FRAMES[theme];
  const phones = shots.map(
    (shot) => `<img src="data:image/png;base64,${shot.toString('base64')}"
      style="width: ${SHOWN_WIDTH}px; border: 5px solid ${edge}; border-radius: 28px">`,
  );
  return `<div style="display: flex; gap: 24px; width: max-content; padding: 32px;
    border-radius: 32px; background: ${ground}">${phones.join('')}</div>`;
}

await buildServer();
await buildWeb();
const dataDir = await mkdtemp(join(tmpdir(), 'mca-screenshots-'));
const server = await spawnServer({ DATA_DIR: dataDir, RATE_DRIFT: 'on' });
try {
  await withBrowser(async (browser) => {
    const page = await browser.newPage({
      baseURL: server.url,
      viewport: PHONE,
      deviceScaleFactor: 2,
      locale: 'en-GB',
      timezoneId: 'Europe/London',
    });
    await page.goto('/');
    await page.getByRole('button', { name: 'Try with sample data' }).click();
    await page.getByRole('tab', { name: 'Home' }).waitFor();

    for (const colorScheme of ['light', 'dark'] as const) {
      await page.emulateMedia({ colorScheme });
      const shots: Buffer[] = [];
      for (const scene of SCENES) shots.push(await photograph(page, scene));
      const path = `docs/screenshots/${colorScheme}.png`;
      await savePicture(browser, path, sideBySide(shots, colorScheme));
    }
  });
} finally {
  await server.stop();
  await rm(dataDir, { recursive: true, force: true });
}
