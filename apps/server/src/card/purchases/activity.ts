import { MAX_LISTED_HOLDS } from '@mca/core/limits';

import { accountsOfUser, RECORD_COLUMNS } from '../../ledger';
import { defineRead, loadRead, query, selectOwn, together } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { expiryOf } from './release';

const MAX_RECENT = 10;
/** Open apps ask after every movement, so an unused card must not cost a read of all history. */
const MAX_SEARCHED = 1000;

const OWN = selectOwn('transactions').selectAll();

const newestFirst = (some: typeof OWN) =>
  query
    .selectFrom(some.as('transactions'))
    .select(RECORD_COLUMNS)
    .orderBy('createdAt', 'desc')
    .orderBy('position', 'desc');

const openHolds = defineRead(
  // OFFSET 0 keeps the planner to the index of pending transactions.
  newestFirst(OWN.where('status', '=', 'pending').offset(0))
    .select((eb) =>
      eb
        .selectFrom('cardHolds')
        .select('isClosed')
        .whereRef('cardHolds.userId', '=', 'transactions.userId')
        .whereRef('transactionId', '=', 'transactions.id')
        .as('isClosed'),
    )
    .where('type', '=', 'card_spend')
    .limit(MAX_LISTED_HOLDS),
);

const recentOnCard = defineRead(
  newestFirst(OWN.orderBy('createdAt', 'desc').orderBy('position', 'desc').limit(MAX_SEARCHED))
    .where((eb) =>
      eb('type', 'in', ['card_in', 'card_out', 'card_refund'])
        .or(eb('type', '=', 'fee').and('walletId', 'is', null))
        .or(eb('type', '=', 'card_spend').and('status', '<>', 'pending')),
    )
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
