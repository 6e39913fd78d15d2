import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { useServer } from '../../../test/use-server';
import { MIGRATIONS_DIR } from '../../paths';
import { requireCardProcessor } from '../cards/availability';

const server = await useServer({ CARD_WEBHOOK_SECRET });
const { db } = server;

it('settles a capture whose task was queued before settlements had a table', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await purchaseOf(server, user, 'GBP');
  await purchase.send('capture', 400);
  const postedAt = server.clock.now();
  const facts = { transactionId: purchase.id, revision: 1, currency: 'GBP', postedAt };
  const payload = JSON.stringify({ ...facts, amountMinor: '-400' });
  await db.run(sql`UPDATE tasks SET payload = ${payload} WHERE name = 'settle_card_transaction'`);
  await db.run(sql`DROP TABLE unsent_card_settlements`);
  const migration = readFileSync(join(MIGRATIONS_DIR, '047_unsent_card_settlements.sql'), 'utf8');
  for (const text of migration.split(/;$/m)) await db.run({ text });

  const settle = vi.spyOn(requireCardProcessor(server.context), 'settle');
  await server.advance();
  expect(settle.mock.calls).toEqual([[{ ...facts, userId: user.id, amountMinor: -400n }]]);
  expect(await db.run(sql`SELECT FROM unsent_card_settlements`)).toBe(0);
});
