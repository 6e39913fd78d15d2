import { sql } from 'kysely';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { actAs, call, PASSWORD, PAYEES, signIn } from '../../../test/client';
import {
  askForReset,
  authorize,
  emailsTo,
  lastLink,
  NEW_PASSWORD,
  refresh,
  resetWith,
  statusWith,
} from '../../../test/security';
import { startServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';

const server = await useServer();
const printed = vi.spyOn(console, 'log').mockImplementation(() => undefined);
const forgot = (email: string) => call(server.url, 'POST', '/v1/auth/forgot-password', { email });
const verify = (token: string) => call(server.url, 'POST', '/v1/auth/verify-email', { token });
const verifyToken = async (email: string) =>
  (await lastLink(server, email, 'Verify your email')).hash.slice(1);

describe('verifying an email', () => {
  it('takes the link sent at sign-up, once', async () => {
    const user = await server.signUp();
    const token = await verifyToken(user.email);
    expect((await user.read('/v1/profile')).emailVerified).toBe(false);
    expect((await resetWith(server, token)).status).toBe(410);
    expect((await verify(token)).status).toBe(204);
    expect((await user.read('/v1/profile')).emailVerified).toBe(true);
    expect((await verify(token)).status).toBe(410);
  });

  it('allows five links a day, each good for a day', async () => {
    const user = await server.signUp();
    const first = await verifyToken(user.email);
    const resend = async () => (await user.post('/v1/auth/resend-verification')).status;
    expect((await Promise.all(Array.from({ length: 5 }, resend))).sort()).toEqual([
      204, 204, 204, 204, 429,
    ]);
    await server.advance(DAY_MS);
    expect((await verify(first)).status).toBe(410);
    await resend();
    expect((await verify(await verifyToken(user.email))).status).toBe(204);
  });
});

describe('changing the password', () => {
  const change = (user, password: string, newPassword: string) =>
    user.post('/v1/auth/change-password', { password, newPassword });

  it('needs the old one, and a good new one', async () => {
    const user = await server.signUp();
    expect((await change(user, 'wrong', NEW_PASSWORD)).body.field).toBe('password');
    expect((await change(user, PASSWORD, 'password1234')).body.field).toBe('newPassword');
    expect((await change(user, PASSWORD, PASSWORD)).body.code).toBe('same_password');
    expect((await authorize(server, user.email)).status).toBe(200);
  });

  it('ends the other sessions, sign-ins under way and reset links, and says so', async () => {
    const user = await server.signUp();
    const other = await signIn(server.url, user.email);
    const underWay = await authorize(server, user.email);
    const token = await askForReset(server, user.email);
    expect((await change(user, PASSWORD, NEW_PASSWORD)).status).toBe(204);

    expect(await statusWith(server, user.tokens)).toBe(200);
    expect(await statusWith(server, other)).toBe(401);
    expect((await underWay.finish()).status).toBe(401);
    expect((await resetWith(server, token)).status).toBe(410);
    expect((await authorize(server, user.email)).status).toBe(401);
    expect((await authorize(server, user.email, { password: NEW_PASSWORD })).status).toBe(200);
    expect(await emailsTo(server, user.email, 'Your password was changed')).toHaveLength(1);
  });
});

describe('a reset link', () => {
  it('is asked for alike with and without an account, and sends at most five', async () => {
    const { email } = await server.signUp();
    for (const address of ['nobody@example.test', ...Array(7).fill(email.toUpperCase())]) {
      expect(await forgot(address)).toMatchObject({ status: 204, text: '' });
    }
    expect(await emailsTo(server, 'nobody@example.test', 'Reset your password')).toEqual([]);
    expect(await emailsTo(server, email, 'Reset your password')).toHaveLength(5);
  });

  it("leads to the server's own address whatever the Host, and is printed in the sandbox", async () => {
    const { email } = await server.signUp();
    const headers = { host: 'elsewhere.test', 'x-forwarded-host': 'elsewhere.test' };
    await server.inject({
      method: 'POST',
      url: '/v1/auth/forgot-password',
      headers,
      body: { email },
    });
    const link = await lastLink(server, email, 'Reset your password');
    expect(link.href).toBe(`${server.url}/reset-password${link.hash}`);
    expect(printed).toHaveBeenLastCalledWith(expect.stringContaining(link.href));
    const stored = await server.db.rows(sql`SELECT email_links::text FROM email_links`);
    expect(JSON.stringify(stored)).not.toContain(link.hash.slice(1));
  });

  it('leads to PUBLIC_URL when that is set', async () => {
    const hosted = await startServer({ PUBLIC_URL: 'https://money.example.test/' });
    onTestFinished(() => hosted.close());
    const link = await lastLink(hosted, (await hosted.signUp()).email, 'Verify your email');
    expect(link.href).toBe(`https://money.example.test/verify-email${link.hash}`);
  });

  it('survives a weak password, works once, and takes the others with it', async () => {
    const { email } = await server.signUp();
    const [first, second] = [await askForReset(server, email), await askForReset(server, email)];
    expect((await resetWith(server, first, 'password1234')).body.code).toBe('common_password');
    const uses = await Promise.all([first, first, second].map((token) => resetWith(server, token)));
    expect(uses.map(({ status }) => status).sort()).toEqual([204, 410, 410]);
  });

  it('lasts 30 minutes', async () => {
    const token = await askForReset(server, (await server.signUp()).email);
    await server.advance(30 * MINUTE_MS);
    expect((await resetWith(server, token)).body.code).toBe('link_unusable');
  });

  it('can be asked for 100 times an hour from one address', async () => {
    const ask = (n: number) =>
      server.inject({
        method: 'POST',
        url: '/v1/auth/forgot-password',
        remoteAddress: '203.0.113.7',
        body: { email: `someone${n}@example.test` },
      });
    const replies = await Promise.all(Array.from({ length: 110 }, (_, n) => ask(n)));
    expect(replies.filter(({ statusCode }) => statusCode === 429)).toHaveLength(10);
  });
});

describe('a reset', () => {
  it('ends every session, and the sign-ins that raced it', async () => {
    const { email, tokens } = await server.signUp();
    const token = await askForReset(server, email);
    const halfDone = await authorize(server, email);
    const race = async () => (await authorize(server, email)).finish();
    const [raced] = await Promise.all([
      Promise.all(Array.from({ length: 4 }, race)),
      resetWith(server, token),
    ]);

    expect((await halfDone.finish()).status).toBe(401);
    for (const held of [tokens, ...raced.map(({ body }) => body)]) {
      expect(await statusWith(server, held)).toBe(401);
    }
    expect((await refresh(server, tokens)).status).toBe(401);
    expect(await emailsTo(server, email, 'Your password was reset')).toHaveLength(1);
  });

  it('pauses a payee that whoever holds the open phone added just before it', async () => {
    const { email, addPayee } = await server.signUp({ funds: { GBP: 1000 } });
    const planted = await addPayee(PAYEES.GBP);
    await server.advance(MINUTE_MS);
    await resetWith(server, await askForReset(server, email));
    const thief = actAs(server, email, await signIn(server.url, email, NEW_PASSWORD));
    const confirmation = { password: NEW_PASSWORD };
    expect((await thief.pay(planted.id, 'GBP', 100, { confirmation })).body.code).toBe(
      'payee_paused',
    );
  });

  it('pauses new and changed bank details for 24 hours, even across a second reset', async () => {
    const before = await server.signUp({ funds: { GBP: 10_000 } });
    const { email } = before;
    const [kept, renamed, changed] = await Promise.all(
      ['Kim', 'Sam', 'Lee'].map((name) => before.addPayee({ ...PAYEES.GBP, name })),
    );
    await server.advance(DAY_MS);
    async function resetAndSignIn() {
      await server.advance(HOUR_MS);
      for (const password of [NEW_PASSWORD, PASSWORD]) {
        await resetWith(server, await askForReset(server, email), password);
      }
      return actAs(server, email, await signIn(server.url, email));
    }
    let user = await resetAndSignIn();
    const added = await user.addPayee(PAYEES.GBP);
    await user.ok('PUT', `/v1/payees/${renamed.id}`, { ...PAYEES.GBP, name: 'Sam R' });
    await user.ok('PUT', `/v1/payees/${changed.id}`, { ...PAYEES.GBP, accountNumber: '07654321' });
    const outcomes = () =>
      Promise.all(
        [kept, renamed, changed, added].map(async ({ id }) => {
          const { body } = await user.pay(id, 'GBP', 100);
          return body.code ?? body.status;
        }),
      );
    const whilePaused = ['pending', 'pending', 'payee_paused', 'payee_paused'];
    expect(await outcomes()).toEqual(whilePaused);

    user = await resetAndSignIn();
    const { payeePauseEndsAt } = await user.read('/v1/security');
    expect(Date.parse(payeePauseEndsAt) - server.clock.now().getTime()).toBe(DAY_MS);
    await server.advance(DAY_MS - 1);
    expect(await outcomes()).toEqual(whilePaused);
    await server.advance(1);
    expect(await outcomes()).toEqual(Array(4).fill('pending'));
    expect((await user.read('/v1/security')).payeePauseEndsAt).toBeNull();
  });
});
