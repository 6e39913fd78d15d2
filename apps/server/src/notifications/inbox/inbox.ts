import { notFound } from '@mca/core/messages';
import { sql } from 'kysely';

import { after, DAY_MS } from '../../platform/clock';
import { defineRead, loadRead, query, selectOwn, wanted } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { pageOf } from '../../platform/http/page';
import type { Job } from '../../platform/work/task';
import type { Notification } from './notification';

const PAGE_SIZE = 50;
const KEPT_MS = 365 * DAY_MS;

const NEWEST_FIRST = selectOwn('notifications')
  .select([
    'id',
    'kind',
    'title',
    'body',
    'titleMessage',
    'bodyMessage',
    'link',
    'cure',
    'createdAt',
    'readAt',
  ])
  .$narrowType<Pick<Notification, 'kind'>>()
  .orderBy('position', 'desc')
  .limit(PAGE_SIZE + 1);
const POSITION = selectOwn('notifications').select('position').where('id', '=', wanted.id);

const newest = defineRead(NEWEST_FIRST)();
const olderThan = defineRead(NEWEST_FIRST.where('position', '<', POSITION));

export const listNotifications: Handler<'listNotifications'> = async ({ db }, request) => {
  const { cursor } = request.query;
  return pageOf(await loadRead(db, request.userId, cursor ? olderThan(cursor) : newest), PAGE_SIZE);
};

export const markNotificationRead: Handler<'markNotificationRead'> = async (context, request) => {
  const marking = query
    .updateTable('notifications')
    .set({ readAt: sql`coalesce(read_at, ${context.clock.now()})` })
    .where((eb) => eb.and({ userId: request.userId, id: request.params.id }));
  if ((await context.db.run(marking)) === 0) throw notFound('alert');
};

/** Stops at the newest one that the user has seen, so one that has just arrived stays unread. */
export const markInboxRead: Handler<'markInboxRead'> = async (context, request) => {
  const { userId, params } = request;
  await markNotificationRead(context, request);
  const seen = selectOwn('notifications', userId).select('position').where('id', '=', params.id);
  const marking = query
    .updateTable('notifications')
    .set({ readAt: context.clock.now() })
    .where((eb) => eb.and({ userId, readAt: null }));
  await context.db.run(marking.where('position', '<', seen));
};

export const forgetOldNotifications: Job = {
  name: 'forget_old_notifications',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    const oldest = after(clock.now(), -KEPT_MS);
    await db.run(query.deleteFrom('notifications').where('createdAt', '<=', oldest));
  },
};
