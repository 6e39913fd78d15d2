// Receivers to whom something happens just as they are paid, and just as a fault strikes.
import { randomUUID } from 'node:crypto';

import { CURRENCIES } from '@mca/core/money';
import { sql } from 'kysely';

import type { Queryable } from '../../src/platform/db/database';
import { signUp, type User } from '../client';
import type { Customer } from './traffic';

export const VISITOR_KINDS = ['leaving', 'crowded', 'suspended'] as const;
export const VISIT_MINOR = 19;

const OTHER_CURRENCIES = CURRENCIES.filter((currency) => currency !== 'GBP');
/** A crowded visitor has 13 wallets, and asks for this one as the pounds arrive. */
export const LAST_WALLET = { currency: OTHER_CURRENCIES[13], amountMinor: '90000' };

export interface Visitor {
  readonly kind: (typeof VISITOR_KINDS)[number];
  readonly user: User;
  readonly sender: Customer;
  readonly payeeId: string;
  readonly paymentId: string;
  /** Whether a server accepted the payment, rather than refusing it beforehand. */
  isAccepted: boolean;
}

export async function asPayeeOf(sender: User, receiver: User) {
  const handle = `h${receiver.id.slice(0, 8)}`;
  await receiver.ok('PATCH', '/v1/profile', { handle });
  return (await sender.addPayee({ name: handle, handle, currency: 'GBP' })).id as string;
}

export async function newVisitor(
  host: { url: string },
  kind: Visitor['kind'],
  sender: Customer,
): Promise<Visitor> {
  const user = await signUp(host);
  const payeeId = await asPayeeOf(sender.user, user);
  if (kind === 'crowded') {
    await Promise.all(OTHER_CURRENCIES.slice(0, 13).map((each) => user.deposit(each, 90_000)));
  }
  return { kind, user, sender, payeeId, paymentId: randomUUID(), isAccepted: false };
}

/**
 * Either end is right for all but the suspended, provided that both sides agree on it. A payment
 * that arrived joins what its sender is expected to have made.
 */
export async function checkVisitor(db: Queryable, visitor: Visitor) {
  const { kind, user, sender, paymentId, isAccepted } = visitor;
  const found = await db.row(sql<{ status: string | null; held: number }>`
    SELECT (SELECT status FROM transactions WHERE id = ${paymentId}),
      (SELECT coalesce(sum(balance_minor), 0)::int FROM accounts
        WHERE user_id = ${user.id} AND currency = 'GBP') AS held`);
  const hasArrived = found?.status === 'completed';
  if (hasArrived && isAccepted) {
    sender.acknowledged.add(paymentId);
    sender.expected['wallet GBP'] = (sender.expected['wallet GBP'] ?? 0) - VISIT_MINOR;
  }
  const isTurnedAway = kind !== 'suspended' && found?.status === (isAccepted ? 'failed' : null);
  return {
    lost: hasArrived || isTurnedAway ? 0 : 1,
    unasked: 0,
    wrongBalances: found?.held === (hasArrived ? VISIT_MINOR : 0) ? 0 : 1,
  };
}
