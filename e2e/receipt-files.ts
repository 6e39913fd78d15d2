import type { Page } from '@playwright/test';
import sharp from 'sharp';

import { press } from './steps';

export function tillRoll() {
  const paper = { width: 400, height: 900, channels: 3, background: 'ivory' } as const;
  return sharp({ create: paper }).png().toBuffer();
}

export async function chooseFile(page: Page, buffer: Buffer) {
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    press(page, 'Choose a file'),
  ]);
  await chooser.setFiles({ name: 'receipt.png', mimeType: 'image/png', buffer });
}
