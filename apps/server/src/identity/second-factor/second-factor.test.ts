import { sql } from 'kysely';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { actAs, call, PASSWORD, PAYEES, signIn } from '../../../test/client';
import { enrolAuthenticator } from '../../../test/factors';
import { admit } from '../../../test/live';
import { operatorOf } from '../../../test/operator';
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
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';

const TRUST_ACCOUNTS_FILE = `${import.meta.dirname}/../../../test/trust-accounts.json`;
const server = await useServer({ TRUST_ACCOUNTS_FILE });
const { ops } = operatorOf(server);
const WRONG = '000000';

async function enrolled() {
  const user = await server.signUp();
  const factor = await enrolAuthenticator(server, user);
  await server.advance(30_000);
  const withCode = (code: string, caller = {}) =>
    authorize(server, user.email, { secondFactor: { code }, ...caller });
  return { user, ...factor, withCode };
}

function change(settings: object, target: object = server.config) {
  const before = Object.fromEntries(Object.keys(settings).map((key) => [key, target[key]]));
  Object.assign(target, settings);
  onTestFinished(() => void Object.assign(target, before));
}

describe('an authenticator', () => {
  it('counts only once confirmed, and its secrets are not readable in the database', async () => {
    const user = await server.signUp();
    expect((await user.post('/v1/security/totp', { password: 'wrong' })).status).toBe(403);
    const { uri } = await user.ok('POST', '/v1/security/totp', { password: PASSWORD });
    expect(uri).toMatch(/^otpauth:\/\/totp\/Multi%20Currency%20Account:.+secret=[A-Z2-7]{32}/);
    expect((await user.post('/v1/security/totp/confirm', { code: WRONG })).status).toBe(403);
    const underWay = await authorize(server, user.email);
    expect(underWay.status).toBe(200);

    const { secret, recoveryCodes } = await enrolAuthenticator(server, user);
    expect(new Set(recoveryCodes).size).toBe(10);
    expect((await underWay.finish()).status).toBe(401);
    const stored = await server.db.rows(sql`SELECT * FROM authenticators, recovery_codes`);
    for (const text of [secret, ...recoveryCodes]) {
      expect(JSON.stringify(stored)).not.toContain(text);
    }
    expect(await emailsTo(server, user.email, 'An authenticator app was added')).toHaveLength(1);
  });

  it('accepts each code once, even when it is sent several times together', async () => {
    const { code, recoveryCodes, withCode, user } = await enrolled();
    for (const typed of [code(), recoveryCodes[0].toLowerCase().replaceAll('-', ' ')]) {
      const replies = await Promise.all([withCode(typed), withCode(typed), withCode(typed)]);
      expect(replies.map(({ status }) => status).sort()).toEqual([200, 403, 403]);
    }
    expect((await user.read('/v1/security/factors')).recoveryCodesLeft).toBe(9);
  });

  it('slows wrong codes, whatever the right password or a reset forgives', async () => {
    const { user, code, recoveryCodes, withCode } = await enrolled();
    for (let guess = 0; guess < 20; guess++) {
      const ip = `192.0.2.${Math.floor(guess / 5)}`;
      expect((await withCode(WRONG, { ip })).body.code).toBe('wrong_code');
      if (guess === 4) expect((await withCode(code(), { ip })).status).toBe(429);
    }
    await resetWith(server, await askForReset(server, user.email));
    expect((await withCode(code(), { password: NEW_PASSWORD })).status).toBe(429);
    expect((await withCode(recoveryCodes[0], { password: NEW_PASSWORD })).status).toBe(200);
    expect(await emailsTo(server, user.email, 'Wrong codes were entered')).toHaveLength(1);
  });

  it('outlasts a change of signing key that names the previous one', async () => {
    const { code, withCode } = await enrolled();
    const report = vi.spyOn(server.context.monitor, 'report').mockReturnValueOnce();
    const { signingKey } = server.context;
    change({ signingKey: 'another key, of thirty-two characters' }, server.context);
    expect((await withCode(code())).body.code).toBe('authenticator_unreadable');
    expect(report).toHaveBeenCalledOnce();

    server.config.PREVIOUS_SIGNING_KEY = signingKey;
    expect((await withCode(code())).status).toBe(200);
    delete server.config.PREVIOUS_SIGNING_KEY;
    await server.advance(30_000);
    expect((await withCode(code())).status).toBe(200);
  });
});

