import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import { CARD_WEBHOOK_SECRET, purchaseOf } from '../../../test/card';
import { useServer } from '../../../test/use-server';

const server = await useServer({ CARD_WEBHOOK_SECRET });

/** The base currency is pounds. */
async function holding(amountMinor: number, currency = 'GBP') {
  const user = await server.signUp({ funds: { [currency]: amountMinor } });
  const [{ id: walletId }] = (await user.read('/v1/wallets')).items;
  return {
    user,
    walletId,
    close: () => user.send('DELETE', `/v1/wallets/${walletId}`),
    closure: () => user.read(`/v1/wallets/${walletId}/closure`),
    giveUp: (givenMinor: number, id = randomUUID()) =>
      user.post('/v1/forfeits', { id, walletId, amountMinor: String(givenMinor) }),
  };
}

it('closes an empty wallet, keeps its history, and opens it again for a deposit', async () => {
  const { user, close } = await holding(5000);
  expect((await close()).body.detail).toContain('Your GBP wallet holds £50.00');
  await user.convert('GBP', 'EUR', 5000);

  expect([(await close()).status, (await close()).status]).toEqual([204, 204]);

  expect(Object.keys(await user.wallets())).toEqual(['EUR']);
  expect((await user.read('/v1/transactions?currency=GBP')).items).toHaveLength(2);
  await user.fund('GBP', 100);
  expect((await user.wallets()).GBP).toBe(100);
});

it('waits for the card, its holds and what is pending', async () => {
  const { user, close, closure } = await holding(1000);
  await user.toCard('GBP', 1000);
  await (await purchaseOf(server, user, 'GBP')).send('authorization', 400);
  await user.deposit('GBP', 2000);
  await user.deposit('EUR', 2000);

  expect((await closure()).obstacles.map(({ title }) => title).sort()).toEqual([
    'A deposit of £20.00 is pending',
    'Merchants are holding £4.00',
    'Your card holds £6.00',
  ]);
  expect((await close()).body.code).toBe('wallet_in_use');
});

it('gives up a remainder once, however often it is asked', async () => {
  const { user, close, closure, giveUp } = await holding(100);
  expect(await closure()).toMatchObject({ remainderMinor: '100', obstacles: [] });
  expect((await close()).status).toBe(409);
  const id = randomUUID();

  const [first, second] = await Promise.all([giveUp(100, id), giveUp(100, id)]);

  expect(first.body).toMatchObject({ type: 'fee', status: 'completed', amountMinor: '100' });
  expect(second.body).toEqual(first.body);
  expect(await user.wallets()).toEqual({});
  await user.fund('GBP', 100);
  expect((await giveUp(100, id)).body).toEqual(first.body);
  expect(await user.wallets()).toEqual({ GBP: 100 });
});

it('gives up nothing that could be sent, was not confirmed, or is not yours', async () => {
  const { user, walletId, giveUp } = await holding(101);
  expect((await giveUp(101)).body.code).toBe('wallet_in_use');
  expect((await giveUp(100)).body.code).toBe('balance_changed');
  const stranger = await server.signUp();
  const theft = { id: randomUUID(), walletId, amountMinor: '101' };
  expect((await stranger.post('/v1/forfeits', theft)).status).toBe(404);
  expect(await user.wallets()).toEqual({ GBP: 101 });
});

it('gives up nothing that converts to the base currency', async () => {
  const { user, closure, giveUp } = await holding(200, 'AUD');
  expect((await giveUp(200)).body).toMatchObject({
    code: 'wallet_in_use',
    detail: expect.stringContaining('too little to send, so convert it to GBP'),
  });
  expect(await closure()).toMatchObject({ remainderMinor: '0', convertsTo: 'GBP', canSend: false });
  expect(await user.wallets()).toEqual({ AUD: 200 });
});

it('gives up no pounds that could join other money, but is not held up by an empty wallet', async () => {
  const { user, closure, giveUp } = await holding(40);
  await user.fund('EUR', 30);
  expect((await giveUp(40)).body.code).toBe('wallet_in_use');
  expect((await closure()).convertsTo).toBe('EUR');

  await user.convert('EUR', 'GBP', 30);
  expect((await giveUp((await user.wallets()).GBP)).body.status).toBe('completed');
});

it('gives up what would convert to nothing, though not while the rate is missing', async () => {
  const { giveUp } = await holding(1, 'HUF');
  const rates = vi.spyOn(server.context.rates, 'getTable').mockResolvedValue(undefined);
  expect((await giveUp(1)).body.code).toBe('wallet_in_use');
  rates.mockRestore();
  expect((await giveUp(1)).body.status).toBe('completed');
});

it("gives up what a conversion's fee would swallow", async () => {
  const setFee = (feeMinor: number) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = ${feeMinor} WHERE type = 'conversion'`);
  await setFee(200);
  onTestFinished(async () => void (await setFee(0)));
  const { giveUp } = await holding(200, 'AUD');
  expect((await giveUp(200)).body.status).toBe('completed');
});
