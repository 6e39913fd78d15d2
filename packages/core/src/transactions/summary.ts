import { withEnglish } from '../messages';
import type { IsoMoney } from '../money';
import {
  type Amounts,
  beforeFee,
  type TransactionFacts,
  type TransactionStatus,
  type TransactionType,
} from './facts';
import { wholeCostOf } from './purchase-cost';
import { counterOf } from './record';

interface Kind {
  readonly name: string;
  /** `own` is a move between the user's own balances. */
  readonly direction: 'in' | 'out' | 'own';
}

export const TRANSACTION_KINDS: Readonly<Record<TransactionType, Kind>> = {
  deposit: { name: 'Deposit', direction: 'in' },
  conversion: { name: 'Conversion', direction: 'own' },
  payment: { name: 'Payment', direction: 'out' },
  card_in: { name: 'To card', direction: 'own' },
  card_out: { name: 'From card', direction: 'own' },
  card_spend: { name: 'Card purchase', direction: 'out' },
  card_refund: { name: 'Refund', direction: 'in' },
  fee: { name: 'Fee', direction: 'out' },
};

export const CASH_WITHDRAWAL = 'Cash withdrawal';

/** The reason stored with a deposit that its owner cancelled. */
export const DEPOSIT_CANCELLED = 'You cancelled this deposit';

/** The start of an id that receipts show: short enough to read out over the phone. */
export const SHORT_ID_LENGTH = 8;

/** The types whose money is credited or charged at the end, which can be weeks after they begin. */
export const FINISHING_LATER_TYPES: readonly TransactionType[] = ['deposit', 'card_spend'];

export const STATUS_WORDS: Readonly<Record<TransactionStatus, string>> = {
  pending: 'Pending',
  completed: 'Completed',
  failed: 'Failed',
  reversed: 'Reversed',
};

export const OWN_STATUS_WORDS: Partial<Record<TransactionType, Partial<typeof STATUS_WORDS>>> = {
  card_spend: { failed: 'Declined', reversed: 'Released' },
  payment: { reversed: 'Returned' },
};

export interface Summary extends Kind, Amounts<IsoMoney> {
  readonly status: string;
  /** Failed or reversed: the amounts are what would have moved. */
  readonly undone: boolean;
  /** Failed because the user called it off, so nothing went wrong. */
  readonly cancelled: boolean;
  /** The figure that the user knows it by. */
  readonly headline: IsoMoney;
  /** The whole of the other side, when it is in another currency. */
  readonly other: (IsoMoney & { readonly isEstimate?: boolean }) | undefined;
}

/** How a transaction reads, the same in the app and in an email. */
export function summarise(facts: TransactionFacts): Summary {
  const { type, status, paid, feeMinor, received } = facts;
  const kind = TRANSACTION_KINDS[type];
  const counter = type === 'card_spend' ? wholeCostOf(facts) : counterOf(facts);
  const isOut = kind.direction === 'out';
  const cancelled = isCancelled(facts);
  return {
    ...kind,
    name: type === 'card_spend' && facts.merchant.category === 'cash' ? CASH_WITHDRAWAL : kind.name,
    status: cancelled ? 'Cancelled' : (OWN_STATUS_WORDS[type]?.[status] ?? STATUS_WORDS[status]),
    cancelled,
    undone: status === 'failed' || status === 'reversed',
    paid,
    feeMinor,
    received,
    headline: headlineOf(facts, isOut),
    other: counter && (isOut ? counter : paid),
  };
}

/** What was paid for money out, and otherwise what was got. A fee counts only once it is charged. */
function headlineOf(facts: TransactionFacts, isOut: boolean): IsoMoney {
  const { type, status, paid, received } = facts;
  if (isOut) return status === 'failed' ? beforeFee(facts) : paid;
  return type === 'deposit' && status !== 'completed' ? paid : received;
}

function isCancelled({ type, status, statusReason }: TransactionFacts): boolean {
  if (type !== 'deposit' || status !== 'failed' || !statusReason) return false;
  return withEnglish(statusReason)[0] === DEPOSIT_CANCELLED;
}
