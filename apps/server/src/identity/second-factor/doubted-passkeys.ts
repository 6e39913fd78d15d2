// A passkey signs in by itself, so one that a thief added would outlast the owner's new password.
import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { type Query, query, type Row } from '../../platform/db';

/** Older ones are left alone, or a stolen mailbox could shut out a passkey's rightful owner. */
const RECENT_MS = 30 * DAY_MS;

/** For a password reset. Anyone may have opened an account whose email was never verified. */
export function doubtPasskeys(
  user: Pick<Row<'users'>, 'id' | 'emailVerifiedAt'>,
  now: Date,
): Query {
  const all = query.updateTable('passkeys').set({ isDoubted: true }).where('userId', '=', user.id);
  return user.emailVerifiedAt ? all.where('createdAt', '>', after(now, -RECENT_MS)) : all;
}

/** For a passkey that came with the password, unless a reset has replaced that since its check. */
export function trustPasskey(
  { db }: Context,
  { id, accessVersion }: Pick<Row<'users'>, 'id' | 'accessVersion'>,
  credentialId: string,
): Promise<void> {
  const trusting = query.updateTable('passkeys').set({ isDoubted: false });
  return db.transaction(async (tx) => {
    if ((await lockUser(tx, id))?.accessVersion !== accessVersion) return;
    tx.send(trusting.where('credentialId', '=', credentialId));
  });
}
