import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { afterAll, describe, expect, it, vi } from 'vitest';

import { alertAbove, emailsTo, inboxOf, spend } from '../../../test/alerts';
import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { PAYEES, type User } from '../../../test/client';
import { EXPO_ACCESS_TOKEN, newPushToken, startExpoPush } from '../../../test/expo-push';
import { switchToBankFiles } from '../../../test/file-bank';
import { operatorOf } from '../../../test/operator';
import type { TestServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { MINUTE_MS } from '../../platform/clock';

const expo = await startExpoPush();
const SETTINGS = {
  EXPO_PUSH_URL: expo.url,
  EXPO_ACCESS_TOKEN,
  CARD_WEBHOOK_SECRET,
  PUBLIC_URL: 'https://bank.test',
};
const server = await useServer(SETTINGS);
const { ops } = operatorOf(server);
afterAll(() => expo.close());

interface Setting {
  on?: TestServer;
  funded?: User;
  /** What has to have happened first. Its result is the customer's `prepared`. */
  prepare?: (user: User) => Promise<unknown>;
}

/** Has a phone, £900 in a wallet and £100 on the card. `heard` is all that came after that. */
async function customer({ on = server, funded, prepare }: Setting = {}) {
  const user = funded ?? (await on.signUp({ funds: { GBP: 100_000 } }));
  await user.toCard('GBP', 10_000);
  const payee = await user.addPayee(PAYEES.GBP);
  const token = newPushToken();
  await user.ok('PUT', '/v1/push-token', { token });
  const prepared = await prepare?.(user);
  await on.advance();
  const everything = async () => ({
    inbox: (await inboxOf(user)).reverse(),
    pushes: expo.sentTo(token),
    emails: await emailsTo(on, user),
  });
  const before = await everything();
  async function heard() {
    await on.settle();
    const { inbox, pushes, emails } = await everything();
    return {
      inbox: inbox.slice(before.inbox.length),
      pushes: pushes.slice(before.pushes.length),
      emails: emails.slice(before.emails.length),
    };
  }
  return { ...user, payee, prepared, heard };
}

type CardEvent = [type: string, amountMinor: number];

/** Sends each event twice, as a processor may. */
async function sendEvents(purchase, ...events: CardEvent[]) {
  for (const [type, amountMinor] of events) {
    const eventId = randomUUID();
    await purchase.send(type, amountMinor, eventId);
    await purchase.send(type, amountMinor, eventId);
  }
  return purchase.id;
}

async function cardEvents(user, ...events: CardEvent[]) {
  return sendEvents(await purchaseOf(server, user, 'GBP'), ...events);
}

const purchaseAfter = (event: CardEvent) => async (user: User) => {
  const purchase = await purchaseOf(server, user, 'GBP');
  await sendEvents(purchase, event);
  return purchase;
};

const idOf = async (reply) => (await reply).body.id;

const CAUSES = [
  {
    kind: 'money_in',
    cause: (user) => idOf(user.deposit('GBP', 5000)),
    title: 'You received £49.50',
    body: 'It is in your GBP balance, after a £0.50 fee.',
    optional: true,
  },
  {
    kind: 'deposit_failed',
    cause: (user) => idOf(user.deposit('GBP', 66_600)),
    title: 'Your deposit of £666.00 failed',
    body: expect.stringMatching(/\w\. Nothing was added, and there is no fee\.$/),
  },
  {
    kind: 'payment_paid',
    cause: (user) => idOf(user.pay(user.payee.id, 'GBP', 2000)),
    title: 'You paid £20.00 to Sam Reed',
    body: 'The bank has made the payment. It cost £21.00 in all.',
    optional: true,
  },
  {
    kind: 'payment_failed',
    cause: (user) => idOf(user.pay(user.payee.id, 'GBP', 66_600)),
    title: 'Your payment of £666.00 to Sam Reed failed',
    body: expect.stringMatching(/\w\. All £667\.00 is back in your GBP balance\.$/),
  },
  {
    kind: 'card_spend',
    cause: (user) => cardEvents(user, ['authorization', 4000], ['capture', 4000]),
    title: '£40.00 at さくら旅館',
    body: 'Paid by card.',
    optional: true,
    emailed: false,
  },
  {
    kind: 'card_spend',
    prepare: purchaseAfter(['authorization', 100]),
    cause: (user) => sendEvents(user.prepared, ['increase', 9000]),
    title: '£90.00 at さくら旅館',
    body: 'The merchant has raised its hold from £1.00.',
    optional: true,
    emailed: false,
  },
  {
    kind: 'card_declined',
    cause: (user) => cardEvents(user, ['authorization', 10_001]),
    title: 'Declined: £100.01 at さくら旅館',
    body: 'Not enough GBP: this needs £100.01 and the card has £100.00.',
    cure: { label: 'Top up card', link: '/card-transfer?direction=to_card&currency=GBP' },
  },
  {
    kind: 'card_refund',
    cause: (user) => cardEvents(user, ['refund', 700]),
    title: 'Refund of £7.00 from さくら旅館',
    body: 'You got back £7.00.',
    optional: true,
  },
  {
    kind: 'card_refund',
    prepare: purchaseAfter(['refund', 700]),
    cause: (user) => sendEvents(user.prepared, ['refund_reversal', 700]),
    title: 'A refund of £7.00 from さくら旅館 was taken back',
    body: '£7.00 has left your card.',
    optional: true,
  },
  {
    kind: 'account_suspended',
    async cause(user) {
      await ops('suspend', user.email);
      await ops('suspend', user.email);
    },
    title: 'Your account is suspended',
    body: expect.stringContaining('Contact support'),
  },
  {
    kind: 'account_reinstated',
    prepare: (user) => ops('suspend', user.email),
    async cause(user) {
      await ops('reinstate', user.email);
      await ops('reinstate', user.email);
    },
    title: 'Your account is active again',
    body: 'The suspension has ended, so you can move money again.',
  },
];

async function expectToldOnce(user, id, { kind, title, body, cure = null, emailed = true }) {
  const link = id ? `/transaction/${id}` : '/';
  const { inbox, pushes, emails } = await user.heard();
  expect(inbox).toMatchObject([{ kind, title, body, link, cure }]);
  expect(pushes).toMatchObject([{ title, body, data: { link } }]);
  const text = expect.stringContaining(`https://bank.test${cure?.link ?? link}`);
  expect(emails).toMatchObject(emailed ? [{ subject: title, text }] : []);
}

it.each(CAUSES)('tells $title once in each channel', async (expected) => {
  const user = await customer(expected);
  await expectToldOnce(user, await expected.cause(user), expected);
});

/** The first delivery dies after its email, and before its push. */
async function whenDeliveryDies(on: TestServer, user, cause: () => Promise<unknown>) {
  const report = vi.spyOn(on.context.monitor, 'report').mockImplementation(() => undefined);
  const send = vi.spyOn(on.context.push, 'send').mockRejectedValueOnce(new Error('Died'));
  const result = await cause();
  expect((await user.heard()).pushes).toEqual([]);
  await on.advance(MINUTE_MS / 2);
  for (const spy of [report, send]) spy.mockRestore();
  return result;
}

async function whileNewsCannotCommit<T>(on: TestServer, user, act: () => Promise<T>) {
  const report = vi.spyOn(on.context.monitor, 'report').mockImplementation(() => undefined);
  const check = sql.raw(`CHECK (user_id <> '${user.id}') NOT VALID`);
  await on.db.run(sql`ALTER TABLE notifications ADD CONSTRAINT crash ${check}`);
  try {
    return await act();
  } finally {
    await on.db.run(sql`ALTER TABLE notifications DROP CONSTRAINT crash`);
    report.mockRestore();
  }
}

it.each(CAUSES)('tells $title once when delivery dies half way', async (expected) => {
  const user = await customer(expected);
  const id = await whenDeliveryDies(server, user, () => expected.cause(user));
  await expectToldOnce(user, id, expected);
});

it.each(CAUSES)('commits $title with its cause, or neither', async (expected) => {
  const user = await customer(expected);
  const history = await user.read('/v1/transactions');
  const { standing } = await user.read('/v1/profile');
  const { items } = await whileNewsCannotCommit(server, user, async () => {
    await expected.cause(user).catch(() => undefined);
    await server.settle();
    return user.read('/v1/transactions');
  });
  const waiting = items.find(({ status, type }) => status === 'pending' && type !== 'card_spend');
  expect(items.filter((item) => item !== waiting)).toEqual(history.items);
  expect(await user.read('/v1/profile')).toMatchObject({ standing });

  // The bank is asked again by itself. A processor or an operator has to repeat what failed.
  const id = waiting?.id ?? (await expected.cause(user));
  await server.advance(MINUTE_MS);
  await expectToldOnce(user, id, expected);
});

it.each(CAUSES)('lets $title be switched off only if it is optional', async (expected) => {
  const { kind, cause, optional } = expected;
  const user = await customer(expected);
  const { status } = await user.send('PATCH', '/v1/alert-channels', { kinds: { [kind]: false } });
  await cause(user);
  const { inbox, pushes } = await user.heard();
  expect([status, inbox.length, pushes.length]).toEqual(optional ? [200, 0, 0] : [400, 1, 1]);
});

it('keeps every switch when several change at once', async () => {
  const user = await server.signUp();
  const changes = [{ money_in: false }, { card_spend: false }, { card_refund: true }];
  await Promise.all(changes.map((kinds) => user.ok('PATCH', '/v1/alert-channels', { kinds })));
  const { kinds } = await user.ok('PATCH', '/v1/alert-channels', { push: false });
  expect(kinds).toEqual(Object.assign({}, ...changes));
});

describe("news from the bank's statements", async () => {
  const live = await useServer(SETTINGS);
  const { exportPayments, statement, importAgain, ...bank } = switchToBankFiles(live);
  const RETURN = { amount: '20.00', returnCode: 'AC04' };

  /** A payment that the bank has made. All but the last of the entries have followed it. */
  async function payment(...entries) {
    const user = await bank.customer({ GBP: '1000.50' });
    const payee = await user.addPayee({ ...PAYEES.GBP, name: 'Kim Reed' });
    const id = await idOf(user.pay(payee.id, 'GBP', 2000, { reference: 'A' }));
    const endToEndId = (await exportPayments()).payments.A;
    const all = [{ amount: '-20.00' }, ...entries].map((entry) => ({ ...entry, endToEndId }));
    const entry = all.pop();
    for (const earlier of all) await statement('GBP', earlier);
    return { user: await customer({ on: live, funded: user }), id, entry };
  }

  async function deposit() {
    const user = await bank.customer({ GBP: '1000.50' });
    const [{ id }] = (await user.read('/v1/transactions')).items;
    const entry = { amount: '-1000.50', text: user.reference, reversal: true };
    return { user: await customer({ on: live, funded: user }), id, entry };
  }

  describe.each([
    {
      kind: 'payment_returned',
      prepare: () => payment(RETURN),
      title: 'Your payment of £20.00 to Kim Reed was returned',
      body: expect.stringContaining('You got back £20.00.'),
    },
    {
      kind: 'return_reversed',
      prepare: () => payment(RETURN, { amount: '-20.00', reversal: true }),
      title: expect.stringContaining('£20.00'),
      body: expect.not.stringMatching(/deposit/i),
    },
    {
      kind: 'deposit_reversed',
      prepare: deposit,
      title: 'A deposit of £1,000.50 was reversed',
      body: expect.stringContaining('£100.00'),
    },
  ])('$kind', ({ prepare, ...expected }) => {
    it('is told once in each channel, though its statement is imported twice', async () => {
      const { user, id, entry } = await prepare();
      await statement('GBP', entry);
      await importAgain();
      await expectToldOnce(user, id, expected);
    });

    it('is told once when delivery dies half way', async () => {
      const { user, id, entry } = await prepare();
      await whenDeliveryDies(live, user, () => statement('GBP', entry));
      await expectToldOnce(user, id, expected);
    });

    it('is committed with its cause, or neither is', async () => {
      const { user, id, entry } = await prepare();
      const before = await user.read(`/v1/transactions/${id}`);
      await whileNewsCannotCommit(live, user, () => statement('GBP', entry).catch(() => undefined));
      expect(await user.read(`/v1/transactions/${id}`)).toEqual(before);
      await importAgain();
      await expectToldOnce(user, id, expected);
    });
  });
});

it('never emails an ordinary purchase, even with no phone to push to', async () => {
  const user = await customer();
  await user.ok('DELETE', '/v1/push-token');
  await spend(user, 'GBP', 500);
  expect(await user.heard()).toMatchObject({ inbox: [{ kind: 'card_spend' }], emails: [] });
});

it('sends only the alert for a large purchase', async () => {
  const user = await customer();
  await alertAbove(user, 'GBP', 5000);
  const { id } = await spend(user, 'GBP', 6000);
  const title = 'Large card purchase: £60.00';
  await expectToldOnce(user, id, { kind: 'large_txn', title, body: expect.any(String) });
});

it('tells of a declined increase, and of a charge above its hold', async () => {
  const user = await customer();
  await cardEvents(user, ['authorization', 4000], ['increase', 20_000], ['capture', 4500]);
  expect((await user.heard()).inbox).toMatchObject([
    { title: '£40.00 at さくら旅館' },
    { title: 'Declined: £200.00 at さくら旅館', cure: { label: 'Top up card' } },
    {
      title: '£45.00 at さくら旅館',
      body: 'The merchant has charged more than the earlier £40.00.',
    },
  ]);
});

it('tells of a raised hold, and not again when that much is charged', async () => {
  const user = await customer();
  await cardEvents(user, ['authorization', 100], ['increase', 9000], ['capture', 9000]);
  expect((await user.heard()).inbox).toMatchObject([
    { title: '£1.00 at さくら旅館' },
    { title: '£90.00 at さくら旅館', body: 'The merchant has raised its hold from £1.00.' },
  ]);
});

it('gives the whole cost of a purchase paid partly in yen', async () => {
  const user = await cardholder(server, { GBP: 10_000, JPY: 15_000 });
  await spend(user, 'JPY', 18_000);
  expect((await inboxOf(user))[0].body).toBe('Paid by card. It cost about £94.50 in all.');
});

it('tells of a refund that is taken back, unless it was never credited', async () => {
  const user = await customer();
  await cardEvents(user, ['refund', 700], ['refund_reversal', 700]);
  await cardEvents(user, ['refund_reversal', 900], ['refund', 900]);
  expect((await user.heard()).inbox).toMatchObject([
    { title: 'Refund of £7.00 from さくら旅館' },
    {
      title: 'A refund of £7.00 from さくら旅館 was taken back',
      body: '£7.00 has left your card.',
    },
  ]);
});

it('is silent about what the holder did themselves', async () => {
  const user = await customer();
  await user.convert('GBP', 'EUR', 1000);
  await user.fromCard('GBP', 1000);
  await user.ok('POST', `/v1/deposits/${await idOf(user.deposit('GBP', 1000))}/cancel`);
  expect(await user.heard()).toEqual({ inbox: [], pushes: [], emails: [] });
});

it('gives the standing in the profile', async () => {
  const user = await customer();
  await ops('suspend', user.email);
  expect(await user.read('/v1/profile')).toMatchObject({ standing: 'suspended' });
  await ops('reinstate', user.email);
  expect(await user.read('/v1/profile')).toMatchObject({ standing: 'active' });
});
