import { generateKeyPairSync, randomUUID, sign } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { MAX_WALLETS, REQUEST_LIMITS } from '@mca/core/limits';
import { CURRENCIES } from '@mca/core/money';
import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { inboxOf } from '../../../test/alerts';
import type { User } from '../../../test/client';
import { enrolAuthenticator } from '../../../test/factors';
import { askFor, stateOf } from '../../../test/requests';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const server = await useServer();

async function twoFriends() {
  const asker = await server.signUp({ name: 'Avery Stone' });
  const payer = await server.signUp({ name: 'Blake Marsh', funds: { GBP: 20_000 } });
  const payerName = `@b${randomUUID().slice(0, 8)}`;
  await payer.ok('PATCH', '/v1/profile', { handle: payerName });
  const ask = (currency = 'GBP', amountMinor = 3000) =>
    askFor(asker, currency, amountMinor, { payerName, note: 'Visit evil.example' });
  return { asker, payer, ask };
}

const tokenOf = ({ url }: { url: string }) => url.split('/').at(-1) ?? '';

const pay = (user: User, request: { url: string }, amountMinor: number, extra = {}) =>
  user.pay(tokenOf(request), 'GBP', amountMinor, { payeeKind: 'request', ...extra });

const decline = (user: User, request: { url: string }, body = {}) =>
  user.post(`/v1/request-links/${tokenOf(request)}/decline`, body);

it('tells the customer who is asked, and lets them pay in parts for no fee', async () => {
  const { asker, payer, ask } = await twoFriends();
  await asker.ok('PATCH', '/v1/profile', { handle: 'avery' });
  const request = await ask();
  await server.advance();
  const [told] = await inboxOf(payer);
  expect(told).toMatchObject({
    kind: 'request_received',
    title: 'Avery Stone asks you for £30.00',
  });
  expect(told.body).not.toContain('evil');
  const listed = await payer.get('/v1/request-links');
  expect(listed.body.items).toMatchObject([{ role: 'asked', handle: 'avery', owedMinor: '3000' }]);
  expect(listed.text).not.toContain(asker.id);

  const expected = { feeMinor: '0', payeeVersion: listed.body.items[0].payee.version };
  expect((await pay(payer, request, 1000, { expected })).body.status).toBe('completed');
  expect((await pay(payer, request, 2001)).body.detail).toBe(
    'Only £20.00 of this request is left to pay',
  );
  const last = { id: randomUUID() };
  await pay(payer, request, 2000, last);
  expect((await pay(payer, request, 2000, last)).body.status).toBe('completed');

  expect(await stateOf(asker, request)).toEqual(['paid', 3000]);
  expect([await asker.wallets(), await payer.wallets()]).toEqual([{ GBP: 3000 }, { GBP: 17_000 }]);
  expect((await payer.read('/v1/request-links')).items).toEqual([]);
});

it('is paid from another currency by a customer who only has the link', async () => {
  const { asker, payer } = await twoFriends();
  const request = await askFor(asker, 'JPY', 4000);
  const wanted = { purpose: 'payment', from: 'GBP', to: 'JPY', receivedMinor: '4000' };
  const quote = await payer.ok('POST', '/v1/quotes', wanted);

  expect((await decline(payer, request)).status).toBe(404);
  expect((await pay(asker, request, 4000, { currency: 'JPY' })).body.code).toBe('own_request');
  await pay(payer, request, 4000, { currency: 'JPY', quoteId: quote.id });

  expect(await stateOf(asker, request)).toEqual(['paid', 4000]);
});

it('takes only one of several payments made at once', async () => {
  const { asker, payer, ask } = await twoFriends();
  const request = await ask();
  await Promise.all([1, 2, 3].map(() => pay(payer, request, 3000)));
  await server.settle();
  expect([await asker.wallets(), await payer.wallets()]).toEqual([{ GBP: 3000 }, { GBP: 17_000 }]);
});

it('sends a payment back if the request is cancelled while it is on its way', async () => {
  const { asker, payer, ask } = await twoFriends();
  const request = await ask();
  const id = randomUUID();
  const { paying } = await server.db.transaction(async (tx) => {
    await tx.run(sql`SELECT FROM users WHERE id = ${asker.id} FOR NO KEY UPDATE`);
    const paying = pay(payer, request, 3000, { id });
    await vi.waitUntil(async () => (await payer.wallets()).GBP === 17_000, 20_000);
    await tx.run(sql`UPDATE money_requests SET closed_as = 'cancelled' WHERE id = ${request.id}`);
    return { paying };
  });
  await paying;
  await server.settle();

  expect(await payer.read(`/v1/transactions/${id}`)).toMatchObject({
    status: 'failed',
    statusReason: 'This request is no longer open',
  });
  expect([await asker.wallets(), await payer.wallets()]).toEqual([{}, { GBP: 20_000 }]);
});

