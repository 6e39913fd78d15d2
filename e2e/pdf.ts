import { execFileSync } from 'node:child_process';

import type { Page } from '@playwright/test';

import { hasProgram } from '../scripts/programs';
import { expect, test } from './fixtures';
import { press } from './steps';

/** Presses the button, and has Chromium make the PDF of what the app sent to the print dialog. */
export async function savePdf(page: Page, button: string | RegExp = 'Save PDF') {
  test.skip(!hasProgram('pdftotext'), 'Reading a PDF needs pdftotext');
  const printed = page.evaluate(
    () =>
      new Promise<string>((resolve) => {
        const onLoad = ({ target }) =>
          target.contentWindow?.addEventListener('beforeprint', () =>
            resolve(`<!doctype html>${target.contentDocument.documentElement.outerHTML}`),
          );
        document.addEventListener('load', onLoad, { capture: true });
      }),
  );
  await press(page, button);
  const html = await printed;
  // The frame lives under the app's content security policy, which must let its styles through.
  await expect(page.frameLocator('iframe').locator('h1')).toHaveCSS('font-size', '28px');

  const printer = await page.context().newPage();
  await printer.setContent(html);
  const path = test.info().outputPath('document.pdf');
  await printer.pdf({ path, preferCSSPageSize: true });
  await printer.close();
  return execFileSync('pdftotext', ['-layout', path, '-'], { encoding: 'utf8' })
    .split('\f')
    .slice(0, -1);
}
