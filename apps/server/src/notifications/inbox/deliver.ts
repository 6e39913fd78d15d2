import { NOTIFICATION_KINDS } from '@mca/core/contract/notification-kinds';
import { wordAlert } from '@mca/core/messages';

import type { Context } from '../../context';
import { after, MINUTE_MS } from '../../platform/clock';
import {
  commitWrite,
  defineRead,
  first,
  loadRead,
  type Read,
  selectOwn,
  together,
  type ValueOf,
  wanted,
} from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { type AcceptedPush, pushToDevices, wasDelivered } from '../push/send-push';
import { channelsOfUser } from './channels';
import { emailOnce } from './email';
import type { Notification } from './notification';

/** Time for three retries. After it, an email is better than a late push. */
const PUSH_PATIENCE_MS = MINUTE_MS;
const RECEIPT_DELAY_MS = 15 * MINUTE_MS;
const RECEIPT_PATIENCE_MS = MINUTE_MS;

const notificationById = defineRead(
  selectOwn('notifications')
    .selectAll()
    .where('id', '=', wanted.id)
    .$narrowType<Pick<Notification, 'kind'>>(),
  first,
);

function toDeliver(id: string): Read<{
  notification: Notification | undefined;
  channels: ValueOf<typeof channelsOfUser>;
}> {
  return together({ notification: notificationById(id), channels: channelsOfUser });
}

/** Sends by the channels that the user chose. A push that reaches no device becomes an email. */
export const deliverNotification: Task<{ id: string }> = {
  name: 'deliver_notification',
  onDeletion: 'drop',
  async run(context, userId, { id }) {
    const { db, clock } = context;
    const { notification, channels } = await loadRead(db, userId, toDeliver(id));
    if (!notification) return undefined;

    const { email } = NOTIFICATION_KINDS[notification.kind];
    const isEmailed = email === 'always' || (email !== 'never' && channels.email);
    const worded = wordAlert(notification, channels.numberStyle);
    if (isEmailed) await emailOnce(context, userId, worded);
    if (!channels.push) return undefined;

    const { title, body, link, createdAt } = worded;
    const pushes = await pushToDevices(context, userId, { title, body, data: { id, link } }).catch(
      retryUntil(context, after(createdAt, PUSH_PATIENCE_MS)),
    );
    if (pushes?.length) {
      const dueAt = after(clock.now(), RECEIPT_DELAY_MS);
      const payload = { id, pushes, dueAt: dueAt.toISOString() };
      await commitWrite(db, schedule(checkPushReceipts, userId, payload, dueAt));
    } else if (!isEmailed) {
      await emailOnce(context, userId, worded);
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
    if (delivered) return undefined;
    const { notification, channels } = await loadRead(context.db, userId, toDeliver(id));
    if (notification)
      await emailOnce(context, userId, wordAlert(notification, channels.numberStyle));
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
