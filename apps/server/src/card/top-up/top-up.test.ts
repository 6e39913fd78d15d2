import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { inboxOf, spend } from '../../../test/alerts';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();

const PATH = '/v1/card/top-ups/GBP';
const RULE = { belowMinor: '1000', toMinor: '2000' };

/** With £20.00 on the card, which is topped up when it falls below £10.00. */
async function holder(inWalletMinor: number) {
  const user = await server.signUp({ funds: { GBP: 2000 + inWalletMinor } });
  await user.toCard('GBP', 2000);
  await user.ok('PUT', PATH, RULE);
  await server.advance();
  return user;
}

async function spendAndWait(user, amountMinor: number) {
  await spend(user, 'GBP', amountMinor);
  await server.advance();
  return (await user.cardBalances()).GBP;
}

const told = async (user, wanted: string) =>
  (await inboxOf(user)).filter(({ kind }) => kind === wanted).map(({ body }) => body);

it('tops up once for a crossing, however many purchases come with it', async () => {
  const user = await holder(10_000);
  expect(await spendAndWait(user, 1000)).toBe(1000);
  await Promise.all([1, 2, 3].map(() => spend(user, 'GBP', 100)));
  await server.advance();
  expect([await user.cardBalances(), await user.wallets()]).toEqual([{ GBP: 2000 }, { GBP: 8700 }]);
  expect(await told(user, 'card_topped_up')).toHaveLength(1);
});

it('leaves alone money that is taken off the card, and stops when it is turned off', async () => {
  const user = await holder(10_000);
  await user.fromCard('GBP', 1500);
  await server.advance();
  expect(await user.cardBalances()).toEqual({ GBP: 500 });
  expect((await user.ok('DELETE', PATH)).topUps).toEqual([]);
  expect(await spendAndWait(user, 100)).toBe(400);
  await user.ok('PUT', PATH, RULE);
  await server.advance();
  expect(await user.cardBalances()).toEqual({ GBP: 2000 });
});

it('tells once of a wallet that is short, and tries again at the next purchase', async () => {
  const user = await holder(100);
  expect(await spendAndWait(user, 1100)).toBe(900);
  expect(await spendAndWait(user, 100)).toBe(800);
  expect(await told(user, 'top_up_failed')).toEqual([
    expect.stringMatching(/^Not enough GBP.*No money has moved/),
  ]);
  await user.fund('GBP', 5000);
  expect(await spendAndWait(user, 100)).toBe(2000);
});

it('makes three a day', async () => {
  const user = await holder(10_000);
  for (const leftMinor of [2000, 2000, 2000, 500])
    expect(await spendAndWait(user, 1500)).toBe(leftMinor);
  expect(await told(user, 'top_up_failed')).toEqual([expect.stringMatching('3 times a day')]);
  await server.advance(DAY_MS);
  expect(await spendAndWait(user, 100)).toBe(2000);
});

it('moves nothing for an account that was suspended meanwhile', async () => {
  const user = await holder(10_000);
  await spend(user, 'GBP', 1500);
  await server.db.run(sql`UPDATE users SET suspended_at = now() WHERE email = ${user.email}`);
  await server.advance();
  expect(await user.cardBalances()).toEqual({ GBP: 500 });
  expect(await told(user, 'top_up_failed')).toEqual([expect.stringMatching('suspended')]);
});

it('pays no fee above the one agreed', async () => {
  const setFee = (fee: number) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = ${fee} WHERE type = 'card_in'`);
  const user = await holder(10_000);
  await setFee(25);
  onTestFinished(async () => void (await setFee(0)));
  expect(await spendAndWait(user, 1500)).toBe(500);
  expect(await told(user, 'top_up_failed')).toEqual([expect.stringMatching('risen to £0.25')]);
});

it('refuses a target at or below the threshold, and a currency with no wallet', async () => {
  const user = await holder(0);
  expect((await user.put(PATH, { ...RULE, toMinor: '1000' })).body.field).toBe('toMinor');
  expect((await user.put('/v1/card/top-ups/JPY', RULE)).body.code).toBe('insufficient_funds');
});
