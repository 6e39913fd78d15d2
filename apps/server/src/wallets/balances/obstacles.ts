// What has to be dealt with before a wallet can close, or an account be deleted.
import { type Message, message, word } from '@mca/core/messages';
import {
  type Account,
  accountsOfUser,
  RECORD_COLUMNS,
  recordOf,
  type Transaction,
  transactionOf,
} from '../../ledger';
import { abs, type Money } from '@mca/core/money';
import { TRANSACTION_KINDS } from '@mca/core/transactions';

import type { Obstacle } from '../../identity';
import { defineRead, loadRead, type Queryable, selectOwn } from '../../platform/db';

export const MAX_PENDING_LISTED = 50;

function titled(titleMessage: Message): Pick<Obstacle, 'title' | 'titleMessage'> {
  return { title: word(titleMessage), titleMessage };
}

export function balanceObstacle({ id, kind, currency, balanceMinor }: Account): Obstacle {
  const state = kind !== 'debt' && balanceMinor < 0n ? 'card_owes' : kind;
  const advice = {
    wallet: 'Send or convert what is left',
    card: 'Move it back to a wallet',
    card_owes: 'Top it up from a wallet',
    card_hold: 'Wait for their final charge',
    debt: `Deposit or convert that much into ${currency}`,
  }[state];
  const title = message(`obstacle.${state}`, { currency, amountMinor: abs(balanceMinor) });
  return { kind: kind === 'card_hold' ? 'card' : kind, id, ...titled(title), advice };
}

export function pendingObstacle(transaction: Transaction): Obstacle {
  const { id, type, amountMinor, currency } = recordOf(transaction);
  const what = TRANSACTION_KINDS[type].name.toLowerCase();
  return {
    kind: 'pending',
    id,
    ...titled(message('obstacle.pending', { what, currency, amountMinor })),
    advice: type === 'deposit' ? 'Cancel it, or wait for it to arrive' : 'Wait for it to finish',
  };
}

/** Those that have not ended, whichever wallet pays them. */
export const schedulesToPay = defineRead(
  selectOwn('paymentSchedules')
    .select(['id', 'fromCurrency', 'currency', 'amountMinor'])
    .where('nextOn', 'is not', null)
    .orderBy('id'),
);

export function scheduleObstacle({ id, currency, amountMinor }: Money & { id: string }): Obstacle {
  const title = message('obstacle.schedule', { currency, amountMinor });
  return {
    kind: 'schedule',
    id,
    ...titled(title),
    advice: 'Cancel it, or pay it from another wallet',
  };
}

export const openRateOrders = defineRead(
  selectOwn('rateOrders')
    .select(['id', 'fromCurrency as currency', 'amountMinor'])
    .where('status', '=', 'open')
    .orderBy('id'),
);

export function orderObstacle({ id, currency, amountMinor }: Money & { id: string }): Obstacle {
  const title = message('obstacle.rate_order', { currency, amountMinor });
  return {
    kind: 'rate_order',
    id,
    ...titled(title),
    advice: 'Cancel it, or wait for it to convert',
  };
}

export const openRequests = defineRead(
  selectOwn('moneyRequests')
    .select(['id', 'currency', 'amountMinor'])
    .where('status', '=', 'open')
    .orderBy('id'),
);

export function requestObstacle({ id, currency, amountMinor }: Money & { id: string }): Obstacle {
  const title = message('obstacle.request', { currency, amountMinor });
  return { kind: 'request', id, ...titled(title), advice: 'Cancel it, or wait for it to be paid' };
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
