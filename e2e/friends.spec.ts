import { execFileSync } from 'node:child_process';

import type { Page } from '@playwright/test';

import { hasProgram } from '../scripts/programs';
import { expect, test } from './fixtures';
import { openAs } from './session';
import {
  choose,
  confirmPayment,
  expectBalance,
  expectResult,
  press,
  shown,
  typeInto,
} from './steps';

test.skip(!hasProgram('zbarimg'), 'Reading a QR code needs zbarimg');

/** Reads the code off the screen, as a camera would, with a decoder that isn't ours. */
async function scan(page: Page, name: string) {
  const code = page.getByRole('img', { name });
  await code.locator('svg').waitFor();
  const path = test.info().outputPath('code.png');
  await code.screenshot({ path });
  const options = ['--quiet', '--raw', '--oneshot', '--nodbus', '-Sbinary'];
  return execFileSync('zbarimg', [...options, path], { encoding: 'utf8' });
}

test('one customer shows their codes, and another scans one and pays', async ({
  page,
  user,
  server,
  browser,
}) => {
  await user.open('/');
  await press(page, 'Receive');
  await choose(page, 'Currency', 'EUR');
  const { name, bic, accountNumber, reference } = await user.read('/v1/receiving-details/EUR');
  expect(await scan(page, 'QR code for a euro transfer')).toBe(
    `BCD\n002\n1\nSCT\n${bic}\n${name}\n${accountNumber}\n\n\n${reference}`,
  );

  await press(page, /^Your link/);
  await press(page, 'Choose a handle');
  await typeInto(page, 'Handle', '@Robin');
  await press(page, 'Save handle');
  const link = await scan(page, 'QR code of your link');
  expect(link).toBe(`${server.url}/pay/robin`);

  const friend = await server.signUp({ name: 'Kit Mare', funds: { GBP: 20_00 } });
  const theirs = await browser.newPage();
  await theirs.clock.install({ time: server.clock.now() });
  await openAs(theirs, server.url, friend, new URL(link).pathname);
  await expect(shown(theirs, /^Robin V$/)).toBeVisible();
  await choose(theirs, 'They get', 'EUR');
  await press(theirs, 'Continue');
  // All that they have, which a fee on top wouldn't allow.
  await typeInto(theirs, 'You send', '20');
  await press(theirs, 'Send €23.40');
  await confirmPayment(theirs);
  await expectResult(theirs, 'Completed');
  await theirs.close();

  await user.open('/');
  await expectBalance(page, 'EUR', '€23.40');
  await expect(shown(page, 'Kit Mare')).toBeVisible();
});
