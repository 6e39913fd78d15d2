import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { CARD_WEBHOOK_SECRET, purchaseOf } from '../../../test/card';
import { useServer } from '../../../test/use-server';

const server = await useServer({ CARD_WEBHOOK_SECRET });

async function walletSpender() {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  await user.toCard('GBP', 100);
  await user.ok('PUT', '/v1/card/controls', { spendFromWallets: true });
  return user;
}

it('shows on both statements what a wallet gave and got back', async () => {
  const user = await walletSpender();
  const purchase = await purchaseOf(server, user, 'GBP');
  await purchase.send('authorization', 600);
  await purchase.send('capture', 450);
  const day = server.clock.now().toISOString().slice(0, 10);
  const csvOf = async (account: string) =>
    (
      await user.get(
        `/v1/statements/export?account=${account}&currency=GBP&format=csv&from=${day}&to=${day}`,
      )
    ).text;
  expect(await csvOf('wallet')).toMatch(
    /To card for a purchase.*,-5\.00\s+.*From card after a purchase.*,1\.50/,
  );
  expect(await csvOf('card')).toMatch(
    /From wallet for a purchase.*,5\.00\s+.*To wallet after a purchase.*,-1\.50/,
  );
});

it('declines a live customer who may not move money, whatever would pay', async () => {
  const user = await walletSpender();
  const [small, large] = [
    await purchaseOf(server, user, 'GBP'),
    await purchaseOf(server, user, 'GBP'),
  ];
  await server.db.run(sql`UPDATE users SET email_verified_at = NULL WHERE id = ${user.id}`);
  const { config } = server.context;
  // In place, since the ledger holds the same object.
  Object.assign(config, { MODE: 'live' });
  onTestFinished(() => void Object.assign(config, { MODE: 'sandbox' }));

  expect(await large.send('authorization', 500)).toMatchObject({ approved: false });
  expect(await small.send('authorization', 100)).toMatchObject({ approved: false });
  expect(await user.wallets()).toEqual({ GBP: 900 });
});
