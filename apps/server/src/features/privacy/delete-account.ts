import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Queryable } from '../../db/database';
import { sendWrites } from '../../db/write';
import type { Handler } from '../../http/handler';
import {
  type Account,
  isStartedByHolder,
  type Transaction,
  TRANSACTION_COLUMNS,
  type Watcher,
} from '../../ledger';
import { asCaller, confirmPassword } from '../auth';
import { balanceObstacle, type Obstacle, pendingObstacle, refuseIfAny } from '../wallets';
import { archive, archiveYears } from './archive';
import { eraseRows, scheduleErasure } from './erase';

const MAX_PENDING_LISTED = 50;

const WAITING_CARD_EVENT = {
  kind: 'card',
  title: "We're working out a card purchase or refund in another currency",
  advice: 'Wait for it to show on your card',
} as const;

async function obstaclesToDeletion(db: Queryable, userId: string): Promise<Obstacle[]> {
  const [suspended, funded, pending, waiting] = await Promise.all([
    db.row(sql`SELECT id FROM users WHERE id = ${userId} AND suspended_at IS NOT NULL`),
    // A hold is listed as its purchase, below.
    db.rows<Account>(sql`
      SELECT * FROM accounts WHERE user_id = ${userId} AND balance_minor <> 0 AND kind <> 'card_hold'
      ORDER BY kind, currency`),
    db.rows<Transaction>(sql`
      SELECT ${TRANSACTION_COLUMNS} FROM transactions
      WHERE user_id = ${userId} AND (status = 'pending' OR id IN (
        SELECT transaction_id FROM card_holds WHERE user_id = ${userId} AND unpriced_minor > 0
      ))
      ORDER BY created_at, position LIMIT ${MAX_PENDING_LISTED}`),
    db.row<{ id: string }>(
      sql`SELECT id FROM waiting_card_events WHERE user_id = ${userId} LIMIT 1`,
    ),
  ]);
  const suspension = { id: userId, title: 'Your account is suspended', advice: 'Contact support' };
  return [
    ...(suspended ? [{ kind: 'suspended' as const, ...suspension }] : []),
    ...funded.map(balanceObstacle),
    ...pending.map(pendingObstacle),
    ...(waiting ? [{ id: waiting.id, ...WAITING_CARD_EVENT }] : []),
  ];
}

export const getAccountDeletion: Handler<'getAccountDeletion'> = async (context, { userId }) => ({
  obstacles: await obstaclesToDeletion(context.db, userId),
  archiveYears: archiveYears(context.config),
});

/** Under the lock that movements take, but in no batch, which a long history would hold up. */
export const deleteAccount: Handler<'deleteAccount'> = async (context, request) => {
  const { userId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await asCaller(context, request, async (tx) => {
    refuseIfAny(await obstaclesToDeletion(tx, userId), 'account_in_use');
    const now = context.clock.now();
    archive(tx, userId, now, archiveYears(context.config));
    tx.send(sql`
      UPDATE users
      SET deleted_at = ${now}, email = NULL, name = '', password_hash = NULL, time_zone = 'UTC',
        email_verified_at = NULL, auth_subject = ${randomUUID()}
      WHERE id = ${userId}`);
    tx.send(sql`UPDATE cards SET state = 'locked' WHERE user_id = ${userId}`);
    tx.send(sql`UPDATE accounts SET state = 'closed' WHERE user_id = ${userId}`);
    await eraseRows(tx, userId);
    sendWrites(tx, [scheduleErasure(userId, now)]);
  });
};

/** A late capture or refund still posts, and the merchant's name that it brings is erased too. */
export const afterDeletion: Watcher = {
  review(posting) {
    const { holder, now } = posting.books;
    if (!holder.deletedAt) return [];
    if (isStartedByHolder(posting)) {
      throw new Refusal('account_closed', 'This account has been deleted', { status: 403 });
    }
    return [scheduleErasure(holder.id, now)];
  },
};
