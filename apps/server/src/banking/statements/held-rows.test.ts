import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import type { TestServer } from '../../../test/server';
import { useFileBank } from '../../../test/use-file-bank';
import { applyNewLines } from './apply-lines';

/** Holds what the statement locks, until the result is called. */
async function hold({ db }: TestServer, statement) {
  let release!: () => void;
  const released = new Promise<void>((resolve) => (release = resolve));
  await new Promise((held, failed) => {
    db.transaction((tx) =>
      tx
        .run(statement)
        .then(held)
        .then(() => released),
    ).catch(failed);
  });
  onTestFinished(release);
  return release;
}

it("credits a stranger while another's line is held, and that line once it is free", async () => {
  const { server, customer, statement } = await useFileBank();
  const users = await Promise.all([1, 2, 3].map(() => customer()));
  for (const user of users) await user.deposit('GBP', 1050);
  const entries = users.map(({ reference }) => ({ amount: '10.50', text: reference }));
  const cutShort = vi
    .spyOn(server.context.ledger, 'move')
    .mockRejectedValue(new Error('Cut short'));
  await expect(statement('GBP', ...entries)).rejects.toThrow('Cut short');
  cutShort.mockRestore();
  const [first, held, stranger] = users;
  const release = await hold(
    server,
    sql`SELECT FROM bank_lines WHERE remittance = ${held.reference} FOR UPDATE`,
  );

  const applied = applyNewLines(server.context, server.clock.now());
  await vi.waitFor(async () => {
    expect([await first.wallets(), await stranger.wallets()]).toEqual([
      { GBP: 1000 },
      { GBP: 1000 },
    ]);
  }, 4000);
  expect(await held.wallets()).toEqual({ GBP: 0 });
  release();
  await applied;

  expect(await held.wallets()).toEqual({ GBP: 1000 });
});

it("moves a stranger's money while a row that another movement writes is held", async () => {
  const { server, customer } = await useFileBank();
  const [held, stranger] = [await customer({ GBP: '10.50' }), await customer({ GBP: '10.50' })];
  const quotes = [await held.quote('GBP', 'EUR', 1000), await stranger.quote('GBP', 'EUR', 1000)];
  const release = await hold(server, sql`SELECT FROM quotes WHERE user_id = ${held.id} FOR UPDATE`);

  const [waiting, passing] = [held, stranger].map((user, index) =>
    user.post('/v1/conversions', { id: randomUUID(), quoteId: quotes[index].id }),
  );
  expect((await passing).body.status).toBe('completed');
  release();

  expect((await waiting).body.status).toBe('completed');
});
