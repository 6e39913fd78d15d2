import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { actAs, call, signIn } from '../../../test/client';
import type { TestServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { reconcile } from '../../banking/reconciliation/reconcile';
import { DAY_MS, HOUR_MS } from '../../platform/clock';

const ask = (server: TestServer, timeZone = 'Europe/London') =>
  call(server.url, 'POST', '/v1/sandbox/sample-accounts', { timeZone });

async function openSample(server: TestServer, timeZone?: string) {
  const { status, body } = await ask(server, timeZone);
  expect(status, body.detail).toBe(200);
  const { email, password } = body;
  return { ...actAs(server, email, await signIn(server.url, email, password)), password };
}

const historyOf = (server: TestServer) =>
  server.db.rows(
    sql<{
      type: string;
      status: string;
      rate: string;
      counterCurrency: string;
    }>`SELECT * FROM transactions ORDER BY created_at`,
  );

it('makes two months of history, with a trip, a refund, a hold and alerts', async () => {
  const server = await useServer();
  const user = await openSample(server);

  const history = await historyOf(server);
  expect(history.filter(({ status }) => status !== 'completed')).toMatchObject([
    { type: 'card_spend', status: 'pending', counterparty: 'Hotel Miradouro' },
  ]);
  expect(history[0]).toMatchObject({ createdAt: new Date('2026-04-16T08:12:00Z') });
  expect(history.filter(({ type }) => type === 'card_refund')).toHaveLength(1);
  const yenBought = history.filter((t) => t.type === 'conversion' && t.counterCurrency === 'JPY');
  expect(new Set(yenBought.map(({ rate }) => rate)).size).toBe(3);

  expect((await user.read('/v1/wallets')).items).toHaveLength(5);
  expect((await user.read('/v1/payees')).items).toHaveLength(4);
  expect((await user.read('/v1/transactions?q=Kit Lane')).items).toMatchObject([
    { type: 'deposit', reference: 'Cinema' },
    { type: 'payment', reference: 'Dinner', feeMinor: '0' },
  ]);
  expect((await user.read('/v1/tags')).items).toMatchObject([{ count: 1 }, { count: 16 }]);
  expect((await user.read('/v1/trips')).items).toMatchObject([
    { name: 'Lisbon', phase: 'ahead' },
    { name: 'Japan', phase: 'over', money: [{ currency: 'JPY' }] },
  ]);
  expect((await user.read('/v1/transactions?q=ryokan+garden')).items).toMatchObject([
    { type: 'payment', correctedCategory: 'hotels' },
  ]);
  const alerts = (await user.read('/v1/notifications')).items;
  expect(new Set(alerts.map(({ kind }) => kind))).toEqual(
    new Set(['low_balance', 'large_txn', 'money_in', 'payment_paid', 'card_spend', 'card_refund']),
  );
});

it("keeps its dates and its books beside the server's own worker", async () => {
  const server = await useServer({ SANDBOX_DELAY_MS: '0' });
  server.worker.start();
  await openSample(server, 'Pacific/Kiritimati');
  await server.worker.stop();
  const history = await historyOf(server);
  expect((await reconcile(server.context)).breaks).toEqual([]);

  await server.advance(DAY_MS);

  expect(await historyOf(server)).toEqual(history);
  expect((await reconcile(server.context)).breaks).toEqual([]);
  const postedLate = await server.db.rows(sql`
    SELECT FROM entries AS entry
    JOIN transactions ON (transactions.user_id, transactions.id) = (entry.user_id, transaction_id)
    WHERE posted_at <> transactions.created_at`);
  expect(postedLate).toEqual([]);
});

it('gives a password that confirms a payment', async () => {
  const server = await useServer();
  const { password, ...user } = await openSample(server);
  const payees = (await user.read('/v1/payees')).items;
  const { id } = payees.find(({ country }) => country === 'GB');

  const payment = await user.pay(id, 'GBP', 10_00, { confirmation: { password } });

  expect(payment.body).toMatchObject({ status: 'pending', amountMinor: '1000' });
});

it('makes 30 an hour', async () => {
  const server = await useServer();
  await openSample(server);
  await server.db.run(sql`UPDATE strikes SET count = count + 28 WHERE key = 'sample-accounts'`);
  expect((await ask(server)).status).toBe(200);

  expect(await ask(server)).toMatchObject({ status: 429, body: { code: 'too_many_samples' } });
  await server.advance(HOUR_MS);
  expect((await ask(server)).status).toBe(200);
});
