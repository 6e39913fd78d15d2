import { lockUser } from '../../ledger';
import { commitWrite, query } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule, type Task } from '../../platform/work/task';
import { emailLink, linkOwner, showInSandbox } from '../email/links';
import { securityNotice } from '../email/notices';
import { markVerified } from '../email/verify-email';
import { guesserTally } from '../factors/guessing';
import { hashNewPassword } from '../factors/passwords';
import { keyedHash } from '../factors/secrets';
import { addressHash, trustOnly } from '../factors/sources';
import { forgive, limitPerHour } from '../factors/strikes';
import { pauseNewPayees } from '../profile/standing';
import { replacePassword } from './change-password';
import { endFreeze } from './freeze';

const REQUESTS_AN_HOUR = 100;
const NOBODY = '00000000-0000-0000-0000-000000000000';

export const sendResetLink: Task<object> = {
  name: 'send_reset_link',
  onDeletion: 'drop',
  async run(context, userId) {
    const url = await emailLink(context, userId, 'reset-password');
    if (url) showInSandbox(context, 'reset-password', url);
    return undefined;
  },
};

/** Does the same work with and without an account, so that its timing gives nothing away. */
export const requestPasswordReset: Handler<'requestPasswordReset'> = async (context, request) => {
  const { db, clock } = context;
  const key = keyedHash(context, 'resets', addressHash(context, request.ip));
  await limitPerHour(context, key, REQUESTS_AN_HOUR);

  const user = await db.row(
    query.selectFrom('users').select('id').where('email', '=', request.body.email),
  );
  await commitWrite(db, schedule(sendResetLink, user?.id ?? NOBODY, {}, clock.now()));
};

export const resetPassword: Handler<'resetPassword'> = async (context, { body, ip }) => {
  const { db, clock } = context;
  const { id, email } = await linkOwner(db, 'reset-password', body.token, clock.now());
  const passwordHash = await hashNewPassword(body.password, email);

  await db.transaction(async (tx) => {
    const user = await lockUser(tx, id);
    const now = clock.now();
    // Again under the lock, so that of two uses at once only one counts.
    await linkOwner(tx, 'reset-password', body.token, now);
    replacePassword(tx, id, passwordHash);
    markVerified(tx, id, now);
    tx.send(pauseNewPayees(id, now));
    if (user?.frozenAt) endFreeze(context, tx, id);
    tx.write(...trustOnly(context, id, ip));
    const text =
      'Every device has been signed out. For 24 hours, payments to new or changed bank details are paused.';
    tx.write(securityNotice(context, id, 'Your password was reset', text));
  });
  await forgive(context, guesserTally(context, email, addressHash(context, ip)));
};
