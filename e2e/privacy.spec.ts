import { readFile } from 'node:fs/promises';

import { PAYEES } from '../apps/server/test/client';
import { startSentry } from '../apps/server/test/sentry';
import { expect, PASSWORD, test } from './fixtures';
import { expectResult, openTab, press, shown, typeInto } from './steps';

test('closes an empty wallet from Home', async ({ page, user }) => {
  await user.fund('GBP', 5000);
  await user.convert('GBP', 'EUR', 5000);
  await user.open('/');

  await press(page, /^EUR balance/);
  await press(page, 'Close EUR wallet');
  await expect(shown(page, 'Your EUR wallet holds €58.50')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Close wallet' })).toBeDisabled();
  await page.goBack();

  await press(page, /^GBP balance/);
  await press(page, 'Close GBP wallet');
  await press(page, 'Close wallet');
  await expect(page.getByRole('button', { name: /^EUR balance/ })).toBeVisible();
  await expect(page.getByRole('button', { name: /^GBP balance/ })).toHaveCount(0);
  expect(await user.wallets()).toEqual({ EUR: 5850 });
});

test('gives up a remainder, downloads the data and deletes the account', async ({ page, user }) => {
  await user.fund('GBP', 40);
  await user.open('/');
  await openTab(page, 'Profile');
  await press(page, /^Privacy/);
  await press(page, /^Delete account/);
  await expect(page.getByRole('button', { name: 'Delete my account' })).toBeDisabled();

  await press(page, /^Your GBP wallet holds £0.40/);
  await press(page, 'Close wallet');
  await press(page, 'Give it up and close');
  await expectResult(page, 'Completed');
  await expect(shown(page, 'Your GBP wallet is closed.')).toBeVisible();
  await page.goBack();

  const download = page.waitForEvent('download');
  await press(page, /^Download your data/);
  const data = JSON.parse(await readFile(await (await download).path(), 'utf8'));
  expect(data.transactions.at(-1)).toMatchObject({ type: 'fee', amountMinor: '40' });

  await press(page, 'Delete my account');
  await typeInto(page, 'Password', 'not the password');
  await press(page, 'Delete for good');
  await expect(shown(page, "That password isn't right")).toBeVisible();
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Delete for good');
  await expect(shown(page, 'Your account is deleted')).toBeVisible();
  await press(page, 'Done');
  await expect(page.getByRole('button', { name: 'Create account' })).toBeVisible();

  expect((await user.get('/v1/profile')).status).toBe(401);
  const stored = await page.evaluate(() => JSON.stringify([sessionStorage, localStorage]));
  expect(stored).not.toMatch(/Robin|example\.test|Token/);
});

test("runs no script but its own, and not Sentry's without a DSN", async ({ page, user }) => {
  const requested: string[] = [];
  page.on('request', (request) => requested.push(request.url()));
  await user.open('/privacy');
  await expect(shown(page, 'Download your data')).toBeVisible();
  await expect(page.addScriptTag({ content: 'document.title = "Ran"' })).rejects.toThrow(
    /Content Security Policy/,
  );
  expect(requested.filter((url) => url.includes('sentry'))).toEqual([]);
});

const reporting = test.extend<{ sentry: Awaited<ReturnType<typeof startSentry>> }>({
  sentry: async ({ browserName: _browser }, use) => {
    const sentry = await startSentry();
    await use(sentry);
    await sentry.close();
  },
  settings: ({ sentry }, use) => use({ APP_SENTRY_DSN: sentry.dsn }),
});

reporting(
  'reports errors without the personal data around them',
  async ({ page, user, sentry }) => {
    await user.fund('GBP', 98_765_432);
    const payee = await user.addPayee(PAYEES.EUR);
    const personal = [
      user.email,
      'Robin Vale',
      payee.name,
      payee.accountNumber,
      '98765432',
      '987,654.32',
      'honeymoon',
      user.tokens.accessToken,
    ];

    // A reply that the screen can't draw, whose error quotes it.
    const items = [{ id: payee.id, currency: 'GBP', balanceMinor: personal.join(' ') }];
    await page.route('**/v1/wallets', (route) => route.fulfill({ json: { items } }));
    await user.open('/?tag=honeymoon');
    await expect(page.getByRole('heading', { name: "This screen didn't open" })).toBeVisible();
    await expect.poll(() => sentry.events.length).toBe(1);

    await page.evaluate((words) => {
      console.error(words);
      window.onerror(words, `${location.href}#${words}`, 1, 1, new RangeError(words));
    }, personal.join(' '));
    await expect.poll(() => sentry.events.length).toBe(2);

    const [crash, uncaught] = sentry.events.map(({ exception }) => exception.values.at(-1));
    expect([crash.type, uncaught.type]).toEqual(['SyntaxError', 'RangeError']);
    expect(crash.stacktrace.frames.at(-1).filename).toMatch(/\.js$/);
    expect(personal.filter((word) => sentry.received().includes(word))).toEqual([]);
  },
);
