import { randomUUID } from 'node:crypto';

import { expect, it } from 'vitest';

import type { User } from '../../../test/client';
import { payFromBank } from '../../../test/requests';
import { useServer } from '../../../test/use-server';

const server = await useServer();

/** Has £500 and the yen that £200 bought on the card. */
async function traveller() {
  const user = await server.signUp({ funds: { GBP: 70_000 } });
  const { body } = await user.convert('GBP', 'JPY', 20_000);
  await user.toCard('JPY', Number(body.counterAmountMinor));
  await user.toCard('GBP', 50_000);
  return user;
}

function saleOf(currency: string, amountMinor: number | string) {
  return { id: randomUUID(), currency, amountMinor: String(amountMinor), merchant: 'Izakaya' };
}

async function buy(user: User, currency: string, amountMinor: number) {
  const { id } = await user.ok('POST', '/v1/sandbox/card-spends', saleOf(currency, amountMinor));
  await user.ok('PUT', `/v1/transactions/${id}/tags`, { tags: ['japan'] });
  return user.read(`/v1/transactions/${id}`);
}

const split = (user: User, terms: object) =>
  user.post('/v1/splits', { id: randomUUID(), ...terms });

async function tripOf(user: User) {
  const { totalMinor, paidBackMinor } = await user.read('/v1/trip?tag=japan');
  return { total: Number(totalMinor), paidBack: Number(paidBackMinor) };
}

const sharesOf = ({ ownShareMinor, requests }) =>
  [ownShareMinor, ...requests.map(({ amountMinor }) => amountMinor)].map(Number);

it('splits yen evenly, leaves the odd ones to the payer, and takes what they cost off the trip', async () => {
  const user = await traveller();
  const { id: transactionId, trueCost } = await buy(user, 'JPY', 10_001);
  const cost = Number(trueCost.amountMinor);
  const terms = { id: randomUUID(), transactionId, names: ['Sam', 'Ana'] };

  const { body } = await split(user, terms);
  expect([body.currency, sharesOf(body)]).toEqual(['JPY', [3335, 3333, 3333]]);
  expect((await split(user, terms)).body).toEqual(body);
  expect((await split(user, { ...terms, names: ['Sam'] })).body.code).toBe('id_reused');
  expect(await tripOf(user)).toEqual({ total: cost, paidBack: 0 });

  await payFromBank(user, body.requests[0], 5000);
  await payFromBank(user, body.requests[1], 1000);

  expect(await user.read(`/v1/splits/${body.id}`)).toMatchObject({
    paidBackMinor: '4333',
    requests: [
      { payerName: 'Sam', status: 'paid' },
      { payerName: 'Ana', status: 'open' },
    ],
  });
  const paidBack = Math.floor((cost * 4333) / 10_001);
  expect(await tripOf(user)).toEqual({ total: cost - paidBack, paidBack });
});

it('asks by amounts in the base currency, at what the purchase really cost', async () => {
  const user = await traveller();
  const { id: transactionId, trueCost } = await buy(user, 'JPY', 9000);
  const cost = Number(trueCost.amountMinor);
  const ask = (amountMinor: number, extra = {}) =>
    split(user, {
      transactionId,
      currency: 'GBP',
      shares: [{ name: 'Sam', amountMinor: String(amountMinor) }],
      ...extra,
    });

  expect((await ask(cost + 1)).body.code).toBe('shares_too_large');
  expect((await ask(0)).body.code).toBe('share_too_small');
  expect((await ask(1000, { currency: 'EUR' })).body.detail).toBe(
    'This can be split only in JPY or GBP',
  );
  expect((await ask(1000, { expected: { totalMinor: '1' } })).body.code).toBe('terms_changed');
  const { body } = await ask(1000);
  expect(sharesOf(body)).toEqual([cost - 1000, 1000]);

  await user.ok('PUT', `/v1/requests/${body.requests[0].id}/paid`);
  expect(await tripOf(user)).toEqual({ total: cost - 1000, paidBack: 1000 });
});

