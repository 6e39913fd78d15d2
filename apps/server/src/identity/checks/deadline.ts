import { message } from '@mca/core/messages';

import { lockUser } from '../../ledger';
import { raise } from '../../notifications';
import { after, DAY_MS } from '../../platform/clock';
import type { Task } from '../../platform/work/task';
import { IDENTITY_PATH } from './check';

const REMINDER_MS = 7 * DAY_MS;

/** The upgrade schedules it for each live customer. It tells them at once, and with a week to go. */
export const tellOfDeadline: Task<object> = {
  name: 'tell_of_identity_deadline',
  onDeletion: 'drop',
  run: ({ db, clock }, userId) =>
    db.transaction(async (tx) => {
      const user = await lockUser(tx, userId);
      if (!user?.identityGraceEndsAt || (user.isIdentified && user.hasAddress)) return undefined;
      const { identityGraceEndsAt: endsAt, timeZone } = user;
      const now = clock.now();
      const remindAt = after(endsAt, -REMINDER_MS);
      const isFirst = now < remindAt;
      const alert = {
        kind: 'identity_check',
        title: message('identity_due.title'),
        body: message('identity_due.body', { until: endsAt.toISOString(), timeZone }),
        link: IDENTITY_PATH,
        onceKey: `identity due ${isFirst ? 'first' : 'last'}`,
      } as const;
      tx.write(...raise(userId, alert, now));
      return isFirst ? remindAt : undefined;
    }),
};
