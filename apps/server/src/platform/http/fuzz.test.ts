import { hash, randomUUID } from 'node:crypto';

import { contract } from '@mca/core/contract';
import type { Endpoints } from '@mca/core/contract/endpoint';
import { problem } from '@mca/core/contract/fields';
import fc from 'fast-check';
import { sql } from 'kysely';
import { beforeEach, expect, it, vi } from 'vitest';

import { CARD_WEBHOOK_SECRET, signedHeaders } from '../../../test/card';
import { PASSWORD, PAYEES } from '../../../test/client';
import { requestsTo } from '../../../test/fuzzed-requests';
import { operatorOf } from '../../../test/operator';
import { askFor } from '../../../test/requests';
import { useServer } from '../../../test/use-server';
import { signAccessToken } from '../../identity/sessions/access-tokens';
import { DAY_MS } from '../clock';

const seed = Number(process.env.FUZZ_SEED ?? 1);
const runs = Number(process.env.FUZZ_RUNS ?? 40);

const server = await useServer({ CARD_WEBHOOK_SECRET, TERMS_URL: 'https://example.test/terms' });
const crashes = vi.spyOn(server.context.monitor, 'report');
const user = await server.signUp({ funds: { GBP: 90_000_000, EUR: 9_000_000, JPY: 900_000 } });
const stored = await server.db.row(sql`SELECT * FROM users WHERE id = ${user.id}`);
const sessionId = randomUUID();
const known = await knownValues();
const succeeded = new Set<string>();

async function knownValues() {
  const transfer = (await user.toCard('GBP', 10_000_000)).body;
  await user.ok('PUT', `/v1/transactions/${transfer.id}/tags`, { tags: ['#trip'] });
  const sale = { id: randomUUID(), currency: 'JPY', amountMinor: '500', merchant: 'Inn' };
  const hold = await user.ok('POST', '/v1/sandbox/card-holds', sale);
  const payee = await user.addPayee(PAYEES.GBP);
  const spare = await user.addPayee(PAYEES.EUR);
  const deposit = (await user.deposit('USD', 1000)).body;
  const payment = (await user.pay(payee.id, 'GBP', 100)).body;
  const [wallet] = (await user.read('/v1/wallets')).items;
  await (await server.signUp()).ok('PATCH', '/v1/profile', { handle: 'kit' });
  const payees = [PAYEES.JPY, { name: 'Kit', handle: 'kit', currency: 'EUR' }];
  const request = await askFor(user, 'GBP', 100_000_000);
  const inCash = await askFor(user, 'GBP', 100);
  const split = await user.ok('POST', '/v1/splits', {
    id: randomUUID(),
    transactionId: hold.id,
    names: ['Sam'],
  });
  await user.ok('PATCH', '/v1/profile', { handle: 'asked' });
  const asked = await askFor(await server.signUp(), 'GBP', 100, { payerName: '@asked' });
  const made = async (path: string, body: object) => [
    (await user.ok('POST', path, { id: randomUUID(), ...body })).id,
  ];
  const rent = { payeeId: payee.id, currency: 'GBP', amountMinor: '100' };
  const confirmation = { password: PASSWORD };
  const monthly = { ...rent, repeat: 'monthly', startsOn: '2026-07-01', confirmation };
  const order = { from: 'GBP', to: 'JPY', amountMinor: '50000', targetRate: '999' };
  const trip = { name: 'Japan', countries: ['JP'], from: '2026-07-01', to: '2026-07-09' };
  const refund = { ...sale, id: randomUUID() };
  const currencies = ['GBP', 'GBP', 'EUR', 'JPY'];
  const days = ['2026-06-15', '2026-01-01', '1000-01-01', '2999-12-31'];
  const amounts = ['100', '2500', '66600', '100000000', '999999999999999'];
  return {
    ...Object.fromEntries(Object.entries(PAYEES.GBP).map(([field, value]) => [field, [value]])),
    rowId: [transfer.id, hold.id, spare.id, deposit.id, wallet.id, payment.id],
    '/v1/payments': [payment.id],
    '/v1/requests': [inCash.id],
    '/v1/splits': [split.id],
    '/v1/schedules': await made('/v1/schedules', monthly),
    '/v1/rate-orders': await made('/v1/rate-orders', order),
    '/v1/trips': await made('/v1/trips', trip),
    '/v1/sandbox/card-holds': [hold.id],
    '/v1/sandbox/card-refunds': await made('/v1/sandbox/card-refunds', refund),
    '/v1/notifications': (await user.read('/v1/notifications')).items.map(({ id }) => id),
    'POST /v1/payments': [{ id: randomUUID(), ...rent, confirmation }],
    'POST /v1/schedules': [{ id: randomUUID(), ...monthly }],
    'PUT /v1/schedules/{id}': [monthly],
    'PUT /v1/trips/{id}': [trip],
    'POST /v1/payees': payees,
    'PUT /v1/payees/{id}': payees.map((each) => ({ ...each, name: 'Renamed' })),
    handle: ['kit', 'robin'],
    bornOn: ['1990-03-14', '1966-06-06'],
    termsVersion: ['1'],
    transactionId: [transfer.id],
    cursor: [transfer.id],
    token: [asked.url.split('/').at(-1)],
    'POST /v1/splits': [{ id: randomUUID(), transactionId: payment.id, names: ['Sam', 'Ana'] }],
    'POST /v1/sandbox/bank-transfers': [
      { id: randomUUID(), reference: request.reference, currency: 'EUR', amountMinor: '100' },
    ],
    payeeId: [payee.id],
    quoteId: [(await user.quote('GBP', 'EUR', 100)).id],
    cardId: [(await user.read('/v1/card')).id],
    currency: currencies,
    from: [...currencies, ...days],
    to: [...currencies, ...days],
    amountMinor: amounts,
    receivedMinor: amounts,
    email: [user.email, 'friend@example.test'],
    password: [PASSWORD],
    confirmation: [confirmation],
    timeZone: ['Asia/Tokyo', 'Pacific/Kiritimati', 'America/St_Johns'],
    tag: ['#trip'],
    tags: ['#trip', '旅行'],
    q: ['inn', '5.00'],
  };
}

