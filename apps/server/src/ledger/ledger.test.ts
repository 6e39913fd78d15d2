import { withFeeInside } from '@mca/core/transactions';
import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { useServer } from '../../test/use-server';
import { defineWrite } from '../platform/db/write';
import { transfer } from './transfer';

const server = await useServer();
const { db, ledger } = server.context;

describe('exactly once', () => {
  it('returns the first result for the same id and body, and refuses another body', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const id = randomUUID();
    const first = await user.toCard('GBP', 1000, { id });
    expect((await user.toCard('GBP', 1000, { id: id.toUpperCase() })).body).toEqual(first.body);
    expect((await user.toCard('GBP', 999, { id })).body.code).toBe('id_reused');
    expect((await user.fromCard('GBP', 1000, { id })).body.code).toBe('id_reused');
    expect((await user.deposit('GBP', 1000, { id })).body.code).toBe('id_reused');
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it("keeps users' ids apart", async () => {
    const id = randomUUID();
    for (const amountMinor of [100, 200]) {
      const user = await server.signUp({ funds: { GBP: 1000 } });
      await user.toCard('GBP', amountMinor, { id });
      expect(await user.cardBalances()).toEqual({ GBP: amountMinor });
    }
  });

  it('refuses a late request whose id was discarded', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const id = randomUUID();
    await user.ok('POST', `/v1/transactions/${id}/discard`);
    await user.ok('POST', `/v1/transactions/${id}/discard`);
    expect((await user.toCard('GBP', 100, { id })).body.code).toBe('id_retired');
    expect(await user.wallets()).toEqual({ GBP: 1000 });
  });

  it('says so when a discarded id had already landed', async () => {
    const user = await server.signUp({ funds: { GBP: 1000 } });
    const { id } = (await user.toCard('GBP', 100)).body;
    expect((await user.post(`/v1/transactions/${id}/discard`)).body.code).toBe('already_used');
  });
});

describe('movements that share a commit', () => {
  const loadCard = (userId: string, writes = []) =>
    ledger.create({
      initiator: 'holder',
      userId,
      id: randomUUID(),
      request: [],
      decide: () => ({
        facts: {
          type: 'card_in',
          status: 'completed',
          walletId: null,
          ...withFeeInside({ currency: 'GBP', amountMinor: 1n }, 0n),
        },
        transfers: [transfer('wallet', 'card', 'GBP', 1n)],
        writes,
      }),
    });

  it("succeed when the database rejects another's rows", async () => {
    const [good, bad] = [
      await server.signUp({ funds: { GBP: 10 } }),
      await server.signUp({ funds: { GBP: 10 } }),
    ];
    const failingWrite = defineWrite(() => sql`SELECT 1 / 0`)({});
    const results = await Promise.allSettled([loadCard(good.id), loadCard(bad.id, [failingWrite])]);
    expect(results.map(({ status }) => status)).toEqual(['fulfilled', 'rejected']);
    expect([await good.wallets(), await bad.wallets()]).toEqual([{ GBP: 9 }, { GBP: 10 }]);
  });

  it("don't wait for another user's lock", async () => {
    const [free, held] = [
      await server.signUp({ funds: { GBP: 10 } }),
      await server.signUp({ funds: { GBP: 10 } }),
    ];
    const { waiting } = await db.transaction(async (tx) => {
      await tx.run(sql`SELECT FROM users WHERE id = ${held.id} FOR NO KEY UPDATE`);
      const waiting = loadCard(held.id);
      await loadCard(free.id);
      expect(await held.wallets()).toEqual({ GBP: 10 });
      return { waiting };
    });
    await waiting;
    expect(await held.wallets()).toEqual({ GBP: 9 });
  });
});

it('answers 503 with Retry-After to a user who floods its queue, and to nobody else', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const other = await server.signUp({ funds: { GBP: 1000 } });
  const { queued } = await db.transaction(async (tx) => {
    await tx.run(sql`SELECT FROM users WHERE id = ${user.id} FOR NO KEY UPDATE`);
    const wait = () => ledger.underLock({ userId: user.id, decide: () => [] });
    const first = wait();
    await user.wallets();
    const queued = Promise.allSettled([first, ...Array.from({ length: 2000 }, wait)]);
    const { status, headers } = await user.toCard('GBP', 1);
    expect([status, headers.get('retry-after')]).toEqual([503, '1']);
    expect((await other.toCard('GBP', 1)).status).toBe(200);
    return { queued };
  });
  await queued;
  expect((await user.toCard('GBP', 1000)).status).toBe(200);
});

it('never posts earlier than before, even when the clock goes back', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const first = (await user.toCard('GBP', 1)).body;
  await server.advance(-60_000);
  const second = (await user.toCard('GBP', 2)).body;
  expect(second.createdAt).toBe(first.createdAt);
  expect((await user.read('/v1/transactions')).items[0].id).toBe(second.id);
});

it('has a database that refuses edits to entries and a negative wallet', async () => {
  await server.signUp({ funds: { GBP: 1000 } });
  await expect(db.run(sql`UPDATE entries SET amount_minor = 1`)).rejects.toThrow('append-only');
  await expect(db.run(sql`DELETE FROM entries`)).rejects.toThrow('append-only');
  await expect(db.run(sql`TRUNCATE entries`)).rejects.toThrow('append-only');
  await expect(db.run(sql`UPDATE accounts SET balance_minor = -1`)).rejects.toThrow('negative');
});
