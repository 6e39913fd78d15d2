import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it, onTestFinished } from 'vitest';

import { useServer } from '../../../test/use-server';

const server = await useServer();

async function setConversionFee(feeMinor: number) {
  const set = (fee: number) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = ${fee} WHERE type = 'conversion'`);
  await set(feeMinor);
  onTestFinished(async () => void (await set(0)));
}

describe('a conversion', () => {
  it.each([
    ['EUR', 5000, '1.17000000', 5850],
    ['EUR', 1700, '1.17000000', 1989],
    ['JPY', 10000, '190.50000000', 19050],
  ])('to %s of %i pence at %s gives %i', async (to, amountMinor, rate, receivedMinor) => {
    const user = await server.signUp({ funds: { GBP: 10000 } });
    const { body } = await user.convert('GBP', to, amountMinor);
    expect(body).toMatchObject({ type: 'conversion', status: 'completed', rate, feeMinor: '0' });
    expect(await user.wallets()).toEqual({ GBP: 10000 - amountMinor, [to]: receivedMinor });
  });

  it('delivers exactly the amount asked for, and rounds the cost up', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const quote = await user.ok('POST', '/v1/quotes', {
      from: 'GBP',
      to: 'JPY',
      receivedMinor: '1001',
    });
    await user.ok('POST', '/v1/conversions', { id: randomUUID(), quoteId: quote.id });
    expect(await user.wallets()).toEqual({ GBP: 1000 - 526, JPY: 1001 });
  });

  it('takes the quoted fee out of the amount, whatever the schedule says by then', async () => {
    const user = await server.signUp({ funds: { GBP: 10000 } });
    await setConversionFee(100);
    const quote = await user.quote('GBP', 'EUR', 5000);
    await setConversionFee(900);
    await user.ok('POST', '/v1/conversions', { id: randomUUID(), quoteId: quote.id });
    expect(await user.wallets()).toEqual({ GBP: 5000, EUR: 5733 });
  });

  it('is refused beyond the balance, and opens no wallet', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    expect((await user.convert('GBP', 'EUR', 1001)).body).toMatchObject({
      code: 'insufficient_funds',
      detail: 'Not enough GBP: this needs £10.01 and you have £10.00',
    });
    expect((await user.convert('USD', 'EUR', 100)).body.code).toBe('insufficient_funds');
    expect(await user.wallets()).toEqual({ GBP: 1000 });
  });
});

describe('a quote', () => {
  it('lasts 30 seconds', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const [first, second] = [
      await user.quote('GBP', 'EUR', 100),
      await user.quote('GBP', 'EUR', 200),
    ];
    await server.advance(30_000);
    await user.ok('POST', '/v1/conversions', { id: randomUUID(), quoteId: first.id });
    await server.advance(1);
    const late = await user.post('/v1/conversions', { id: randomUUID(), quoteId: second.id });
    expect(late.body).toMatchObject({ code: 'quote_expired', detail: 'Rate expired – refresh' });
    expect(await user.wallets()).toEqual({ GBP: 900, EUR: 117 });
  });

  it('is used once, though its conversion can be repeated after it expires', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const request = { id: randomUUID(), quoteId: (await user.quote('GBP', 'EUR', 100)).id };
    const first = await user.ok('POST', '/v1/conversions', request);
    const again = await user.post('/v1/conversions', { ...request, id: randomUUID() });
    expect(again.body.code).toBe('quote_used');
    await server.advance(60_000);
    expect(await user.ok('POST', '/v1/conversions', request)).toEqual(first);
    expect(await user.wallets()).toEqual({ GBP: 900, EUR: 117 });
  });

  it('for a payment cannot be used to convert', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const quote = await user.quote('GBP', 'EUR', 100, { purpose: 'payment' });
    const { body } = await user.post('/v1/conversions', { id: randomUUID(), quoteId: quote.id });
    expect(body.code).toBe('quote_mismatch');
  });

  it.each([
    [{ from: 'GBP', to: 'GBP', amountMinor: '100' }, 'same_currency'],
    [{ from: 'HUF', to: 'GBP', amountMinor: '1' }, 'amount_too_small'],
    [{ from: 'GBP', to: 'EUR', amountMinor: '0' }, 'amount_too_small'],
    [{ from: 'GBP', to: 'EUR', amountMinor: '100000001' }, 'amount_too_large'],
    [{ from: 'GBP', to: 'JPY', receivedMinor: '1000001' }, 'amount_too_large'],
    [{ from: 'GBP', to: 'EUR' }, 'invalid_request'],
    [{ from: 'GBP', to: 'EUR', amountMinor: '1', receivedMinor: '1' }, 'invalid_request'],
  ])('for %j is refused', async (request, code) => {
    const user = await server.signUp();
    expect((await user.post('/v1/quotes', request)).body.code).toBe(code);
  });

  it('may deliver more than a person can type', async () => {
    const user = await server.signUp();
    expect((await user.quote('GBP', 'JPY', 100_000_000)).receivedMinor).toBe('190500000');
  });
});