it('tells the payer beforehand when the requester has since run out of room', async () => {
  const { asker, payer, ask } = await twoFriends();
  const request = await ask();
  const others = CURRENCIES.filter((currency) => currency !== 'GBP').slice(0, MAX_WALLETS);
  for (const currency of others) await asker.deposit(currency, 50_000);

  expect((await payer.read('/v1/request-links')).items[0].payee.reach).toBe('no_room');
  expect((await pay(payer, request, 3000)).body.code).toBe('receiver_no_room');
});

it('asks for the second factor again, but not to repeat a payment that was made', async () => {
  const { payer, ask } = await twoFriends();
  const request = await ask();
  await enrolAuthenticator(server, payer);
  const made = { id: randomUUID() };
  await pay(payer, request, 1000, made);
  await server.advance(11 * MINUTE_MS);

  expect((await pay(payer, request, 1000)).body.code).toBe('second_factor_needed');
  expect((await pay(payer, request, 1000, made)).body).toMatchObject(made);
});

it("is paid with a device's signature, as biometrics confirm it", async () => {
  const { payer, ask } = await twoFriends();
  const request = await ask();
  const { publicKey, privateKey } = generateKeyPairSync('ed25519');
  const key = publicKey.export({ type: 'spki', format: 'der' }).toString('hex', 12);
  await server.db.run(sql`UPDATE sessions SET device_key = ${key} WHERE user_id = ${payer.id}`);
  const { payee } = await payer.read(`/v1/request-links/${tokenOf(request)}`);

  const [id, nonce] = [randomUUID(), randomUUID()];
  const payment = { id, payeeId: payee.id, currency: 'GBP', amountMinor: '3000', reference: '' };
  const signature = sign(null, paymentToSign(payment, payee, nonce), privateKey).toString('hex');
  const reply = await pay(payer, request, 3000, { ...payment, confirmation: { nonce, signature } });
  expect(reply.body.status).toBe('completed');
});

it('counts as a new payee after a password reset, however old the request', async () => {
  const { payer, ask } = await twoFriends();
  const request = await ask();
  await server.advance(1000);
  const now = server.clock.now();
  await server.db.run(sql`UPDATE users SET payee_pause_began_at = ${now},
    payee_pause_ends_at = ${now}::timestamptz + '1 day' WHERE id = ${payer.id}`);
  expect((await pay(payer, request, 3000)).body.code).toBe('payee_paused');
});

it('can be declined, and its requester blocked and unblocked', async () => {
  const { asker, payer, ask } = await twoFriends();
  const [first, second, third] = [await ask(), await ask(), await ask()];

  await decline(payer, first);
  expect(await inboxOf(asker)).toMatchObject([{ kind: 'request_declined' }]);
  expect(await stateOf(asker, third)).toEqual(['open', 0]);
  expect((await pay(payer, first, 3000)).body.code).toBe('request_closed');

  await decline(payer, second, { block: true });
  expect(await stateOf(asker, third)).toEqual(['declined', 0]);
  await expect(ask()).rejects.toThrow('payer_unavailable');
  await expect(askFor(asker, 'GBP', 1, { payerName: '@nobody' })).rejects.toThrow(
    'payer_unavailable',
  );

  const [blocked] = (await payer.read('/v1/blocked-requesters')).items;
  await payer.ok('DELETE', `/v1/blocked-requesters/${blocked.id}`);
  expect(await ask()).toMatchObject({ status: 'open' });
});

it("can't be used to pester, even by cancelling and asking again", async () => {
  const { asker, ask } = await twoFriends();
  async function askForADay() {
    const made = [];
    while (made.length < REQUEST_LIMITS.dailyToOne) made.push(await ask());
    return made;
  }
  for (const { id } of await askForADay()) await asker.ok('DELETE', `/v1/requests/${id}`);
  await expect(ask()).rejects.toThrow('5 times in 24 hours');

  for (let days = 0; days < 2; days++) await server.advance(DAY_MS).then(askForADay);
  await server.advance(DAY_MS);
  await expect(ask()).rejects.toThrow('already has 10 of your requests open');
});
