// Who may move money. The pipeline asks before it posts anything, and nothing else decides this.
import { Refusal } from '@mca/core/messages';
import type { TransactionFacts } from '@mca/core/transactions';

import type { Config } from '../../platform/config';
import { type Books, isDebt } from '../books';
import type { Initiator } from '../movement';
import { type ExchangeUsage, overCap } from './exchange-cap';

/** What is wanted, and what is known of the account beside its books. */
export interface Case {
  readonly books: Books;
  readonly transaction: Pick<TransactionFacts, 'type' | 'status'>;
  readonly mode?: Config['MODE'];
  readonly payeeSetAt?: Date;
  readonly exchangeUsage?: ExchangeUsage;
}

/** Each gives its refusal if the account is in that standing, and the transaction is affected. */
const STANDINGS = {
  deleted({ books: { holder }, transaction: { type, status } }: Case) {
    // The bank has already taken that money, so there is nothing to turn away.
    const isTakenBack =
      type === 'deposit' ? status === 'reversed' : type === 'payment' && status === 'completed';
    if (!holder.deletedAt || isTakenBack) return undefined;
    if (type === 'card_spend') return new Refusal('account_closed');
    return new Refusal('account_closed.deleted');
  },
  frozen({ books, transaction }: Case) {
    if (!books.holder.frozenAt) return undefined;
    return transaction.type === 'card_spend' ? cardBlocked() : new Refusal('account_frozen');
  },
  suspended({ books, transaction }: Case) {
    if (!books.holder.suspendedAt) return undefined;
    if (transaction.type === 'card_spend') return cardBlocked();
    return new Refusal('account_suspended');
  },
  unverified({ books, mode }: Case) {
    if (mode !== 'live' || books.holder.emailVerifiedAt) return undefined;
    return new Refusal('email_unverified');
  },
  unidentified({ books: { holder, now }, mode }: Case) {
    if (mode !== 'live' || (holder.isIdentified && holder.hasAddress)) return undefined;
    if (holder.identityGraceEndsAt && holder.identityGraceEndsAt > now) return undefined;
    return new Refusal(holder.isIdentified ? 'address_missing' : 'identity_unverified');
  },
  no_second_factor({ books: { holder, now }, transaction: { type, status }, mode }: Case) {
    const isNewPayment = type === 'payment' && status === 'pending';
    if (mode !== 'live' || !isNewPayment || holder.hasSecondFactor) return undefined;
    if (holder.factorGraceEndsAt && holder.factorGraceEndsAt > now) return undefined;
    return new Refusal('second_factor_missing');
  },
  payee_paused({ books: { holder, now }, transaction, payeeSetAt = now }: Case) {
    const { payeePauseBeganAt: beganAt, payeePauseEndsAt: endsAt, timeZone } = holder;
    if (transaction.type !== 'payment' || !beganAt || !endsAt) return undefined;
    if (endsAt <= now || payeeSetAt < beganAt) return undefined;
    return new Refusal('payee_paused', { until: endsAt.toISOString(), timeZone });
  },
  card_negative({ books, transaction }: Case) {
    const short = books.accounts.find(
      ({ kind, balanceMinor }) => kind === 'card' && balanceMinor < 0n,
    );
    if (!short || !leavesAccount(transaction)) return undefined;
    return new Refusal('card_negative', {
      currency: short.currency,
      amountMinor: -short.balanceMinor,
    });
  },
  in_debt({ books, transaction }: Case) {
    const debt = books.accounts.find(isDebt);
    if (!debt || !leavesAccount(transaction)) return undefined;
    const { balanceMinor, currency } = debt;
    return new Refusal('in_debt', { currency, amountMinor: -balanceMinor });
  },
  over_cap: ({ exchangeUsage }: Case) => exchangeUsage && overCap(exchangeUsage),
} satisfies Record<string, (facts: Case) => Refusal | undefined>;

type Standing = keyof typeof STANDINGS;

const EVERY_STANDING = Object.keys(STANDINGS) as Standing[];

/** The standings that stop each initiator. What has happened outside must be booked regardless. */
const STOPPED_BY: Readonly<Record<Initiator, readonly Standing[]>> = {
  holder: EVERY_STANDING,
  schedule: EVERY_STANDING,
  card_request: [
    'deleted',
    'frozen',
    'suspended',
    'unverified',
    'unidentified',
    'card_negative',
    'in_debt',
  ],
  card_report: [],
  bank: ['deleted'],
  clearing: ['deleted'],
  operator: ['deleted'],
};

export function checkPolicy(initiator: Initiator, facts: Case): void {
  for (const standing of STOPPED_BY[initiator]) {
    const refusal = STANDINGS[standing](facts);
    if (refusal) throw refusal;
  }
}

/** Money may still move inside an account that owes, which is one way to repay. */
function leavesAccount({ type }: Case['transaction']): boolean {
  return type === 'payment' || type === 'card_spend';
}

/** A merchant may be shown the reason, so it doesn't say which. */
function cardBlocked(): Refusal {
  return new Refusal('account_blocked');
}
