import { NOTIFICATION_KINDS } from '@mca/core/contract/notification-kinds';

import type { Context } from '../../context';
import { DAY_MS } from '../../platform/clock';
import type { Config } from '../../platform/config';
import { coalesceCommits, query, rowsOf, type SqlTransaction } from '../../platform/db';
import type { Letter } from '../mail/layout';
import { queueMail } from '../mail/send-mail';
import type { Notification } from './notification';

interface Wanted {
  readonly context: Context;
  readonly userId: string;
  readonly notification: Notification;
}

const emailTogether = coalesceCommits(({ context }: Wanted) => context, markAndQueue);

/** Once, whether email was chosen, is standing in for push, or both. */
export async function emailOnce(
  context: Context,
  userId: string,
  notification: Notification,
): Promise<void> {
  if (NOTIFICATION_KINDS[notification.kind].email === 'never') return;
  await emailTogether(context.db, { context, userId, notification });
}

async function markAndQueue(tx: SqlTransaction, all: Wanted[]): Promise<Wanted[]> {
  const [{ context }] = all as [Wanted];
  const { config, clock } = context;
  const now = clock.now();
  const keys = all.map(({ userId, notification: { id } }) => ({ userId, id }));
  const marking = query
    .updateTable('notifications')
    .from([rowsOf('notifications', keys).as('given'), 'users'])
    .set({ emailedAt: now })
    .whereRef('notifications.userId', '=', 'given.userId')
    .whereRef('notifications.id', '=', 'given.id')
    .whereRef('users.id', '=', 'given.userId')
    .where('notifications.emailedAt', 'is', null)
    // In live mode an unverified address may be a stranger's.
    .$if(config.MODE === 'live', (marked) => marked.where('emailVerifiedAt', 'is not', null))
    .returning('notifications.id');
  const marked = new Set((await tx.rows(marking)).map(({ id }) => id));
  const letters = all.flatMap(({ userId, notification }) =>
    marked.delete(notification.id)
      ? queueMail(userId, letterOf(notification, config), now, DAY_MS)
      : [],
  );
  tx.write(...letters);
  return all;
}

function letterOf({ kind, title, body, link, cure }: Notification, { PUBLIC_URL }: Config): Letter {
  const { opens, email } = NOTIFICATION_KINDS[kind];
  const button = cure ?? { label: opens, link };
  return {
    subject: title,
    heading: title,
    paragraphs: [body],
    action: PUBLIC_URL
      ? { label: button.label, url: new URL(button.link, PUBLIC_URL).href }
      : undefined,
    footnote:
      email === 'always'
        ? undefined
        : 'To choose what you hear about, and how, open Profile and then Alerts in the app.',
  };
}
