import { expect, it } from 'vitest';

import { alertedUser, inboxOf, spend } from '../../../test/alerts';

import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const activityOf = (user) => user.read('/v1/activity');

it('gives a new version for each new transaction and each change of status', async () => {
  const user = await server.signUp();
  const payee = await user.addPayee(PAYEES.GBP);
  const steps = [
    () => undefined,
    () => user.deposit('GBP', 5000),
    () => server.settle(),
    () => user.pay(payee.id, 'GBP', 100),
    // Completing a payment, failing a deposit and declining a purchase move no customer's money.
    () => server.settle(),
    () => user.deposit('GBP', 66_600),
    () => server.settle(),
    () => spend(user, 'GBP', 100),
    () => spend(user, 'GBP', 100),
    () => user.toCard('GBP', 100),
  ];
  const versions = new Set();
  for (const step of steps) {
    await step();
    versions.add((await activityOf(user)).moneyVersion);
  }
  expect(versions.size).toBe(steps.length);
});

it('gives a new version when the card is unlocked, so no other device goes on saying "Locked"', async () => {
  const user = await server.signUp();
  await user.ok('PUT', '/v1/card/state', { state: 'locked' });
  const locked = await activityOf(user);
  await user.ok('PUT', '/v1/card/state', { state: 'active' });
  expect((await activityOf(user)).moneyVersion).not.toBe(locked.moneyVersion);
});

it('names the latest alert and counts the unread', async () => {
  const user = await alertedUser(server);
  expect(await activityOf(user)).toMatchObject({ latestNotificationId: null, unreadCount: 0 });
  await user.cause();
  await user.cause();
  const [{ id }] = await inboxOf(user);
  await user.ok('POST', `/v1/notifications/${id}/read`);
  expect(await activityOf(user)).toMatchObject({ latestNotificationId: id, unreadCount: 1 });
});

it('gives each of many callers their own answer, whatever the others do', async () => {
  const [quiet, busy] = [await alertedUser(server), await alertedUser(server)];
  const before = await activityOf(quiet);
  await busy.cause();
  const expected = [before, await activityOf(busy)];
  const callers = Array.from({ length: 20 }, (_, index) => index % 2);
  const answers = await Promise.all(callers.map((side) => activityOf([quiet, busy][side])));
  expect(answers).toEqual(callers.map((side) => expected[side]));
});