describe('asking again', () => {
  const changes = (payeeId: string) =>
    [
      ['POST', '/v1/payees', PAYEES.EUR],
      ['PUT', `/v1/payees/${payeeId}`, PAYEES.EUR],
      ['POST', '/v1/auth/change-password', { password: PASSWORD, newPassword: NEW_PASSWORD }],
      ['POST', '/v1/profile/email', { email: 'thief@example.test', password: PASSWORD }],
      ['POST', '/v1/freeze-code', { password: PASSWORD }],
      ['POST', '/v1/account/deletion', { password: PASSWORD }],
      ['POST', '/v1/security/totp', { password: PASSWORD }],
      ['POST', '/v1/security/recovery-codes', { password: PASSWORD }],
      ['POST', '/v1/security/passkeys/options', { password: PASSWORD }],
      ['DELETE', `/v1/security/passkeys/${payeeId}`],
      ['DELETE', '/v1/security/totp'],
    ] as const;

  it('lets the password alone neither sign in, change a payee nor remove a factor', async () => {
    const user = await server.signUp();
    const thief = actAs(server, user.email, await signIn(server.url, user.email));
    await enrolAuthenticator(server, user);
    const payee = await user.addPayee(PAYEES.GBP);

    const { status, body } = await authorize(server, user.email);
    expect([status, body.code]).toEqual([401, 'second_factor_needed']);
    for (const [method, path, sent] of changes(payee.id)) {
      const { status, body } = await thief.send(method, path, sent);
      expect([path, status, body.code]).toEqual([path, 403, 'second_factor_needed']);
    }
  });

  it('lets a session from before the first factor pay only once it has passed one', async () => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    const payee = await user.addPayee(PAYEES.GBP);
    const earlier = actAs(server, user.email, await signIn(server.url, user.email));
    const { recoveryCodes } = await enrolAuthenticator(server, user);
    expect((await earlier.pay(payee.id, 'GBP', 100)).body.code).toBe('second_factor_needed');

    await earlier.ok('POST', '/v1/security/second-factor', { code: recoveryCodes[0] });
    await server.advance(10 * MINUTE_MS);
    expect((await earlier.pay(payee.id, 'GBP', 100)).body.status).toBe('pending');
  });

  it('gives the mailbox alone no session, and a reset removes no factor', async () => {
    const { user, code, withCode } = await enrolled();
    await resetWith(server, await askForReset(server, user.email));
    const password = NEW_PASSWORD;
    expect(await statusWith(server, user.tokens)).toBe(401);
    const { body } = await authorize(server, user.email, { password });
    expect(body.code).toBe('second_factor_needed');

    const { body: tokens } = await (await withCode(code(), { password })).finish();
    await actAs(server, user.email, tokens).addPayee();
  });

  it('counts a factor for ten minutes', async () => {
    const { user, code } = await enrolled();
    await server.advance(9 * MINUTE_MS);
    await user.addPayee();
    await server.advance(30_000);
    expect((await user.post('/v1/payees', PAYEES.GBP)).status).toBe(403);
    await user.ok('POST', '/v1/security/second-factor', { code: code() });
    await user.addPayee(PAYEES.GBP);

    await user.ok('DELETE', '/v1/security/totp');
    expect((await user.read('/v1/security/factors')).recoveryCodesLeft).toBe(0);
    expect((await authorize(server, user.email)).status).toBe(200);
  });
});

it('needs a factor for a live payment, after 30 days for a customer from before', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  const payee = await user.addPayee(PAYEES.GBP);
  await admit(server, user);
  const refusal = async () => (await user.pay(payee.id, 'GBP', 100)).body.code;
  const graceEndsAt = new Date(server.clock.now().getTime() + DAY_MS);
  change({ MODE: 'live' });
  expect(await refusal()).toBe('second_factor_missing');

  await server.db.run(sql`UPDATE users SET factor_grace_ends_at = ${graceEndsAt}`);
  expect(await user.read('/v1/security/factors')).toMatchObject({
    needed: true,
    graceEndsAt: graceEndsAt.toISOString(),
  });
  expect(await refusal()).toBeUndefined();

  await enrolAuthenticator(server, user);
  expect(await refusal()).toBeUndefined();
  expect((await user.send('DELETE', '/v1/security/totp')).body.code).toBe('last_factor');
  expect((await authorize(server, user.email)).status).toBe(401);
});

describe("an operator's reset", () => {
  const ANNOUNCED = 'Your two-step sign-in will be reset';

  it('removes every factor after 72 hours, ends every session and pauses new payees', async () => {
    const { user } = await enrolled();
    const { dueAt } = await ops('reset-factors', user.email);
    await server.advance(72 * HOUR_MS - 1);
    expect((await ops('reset-factors', user.id)).dueAt).toBe(dueAt);
    expect((await user.read('/v1/security/factors')).resetDueAt).toBe(dueAt);
    expect(await emailsTo(server, user.email, ANNOUNCED)).toHaveLength(1);
    expect((await authorize(server, user.email)).status).toBe(401);

    await server.advance(1);
    expect(await statusWith(server, user.tokens)).toBe(401);
    const back = actAs(server, user.email, await signIn(server.url, user.email));
    expect((await back.read('/v1/security')).payeePauseEndsAt).not.toBeNull();
    await expect(ops('reset-factors', user.email)).rejects.toThrow('no second factor');
  });

  it.each(['the link', 'the app', 'signing in'])('is stopped by %s', async (way) => {
    const { user, code, withCode } = await enrolled();
    await ops('reset-factors', user.email);
    const token = (await lastLink(server, user.email, ANNOUNCED)).hash.slice(1);
    const byLink = () => call(server.url, 'POST', '/v1/auth/stop-factor-reset', { token });
    if (way === 'the link') await byLink();
    if (way === 'the app') await user.ok('DELETE', '/v1/security/factor-reset');
    if (way === 'signing in') await withCode(code());
    expect((await byLink()).status).toBe(410);

    // A second request has a wait of its own.
    await server.advance(HOUR_MS);
    await ops('reset-factors', user.email);
    await server.advance(71 * HOUR_MS);
    expect((await authorize(server, user.email)).status).toBe(401);
  });
});
