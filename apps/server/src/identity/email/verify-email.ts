import { Refusal } from '@mca/core/messages';

import type { SqlTransaction } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import type { Task } from '../../platform/work/task';
import { keyedHash } from '../factors/secrets';
import { limitPerHour } from '../factors/strikes';
import { profileOf } from '../profile/profile';
import { setVerified } from '../profile/standing';
import { emailLink, showInSandbox, underLinkLock, voidLinks } from './links';

/** Undelivered links don't count towards a user's five, so this limit protects the mail server. */
const RESENDS_AN_HOUR = 30;

export const sendFirstVerification: Task<object> = {
  name: 'send_first_verification',
  onDeletion: 'drop',
  async run(context, userId) {
    await emailLink(context, userId, 'verify-email');
    return undefined;
  },
};

export const resendVerification: Handler<'resendVerification'> = async (context, { userId }) => {
  if ((await profileOf(context.db, userId)).emailVerified) return;
  await limitPerHour(context, keyedHash(context, 'verifications', userId), RESENDS_AN_HOUR);
  const url = await emailLink(context, userId, 'verify-email');
  if (!url) {
    throw new Refusal('too_many_links');
  }
  showInSandbox(context, 'verify-email', url);
};

export const verifyEmail: Handler<'verifyEmail'> = (context, { body }) =>
  underLinkLock(context, 'verify-email', body.token, (tx, { userId }) =>
    markVerified(tx, userId, context.clock.now()),
  );

export function markVerified(tx: SqlTransaction, userId: string, now: Date): void {
  tx.send(setVerified(userId, now));
  tx.write(voidLinks(userId, 'verify-email'));
}
