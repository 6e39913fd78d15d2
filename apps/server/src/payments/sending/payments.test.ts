import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();

async function payer(funds: Record<string, number>, details: object) {
  const user = await server.signUp({ funds });
  return { user, payeeId: (await user.addPayee(details)).id };
}

describe('a payment', () => {
  it('holds the amount and the fee at once, and completes later', async () => {
    const { user, payeeId } = await payer({ GBP: 10000 }, PAYEES.GBP);
    const { body } = await user.pay(payeeId, 'GBP', 2000);
    expect(body).toMatchObject({ status: 'pending', feeMinor: '100', counterparty: 'Sam Reed' });
    expect(await user.wallets()).toEqual({ GBP: 7900 });

    await server.settle();
    expect((await user.read(`/v1/transactions/${body.id}`)).status).toBe('completed');
    expect(await user.wallets()).toEqual({ GBP: 7900 });
  });

  it('is checked against the whole debit', async () => {
    const { user, payeeId } = await payer({ GBP: 1000 }, PAYEES.GBP);
    expect((await user.pay(payeeId, 'GBP', 901)).body.code).toBe('insufficient_funds');
    expect((await user.pay(payeeId, 'GBP', 900)).status).toBe(200);
    expect(await user.wallets()).toEqual({ GBP: 0 });
  });

  it('that fails returns the amount and the fee, in the currency that paid', async () => {
    const { user, payeeId } = await payer({ GBP: 100_000 }, PAYEES.EUR);
    const quote = await user.quote('GBP', 'EUR', 66600, { purpose: 'payment' });
    const { body } = await user.pay(payeeId, 'GBP', 66600, { quoteId: quote.id });
    expect(await user.wallets()).toEqual({ GBP: 33300 });

    await server.settle();
    expect((await user.read(`/v1/transactions/${body.id}`)).status).toBe('failed');
    expect(await user.wallets()).toEqual({ GBP: 100_000 });
  });

  it('delivers exactly what was asked, for only the payment fee', async () => {
    const { user, payeeId } = await payer({ GBP: 1000 }, PAYEES.JPY);
    const asked = { from: 'GBP', to: 'JPY', receivedMinor: '1001', purpose: 'payment' };
    const quote = await user.ok('POST', '/v1/quotes', asked);
    expect(quote).toMatchObject({ paidMinor: '626', feeMinor: '100' });
    const { body } = await user.pay(payeeId, 'GBP', 526, { quoteId: quote.id });
    expect(body).toMatchObject({ counterAmountMinor: '1001', rate: '190.50000000' });
    expect(await user.wallets()).toEqual({ GBP: 374 });
  });

  it("may name its quote by the payee's side", async () => {
    const { user, payeeId } = await payer({ GBP: 1000 }, PAYEES.JPY);
    const asked = { from: 'GBP', to: 'JPY', receivedMinor: '1001', purpose: 'payment' };
    const quoteId = (await user.ok('POST', '/v1/quotes', asked)).id;
    expect((await user.pay(payeeId, 'JPY', 526, { quoteId })).body.code).toBe('quote_mismatch');
    expect((await user.pay(payeeId, 'JPY', 1001, { quoteId })).body).toMatchObject({
      currency: 'GBP',
      amountMinor: '526',
      counterAmountMinor: '1001',
    });
    expect(await user.wallets()).toEqual({ GBP: 374 });
  });

  it('across currencies needs a quote that matches it', async () => {
    const { user, payeeId } = await payer({ GBP: 10000, USD: 10000 }, PAYEES.EUR);
    const quoteId = (await user.quote('GBP', 'EUR', 1000, { purpose: 'payment' })).id;
    const yenPayee = await user.addPayee(PAYEES.JPY);
    expect((await user.pay(payeeId, 'GBP', 1000)).body.code).toBe('quote_needed');
    for (const [to, currency, amountMinor] of [
      [payeeId, 'GBP', 999],
      [payeeId, 'USD', 1000],
      [yenPayee.id, 'GBP', 1000],
    ]) {
      expect((await user.pay(to, currency, amountMinor, { quoteId })).body.code).toBe(
        'quote_mismatch',
      );
    }
    expect(await user.wallets()).toEqual({ GBP: 10000, USD: 10000 });
  });

  it('moves nothing on a wrong password, and can be tried again under the same id', async () => {
    const { user, payeeId } = await payer({ GBP: 1000 }, PAYEES.GBP);
    const id = randomUUID();
    const refused = await user.pay(payeeId, 'GBP', 100, {
      id,
      confirmation: { password: 'not it' },
    });
    expect([refused.status, refused.body.code]).toEqual([403, 'wrong_password']);
    expect(await user.wallets()).toEqual({ GBP: 1000 });
    expect((await user.pay(payeeId, 'GBP', 100, { id })).status).toBe(200);
  });

  it('keeps its own copy of the payee through edits and deletion', async () => {
    const { user, payeeId } = await payer({ GBP: 1000 }, PAYEES.GBP);
    const { body } = await user.pay(payeeId, 'GBP', 100);
    const edited = { ...PAYEES.GBP, name: 'Kit Moss', accountNumber: '99999999' };
    await user.ok('PUT', `/v1/payees/${payeeId}`, edited);
    await user.ok('DELETE', `/v1/payees/${payeeId}`);
    await server.settle();

    const payment = await user.read(`/v1/transactions/${body.id}`);
    expect(payment).toMatchObject({ status: 'completed', counterparty: 'Sam Reed' });
    expect(
      await server.db.row(
        sql`SELECT account_number FROM payment_payees WHERE user_id = ${user.id}`,
      ),
    ).toEqual({ accountNumber: '01234567' });
    expect((await user.pay(payeeId, 'GBP', 100)).status).toBe(404);
  });
});
