// The changes to a user that the ledger's policy goes by.
import { message } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { raise } from '../../notifications';
import { after, DAY_MS } from '../../platform/clock';
import { type Query, query } from '../../platform/db';

const PAYEE_PAUSE_MS = DAY_MS;
const USERS = query.updateTable('users');

export function setVerified(userId: string, emailVerifiedAt: Date): Query {
  return USERS.where('id', '=', userId)
    .set({ emailVerifiedAt })
    .where('emailVerifiedAt', 'is', null);
}

export function setFrozen(userId: string, frozenAt: Date | null): Query {
  return USERS.where('id', '=', userId).set({ frozenAt });
}

/**
 * Tells whether anything changed. It waits for the row that movements lock, so none that starts
 * after it can get through.
 */
export function setSuspended(
  { db, clock }: Context,
  id: string,
  suspended: boolean,
): Promise<boolean> {
  const now = clock.now();
  const unlike = USERS.where('id', '=', id).where('suspendedAt', suspended ? 'is' : 'is not', null);
  const kind = suspended ? 'account_suspended' : 'account_reinstated';
  const words = { title: message(`${kind}.title`), body: message(`${kind}.body`) };
  return db.transaction(async (tx) => {
    if (!(await lockUser(tx, id))) return false;
    const changed = (await tx.run(unlike.set({ suspendedAt: suspended ? now : null }))) > 0;
    if (changed) tx.write(...raise(id, { kind, ...words, link: '/' }, now));
    return changed;
  });
}

/**
 * The pause also covers payees of the day before: an open phone has both a session and the mailbox,
 * so its thief could add a payee first and reset second. A running pause keeps its start, or a
 * second reset would clear the payees added since the first.
 */
export function pauseNewPayees(userId: string, now: Date): Query {
  return USERS.where('id', '=', userId).set({
    payeePauseEndsAt: after(now, PAYEE_PAUSE_MS),
    payeePauseBeganAt: sql`CASE WHEN payee_pause_ends_at > ${now}
      THEN payee_pause_began_at ELSE ${after(now, -PAYEE_PAUSE_MS)} END`,
  });
}
