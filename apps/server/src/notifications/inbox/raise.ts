import { withEnglish } from '@mca/core/messages';
import { randomUUID } from 'node:crypto';

import { insertIfNew, type Write } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { deliverNotification } from './deliver';
import type { Alert } from './notification';

/** Commit these with their cause. The alert is then in the inbox, and push and email follow. */
export function raise(userId: string, alert: Alert, now: Date): Write[] {
  const id = randomUUID();
  const [title, titleMessage] = withEnglish(alert.title);
  const [body, bodyMessage] = withEnglish(alert.body);
  const text = { title, titleMessage, body, bodyMessage };
  return [
    insertIfNew('notifications', { userId, id, onceKey: null, ...alert, ...text, createdAt: now }),
    schedule(deliverNotification, userId, { id }, now),
  ];
}
