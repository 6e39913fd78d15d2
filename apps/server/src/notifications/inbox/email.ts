import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { DAY_MS } from '../../platform/clock';
import type { Config } from '../../platform/config';
import type { Letter } from '../mail/layout';
import { queueMail } from '../mail/send-mail';
import { isFailure, type Notification } from './notification';

const ACTIONS: Record<Notification['kind'], string> = {
  low_balance: 'Open your card',
  large_txn: 'See the transaction',
  rate: 'See the rate',
  share_failed: 'See what you shared',
  deposit_reversed: 'See the deposit',
};

/** Once, whether email was chosen, is standing in for push, or both. */
export function emailOnce(context: Context, userId: string, id: string): Promise<void> {
  const { config, db, clock } = context;
  const now = clock.now();
  return db.transaction(async (tx) => {
    // In live mode an unverified address may be a stranger's.
    const notification = await tx.row<Notification>(sql`
      UPDATE notifications SET emailed_at = ${now} FROM users
      WHERE user_id = ${userId} AND notifications.id = ${id} AND emailed_at IS NULL
        AND users.id = user_id AND (email_verified_at IS NOT NULL OR ${config.MODE === 'sandbox'})
      RETURNING notifications.*`);
    if (!notification) return;
    tx.write(queueMail(userId, letterOf(notification, config), now, DAY_MS));
  });
}

function letterOf({ kind, title, body, link }: Notification, { PUBLIC_URL }: Config): Letter {
  return {
    subject: title,
    heading: title,
    paragraphs: [body],
    action: PUBLIC_URL ? { label: ACTIONS[kind], url: new URL(link, PUBLIC_URL).href } : undefined,
    footnote: isFailure(kind)
      ? undefined
      : 'You set up this alert. To change it, open Profile and then Alerts in the app.',
  };
}
