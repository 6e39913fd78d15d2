import { notFound } from '@mca/core/messages';
import sql, { raw } from 'sql-template-tag';

import { after, DAY_MS } from '../../platform/clock';
import { defineRead, loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { pageOf } from '../../platform/http/page';
import type { Job } from '../../platform/work/task';
import type { Notification } from './notification';

const PAGE_SIZE = 50;
const MAX_BIGINT = '9223372036854775807';
const KEPT_MS = 365 * DAY_MS;

/** The key is the id of the last one seen, or empty for the first page. */
const olderNotifications = defineRead<Notification>(sql`
  SELECT id, kind, title, body, link, created_at, read_at FROM notifications
  WHERE user_id = wanted.user_id AND position < CASE wanted.key WHEN '' THEN ${raw(MAX_BIGINT)} ELSE (
    SELECT position FROM notifications
    WHERE user_id = wanted.user_id AND id = nullif(wanted.key, '')::uuid
  ) END
  ORDER BY position DESC LIMIT ${raw(String(PAGE_SIZE + 1))}`);

export const listNotifications: Handler<'listNotifications'> = async ({ db }, { userId, query }) =>
  pageOf(await loadRead(db, userId, olderNotifications(query.cursor)), PAGE_SIZE);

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
    WHERE user_id = ${userId} AND read_at IS NULL AND position < (
      SELECT position FROM notifications WHERE user_id = ${userId} AND id = ${params.id}
    )`);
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
