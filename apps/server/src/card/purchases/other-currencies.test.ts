import { randomUUID } from 'node:crypto';

import { STATEMENT_FORMATS } from '@mca/core/transactions';
import { expect, it } from 'vitest';

import { inboxOf } from '../../../test/alerts';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';

const server = await useServer();

it('shows purchases outside the 26, priced or not, wherever transactions appear', async () => {
  const user = await server.signUp({ funds: { GBP: 500_000 } });
  await user.toCard('GBP', 500);
  await user.ok('PUT', '/v1/card/controls', { spendFromWallets: true });
  const billed = { currency: 'GBP', amountMinor: '310' };
  const sales = [
    ['spends', { currency: 'KRW', amountMinor: '990000' }],
    ['spends', { currency: 'KWD', amountMinor: '3250' }],
    ['spends', { currency: 'BTN', amountMinor: '35000', billed }],
    ['spends', { currency: 'BTN', amountMinor: '100' }],
    ['holds', { currency: 'VND', amountMinor: '250000' }],
    ['refunds', { currency: 'KRW', amountMinor: '15000' }],
    ['refunds', { currency: 'BTN', amountMinor: '35000', billed }],
  ] as const;
  for (const [path, sale] of sales) {
    const id = randomUUID();
    await user.ok('POST', `/v1/sandbox/card-${path}`, { id, merchant: 'Stall', ...sale });
    await user.ok('PUT', `/v1/transactions/${id}/tags`, { tags: ['asia'] });
  }
  await server.advance();

  expect((await user.read('/v1/transactions?q=stall')).items).toHaveLength(sales.length);
  expect(JSON.stringify(await user.read('/v1/trip?tag=asia'))).toContain('KRW');
  expect(JSON.stringify(await inboxOf(user))).toContain('₩990,000');
  const day = server.clock.now().toISOString().slice(0, 10);
  for (const account of ['card', 'wallet']) {
    for (const format of Object.keys(STATEMENT_FORMATS)) {
      const { status } = await user.get(
        `/v1/statements/export?account=${account}&currency=GBP&format=${format}&from=${day}&to=${day}`,
      );
      expect([account, format, status]).toEqual([account, format, 200]);
    }
  }
  expect((await user.get('/v1/account/export')).text).toContain('KWD');
  expect(await operatorOf(server).breaks()).toEqual([]);
});
