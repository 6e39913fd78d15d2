import { randomUUID } from 'node:crypto';

import { CURRENCIES } from '@mca/core/money';
import { describe, expect, it, vi } from 'vitest';

import { actAs } from '../../../test/client';
import { startServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();

async function userWith14Wallets() {
  const user = await server.signUp();
  for (const currency of CURRENCIES.slice(0, 14)) await user.deposit(currency, 100_000);
  await server.settle();
  return user;
}

describe('a deposit', () => {
  it('waits, then arrives less its fee', async () => {
    const user = await server.signUp();
    expect(await user.wallets()).toEqual({});
    const { body } = await user.deposit('GBP', 10000);
    expect(body).toMatchObject({ status: 'pending', amountMinor: '10000', feeMinor: '50' });

    await server.advance(server.config.SANDBOX_DELAY_MS - 1);
    expect(await user.wallets()).toEqual({ GBP: 0 });
    await server.advance(1);
    expect(await user.wallets()).toEqual({ GBP: 9950 });
    expect((await user.read(`/v1/transactions/${body.id}`)).status).toBe('completed');
  });

  it('is refused while 50 are waiting, even when all are asked for at once', async () => {
    const user = await server.signUp();
    const replies = await Promise.all(Array.from({ length: 52 }, () => user.deposit('GBP', 1000)));
    expect(replies.flatMap(({ body }) => body.code ?? [])).toEqual(Array(2).fill('deposit_limit'));

    const { id } = replies.find(({ status }) => status === 200).body;
    expect((await user.deposit('GBP', 1000, { id })).status).toBe(200);
    await user.ok('POST', `/v1/deposits/${id}/cancel`);
    expect((await user.deposit('GBP', 1000)).status).toBe(200);
    await server.settle();
  });

  it('must exceed its fee, and a refusal leaves its id unused', async () => {
    const user = await server.signUp();
    const id = randomUUID();
    expect((await user.deposit('GBP', 50, { id })).body.detail).toBe(
      'Enter more than the £0.50 fee',
    );
    expect(await user.wallets()).toEqual({});
    expect((await user.deposit('GBP', 51, { id })).status).toBe(200);
  });

  it.each([
    ['GBP', 66600],
    ['JPY', 666],
  ])('of 666 %s fails, and gives back the place it reserved', async (currency, amountMinor) => {
    const user = await server.signUp();
    const { body } = await user.deposit(currency, amountMinor);
    await server.settle();
    expect((await user.read(`/v1/transactions/${body.id}`)).status).toBe('failed');
    expect(await user.wallets()).toEqual({});
  });

  it('that is cancelled keeps a wallet that another deposit is waiting for', async () => {
    const user = await server.signUp();
    const { body } = await user.deposit('EUR', 1000);
    await user.deposit('EUR', 2060);
    expect((await user.ok('POST', `/v1/deposits/${body.id}/cancel`)).status).toBe('failed');
    await server.settle();
    expect(await user.wallets()).toEqual({ EUR: 2000 });
  });

  it('stays pending when the bank gives no answer, and can be cancelled again', async () => {
    const user = await server.signUp();
    const path = `/v1/deposits/${(await user.deposit('GBP', 1050)).body.id}/cancel`;
    vi.spyOn(server.context.funding, 'cancelDeposit').mockRejectedValueOnce(new Error('Timed out'));
    const report = vi.spyOn(server.context.monitor, 'report').mockReturnValueOnce();

    const { body, headers } = await user.post(path);
    expect(body).toMatchObject({ status: 503, code: 'bank_unavailable' });
    expect(headers.get('retry-after')).toBe('5');
    expect(report).toHaveBeenCalledOnce();
    expect((await user.ok('POST', path)).status).toBe('failed');
  });

  it('cannot be cancelled once it has arrived', async () => {
    const user = await server.signUp();
    const { body } = await user.deposit('GBP', 1050);
    await server.settle();
    expect((await user.post(`/v1/deposits/${body.id}/cancel`)).body.code).toBe('already_completed');
    expect(await user.wallets()).toEqual({ GBP: 1000 });
  });

  it('lapses after 7 days without money', async () => {
    const slowBank = await startServer({ SANDBOX_DELAY_MS: String(30 * DAY_MS) });
    const user = await slowBank.signUp();
    const path = `/v1/transactions/${(await user.deposit('GBP', 1000)).body.id}`;
    await slowBank.advance(7 * DAY_MS - 1);
    expect((await user.read(path)).status).toBe('pending');
    await slowBank.advance(1);
    expect((await user.read(path)).statusReason).toBe('No money arrived within 7 days');
    expect(await user.wallets()).toEqual({});
    await slowBank.close();
  });

  it('is finished by the next server after a restart', async () => {
    const first = await startServer({ SIGNING_KEY: 'k'.repeat(32) });
    const { email, tokens, deposit } = await first.signUp();
    await deposit('GBP', 1050);
    await first.close();

    const { DATABASE_URL = '' } = first.config;
    const second = await startServer({ SIGNING_KEY: 'k'.repeat(32), DATABASE_URL });
    await second.settle();
    expect(await actAs(second, email, tokens).wallets()).toEqual({ GBP: 1000 });
    await second.close();
  });
});

describe('the limit of 14 wallets', () => {
  const refusal = { code: 'wallet_limit', detail: 'Maximum 14 currencies held' };

  it('holds for deposits and conversions, but not for a currency already held', async () => {
    const user = await userWith14Wallets();
    expect((await user.deposit('USD', 1000)).body).toMatchObject(refusal);
    expect((await user.convert('GBP', 'USD', 1000)).body).toMatchObject(refusal);
    expect((await user.deposit('GBP', 1000)).status).toBe(200);
    expect((await user.convert('GBP', 'EUR', 1000)).status).toBe(200);
  });

  it("doesn't apply to paying someone in another currency", async () => {
    const user = await userWith14Wallets();
    const payee = await user.addPayee({
      name: 'Lee Park',
      country: 'US',
      currency: 'USD',
      accountNumber: '000123456789',
      bankCode: '111000025',
    });
    const quote = await user.quote('GBP', 'USD', 1000, { purpose: 'payment' });
    expect((await user.pay(payee.id, 'GBP', 1000, { quoteId: quote.id })).status).toBe(200);
    expect(Object.keys(await user.wallets())).toHaveLength(14);
  });
});
