import { CURRENCIES, toDecimal } from '@mca/core/money';
import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const { ops } = operatorOf(server);
const lastRecord = async () => (await ops('audit-log', '--last', '1')).records[0];

it('starts with no audit records', async () => {
  expect((await ops('audit-log')).text).toBe('No records.');
});

it('charges a new fee from the next operation, and records the change once', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  const payee = await user.addPayee(PAYEES.GBP);
  const before = (await user.pay(payee.id, 'GBP', 500)).body;

  const { text } = await ops('set-fee', 'Payment', 'gbp', '£1,20', '--by', 'sam');
  expect(text).toBe('The payment fee in GBP is now £1.20.');
  expect((await user.pay(payee.id, 'GBP', 500)).body.feeMinor).toBe('120');
  expect((await user.read(`/v1/transactions/${before.id}`)).feeMinor).toBe('100');
  expect((await ops('audit-log', '--action', 'set-fee')).records).toMatchObject([
    {
      operator: 'sam',
      reason: 'Test',
      outcome: 'done',
      details: { before: { fee_minor: 100 }, after: { currency: 'GBP', fee_minor: 120 } },
    },
  ]);
});

it("records an edit in SQL under its role, and not the last command's operator", async () => {
  await server.db.run(
    sql`UPDATE fee_schedule SET fee_minor = 300 WHERE type = 'deposit' AND currency = 'HUF'`,
  );
  expect(await lastRecord()).toMatchObject({
    operator: 'postgres (SQL)',
    reason: null,
    details: { before: { fee_minor: 250 }, after: { fee_minor: 300 } },
  });

  await server.db.run(sql`DELETE FROM fee_schedule WHERE type = 'payment' AND currency = 'HUF'`);
  expect((await lastRecord()).details).toMatchObject({ before: { fee_minor: 500 }, after: null });
});

it('shows fees in major units, and one that is not listed as free', async () => {
  await ops('set-fee', 'card-replacement', 'HUF', '0');
  const [heading, row] = (await ops('fees', 'huf')).text.split('\n');
  expect(heading).toMatch(/^\s+deposit\s+conversion\s+payment/);
  expect(row.split(/\s+/)).toEqual(['HUF', '300', '0', '0', '0', '0', '0', '0']);
});

it.each([
  [['postage', 'GBP', '1'], 'There is no postage fee'],
  [['payment', 'XXX', '1'], 'XXX is not one of our currencies'],
  [['payment', 'JPY', '1.5'], 'Yen has no decimals'],
])('refuses set-fee %j', async (args, message) => {
  const before = await lastRecord();
  await expect(ops('set-fee', ...args)).rejects.toThrow(message);
  expect(await lastRecord()).toEqual(before);
});

it('writes amounts in SQL as the rest of the product does, in every currency', async () => {
  const rows = await server.db.rows(sql`
    SELECT major_units(-123400, code) AS amount FROM unnest(${CURRENCIES}::currency[]) AS code`);
  expect(rows).toEqual(CURRENCIES.map((code) => ({ amount: toDecimal(-123_400n, code) })));
});

it('shows the state of each payment, and each reconciliation', async () => {
  const user = await server.signUp({ funds: { GBP: 100_000 } });
  const states = () =>
    server.db.rows(sql`SELECT * FROM payment_states WHERE user_id = ${user.id} ORDER BY amount`);
  const { id: quoteId } = await user.quote('GBP', 'JPY', 1000, { purpose: 'payment' });
  await user.pay((await user.addPayee(PAYEES.JPY)).id, 'GBP', 1000, { quoteId });
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 66_600);
  expect(await states()).toMatchObject([{ state: 'pending' }, { state: 'pending' }]);

  await server.settle();
  expect(await states()).toMatchObject([
    { state: 'settled', amount: '10.00', payeeCurrency: 'JPY', payeeAmount: '1905' },
    { state: 'failed', amount: '666.00', payeeAmount: '666.00' },
  ]);

  await ops('reconcile');
  const latest = sql`SELECT * FROM reconciliation_results WHERE currency = 'GBP' LIMIT 1`;
  expect(await server.db.row(latest)).toMatchObject({ ok: true, breaks: '' });
});
