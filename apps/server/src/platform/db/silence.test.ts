import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { holdUser } from '../../../test/faults/held-locks';
import { stopWhileHolding } from '../../../test/faults/stopped-server';
import { useServer } from '../../../test/use-server';

const SIGNING_KEY = 'k'.repeat(32);
const server = await useServer({ SIGNING_KEY }, new Date());
const OURS = { application_name: 'multi-currency-account' };

it("frees a stopped server's users wherever it stopped, and ends nobody else's work", async () => {
  const users = await Promise.all([1, 2, 3, 4].map(() => server.signUp({ funds: { GBP: 100 } })));
  const [tagging, sending, reading, inPsql] = users;
  const { id } = (await tagging.toCard('GBP', 1)).body;
  const settings = { DATABASE_URL: String(server.config.DATABASE_URL), SIGNING_KEY };

  // This transaction has nothing to say for longer than any of the others.
  await server.db.transaction(async (longWork) => {
    await longWork.run(sql`SELECT pg_current_xact_id()`);
    const psql = await holdUser(server, inPsql);

    await stopWhileHolding(server, settings, tagging, (side) =>
      side.put(`/v1/transactions/${id}/tags`, { tags: ['trip'] }),
    );
    const halfSent = await holdUser(server, sending, OURS);
    halfSent.client.connection.parse({ name: '', text: 'SELECT', types: [] }, false);
    const halfRead = await holdUser(server, reading, OURS);
    halfRead.client.connection.stream.pause();
    const manyRows = `SELECT repeat('x', 1000) FROM generate_series(1, 30000)`;
    halfRead.client.query(manyRows).catch(() => undefined);

    for (const user of [tagging, sending, reading]) {
      await expect.poll(async () => (await user.toCard('GBP', 1)).status).toBe(200);
    }
    await expect(psql.letGo()).resolves.toMatchObject({ command: 'ROLLBACK' });
  });
});
