import { sql } from 'kysely';

import { startLiveServices } from '../apps/server/test/live';
import { operatorOf } from '../apps/server/test/operator';
import {
  IDENTITY_WEBHOOK_SECRET,
  startStripeIdentity,
} from '../apps/server/test/stripe/identity-api';
import { deliver, LIVE_KEY } from '../apps/server/test/stripe/stand-in';
import { test as base, expect } from './fixtures';
import { press, shown, typeInto } from './steps';

const now = () => new Date('2026-06-15T12:00:00Z');

const test = base.extend<{ stripe: Awaited<ReturnType<typeof startStripeIdentity>> }>({
  stripe: async ({ browserName: _browser }, use) => {
    const stripe = await startStripeIdentity(now);
    await use(stripe);
    await stripe.standIn.close();
  },
  settings: async ({ stripe }, use) => {
    const services = await startLiveServices({ now });
    await use({
      ...services.settings,
      ...stripe.settings,
      STRIPE_SECRET_KEY: LIVE_KEY,
      BRAND_NAME: 'Harbour',
      TERMS_URL: 'https://accounts.example.test/terms.pdf',
    });
    await services.close();
  },
});

test('a live customer gives their details, shows Stripe a document and may then move money', async ({
  page,
  server,
  user,
  stripe,
}) => {
  await server.db.run(sql`UPDATE users SET email_verified_at = now(), name = 'Robin Vale'`);

  await user.open('/');
  await expect(shown(page, 'Verify your identity to move money.')).toBeVisible();
  await expect(page).toHaveTitle('Home · Harbour');
  await press(page, 'Deposit');
  await press(page, 'Verify my identity');
  await typeInto(page, 'Date of birth', '14/3/1990');
  await expect(shown(page, '14 March 1990')).toBeVisible();
  await typeInto(page, 'Number and street', '1 Mill Lane');
  await typeInto(page, 'Town or city', 'Leeds');
  await press(page, 'Verify my identity');
  await expect(shown(page, 'Accept the terms to continue')).toBeInViewport();
  await page.getByRole('switch', { name: 'I accept the terms' }).click();
  await press(page, 'Verify my identity');

  const opening = page.waitForEvent('popup');
  await expect(shown(page, 'Now show your document')).toBeVisible();
  await press(page, 'Continue to Stripe');
  await expect(await opening).toHaveURL(/\/start\//);
  await (await opening).close();
  const event = stripe.pass(user.id, {
    first_name: 'ROBIN',
    last_name: 'VALE',
    dob: { year: 1990, month: 3, day: 14 },
  });
  await deliver(`${server.url}/stripe/identity/events`, event, IDENTITY_WEBHOOK_SECRET);
  await expect(shown(page, "You're verified")).toBeVisible();
  await press(page, 'Done');
  await expect(page.getByRole('textbox', { name: 'Amount' })).toBeVisible();
});

base(
  'a suspended customer finds an answer, and writes to support about a transaction',
  async ({ page, server, user }) => {
    const { id } = (await user.deposit('GBP', 10_00)).body;
    await operatorOf(server).ops('suspend', user.id);
    await user.open(`/transaction/${id}`);
    await press(page, 'Get help');
    await typeInto(page, 'How can we help?', 'Where is <b>this</b>?');
    await press(page, 'Send message');
    await expect(shown(page, 'We have your message')).toBeVisible();
    expect((await user.read('/v1/support/messages')).items).toMatchObject([{ transactionId: id }]);

    await page.goto('/help');
    await press(page, 'My account is suspended');
    await expect(shown(page, /^You can still see your money/)).toBeVisible();
    await expect(shown(page, 'Where is <b>this</b>?')).toBeVisible();
  },
);
