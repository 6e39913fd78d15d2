import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { cardholder, purchaseOf } from '../../../test/card';
import { useServer } from '../../../test/use-server';

const server = await useServer();

const sale = (amountMinor: number, extra = {}) => ({
  id: randomUUID(),
  currency: 'GBP',
  amountMinor: String(amountMinor),
  merchant: 'Corner Café',
  ...extra,
});

describe('a test spend', () => {
  it('is paid once, and its id is refused with another body', async () => {
    const user = await cardholder(server, { GBP: 1500 });
    const body = sale(600, { category: 'eating_out', country: 'pt' });
    const first = await user.ok('POST', '/v1/sandbox/card-spends', body);
    expect(first).toMatchObject({ id: body.id, status: 'completed', country: 'PT' });
    expect(await user.ok('POST', '/v1/sandbox/card-spends', body)).toEqual(first);

    const other = await user.post('/v1/sandbox/card-spends', { ...body, amountMinor: '700' });
    expect(other.body.code).toBe('id_reused');
    expect(await user.cardBalances()).toEqual({ GBP: 900 });
  });

  it("may be over a million in a currency that can't be held, up to a billion", async () => {
    const user = await cardholder(server, { GBP: 10_000 });
    const spend = (dong: number) =>
      user.post('/v1/sandbox/card-spends', sale(dong, { currency: 'VND' }));
    expect((await spend(2_500_000)).body).toMatchObject({ status: 'completed' });
    expect((await spend(1_000_000_001)).body).toMatchObject({
      code: 'amount_too_large',
      detail: 'Enter at most 1 billion VND',
    });
  });

  it('is declined by a locked card, and stays declined', async () => {
    const user = await cardholder(server, { GBP: 1500 });
    const body = sale(600);
    await user.put('/v1/card/state', { state: 'locked' });
    const declined = await user.ok('POST', '/v1/sandbox/card-spends', body);
    expect(declined.status).toBe('failed');
    await user.put('/v1/card/state', { state: 'active' });
    expect(await user.ok('POST', '/v1/sandbox/card-spends', body)).toEqual(declined);
    expect(await user.cardBalances()).toEqual({ GBP: 1500 });
  });

  it.each(['card-spends', 'card-holds', 'card-refunds'])(
    'that was discarded cannot land late at %s',
    async (route) => {
      const user = await cardholder(server, { GBP: 1500 });
      const body = sale(600);
      await user.ok('POST', `/v1/transactions/${body.id}/discard`);
      expect((await user.post(`/v1/sandbox/${route}`, body)).body.code).toBe('id_retired');
      expect(await user.cardBalances()).toEqual({ GBP: 1500 });
    },
  );

  it.each([{ category: 'travel' }, { country: 'JP' }])('is not repeated by %o', async (change) => {
    const user = await cardholder(server, { GBP: 1500 });
    const body = sale(600);
    await user.ok('POST', '/v1/sandbox/card-spends', body);
    const other = await user.post('/v1/sandbox/card-spends', { ...body, ...change });
    expect(other.body.code).toBe('id_reused');
  });

  it.each([0, 100_000_001])('of %i pence is refused', async (amountMinor) => {
    const user = await server.signUp();
    expect((await user.post('/v1/sandbox/card-spends', sale(amountMinor))).status).toBe(422);
  });
});

describe('a test hold', () => {
  it('can be raised, captured and refunded', async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const hold = await user.ok('POST', '/v1/sandbox/card-holds', sale(400));
    expect(hold).toMatchObject({ status: 'pending', category: 'hotels' });
    const act = (name: string, body: object) =>
      user.post(`/v1/sandbox/card-holds/${hold.id}/${name}`, body);

    const tooMuch = await act('increase', { id: randomUUID(), amountMinor: '1001' });
    expect(tooMuch.body.detail).toMatch(/^Declined. Not enough GBP/);
    await act('increase', { id: randomUUID(), amountMinor: '700' });
    expect(await user.cardBalances()).toEqual({ GBP: 300 });
    await act('capture', { amountMinor: '650' });
    await act('capture', { amountMinor: '650' });
    await user.ok('POST', '/v1/sandbox/card-refunds', sale(50));
    expect(await user.cardBalances()).toEqual({ GBP: 400 });
  });

  it('is seen and released by its own user alone', async () => {
    const [user, other] = [await cardholder(server, { GBP: 1000 }), await server.signUp()];
    const hold = await user.ok('POST', '/v1/sandbox/card-holds', sale(400));
    const path = `/v1/sandbox/card-holds/${hold.id}`;
    const amountMinor = '500';

    expect((await other.post(`${path}/release`)).status).toBe(404);
    expect((await other.post(`${path}/capture`, { amountMinor })).status).toBe(404);
    expect((await other.post(`${path}/increase`, { id: hold.id, amountMinor })).status).toBe(404);
    expect(await other.read('/v1/card/activity')).toEqual({ held: [], holds: [], recent: [] });
    expect((await user.ok('POST', `${path}/release`)).status).toBe('reversed');
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });
});

it('takes no outside card events when it has no secret', async () => {
  const purchase = await purchaseOf(server, await server.signUp(), 'GBP');
  expect(await purchase.send('refund', 100)).toMatchObject({ code: 'bad_signature' });
});

it('lists the emails that a user caused, not those sent to their address', async () => {
  const [user, other] = [await server.signUp(), await server.signUp()];
  const email = { to: other.email, subject: 'Dinner', html: '<p>£12</p>', text: '£12' };
  await server.context.email.send({ ...email, userId: user.id });

  const dinners = async (reader) =>
    (await reader.read('/v1/sandbox/emails')).items.filter(({ subject }) => subject === 'Dinner');
  expect(await dinners(user)).toMatchObject([{ to: other.email, text: '£12' }]);
  expect(await dinners(other)).toEqual([]);
});
