import { randomUUID } from 'node:crypto';

import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';

const server = await useServer();
const PATH = '/v1/card/state';

/** A request as the app makes it now, to be sent when the test says. */
async function prepare(user, state: string) {
  const { stateVersion } = await user.read('/v1/card');
  return () => user.put(PATH, { state, stateVersion });
}

it.each([
  ['active', 'locked'],
  ['locked', 'active'],
])('refuses a late request for %s once the user has asked for %s', async (late, last) => {
  const user = await server.signUp();
  await user.ok('PUT', PATH, { state: last });
  const delayed = await prepare(user, late);
  for (const state of [late, last]) {
    const send = await prepare(user, state);
    expect((await send()).body.state).toBe(state);
  }

  expect(await delayed()).toMatchObject({ status: 409, body: { code: 'card_changed' } });
  expect((await user.read('/v1/card')).state).toBe(last);
});

it('counts locking a locked card as a later request, and tells other devices of it', async () => {
  const user = await server.signUp();
  await user.ok('PUT', PATH, { state: 'locked' });
  const unlock = await prepare(user, 'active');
  const before = await user.read('/v1/activity');
  await user.ok('PUT', PATH, { state: 'locked' });

  expect((await unlock()).status).toBe(409);
  expect((await user.read('/v1/activity')).moneyVersion).not.toBe(before.moneyVersion);
});

it("keeps a lost card's late lock from its replacement", async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const lock = await prepare(user, 'locked');
  await user.ok('POST', '/v1/card/replacements', { id: randomUUID() });

  expect((await lock()).status).toBe(409);
});
