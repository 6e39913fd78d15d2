import { afterAll, afterEach, describe, expect, it, vi } from 'vitest';

import { alertedUser, emailsTo, inboxOf } from '../../../test/alerts';
import { actAs, signIn } from '../../../test/client';
import { EXPO_ACCESS_TOKEN, newPushToken, startExpoPush } from '../../../test/expo-push';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const RECEIPTS_MS = 15 * MINUTE_MS;
const PUSH_ONLY = { push: true, email: false };

const expo = await startExpoPush();
const server = await useServer({
  EXPO_PUSH_URL: expo.url,
  EXPO_ACCESS_TOKEN,
  PUBLIC_URL: 'https://bank.test',
});
const report = vi.spyOn(server.context.monitor, 'report').mockImplementation(() => undefined);
afterEach(async () => {
  await server.advance(RECEIPTS_MS);
  report.mockClear();
});
afterAll(() => expo.close());

async function userWithPhone(channels = {}) {
  const user = await alertedUser(server, channels);
  const token = newPushToken();
  await user.ok('PUT', '/v1/push-token', { token });
  const alert = async () => {
    await user.cause();
    await server.advance();
  };
  const sent = async () => ({
    pushes: expo.sentTo(token).length,
    emails: (await alertEmails(server, user)).length,
  });
  return { ...user, token, alert, sent };
}

const alertEmails = async (on, user) =>
  (await emailsTo(on, user)).filter(({ subject }) => subject.startsWith('Large'));

async function secondPhone(user) {
  const phone = actAs(server, user.email, await signIn(server.url, user.email));
  const token = newPushToken();
  await phone.ok('PUT', '/v1/push-token', { token });
  return token;
}

describe('an alert', () => {
  it('goes to each phone and by email, with a way to its subject', async () => {
    const user = await userWithPhone();
    const other = await secondPhone(user);
    await user.alert();

    const [{ id, title, body, link }] = await inboxOf(user);
    for (const token of [user.token, other]) {
      expect(expo.sentTo(token)).toMatchObject([{ title, body, data: { id, link } }]);
    }
    const emails = await alertEmails(server, user);
    expect(emails).toMatchObject([{ subject: title, text: expect.stringContaining(body) }]);
    expect(emails[0].html).toContain(`href="https://bank.test${link}"`);
  });

  it.each([
    { push: true, email: false, pushes: 1, emails: 0 },
    { push: false, email: true, pushes: 0, emails: 1 },
    { push: false, email: false, pushes: 0, emails: 0 },
  ])('follows push $push, email $email, and is always in the inbox', async (choice) => {
    const { push, email, ...expected } = choice;
    const user = await userWithPhone({ push, email });
    await user.alert();
    await server.advance(RECEIPTS_MS);
    expect(await user.sent()).toEqual(expected);
    expect(await inboxOf(user)).toHaveLength(1);
  });

  it('goes by email once the phone has withdrawn its permission', async () => {
    const user = await userWithPhone(PUSH_ONLY);
    await user.ok('DELETE', '/v1/push-token');
    await user.alert();
    expect(await user.sent()).toEqual({ pushes: 0, emails: 1 });
  });
});

describe('a device token', () => {
  it('goes when its session signs out, and leaves the other phones alone', async () => {
    const user = await userWithPhone();
    const other = await secondPhone(user);
    await user.cause();
    await user.ok('POST', '/v1/auth/sign-out');
    await server.advance();
    expect([expo.sentTo(user.token).length, expo.sentTo(other).length]).toEqual([0, 1]);
  });

  it('moves to the next person who signs in on the phone', async () => {
    const first = await userWithPhone();
    const next = await userWithPhone();
    await next.ok('PUT', '/v1/push-token', { token: first.token });
    await first.alert();
    expect(expo.sentTo(first.token)).toEqual([]);
    await next.alert();
    expect([expo.sentTo(first.token).length, expo.sentTo(next.token).length]).toEqual([1, 0]);
  });

  it('may be saved many times at once, and is refused when it is not one', async () => {
    const user = await userWithPhone();
    const save = (token) => user.put('/v1/push-token', { token });
    const replies = await Promise.all(Array.from({ length: 8 }, () => save(newPushToken())));
    expect(replies.map(({ status }) => status)).toEqual(Array(8).fill(204));
    expect((await save('apns-0123')).body).toMatchObject({ status: 400, field: 'token' });
  });

  it('is dropped when its ticket says DeviceNotRegistered, and email takes over', async () => {
    const user = await userWithPhone(PUSH_ONLY);
    expo.ticketErrors.set(user.token, 'DeviceNotRegistered');
    await user.alert();
    expo.ticketErrors.clear();
    await user.alert();
    expect(await user.sent()).toEqual({ pushes: 0, emails: 2 });
    expect(report).not.toHaveBeenCalled();
  });
});

