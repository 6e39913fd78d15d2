import { MAX_LISTED_HOLDS } from '@mca/core/limits';
import sql from 'sql-template-tag';

import { accountsOfUser, type TransactionRecord, TRANSACTION_COLUMNS } from '../../ledger';
import { defineRead, loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { expiryOf } from './release';

const MAX_RECENT = 10;
/** Open apps ask after every movement, so an unused card must not cost a read of all history. */
const MAX_SEARCHED = 1000;

const NEWEST_FIRST = sql`ORDER BY transactions.created_at DESC, position DESC`;

const openHolds = defineRead<TransactionRecord & { isClosed: boolean }>(sql`
  SELECT ${TRANSACTION_COLUMNS}, (
    SELECT is_closed FROM card_holds
    WHERE user_id = transactions.user_id AND transaction_id = transactions.id
  ) FROM (
    SELECT * FROM transactions WHERE user_id = wanted.user_id AND status = 'pending' OFFSET 0
  ) AS transactions
  WHERE type = 'card_spend' ${NEWEST_FIRST} LIMIT ${MAX_LISTED_HOLDS}`);

const recentOnCard = defineRead<TransactionRecord>(sql`
  SELECT ${TRANSACTION_COLUMNS} FROM (
    SELECT * FROM transactions WHERE user_id = wanted.user_id ${NEWEST_FIRST} LIMIT ${MAX_SEARCHED}
  ) AS transactions
  WHERE type IN ('card_in', 'card_out', 'card_refund')
    OR (type = 'fee' AND wallet_id IS NULL)
    OR (type = 'card_spend' AND status <> 'pending')
  ${NEWEST_FIRST} LIMIT ${MAX_RECENT}`);

export const getCardActivity: Handler<'getCardActivity'> = async ({ db }, { userId }) => {
  const [accounts, holds, recent] = await Promise.all([
    loadRead(db, userId, accountsOfUser()),
    loadRead(db, userId, openHolds()),
    loadRead(db, userId, recentOnCard()),
  ]);
  return {
    held: accounts
      .filter(({ kind, balanceMinor }) => kind === 'card_hold' && balanceMinor > 0n)
      .map(({ currency, balanceMinor }) => ({ currency, amountMinor: balanceMinor })),
    holds: holds.map((transaction) => ({
      transaction,
      expiresAt: transaction.isClosed
        ? null
        : expiryOf(transaction.createdAt, transaction.category),
    })),
    recent,
  };
};
