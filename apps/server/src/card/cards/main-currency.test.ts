import { expect, it } from 'vitest';

import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import type { User } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer({ CARD_WEBHOOK_SECRET, RATE_DRIFT: 'off' });
const choose = (user: User, currency: string) =>
  user.send('PUT', '/v1/card/currency', { currency });

it('pays later purchases from the new currency, and an open hold from the old', async () => {
  const user = await cardholder(server, { GBP: 10_000, EUR: 10_000 });
  const [hotel, taxi] = [
    await purchaseOf(server, user, 'JPY'),
    await purchaseOf(server, user, 'JPY'),
  ];
  await hotel.send('authorization', 5000);
  const held = (await user.read('/v1/card')).balanceMinor;

  const changed = (await choose(user, 'EUR')).body;
  expect(changed).toMatchObject({ currency: 'EUR', balanceMinor: '10000' });
  await hotel.send('capture', 5000);
  expect((await user.read('/v1/card')).balances).toEqual(changed.balances);

  await taxi.send('authorization', 1000);
  const { balanceMinor, balances } = await user.read('/v1/card');
  expect(Number(balanceMinor)).toBeLessThan(10_000);
  expect(balances[1]).toEqual({ currency: 'GBP', balanceMinor: held });
});

it('waits until a card that is below zero has been topped up', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  await (await purchaseOf(server, user, 'GBP')).send('capture', 1500);
  expect((await choose(user, 'EUR')).body.code).toBe('card_negative');
  expect((await user.read('/v1/card')).currency).toBe('GBP');
});
