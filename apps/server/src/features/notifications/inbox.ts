import { notFound } from '@mca/core/refusal';
import sql, { empty, type Sql } from 'sql-template-tag';

import { after, DAY_MS } from '../../clock';
import type { Handler } from '../../http/handler';
import type { Job } from '../../work/task';
import type { Notification } from './notification';

const PAGE_SIZE = 50;
const KEPT_MS = 365 * DAY_MS;

function positionOf(userId: string, id: string): Sql {
  return sql`(SELECT position FROM notifications WHERE user_id = ${userId} AND id = ${id})`;
}

export const listNotifications: Handler<'listNotifications'> = async ({ db }, request) => {
  const { userId, query } = request;
  const rows = await db.rows<Notification>(sql`
    SELECT * FROM notifications
    WHERE user_id = ${userId}
      ${query.cursor ? sql`AND position < ${positionOf(userId, query.cursor)}` : empty}
    ORDER BY position DESC LIMIT ${PAGE_SIZE + 1}`);
  const items = rows.slice(0, PAGE_SIZE);
  return { items, nextCursor: rows.length > PAGE_SIZE ? (items.at(-1)?.id ?? null) : null };
};

export const markNotificationRead: Handler<'markNotificationRead'> = async (context, request) => {
  const found = await context.db.run(sql`
    UPDATE notifications SET read_at = coalesce(read_at, ${context.clock.now()})
    WHERE user_id = ${request.userId} AND id = ${request.params.id}`);
  if (found === 0) throw notFound('alert');
};

/** Stops at the newest one that the user has seen, so one that has just arrived stays unread. */
export const markInboxRead: Handler<'markInboxRead'> = async (context, request) => {
  const { userId, params } = request;
  await markNotificationRead(context, request);
  await context.db.run(sql`
    UPDATE notifications SET read_at = ${context.clock.now()}
    WHERE user_id = ${userId} AND read_at IS NULL AND position < ${positionOf(userId, params.id)}`);
};

export const forgetOldNotifications: Job = {
  name: 'forget_old_notifications',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    await db.run(
      sql`DELETE FROM notifications WHERE created_at <= ${after(clock.now(), -KEPT_MS)}`,
    );
  },
};
