// Every open app asks this once a second. It is worked out from rows that movements write anyway,
// so it adds nothing to a movement, and every server gives the same answer.
import { hash } from 'node:crypto';

import { notFound } from '@mca/core/messages';
import { sql } from 'kysely';

import { defineRead, loadRead } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

// Moving money raises an account's sequence number. Whatever else changes the history is either a
// new transaction, such as a declined purchase, or a change to a pending one, such as a failed
// deposit. The card's state is here so that every device hears of a lock or an unlock.
const activityOfUser = defineRead(sql<ReplyOf<'getActivity'>>`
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
    ) AS unread) AS unread_count`)();

export const getActivity: Handler<'getActivity'> = async ({ db }, { userId }) => {
  const [found] = await loadRead(db, userId, activityOfUser);
  if (!found) throw notFound('account');
  return { ...found, moneyVersion: hash('sha256', found.moneyVersion, 'base64url').slice(0, 16) };
};
