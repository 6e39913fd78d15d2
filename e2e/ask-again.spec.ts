import type { Page } from '@playwright/test';

import { PAYEES } from '../apps/server/test/client';
import { enrolAuthenticator } from '../apps/server/test/factors';
import { expect, PASSWORD, test } from './fixtures';
import { confirmPayment, expectResult, press, shown, typeInto } from './steps';

const TEN_MINUTES_MS = 600_000;
const FREEZE_CODE = /^\w{4}-\w{4}-\w{4}\s/;

async function enterCode(page: Page, code: string) {
  await typeInto(page, 'Code', code);
  await press(page, 'Continue');
}

/** `page.goBack` would wait for a navigation that the screen stops. */
async function pressBrowserBack(page: Page) {
  const browser = await page.context().newCDPSession(page);
  const { currentIndex, entries } = await browser.send('Page.getNavigationHistory');
  await browser.send('Page.navigateToHistoryEntry', { entryId: entries[currentIndex - 1].id });
}

test('a session from before the first factor is asked for it, and then pays once', async ({
  page,
  server,
  user,
  advance,
}) => {
  await user.fund('GBP', 10_000);
  const payee = await user.addPayee(PAYEES.GBP);
  await user.open('/');
  const { code } = await enrolAuthenticator(server, user);
  await advance(TEN_MINUTES_MS);
  await user.open(`/send/${payee.id}?receivedMinor=500`);
  await press(page, 'Send £5.00');
  await confirmPayment(page);
  await enterCode(page, code());
  await expectResult(page, 'Pending');
  expect(await user.wallets()).toEqual({ GBP: 9400 });
});

test('the factor is asked for before a freeze code, which Back keeps, and before deletion', async ({
  page,
  server,
  user,
  advance,
}) => {
  await user.open('/security');
  const { code } = await enrolAuthenticator(server, user);
  await advance(TEN_MINUTES_MS);
  await press(page, /^Freeze code/);
  await press(page, 'Make my code');
  await typeInto(page, 'Password', PASSWORD);
  await page.getByRole('dialog').getByRole('button', { name: 'Make my code' }).click();
  await enterCode(page, code());
  await expect(shown(page, FREEZE_CODE)).toBeVisible();
  await pressBrowserBack(page);
  await press(page, 'Back to the code');
  await expect(shown(page, FREEZE_CODE)).toBeVisible();
  await press(page, 'Back');
  await press(page, 'Leave anyway');
  await expect(page.getByRole('heading', { name: 'Security', exact: true })).toBeVisible();

  await advance(TEN_MINUTES_MS);
  await user.open('/privacy/delete');
  await press(page, 'Delete my account');
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Delete for good');
  await enterCode(page, code());
  await expect(shown(page, 'Your account is deleted')).toBeVisible();
});
