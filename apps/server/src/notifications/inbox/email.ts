import { EVERY_KIND, NOTIFICATION_KINDS } from '@mca/core/contract/notification-kinds';
import { wordAlert } from '@mca/core/messages';

import type { Context } from '../../context';
import { DAY_MS } from '../../platform/clock';
import type { Config } from '../../platform/config';
import { loadRead, query } from '../../platform/db';
import type { Letter } from '../mail/layout';
import { queueMail } from '../mail/send-mail';
import { channelsOfUser } from './channels';
import type { Notification } from './notification';

const EMAILED_KINDS = EVERY_KIND.filter((kind) => NOTIFICATION_KINDS[kind].email !== 'never');

/** Once, whether email was chosen, is standing in for push, or both. */
export function emailOnce(context: Context, userId: string, id: string): Promise<void> {
  const { config, db, clock } = context;
  const now = clock.now();
  const marking = query
    .updateTable('notifications')
    .from('users')
    .set({ emailedAt: now })
    .where((eb) => eb.and({ userId, 'users.id': userId, 'notifications.id': id, emailedAt: null }))
    .where('kind', 'in', EMAILED_KINDS)
    // In live mode an unverified address may be a stranger's.
    .$if(config.MODE === 'live', (all) => all.where('emailVerifiedAt', 'is not', null))
    .returningAll('notifications')
    .$narrowType<Pick<Notification, 'kind'>>();
  return db.transaction(async (tx) => {
    const notification = await tx.row(marking);
    if (!notification) return;
    const { numberStyle } = await loadRead(tx, userId, channelsOfUser);
    tx.write(
      queueMail(userId, letterOf(wordAlert(notification, numberStyle), config), now, DAY_MS),
    );
  });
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
