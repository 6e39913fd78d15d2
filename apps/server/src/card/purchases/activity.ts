import { MAX_LISTED_HOLDS } from '@mca/core/limits';
import { sql } from 'kysely';

import { accountsOfUser, RECORD_COLUMNS } from '../../ledger';
import { defineRead, loadRead, query, selectOwn, together } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { expiryOf } from './release';

const MAX_RECENT = 10;
/** Open apps ask after every movement, so an unused card must not cost a read of all history. */
const MAX_SEARCHED = 1000;

const NEWEST_FIRST = sql`created_at DESC, position DESC`;
const OWN = selectOwn('transactions').selectAll();

// OFFSET 0 keeps the planner to the index of pending transactions.
const PENDING = OWN.where('status', '=', 'pending').offset(0);
const LATEST = OWN.orderBy(NEWEST_FIRST).limit(MAX_SEARCHED);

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

const recentOnCard = defineRead(
  query
    .selectFrom(LATEST.as('transactions'))
    .select(RECORD_COLUMNS)
    .where((eb) =>
      eb('type', 'in', ['card_in', 'card_out', 'card_refund'])
        .or(eb('type', '=', 'fee').and('walletId', 'is', null))
        .or(eb('type', '=', 'card_spend').and('status', '<>', 'pending')),
    )
    .orderBy(NEWEST_FIRST)
    .limit(MAX_RECENT),
);

export const getCardActivity: Handler<'getCardActivity'> = async ({ db }, { userId }) => {
  const read = together({ accounts: accountsOfUser(), holds: openHolds(), recent: recentOnCard() });
  const { accounts, holds, recent } = await loadRead(db, userId, read);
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
