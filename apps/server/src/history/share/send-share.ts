import { type Alert, deliver, type Mail, MAIL_RETRIES, raise } from '../../notifications';
import type { Task } from '../../platform/work/task';

interface Share extends Mail {
  readonly to: string;
  /** Missing from shares that were waiting when the server was upgraded. */
  readonly transactionId?: string;
}

const REASONS = {
  refused: 'The mail server refused it. Check the address, then share it again.',
  too_late: "We tried for a day and couldn't get it through. You can share it again.",
};

export const sendShare: Task<Share> = {
  name: 'send_share',
  onDeletion: 'drop',
  ...MAIL_RETRIES,
  async run(context, userId, share) {
    const outcome = await deliver(context, userId, share);
    if (outcome !== 'refused' && outcome !== 'too_late') return undefined;

    const alert: Alert = {
      kind: 'share_failed',
      title: "Your shared email wasn't delivered",
      body: `It was for ${share.to}. ${REASONS[outcome]}`,
      link: share.transactionId ? `/transaction/${share.transactionId}` : '/transactions',
      onceKey: `share_failed:${share.id}`,
    };
    await context.db.transaction((tx) => tx.write(...raise(userId, alert, context.clock.now())));
    return undefined;
  },
};
