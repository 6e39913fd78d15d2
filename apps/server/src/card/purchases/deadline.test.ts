import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { hold, holdUser } from '../../../test/faults/held-locks';
import { useServer } from '../../../test/use-server';

const server = await useServer({ CARD_WEBHOOK_SECRET });
const { db } = server;
const TOO_LATE = { status: 200, approved: false, reason: expect.stringContaining('in time') };

/** Sends the event, and lets its time run out once the ledger has it and `isStuck` holds. */
async function late(send: () => Promise<object>, isStuck = async () => true) {
  const move = vi.spyOn(server.context.ledger, 'move');
  const answer = send();
  await expect.poll(async () => move.mock.calls.length > 0 && (await isStuck())).toBe(true);
  move.mockRestore();
  await server.advance(1200);
  return answer;
}

const declineQueued = () =>
  expect
    .poll(() => db.run(sql`SELECT FROM tasks WHERE name = 'record_late_card_decline'`), {
      timeout: 5000,
    })
    .toBe(1);

/** Sends an event whose approval has been decided, and commits only after the deadline. */
async function committedLate(send: () => Promise<object>) {
  await db.run(
    sql.raw(`CREATE FUNCTION stall() RETURNS trigger LANGUAGE plpgsql SET lock_timeout = 0 AS
        $$ BEGIN PERFORM pg_advisory_xact_lock(1); RETURN NULL; END $$;
      CREATE TRIGGER stall AFTER INSERT ON card_events EXECUTE FUNCTION stall()`),
  );
  onTestFinished(async () => void (await db.run(sql`DROP FUNCTION stall CASCADE`)));
  const { letGo } = await hold(server, 'SELECT pg_advisory_xact_lock(1)');
  const stalled = sql`
    SELECT FROM pg_stat_activity WHERE datname = current_database() AND wait_event = 'advisory'`;
  const answer = await late(send, async () => (await db.run(stalled)) === 1);
  await letGo();
  await declineQueued();
  return answer;
}

it('declines a locked holder in time, and approves nothing once the lock clears', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const [purchase, eventId] = [await purchaseOf(server, user, 'GBP'), randomUUID()];
  const { letGo } = await holdUser(server, user);

  expect(await late(() => purchase.send('authorization', 400, eventId))).toEqual(TOO_LATE);
  await letGo();
  await declineQueued();
  expect(await purchase.send('authorization', 400, eventId)).toEqual(TOO_LATE);
  await server.advance();
  expect(await purchase.row()).toMatchObject({ status: 'failed', statusReason: TOO_LATE.reason });
  expect(await purchase.send('authorization', 400, eventId)).toEqual(TOO_LATE);
  expect(await user.cardBalances()).toEqual({ GBP: 1000 });
});

it('gives a repeat its first answer while the holder is locked', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const [purchase, eventId] = [await purchaseOf(server, user, 'GBP'), randomUUID()];
  await purchase.send('authorization', 400, eventId);
  const { letGo } = await holdUser(server, user);

  const repeat = await late(() => purchase.send('authorization', 400, eventId));
  expect(repeat).toMatchObject({ approved: true });
  await letGo();
});

it.each([
  ['authorization', 0, { status: 'reversed' }],
  ['increase', 300, { status: 'pending', amountMinor: '300' }],
])('takes back an %s whose commit outlasted the deadline', async (type, heldMinor, row) => {
  const user = await cardholder(server, { GBP: 1000 });
  const [purchase, eventId] = [await purchaseOf(server, user, 'GBP'), randomUUID()];
  if (heldMinor > 0) await purchase.send('authorization', heldMinor);

  expect(await committedLate(() => purchase.send(type, 700, eventId))).toEqual(TOO_LATE);
  expect(await purchase.send(type, 700, eventId)).toEqual(TOO_LATE);
  await server.advance();
  expect(await purchase.row()).toMatchObject(row);
  expect(await user.cardBalances()).toEqual({ GBP: 1000 - heldMinor });
  expect(await purchase.send(type, 700, eventId)).toEqual(TOO_LATE);
});

it('keeps what a second try was approved for', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await purchaseOf(server, user, 'GBP');
  await purchase.send('authorization', 300);

  expect(await committedLate(() => purchase.send('increase', 700))).toEqual(TOO_LATE);
  expect(await purchase.send('increase', 500)).toMatchObject({ approved: true });
  await server.advance();
  expect(await user.cardBalances()).toEqual({ GBP: 500 });
});

it('declines repeats while an outage keeps the decline from being stored', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const [purchase, eventId] = [await purchaseOf(server, user, 'GBP'), randomUUID()];
  const { letGo } = await holdUser(server, user);
  await db.run(
    sql.raw(`CREATE SEQUENCE tries;
      CREATE FUNCTION hang_up() RETURNS trigger LANGUAGE plpgsql AS
        $$ BEGIN PERFORM nextval('tries'), pg_terminate_backend(pg_backend_pid()); RETURN NULL; END $$;
      CREATE TRIGGER hang_up BEFORE INSERT ON late_card_declines EXECUTE FUNCTION hang_up()`),
  );

  const first = late(() => purchase.send('authorization', 400, eventId));
  const tried = () => db.run(sql`SELECT FROM tries WHERE is_called`);
  await expect.poll(tried, { timeout: 5000 }).toBe(1);
  await server.advance(300);
  expect(await first).toEqual(TOO_LATE);
  await letGo();
  expect(await purchase.send('authorization', 400, eventId)).toEqual(TOO_LATE);

  await db.run(sql`DROP FUNCTION hang_up CASCADE`);
  await declineQueued();
  await server.advance();
  expect(await purchase.send('authorization', 400, eventId)).toEqual(TOO_LATE);
  expect(await user.cardBalances()).toEqual({ GBP: 1000 });
});
