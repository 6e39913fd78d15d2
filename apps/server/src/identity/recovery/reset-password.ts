import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { lockDown } from './freeze';
import { lockUser } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { commitWrite, sendWrites, type SqlTransaction } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule, type Task } from '../../platform/work/task';
import { guesserTally } from '../sign-in/guessing';
import { securityNotice } from '../sign-in/notices';
import { hashNewPassword } from '../sign-in/passwords';
import { keyedHash } from '../sign-in/secrets';
import { addressHash, trustOnly } from '../sign-in/sources';
import { forgive, limitPerHour } from '../sign-in/strikes';
import { replacePassword } from './change-password';
import { emailLink, linkOwner, showInSandbox } from './email-links';
import { markVerified } from './verify-email';

const PAYEE_PAUSE_MS = DAY_MS;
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

  const user = await db.row<{ id: string }>(
    sql`SELECT id FROM users WHERE email = ${request.body.email}`,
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
    pauseNewPayees(tx, id, now);
    if (user?.frozenAt) endFreeze(context, tx, id);
    await trustOnly(context, tx, id, ip);
    const text =
      'Every device has been signed out. For 24 hours, payments to new or changed bank details are paused.';
    tx.write(securityNotice(context, id, 'Your password was reset', text));
  });
  await forgive(context, guesserTally(context, email, addressHash(context, ip)));
};

/**
 * It reaches as far back as forward: an open phone has both a session and the mailbox, so its thief
 * could add a payee first and reset second. A running pause keeps its start, or a second reset
 * would clear the payees added since the first.
 */
function pauseNewPayees(tx: SqlTransaction, userId: string, now: Date): void {
  const newSince = after(now, -PAYEE_PAUSE_MS);
  tx.send(sql`
    UPDATE users
    SET payee_pause_ends_at = ${after(now, PAYEE_PAUSE_MS)},
      payee_pause_began_at =
        CASE WHEN payee_pause_ends_at > ${now} THEN payee_pause_began_at ELSE ${newSince} END
    WHERE id = ${userId}`);
}

/**
 * The code is spent, so whoever found it can't freeze the account again. The card is locked afresh,
 * since a request that was under way at the freeze may have unlocked it.
 */
function endFreeze(context: Context, tx: SqlTransaction, userId: string): void {
  tx.send(sql`UPDATE users SET frozen_at = NULL WHERE id = ${userId}`);
  tx.send(sql`DELETE FROM freeze_codes WHERE user_id = ${userId}`);
  sendWrites(tx, lockDown(context, userId));
}
