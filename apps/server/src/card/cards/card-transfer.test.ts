import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { useServer } from '../../../test/use-server';

const server = await useServer();

it('moves money both ways, in its own currency, while the card is locked too', async () => {
  const user = await server.signUp({ funds: { GBP: 5000, JPY: 9000 } });
  expect((await user.toCard('GBP', 2000)).body).toMatchObject({
    type: 'card_in',
    status: 'completed',
  });
  expect((await user.ok('PUT', '/v1/card/state', { state: 'locked' })).state).toBe('locked');
  await user.toCard('JPY', 4000);
  expect((await user.fromCard('GBP', 500)).body.type).toBe('card_out');

  expect(await user.wallets()).toEqual({ GBP: 3500, JPY: 5000 });
  expect(await user.cardBalances()).toEqual({ GBP: 1500, JPY: 4000 });
  expect(await user.read('/v1/card')).toMatchObject({ currency: 'GBP', balanceMinor: '1500' });
});

it('refuses more than the wallet or the card has', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  expect((await user.toCard('GBP', 1001)).body.code).toBe('insufficient_funds');
  expect((await user.fromCard('GBP', 1)).body.code).toBe('insufficient_funds');
  expect((await user.fromCard('EUR', 1)).body.code).toBe('insufficient_funds');
  expect(await user.wallets()).toEqual({ GBP: 1000 });
});

it("adds an operator's new fee on top of the very next transfer, and leaves past ones", async () => {
  const setFee = (fee: number) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = ${fee} WHERE type = 'card_in'`);
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const before = (await user.toCard('GBP', 100)).body;
  await setFee(25);
  onTestFinished(async () => void (await setFee(0)));

  expect((await user.toCard('GBP', 876)).body.code).toBe('insufficient_funds');
  expect((await user.toCard('GBP', 875)).body.feeMinor).toBe('25');
  expect((await user.read(`/v1/transactions/${before.id}`)).feeMinor).toBe('0');
  expect(await user.cardBalances()).toEqual({ GBP: 975 });
});