/** Undoes a sign-out, a new password or a lockout, so that later requests still get in. */
async function letBackIn() {
  const now = server.clock.now();
  await server.db.run(sql`
    WITH forgiven AS (DELETE FROM strikes),
      restored AS (UPDATE users SET password_hash = ${stored.passwordHash} WHERE id = ${user.id})
    INSERT INTO sessions (id, user_id, created_at, refreshed_at, expires_at)
    VALUES (${sessionId}, ${user.id}, ${now}, ${now}, '2100-01-01') ON CONFLICT DO NOTHING`);
}

beforeEach(async () => {
  crashes.mockClear();
  await letBackIn();
});

const endpoints = Object.values(contract as Endpoints);

it.each(endpoints)('$method $path answers anything within the contract', async (endpoint) => {
  const { method, path, params, query, body, reply, signed } = endpoint;
  const authorization = `Bearer ${signAccessToken(server.context, stored.authSubject, sessionId)}`;
  // Hashing is slow, and making a sample account is slower, so those routes get fewer.
  const hashes = body?.describe().keys?.password;
  const share = path === '/v1/sandbox/sample-accounts' ? 1 / 10 : hashes ? 1 / 4 : 1;

  await fc.assert(
    fc.asyncProperty(requestsTo(method, path, known), async ({ url, payload }) => {
      const signature = signed && signedHeaders(payload);
      const headers = { authorization, 'content-type': 'application/json', ...signature };
      const response = await server.inject({ method, url, payload, headers });
      expect(crashes.mock.calls).toEqual([]);
      expect(response.statusCode).toBeLessThan(500);

      const isSuccess = response.statusCode < 300;
      const schema = isSuccess ? reply : problem;
      expect(schema?.validate(response.json()).error).toBeUndefined();
      if (isSuccess) succeeded.add(method + path);
      if (response.statusCode === 401) await letBackIn();
    }),
    // A seed of its own, or every route would draw the same ids. A new route changes no other's.
    {
      seed: seed + hash('sha256', method + path, 'buffer').readInt16BE(),
      numRuns: (params ?? query ?? body) ? Math.ceil(runs * share) : 1,
      endOnFailure: true,
    },
  );
});

it('got past validation on most routes, and left no work that fails', async () => {
  const refused = endpoints
    .map(({ method, path }) => method + path)
    .filter((each) => !succeeded.has(each));
  expect(refused.length, refused.join()).toBeLessThan(endpoints.length / 4);
  // A capture in an unknown currency is a break until an operator books it.
  for (const { id } of await server.db.rows(sql`SELECT id FROM waiting_card_events`)) {
    await operatorOf(server).ops('book-card-event', id, '3.10', 'GBP');
  }
  await server.settle();
  await server.advance(31 * DAY_MS);
  expect(await server.db.rows(sql`SELECT name FROM tasks WHERE failures > 0`)).toEqual([]);
  expect(crashes.mock.calls).toEqual([]);
});
