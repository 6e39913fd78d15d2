import { randomUUID } from 'node:crypto';

import { CURRENCIES } from '@mca/core/money';
import { describe, expect, it } from 'vitest';

import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { useServer } from '../../../test/use-server';
import { loadRead } from '../../platform/db';
import { deliveryOfCard } from '../processors/deliveries';

const server = await useServer({ CARD_WEBHOOK_SECRET });

const replace = (user, body = {}) =>
  user.post('/v1/card/replacements', { id: randomUUID(), ...body });

describe('replacing a card', () => {
  it('issues one new, active card for one fee, however often it is asked', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const lost = await user.ok('PUT', '/v1/card/state', { state: 'locked' });
    const id = randomUUID();
    const [first, second] = await Promise.all([replace(user, { id }), replace(user, { id })]);
    const issued = await user.read('/v1/card');
    await replace(user, { id });

    expect(first.body).toMatchObject({ type: 'fee', status: 'completed', amountMinor: '300' });
    expect(second.body).toEqual(first.body);
    expect(issued.state).toBe('active');
    expect(issued.id).not.toBe(lost.id);
    expect(await user.read('/v1/card')).toEqual(issued);
    expect(await user.wallets()).toEqual({ GBP: 700 });
  });

  it('takes the fee from the card when the wallet is short, in the currency asked for', async () => {
    const user = await cardholder(server, { JPY: 1000 });
    await replace(user, { currency: 'JPY' });
    expect(await user.cardBalances()).toEqual({ GBP: 0, JPY: 400 });
  });

  it('records where that one card is to be sent', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const address = { line: '3-1 Sakuramachi', town: 'Kyoto', postcode: '604-0000', country: 'JP' };
    expect((await replace(user, { address: { ...address, town: '' } })).status).toBe(400);
    await replace(user, { address });
    const [{ id }, profile] = [await user.read('/v1/card'), await user.read('/v1/profile')];
    expect(await loadRead(server.db, profile.id, deliveryOfCard(id))).toMatchObject(address);
    expect(profile.address).toBeUndefined();
  });

  it('keeps the old card when nothing can pay the fee', async () => {
    const user = await server.signUp();
    const before = await user.read('/v1/card');
    expect((await replace(user)).body.detail).toBe(
      'Not enough GBP: this needs £3.00 and the card has £0.00',
    );
    expect(await user.read('/v1/card')).toEqual(before);
  });

  it('names the want of funds, not the limit on wallets, to a user who has 14', async () => {
    const user = await server.signUp();
    for (const currency of CURRENCIES.slice(0, 14)) await user.deposit(currency, 100_000);
    expect((await replace(user, { currency: CURRENCIES[14] })).body.code).toBe(
      'insufficient_funds',
    );
  });

  it('declines the old card, but takes its captures and refunds', async () => {
    const user = await cardholder(server, { GBP: 2000 });
    const [hotel, thief, refund] = await Promise.all(
      [1, 2, 3].map(() => purchaseOf(server, user, 'GBP')),
    );
    await hotel.send('authorization', 500);
    await replace(user);

    const declined = { approved: false, reason: 'This card has been replaced' };
    expect(await thief.send('authorization', 100)).toMatchObject(declined);
    expect(await hotel.send('increase', 600)).toMatchObject(declined);
    await hotel.send('capture', 400);
    await refund.send('refund', 50);
    expect(await user.cardBalances()).toEqual({ GBP: 2000 - 300 - 400 + 50 });
  });
});