it('splits a trip, and never asks twice for one purchase', async () => {
  const user = await traveller();
  const dinner = await buy(user, 'GBP', 4000);
  await buy(user, 'GBP', 1001);
  await buy(user, 'GBP', 2000);
  const names = ['Sam'];
  await split(user, { transactionId: dinner.id, names });

  const both = await Promise.all([1, 2].map(() => split(user, { tag: 'japan', names })));
  const [made, refused] = both.sort((a, b) => a.status - b.status);
  expect([sharesOf(made.body), refused.body.code]).toEqual([[1501, 1500], 'nothing_to_split']);

  await buy(user, 'GBP', 600);
  await payFromBank(user, made.body.requests[0]);
  expect(await user.read('/v1/split-preview?tag=japan')).toMatchObject({
    totals: [{ currency: 'GBP', amountMinor: '600' }],
    earlier: { length: 2 },
  });
  expect(await tripOf(user)).toEqual({ total: 6101, paidBack: 1500 });
});

it('leaves out a refund that came before it, and reports one that comes after', async () => {
  const user = await traveller();
  const { id: transactionId } = await buy(user, 'JPY', 9000);
  const refund = (amountMinor: string) =>
    user.ok('POST', '/v1/sandbox/card-refunds', saleOf('JPY', amountMinor));
  await user.ok('POST', `/v1/sandbox/card-refunds/${(await refund('500')).id}/reverse`);
  await refund('3000');

  const { body } = await split(user, { transactionId, names: ['Sam'] });
  expect([sharesOf(body), body.changedToMinor]).toEqual([[3000, 3000], null]);
  await payFromBank(user, body.requests[0]);
  const { total, paidBack } = await tripOf(user);
  expect(Math.abs(total - paidBack)).toBeLessThanOrEqual(1);

  await refund('6000');
  const later = await user.read(`/v1/splits/${body.id}`);
  expect([sharesOf(later), later.changedToMinor]).toEqual([[3000, 3000], '0']);
});

it('reports a later tip, and counts a share for no more because of it', async () => {
  const user = await traveller();
  const { id: transactionId } = await user.ok(
    'POST',
    '/v1/sandbox/card-holds',
    saleOf('JPY', 9000),
  );
  await user.ok('PUT', `/v1/transactions/${transactionId}/tags`, { tags: ['japan'] });
  const { body } = await split(user, { transactionId, names: ['Sam'] });
  await payFromBank(user, body.requests[0]);

  const tipped = { amountMinor: '18000' };
  await user.ok('POST', `/v1/sandbox/card-holds/${transactionId}/capture`, tipped);

  const { total, paidBack } = await tripOf(user);
  expect(paidBack).toBe(Math.floor((total + paidBack) / 4));
  expect((await user.read(`/v1/splits/${body.id}`)).changedToMinor).toBe('18000');
});

it('can be made afresh once cancelled, unless somebody has paid', async () => {
  const user = await traveller();
  const terms = { transactionId: (await buy(user, 'GBP', 3000)).id, names: ['Sam', 'Ana'] };
  await user.ok('DELETE', `/v1/splits/${(await split(user, terms)).body.id}`);

  const { body } = await split(user, terms);
  await payFromBank(user, body.requests[0]);
  await user.ok('DELETE', `/v1/splits/${body.id}`);

  expect((await user.read('/v1/requests?status=open')).items).toEqual([]);
  expect((await split(user, terms)).status).toBe(409);
  expect((await tripOf(user)).paidBack).toBe(1000);
  expect(JSON.parse((await user.get('/v1/account/export')).text)).toMatchObject({
    splits: { length: 2 },
    requests: { length: 4 },
    requestReceipts: [{ requestId: body.requests[0].id, amountMinor: '1000' }],
  });
});

it("makes nothing for a deposit, another's purchase, or a handle that can't be asked", async () => {
  const user = await traveller();
  const { id: transactionId } = await buy(user, 'GBP', 3000);
  const [deposit] = (await user.read('/v1/transactions?type=deposit')).items;
  const names = ['Sam', '@nobody'];

  const replies = [
    await split(user, { transactionId: deposit.id, names }),
    await split(await server.signUp(), { transactionId, names }),
    await split(user, { transactionId, names }),
  ];

  expect(replies.map(({ body }) => body.code)).toEqual([
    'nothing_to_split',
    'not_found',
    'payer_unavailable',
  ]);
  expect((await user.read('/v1/requests')).items).toEqual([]);
});
