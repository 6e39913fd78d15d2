// What has to be dealt with before a wallet can close, or an account be deleted.
import {
  type Account,
  accountsOfUser,
  RECORD_COLUMNS,
  recordOf,
  type Transaction,
  transactionOf,
} from '../../ledger';
import { formatMoney } from '@mca/core/money';
import { TRANSACTION_KINDS } from '@mca/core/transactions';

import type { Obstacle } from '../../identity';
import { loadRead, type Queryable, selectOwn } from '../../platform/db';

export const MAX_PENDING_LISTED = 50;

export function balanceObstacle({ id, kind, currency, balanceMinor }: Account): Obstacle {
  if (kind === 'debt') {
    const title = `You owe ${formatMoney(-balanceMinor, currency)} for a reversed deposit`;
    return { kind, id, title, advice: `Deposit or convert that much into ${currency}` };
  }
  if (balanceMinor < 0n) {
    const title = `Your card owes ${formatMoney(-balanceMinor, currency)}`;
    return { kind: 'card', id, title, advice: 'Top it up from a wallet' };
  }
  const amount = formatMoney(balanceMinor, currency);
  switch (kind) {
    case 'wallet':
      return {
        kind,
        id,
        title: `Your ${currency} wallet holds ${amount}`,
        advice: 'Send or convert what is left',
      };
    case 'card':
      return { kind, id, title: `Your card holds ${amount}`, advice: 'Move it back to a wallet' };
    case 'card_hold':
      return {
        kind: 'card',
        id,
        title: `Merchants are holding ${amount}`,
        advice: 'Wait for their final charge',
      };
  }
}

export function pendingObstacle(transaction: Transaction): Obstacle {
  const { id, type, amountMinor, currency } = recordOf(transaction);
  const what = TRANSACTION_KINDS[type].name.toLowerCase();
  return {
    kind: 'pending',
    id,
    title: `A ${what} of ${formatMoney(amountMinor, currency)} is pending`,
    advice: type === 'deposit' ? 'Cancel it, or wait for it to arrive' : 'Wait for it to finish',
  };
}

export async function obstaclesToDeletion(db: Queryable, userId: string): Promise<Obstacle[]> {
  const [accounts, pending] = await Promise.all([
    loadRead(db, userId, accountsOfUser()),
    db.rows(
      selectOwn('transactions', userId)
        .select(RECORD_COLUMNS)
        .where('status', '=', 'pending')
        .orderBy('createdAt')
        .orderBy('position')
        .limit(MAX_PENDING_LISTED),
    ),
  ]);
  // A hold is listed as its purchase.
  const funded = (['wallet', 'card', 'debt'] as const).flatMap((listed) =>
    accounts
      .filter(({ kind, balanceMinor }) => kind === listed && balanceMinor !== 0n)
      .sort((a, b) => a.currency.localeCompare(b.currency)),
  );
  return [...funded.map(balanceObstacle), ...pending.map(transactionOf).map(pendingObstacle)];
}
