import { randomUUID } from 'node:crypto';

import sql from 'sql-template-tag';

import { defineWrite, insertInto, type Write } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { deliverNotification } from './deliver';
import type { Alert } from './notification';

const insertNotification = defineWrite(
  (rows) => sql`${insertInto('notifications', rows)} ON CONFLICT (user_id, once_key) DO NOTHING`,
);

/** Commit these with their cause. The alert is then in the inbox, and push and email follow. */
export function raise(userId: string, alert: Alert, now: Date): Write[] {
  const id = randomUUID();
  const { kind, title, body, link, onceKey = null } = alert;
  return [
    insertNotification({ userId, id, kind, title, body, link, onceKey, createdAt: now }),
    schedule(deliverNotification, userId, { id }, now),
  ];
}
