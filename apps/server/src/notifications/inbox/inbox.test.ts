import { expect, it } from 'vitest';

import { alertedUser, inboxOf } from '../../../test/alerts';
import { useServer } from '../../../test/use-server';

const server = await useServer();

async function userWithAlerts(count: number) {
  const user = await alertedUser(server);
  const links = [];
  for (let made = 0; made < count; made++) links.unshift(`/transaction/${(await user.cause()).id}`);
  return { user, links };
}

const unreadMarks = async (user) => (await inboxOf(user)).map(({ readAt }) => readAt === null);

it('lists newest first, in pages that a new alert does not shift', async () => {
  const { user, links } = await userWithAlerts(52);
  const first = await user.read('/v1/notifications');
  await user.cause();
  const second = await user.read(`/v1/notifications?cursor=${first.nextCursor}`);
  expect([...first.items, ...second.items].map(({ link }) => link)).toEqual(links);
  expect([first.items.length, second.nextCursor]).toEqual([50, null]);
});

it('marks one as read, or all up to the newest that was seen', async () => {
  const { user } = await userWithAlerts(4);
  const [, second, third] = await inboxOf(user);
  await user.ok('POST', `/v1/notifications/${third.id}/read`);
  expect(await unreadMarks(user)).toEqual([true, true, false, true]);
  await user.ok('POST', `/v1/notifications/${second.id}/read-through`);
  expect(await unreadMarks(user)).toEqual([true, false, false, false]);
});

it("hides one user's alerts from another", async () => {
  const { user } = await userWithAlerts(2);
  const [{ id }] = await inboxOf(user);
  const stranger = await server.signUp();
  expect(await inboxOf(stranger)).toEqual([]);
  expect((await stranger.read(`/v1/notifications?cursor=${id}`)).items).toEqual([]);
  expect((await stranger.post(`/v1/notifications/${id}/read`)).status).toBe(404);
  expect((await stranger.post(`/v1/notifications/${id}/read-through`)).status).toBe(404);
  expect(await unreadMarks(user)).toEqual([true, true]);
});

it('starts with both channels on, and changes one without the other', async () => {
  const [user, other] = [await server.signUp(), await server.signUp()];
  const change = (body) => user.ok('PATCH', '/v1/alert-channels', body);
  expect(await change({ email: false })).toMatchObject({ push: true, email: false });
  expect(await change({ push: false })).toMatchObject({ push: false, email: false });
  expect(await other.read('/v1/alert-channels')).toMatchObject({ push: true, email: true });
});
