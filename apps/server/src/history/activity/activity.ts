// Every open app waits for this to change. It is worked out from rows that movements write anyway,
// so it adds nothing to a movement, and every server gives the same answer.
import { hash } from 'node:crypto';

import { sql } from 'kysely';

import { defineRead } from '../../platform/db';
import type { ReplyOf } from '../../platform/http/handler';

export type Activity = ReplyOf<'getActivity'>;
type Marks = Omit<Activity, 'version'>;

// Moving money raises an account's sequence number. Whatever else changes the history is either a
// new transaction, such as a declined purchase, or a change to a pending one, such as a failed
// deposit. The card's state is here so that every device hears of a lock or an unlock.
const MARKS = sql<Marks>`
  SELECT
    concat_ws('/',
      (SELECT sum(last_sequence) || ' ' || count(*) FILTER (WHERE state = 'closed')
        FROM accounts WHERE user_id = wanted.user_id),
      (SELECT id FROM transactions WHERE user_id = wanted.user_id
        ORDER BY created_at DESC, position DESC LIMIT 1),
      (SELECT count(*) || ' ' || sum(revision)
        FROM transactions WHERE user_id = wanted.user_id AND status = 'pending'),
      (SELECT version FROM tag_versions WHERE user_id = wanted.user_id),
      (SELECT concat(state, state_version) FROM cards WHERE user_id = wanted.user_id)
    ) AS money_version,
    (SELECT id FROM notifications WHERE user_id = wanted.user_id ORDER BY position DESC LIMIT 1)
      AS latest_notification_id,
    (SELECT count(*)::int FROM (
      SELECT FROM notifications WHERE user_id = wanted.user_id AND read_at IS NULL LIMIT 100
    ) AS unread) AS unread_count
  FROM sessions WHERE id = wanted.key::uuid`;

/** Keyed by the caller's session, and undefined once that has ended. */
export const activityFor = defineRead(MARKS, ([marks]) => marks && toActivity(marks));

function toActivity(marks: Marks): Activity {
  const { latestNotificationId, unreadCount } = marks;
  const moneyVersion = digest(marks.moneyVersion);
  const version = digest([moneyVersion, latestNotificationId, unreadCount].join());
  return { version, moneyVersion, latestNotificationId, unreadCount };
}

function digest(text: string): string {
  return hash('sha256', text, 'base64url').slice(0, 16);
}
