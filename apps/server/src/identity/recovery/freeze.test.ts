import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { actAs, PASSWORD, PAYEES, signIn } from '../../../test/client';
import {
  askForReset,
  authorize,
  emailsTo,
  NEW_PASSWORD,
  resetWith,
  statusWith,
} from '../../../test/security';
import { useServer } from '../../../test/use-server';
import { setCardState } from '../../card/cards/card';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();
vi.spyOn(console, 'log').mockImplementation(() => undefined);

const newCode = async (user) =>
  (await user.ok('POST', '/v1/freeze-code', { password: PASSWORD })).code;

async function enter(code: string) {
  const body = new URLSearchParams({ code });
  const response = await fetch(`${server.url}/freeze`, { method: 'POST', body });
  return { status: response.status, page: await response.text() };
}

it('serves a page that may run no script', async () => {
  const response = await fetch(`${server.url}/freeze`);
  expect(response.headers.get('content-security-policy')).toMatch(/^default-src 'none'; style-src/);
  expect(await response.text()).not.toContain('<script');
});

it('locks the card, ends every session and keeps everyone out until a reset', async () => {
  const user = await server.signUp({ name: 'Olive Owner', funds: { GBP: 1000 } });
  const { email } = user;
  const payee = await user.addPayee(PAYEES.GBP);
  const code = await newCode(user);
  const underWay = await authorize(server, email);

  const { status, page } = await enter(code);
  expect(status).toBe(200);
  expect(page).not.toMatch(new RegExp(`Olive|${email}`));
  expect(await enter(code)).toEqual({ status, page });
  expect(await statusWith(server, user.tokens)).toBe(401);
  expect((await underWay.finish()).status).toBe(401);
  expect((await authorize(server, email)).body.code).toBe('account_frozen');
  expect((await authorize(server, email, { password: 'x' })).body.code).toBe('wrong_credentials');
  expect(await emailsTo(server, email, 'Your account is frozen')).toHaveLength(1);

  await server.advance(DAY_MS + 1);
  await resetWith(server, await askForReset(server, email));
  const back = actAs(server, email, await signIn(server.url, email, NEW_PASSWORD));
  expect((await back.read('/v1/card')).state).toBe('locked');
  const confirmation = { password: NEW_PASSWORD };
  expect((await back.pay(payee.id, 'GBP', 100, { confirmation })).status).toBe(200);
  expect(await enter(code)).toEqual({ status: 422, page: expect.stringContaining('used up') });
  expect((await back.read('/v1/security')).freezeCodeCreatedAt).toBeNull();
  expect((await back.read('/v1/profile')).freezeCodeSpent).toBe(true);

  const next = await back.ok('POST', '/v1/freeze-code', confirmation);
  expect((await back.read('/v1/profile')).freezeCodeSpent).toBe(false);
  expect((await enter(next.code)).status).toBe(200);
});

it('stops a payment that was already past the door', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const payee = await user.addPayee(PAYEES.GBP);
  await server.db.run(sql`UPDATE users SET frozen_at = now() WHERE id = ${user.id}`);
  expect((await user.pay(payee.id, 'GBP', 100)).body.code).toBe('account_frozen');
  expect(await user.wallets()).toEqual({ GBP: 1000 });
});

it('leaves the card locked though an unlock was already past the door', async () => {
  const user = await server.signUp();
  await enter(await newCode(user));
  await setCardState(server.context, { userId: user.id, body: { state: 'active' } });

  await resetWith(server, await askForReset(server, user.email));
  const back = actAs(server, user.email, await signIn(server.url, user.email, NEW_PASSWORD));
  expect((await back.read('/v1/card')).state).toBe('locked');
});

it('takes only the newest code, however it is copied from paper', async () => {
  const user = await server.signUp();
  expect((await user.post('/v1/freeze-code', { password: 'a guess' })).status).toBe(403);
  const [old, code] = [await newCode(user), await newCode(user)];
  for (const wrong of [old, '', '<script>', code.slice(0, -1)]) {
    const { status, page } = await enter(wrong);
    expect([status, page.includes('<script>')]).toEqual([422, false]);
  }
  expect(await statusWith(server, user.tokens)).toBe(200);

  const copied = code.toLowerCase().replaceAll('-', ' ').replaceAll('0', 'O').replaceAll('1', 'l');
  expect((await enter(` ${copied}\n`)).status).toBe(200);
});
