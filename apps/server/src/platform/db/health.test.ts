import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { call } from '../../../test/client';
import { FILL_DISK, MAKE_ROOM } from '../../../test/faults/full-disk';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const readiness = () => call(server.url, 'GET', '/readyz');

it('says that the disk is full, and is unready until it has room', async () => {
  const user = await server.signUp({ funds: { GBP: 100 } });
  const logged = vi.spyOn(server.context.log, 'error').mockReturnValue();
  await server.db.run(sql.raw(FILL_DISK));

  expect((await user.toCard('GBP', 1)).status).toBe(503);
  expect((await user.toCard('GBP', 1)).status).toBe(503);
  expect(await readiness()).toMatchObject({
    status: 503,
    body: { detail: "The database's disk is full" },
  });
  expect(logged).toHaveBeenCalledExactlyOnceWith(
    expect.objectContaining({ reason: expect.stringContaining('No space left on device') }),
    "The database's disk is full",
  );

  await server.db.run(sql.raw(MAKE_ROOM));
  await expect.poll(async () => (await readiness()).status).toBe(200);
  expect((await user.toCard('GBP', 100)).status).toBe(200);
});
