import { randomUUID } from 'node:crypto';

import { afterAll, describe, expect, it, vi } from 'vitest';

import { call, PASSWORD, type User } from '../../../test/client';
import { startLiveServices } from '../../../test/live';
import {
  askForReset,
  authorize,
  emailsTo,
  lastLink,
  NEW_PASSWORD,
  resetWith,
  statusWith,
} from '../../../test/security';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();
vi.spyOn(console, 'log').mockImplementation(() => undefined);

const newAddress = () => `${randomUUID()}@example.test`;
const post = (path: string, body: object, to = server) =>
  call(to.url, 'POST', `/v1/auth/${path}`, body);
const tokenIn = async (email: string, subject: string) =>
  (await lastLink(server, email, subject)).hash.slice(1);
const ask = (user: User, email: string, password = PASSWORD) =>
  user.post('/v1/profile/email', { email, password });
const confirm = async (email: string, password = PASSWORD) =>
  post('confirm-email', { token: await tokenIn(email, 'Confirm your new email'), password });
const undo = async (email: string) =>
  post('undo-email', { token: await tokenIn(email, 'Your email was changed') });
const register = (email: string, to = server) =>
  post(
    'register',
    { email, password: NEW_PASSWORD, name: 'A', baseCurrency: 'GBP', timeZone: 'UTC' },
    to,
  );

async function verifiedUser() {
  const user = await server.signUp();
  await post('verify-email', { token: await tokenIn(user.email, 'Verify your email') });
  return user;
}

async function move(user: User) {
  const email = newAddress();
  await ask(user, email);
  expect((await confirm(email)).status).toBe(204);
  return email;
}

it('corrects an unverified address at once, and voids the links that it was sent', async () => {
  const [user, email] = [await server.signUp(), newAddress()];
  const strangersLink = await askForReset(server, user.email);
  expect((await ask(user, email, 'wrong')).status).toBe(403);
  expect((await ask(user, user.email)).body.code).toBe('same_email');
  expect((await ask(user, (await server.signUp()).email)).body.code).toBe('email_taken');
  expect((await ask(user, email)).body).toMatchObject({ email, emailVerified: false });

  expect((await resetWith(server, strangersLink)).status).toBe(410);
  expect(await emailsTo(server, user.email, 'Your email was changed')).toEqual([]);
  await post('verify-email', { token: await tokenIn(email, 'Verify your email') });
  expect((await user.read('/v1/profile')).emailVerified).toBe(true);
});

describe('changing a verified address', () => {
  it('waits for the new mailbox and the password together', async () => {
    const [user, email] = [await verifiedUser(), newAddress()];
    const oldReset = await askForReset(server, user.email);
    expect((await ask(user, email)).body).toMatchObject({ email: user.email, pendingEmail: email });
    expect(await emailsTo(server, user.email, 'A change of email was asked for')).toHaveLength(1);
    expect((await confirm(email, 'a guess')).status).toBe(403);
    expect((await authorize(server, email)).status).toBe(401);

    expect([(await confirm(email)).status, (await confirm(email)).status]).toEqual([204, 410]);
    const profile = await user.read('/v1/profile');
    expect(profile).toMatchObject({ email, emailVerified: true, pendingEmail: null });
    expect((await authorize(server, email)).status).toBe(200);
    expect((await authorize(server, user.email)).status).toBe(401);
    expect((await resetWith(server, oldReset)).status).toBe(410);
  });

  it.each<[string, (user: User) => Promise<unknown>]>([
    ['it is cancelled', (user) => user.ok('DELETE', '/v1/profile/email')],
    ['another is asked for', (user) => ask(user, newAddress())],
    [
      'the password is reset',
      async ({ email }) => resetWith(server, await askForReset(server, email)),
    ],
    ['a day has passed', () => server.advance(DAY_MS)],
  ])('is off once %s', async (_, interrupt) => {
    const [user, email] = [await verifiedUser(), newAddress()];
    await ask(user, email);
    await server.advance();
    await interrupt(user);
    expect((await confirm(email)).status).toBe(410);
  });

  it('gives an address to only one of two who confirm it together', async () => {
    const email = newAddress();
    const tokens = [];
    for (const user of [await verifiedUser(), await verifiedUser()]) {
      await ask(user, email);
      tokens.push(await tokenIn(email, 'Confirm your new email'));
    }
    const uses = tokens.map((token) => post('confirm-email', { token, password: PASSWORD }));
    expect((await Promise.all(uses)).map(({ status }) => status).sort()).toEqual([204, 409]);
  });
});

describe('the old mailbox', () => {
  it('wins back the account, however far a thief has moved it', async () => {
    const user = await verifiedUser();
    const first = await move(user);
    await move(user);
    expect((await undo(first)).status).toBe(204);
    await server.advance(7 * DAY_MS - 1);
    expect((await register(user.email)).status).toBe(409);

    expect((await undo(user.email)).status).toBe(204);
    expect((await authorize(server, user.email)).body.code).toBe('account_frozen');
    const token = await askForReset(server, user.email);
    const checked = await post('check-link', { purpose: 'reset-password', token });
    expect(checked.body).toEqual({ accountId: user.id, email: user.email, frozen: true });
    expect((await resetWith(server, token, PASSWORD)).body.code).toBe('same_password');
    await resetWith(server, token);
    expect((await post('check-link', { purpose: 'reset-password', token })).status).toBe(410);
    expect((await authorize(server, user.email, { password: NEW_PASSWORD })).status).toBe(200);
  });

  it("ends the thief's sessions, and their link to undo the undoing", async () => {
    const user = await verifiedUser();
    const first = await move(user);
    await move(user);
    await undo(user.email);
    expect(await statusWith(server, user.tokens)).toBe(401);
    expect((await undo(first)).status).toBe(410);
  });

  it('has no say after seven days, and is free for another account', async () => {
    const user = await verifiedUser();
    await move(user);
    await server.advance();
    await server.advance(7 * DAY_MS);
    expect((await undo(user.email)).status).toBe(410);
    expect((await register(user.email)).status).toBe(204);
  });
});

describe('a live server', async () => {
  const services = await startLiveServices({ now: () => live.clock.now() });
  afterAll(() => services.close());
  const live = await useServer(services.settings);

  it('tells only the mailbox, once an hour, that its address has an account', async () => {
    const { email } = await live.signUp();
    const fresh = await register(newAddress(), live);
    for (const again of [await register(email, live), await register(email, live)]) {
      expect([again.status, again.text]).toEqual([fresh.status, fresh.text]);
    }
    expect((await authorize(live, email, { password: NEW_PASSWORD })).status).toBe(401);
    await live.advance();
    const told = services.smtp.received.filter(({ text }) => text.includes('already have'));
    expect(told.map(({ recipients }) => recipients)).toEqual([[email]]);
  });

  it('does not refuse a change to an address that has an account', async () => {
    const { email } = await live.signUp();
    expect((await ask(await live.signUp(), email)).body.pendingEmail).toBe(email);
  });
});
