import { MAX_LISTED_HOLDS } from '@mca/core/limits';
import { sql } from 'kysely';

import { accountsOfUser, defineRecent, RECORD_COLUMNS } from '../../ledger';
import { defineRead, loadRead, query, selectOwn, together } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requireCardProcessor } from '../cards/availability';
import { expiryOf } from './release';

const MAX_RECENT = 10;

const NEWEST_FIRST = sql`created_at DESC, position DESC`;
const OWN = selectOwn('transactions').selectAll();

// OFFSET 0 keeps the planner to the index of pending transactions.
const PENDING = OWN.where('status', '=', 'pending').offset(0);

const openHolds = defineRead(
  query
    .selectFrom(PENDING.as('transactions'))
    .select(RECORD_COLUMNS)
    .select((eb) =>
      eb
        .selectFrom('cardHolds')
        .select('isClosed')
        .whereRef('cardHolds.userId', '=', 'transactions.userId')
        .whereRef('transactionId', '=', 'transactions.id')
        .as('isClosed'),
    )
    .where('type', '=', 'card_spend')
    .orderBy(NEWEST_FIRST)
    .limit(MAX_LISTED_HOLDS),
);

const recentOnCard = defineRecent(sql`(type IN ('card_in', 'card_out', 'card_refund')
  OR type = 'fee' AND wallet_id IS NULL
  OR type = 'card_spend' AND status <> 'pending')`);

export const getCardActivity: Handler<'getCardActivity'> = async (context, { userId }) => {
  requireCardProcessor(context);
  const read = together({
    accounts: accountsOfUser(),
    holds: openHolds(),
    recent: recentOnCard(String(MAX_RECENT)),
  });
  const { accounts, holds, recent } = await loadRead(context.db, userId, read);
  return {
    held: accounts
      .filter(({ kind, balanceMinor }) => kind === 'card_hold' && balanceMinor > 0n)
      .sort((a, b) => a.currency.localeCompare(b.currency))
      .map(({ currency, balanceMinor }) => ({ currency, amountMinor: balanceMinor })),
    holds: holds.map(({ isClosed, ...transaction }) => ({
      transaction,
      expiresAt: isClosed ? null : expiryOf(transaction.createdAt, transaction.category),
    })),
    recent,
  };
};
