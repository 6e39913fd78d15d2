import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { call } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const readiness = () => call(server.url, 'GET', '/readyz');

const FILL_DISK = `
  CREATE FUNCTION no_room() RETURNS void LANGUAGE plpgsql AS
    $$ BEGIN RAISE disk_full USING MESSAGE = 'No space left on device'; END $$;
  CREATE FUNCTION no_row() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN PERFORM no_room(); END $$;
  CREATE FUNCTION no_table() RETURNS event_trigger LANGUAGE plpgsql AS
    $$ BEGIN PERFORM no_room(); END $$;
  CREATE TRIGGER no_row BEFORE INSERT ON entries EXECUTE FUNCTION no_row();
  CREATE EVENT TRIGGER no_table ON ddl_command_start WHEN TAG IN ('CREATE TABLE AS')
    EXECUTE FUNCTION no_table()`;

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

  await server.db.run(sql`DROP FUNCTION no_row, no_table CASCADE`);
  await expect.poll(async () => (await readiness()).status).toBe(200);
  expect((await user.toCard('GBP', 100)).status).toBe(200);
});
