import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PASSWORD, signIn } from '../../../test/client';
import { authorize, refresh, statusWith } from '../../../test/security';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const FIREFOX = 'Mozilla/5.0 (Windows NT 10.0; Win64; x64; rv:128.0) Gecko/20100101 Firefox/128.0';

it('lists the devices, this one first, and signs one out on the password', async () => {
  const user = await server.signUp();
  await server.advance(1000);
  const laptop = (await (await authorize(server, user.email, { userAgent: FIREFOX })).finish())
    .body;
  const { items } = await user.read('/v1/devices');
  expect(items).toMatchObject([
    { name: 'Unknown device', current: true },
    { name: 'Firefox on Windows', current: false, biometrics: false },
  ]);

  const signOut = async (by, password = PASSWORD) =>
    (await by.post(`/v1/devices/${items[1].id}/sign-out`, { password })).status;
  expect(await signOut(await server.signUp())).toBe(404);
  expect(await signOut(user, 'a guess')).toBe(403);
  expect(await statusWith(server, laptop)).toBe(200);

  expect(await signOut(user)).toBe(204);
  expect(await statusWith(server, laptop)).toBe(401);
  expect((await refresh(server, laptop)).status).toBe(401);
  expect((await user.read('/v1/devices')).items).toHaveLength(1);
});

it("signs out all of one user's devices, and nobody else's", async () => {
  const [user, neighbour] = [await server.signUp(), await server.signUp()];
  const other = await signIn(server.url, user.email);
  await user.ok('POST', '/v1/devices/sign-out', { password: PASSWORD });
  const statuses = [user.tokens, other, neighbour.tokens].map((held) => statusWith(server, held));
  expect(await Promise.all(statuses)).toEqual([401, 401, 200]);
});

it('lists every session, and keeps 100 by ending the idlest that has no biometrics', async () => {
  const user = await server.signUp();
  await server.db.run(sql`
    INSERT INTO sessions (id, user_id, device_name, device_key, created_at, refreshed_at, expires_at)
    SELECT gen_random_uuid(), user_id, 'Idle ' || n, CASE n WHEN 101 THEN 'key' END, created_at,
      refreshed_at - n * interval '1 minute', expires_at
    FROM sessions, generate_series(1, 101) AS n WHERE user_id = ${user.id}`);
  const names = async () => (await user.read('/v1/devices')).items.map(({ name }) => name);
  expect(await names()).toHaveLength(102);

  const signIns = await Promise.all([1, 2, 3].map(() => signIn(server.url, user.email)));
  for (const tokens of signIns) expect(await statusWith(server, tokens)).toBe(200);
  expect(await names()).toHaveLength(100);
  expect((await names()).slice(-2)).toEqual(['Idle 95', 'Idle 101']);
});