describe('receipts', () => {
  it('are read once, 15 minutes after the push', async () => {
    const user = await userWithPhone();
    expo.receiptRequests.length = 0;
    await user.alert();
    await server.advance(RECEIPTS_MS - 1);
    expect(expo.receiptRequests).toHaveLength(0);
    await server.advance(1);
    await server.advance(DAY_MS);
    expect(expo.receiptRequests).toHaveLength(1);
  });

  it.each([true, false])('drop a dead token, with one email in all (email %s)', async (email) => {
    const user = await userWithPhone({ email });
    expo.receiptErrors.set(user.token, 'DeviceNotRegistered');
    await user.alert();
    await server.advance(RECEIPTS_MS);
    expect(await user.sent()).toEqual({ pushes: 1, emails: 1 });
    await user.alert();
    expect(await user.sent()).toEqual({ pushes: 1, emails: 2 });
  });

  it('keep a token that the phone has saved again since', async () => {
    const user = await userWithPhone();
    expo.receiptErrors.set(user.token, 'DeviceNotRegistered');
    await user.alert();
    await server.advance(MINUTE_MS);
    await user.ok('PUT', '/v1/push-token', { token: user.token });
    await server.advance(RECEIPTS_MS);
    await user.alert();
    expect(expo.sentTo(user.token)).toHaveLength(2);
  });

  it('cause no email when another phone got the push', async () => {
    const user = await userWithPhone(PUSH_ONLY);
    expo.receiptErrors.set(await secondPhone(user), 'DeviceNotRegistered');
    await user.alert();
    await server.advance(RECEIPTS_MS);
    expect(await user.sent()).toEqual({ pushes: 1, emails: 0 });
  });

  it.each([
    ['InvalidCredentials', 'InvalidCredentials'],
    [null, 'NoReceipt'],
  ])('with %s are reported, and the token stays', async (error, reason) => {
    const user = await userWithPhone(PUSH_ONLY);
    expo.receiptErrors.set(user.token, error);
    await user.alert();
    await server.advance(RECEIPTS_MS);
    expect(report).toHaveBeenCalledExactlyOnceWith(new Error(`A push failed: ${reason}`), 'push');
    await user.alert();
    expect(await user.sent()).toEqual({ pushes: 2, emails: 1 });
  });
});

describe('when the push service fails', () => {
  it('a 429 and a 503 are retried, and the email is not repeated', async () => {
    const user = await userWithPhone();
    expo.outages.push(429, 503);
    await user.alert();
    expect(await user.sent()).toEqual({ pushes: 0, emails: 1 });
    await server.advance(5000);
    await server.advance(20_000);
    expect(await user.sent()).toEqual({ pushes: 1, emails: 1 });
  });

  it('three retries are followed by a report and an email', async () => {
    const user = await userWithPhone(PUSH_ONLY);
    expo.outages.push(500, 500, 500, 500);
    await user.alert();
    for (const waitMs of [5000, 20_000, 80_000, DAY_MS]) await server.advance(waitMs);
    expect(await user.sent()).toEqual({ pushes: 0, emails: 1 });
    expect(report).toHaveBeenLastCalledWith(expect.any(Error), 'push');
  });
});

describe('a sandbox with no push address', async () => {
  const sandbox = await useServer();

  it('has no push service, and writes an email to its outbox instead', async () => {
    const user = await alertedUser(sandbox, PUSH_ONLY);
    expect(await user.read('/v1/alert-channels')).toMatchObject({
      ...PUSH_ONLY,
      pushAvailable: false,
    });
    await user.ok('PUT', '/v1/push-token', { token: newPushToken() });
    await user.cause();
    await sandbox.advance();
    expect(await alertEmails(sandbox, user)).toHaveLength(1);
  });
});
