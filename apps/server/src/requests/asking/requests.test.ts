import { randomUUID } from 'node:crypto';

import { REQUEST_LIMITS } from '@mca/core/limits';
import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { inboxOf } from '../../../test/alerts';
import { operatorOf } from '../../../test/operator';
import { askFor, pageText, payFromBank, stateOf } from '../../../test/requests';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();

it('is made once for an id, and can be scanned in euros', async () => {
  const user = await server.signUp();
  const first = await askFor(user, 'EUR', 1200);
  expect(first).toMatchObject({ status: 'open', paidMinor: '0', owedMinor: '1200' });
  expect(await askFor(user, 'EUR', 1200, { id: first.id })).toEqual(first);
  await expect(askFor(user, 'EUR', 1300, { id: first.id })).rejects.toThrow('id_reused');
  expect(await pageText(first)).toContain('banking apps can scan this');
  await expect(askFor(user, 'EUR', 0)).rejects.toThrow('amount_too_small');
});

it("has a page that keeps users' text as text, and tells nothing else", async () => {
  const user = await server.signUp({ name: '<img src=x>', funds: { GBP: 731_900 } });
  const request = await askFor(user, 'GBP', 1200, { note: 'Clinic', payerName: 'Quentin' });

  const reply = await fetch(request.url);
  const page = await reply.text();
  expect(page).toContain('&lt;img src=x&gt;');
  const hidden = ['<img', '<script', user.id, user.email, request.id, 'Clinic', 'Quentin', '7,319'];
  expect(hidden.filter((text) => page.includes(text))).toEqual([]);
  expect(Object.fromEntries(reply.headers)).toMatchObject({
    'x-robots-tag': 'noindex, nofollow',
    'cache-control': 'no-store',
    'referrer-policy': 'no-referrer',
  });

  const unknown = await pageText({ url: `${server.url}/r/%00` });
  await server.db.run(sql`UPDATE users SET suspended_at = now() WHERE id = ${user.id}`);
  expect(await pageText(request)).toBe(unknown);
  await expect(askFor(user, 'GBP', 1200)).rejects.toThrow('account_suspended');
});

it('slows an address that tries many links, and no other', async () => {
  const visit = async (remoteAddress: string) =>
    (await server.inject({ url: '/r/guess', remoteAddress })).statusCode;
  for (let tries = 0; tries < REQUEST_LIMITS.viewsPerMinute; tries++) await visit('192.0.2.1');
  expect([await visit('192.0.2.1'), await visit('192.0.2.2')]).toEqual([429, 404]);
});

it('is paid once from the simulated bank, which still reconciles', async () => {
  const user = await server.signUp();
  const request = await askFor(user, 'GBP', 5000);
  const form = { id: randomUUID(), payerName: 'Acme Ltd', amount: '20' };
  const send = (fields: Record<string, string>) =>
    fetch(request.url.replace('/r/', '/sandbox/bank/'), {
      method: 'POST',
      body: new URLSearchParams(fields),
    });

  expect((await send({ ...form, amount: 'lots' })).ok).toBe(false);
  expect([(await send(form)).url, (await send(form)).url]).toEqual([request.url, request.url]);
  expect(await stateOf(user, request)).toEqual(['open', 2000]);
  await payFromBank(user, request, 3000);
  await server.settle();

  expect(await stateOf(user, request)).toEqual(['paid', 5000]);
  expect(await user.wallets()).toEqual({ GBP: 4900 });
  expect(await inboxOf(user)).toMatchObject([{ kind: 'money_in' }, { kind: 'money_in' }]);
  expect(await operatorOf(server).ops('reconcile')).toMatchObject({ ok: true });
  expect((await user.send('DELETE', `/v1/requests/${request.id}`)).body.code).toBe(
    'request_closed',
  );
});

it('keeps its wallet open until it is cancelled or marked paid', async () => {
  const user = await server.signUp({ funds: { GBP: 100 } });
  await user.convert('GBP', 'EUR', 100);
  const wallet = (await user.read('/v1/wallets')).items.find(({ currency }) => currency === 'GBP');
  const [cancelled, inCash] = [await askFor(user, 'GBP', 500), await askFor(user, 'GBP', 500)];
  const close = () => user.send('DELETE', `/v1/wallets/${wallet.id}`);

  expect((await close()).body.detail).toContain('A request for £5.00 is paid into it');
  await user.ok('DELETE', `/v1/requests/${cancelled.id}`);
  await user.ok('PUT', `/v1/requests/${inCash.id}/paid`);

  expect((await close()).status).toBe(204);
  expect([await pageText(cancelled), await pageText(inCash)]).toEqual([
    'This request is closed There is nothing to pay.',
    'This request has been paid There is nothing to pay.',
  ]);
});

it('are limited, listed in pages and found by their words', async () => {
  const user = await server.signUp();
  const wanted = await askFor(user, 'GBP', 100, { note: 'Logo design' });
  const make = (count: number) =>
    server.db.run(sql`
      INSERT INTO money_requests
        (user_id, id, token, reference, currency, amount_minor, note, place, created_at)
      SELECT ${user.id}, gen_random_uuid(), gen_random_uuid(), gen_random_uuid(), 'GBP', 1, '', 0,
        ${server.clock.now()}
      FROM generate_series(1, ${count})`);
  await make(REQUEST_LIMITS.daily - 1);
  await expect(askFor(user, 'GBP', 1)).rejects.toThrow('100 requests in 24 hours');

  const first = await user.read('/v1/requests');
  const second = await user.read(`/v1/requests?cursor=${first.nextCursor}`);
  expect(new Set([...first.items, ...second.items].map(({ id }) => id)).size).toBe(100);
  expect((await user.read('/v1/requests?q=LOGO')).items).toEqual([wanted]);

  await server.advance(DAY_MS);
  await make(REQUEST_LIMITS.open - REQUEST_LIMITS.daily - 1);
  await askFor(user, 'GBP', 1);
  await expect(askFor(user, 'GBP', 1)).rejects.toThrow('200 requests open');
});
