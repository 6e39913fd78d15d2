import { NOTIFICATION_KINDS } from '@mca/core/contract/notification-kinds';
import { wordAlert } from '@mca/core/messages';

import type { Context } from '../../context';
import { after, MINUTE_MS } from '../../platform/clock';
import { commitWrite, loadRead, selectOwn } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { type AcceptedPush, pushToDevices, wasDelivered } from '../push/send-push';
import { channelsOfUser } from './channels';
import { emailOnce } from './email';
import type { Notification } from './notification';

/** Time for three retries. After it, an email is better than a late push. */
const PUSH_PATIENCE_MS = MINUTE_MS;
const RECEIPT_DELAY_MS = 15 * MINUTE_MS;
const RECEIPT_PATIENCE_MS = MINUTE_MS;

/** Sends by the channels that the user chose. A push that reaches no device becomes an email. */
export const deliverNotification: Task<{ id: string }> = {
  name: 'deliver_notification',
  onDeletion: 'drop',
  async run(context, userId, { id }) {
    const { db, clock } = context;
    const notification = await db.row(
      selectOwn('notifications', userId)
        .selectAll()
        .where('id', '=', id)
        .$narrowType<Pick<Notification, 'kind'>>(),
    );
    if (!notification) return undefined;

    const channels = await loadRead(db, userId, channelsOfUser);
    const { email } = NOTIFICATION_KINDS[notification.kind];
    const mayEmail = email !== 'never';
    if (email === 'always' || (mayEmail && channels.email)) await emailOnce(context, userId, id);
    if (!channels.push) return undefined;

    const { title, body, link, createdAt } = wordAlert(notification, channels.numberStyle);
    const pushes = await pushToDevices(context, userId, { title, body, data: { id, link } }).catch(
      retryUntil(context, after(createdAt, PUSH_PATIENCE_MS)),
    );
    if (pushes?.length) {
      const dueAt = after(clock.now(), RECEIPT_DELAY_MS);
      const payload = { id, pushes, dueAt: dueAt.toISOString() };
      await commitWrite(db, schedule(checkPushReceipts, userId, payload, dueAt));
    } else if (mayEmail) {
      await emailOnce(context, userId, id);
    }
    return undefined;
  },
};

export const checkPushReceipts: Task<{ id: string; pushes: AcceptedPush[]; dueAt: string }> = {
  name: 'check_push_receipts',
  onDeletion: 'drop',
  async run(context, userId, { id, pushes, dueAt }) {
    const delivered = await wasDelivered(context, pushes).catch(
      retryUntil(context, after(new Date(dueAt), RECEIPT_PATIENCE_MS)),
    );
    if (!delivered) await emailOnce(context, userId, id);
    return undefined;
  },
};

/** Before the deadline a failure fails the task, which runs again. After it, the task goes on. */
function retryUntil({ clock, monitor }: Context, deadline: Date): (error: unknown) => undefined {
  return (error) => {
    if (clock.now() < deadline) throw error;
    monitor.report(error, 'push');
  };
}
