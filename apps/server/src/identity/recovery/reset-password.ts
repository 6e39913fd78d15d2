import { commitWrite, query } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule, type Task } from '../../platform/work/task';
import { emailLink, findLink, showInSandbox, underLinkLock } from '../email/links';
import { securityNotice } from '../email/notices';
import { markVerified } from '../email/verify-email';
import { guesserTally } from '../factors/guessing';
import { keyedHash } from '../factors/secrets';
import { addressHash, trustOnly } from '../factors/sources';
import { forgive, limitPerHour } from '../factors/strikes';
import { pauseNewPayees } from '../profile/standing';
import { doubtPasskeys } from '../second-factor/doubted-passkeys';
import { hashNextPassword, replacePassword } from './change-password';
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
  const { userId: id, accountEmail: email } = await findLink(
    context,
    context.db,
    'reset-password',
    body.token,
  );
  const passwordHash = await hashNextPassword(context, id, body.password, 'password');

  await underLinkLock(context, 'reset-password', body.token, (tx, { isFrozen }, user) => {
    const now = context.clock.now();
    replacePassword(tx, id, passwordHash);
    tx.send(doubtPasskeys(user, now));
    markVerified(tx, id, now);
    tx.send(pauseNewPayees(id, now));
    if (isFrozen) endFreeze(context, tx, id);
    tx.write(...context.domains.flatMap(({ account }) => account?.onPasswordReset?.(id) ?? []));
    tx.write(...trustOnly(context, id, ip));
    const text =
      'Every device has been signed out. For 24 hours, payments to new or changed bank details are paused.';
    const ofFreeze = isFrozen
      ? ' The freeze is over and your freeze code is used up, so print a new one.'
      : '';
    tx.write(securityNotice(context, id, 'Your password was reset', text + ofFreeze));
  });
  await forgive(context, guesserTally(context, email, addressHash(context, ip)));
};
