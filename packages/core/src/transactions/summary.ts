import type { Money } from '../money';
import type { Amounts, TransactionFacts, TransactionStatus, TransactionType } from './facts';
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

const STATUS_WORDS: Readonly<Record<TransactionStatus, string>> = {
  pending: 'Pending',
  completed: 'Completed',
  failed: 'Failed',
  reversed: 'Reversed',
};

const OWN_STATUS_WORDS: Partial<Record<TransactionType, Partial<typeof STATUS_WORDS>>> = {
  card_spend: { failed: 'Declined', reversed: 'Released' },
  payment: { reversed: 'Returned' },
};

export interface Summary extends Kind, Amounts {
  readonly status: string;
  /** Failed or reversed: the amounts are what would have moved. */
  readonly undone: boolean;
  /** The side that matters to the user: what they paid for money out, otherwise what they got. */
  readonly headline: Money;
  /** The other side, when it is in another currency. */
  readonly other: Money | undefined;
}

/** How a transaction reads, the same in the app and in an email. */
export function summarise(facts: TransactionFacts): Summary {
  const { type, status, paid, feeMinor, received } = facts;
  const kind = TRANSACTION_KINDS[type];
  const counter = counterOf(facts);
  const isOut = kind.direction === 'out';
  return {
    ...kind,
    status: OWN_STATUS_WORDS[type]?.[status] ?? STATUS_WORDS[status],
    undone: status === 'failed' || status === 'reversed',
    paid,
    feeMinor,
    received,
    headline: isOut ? paid : received,
    other: counter && (isOut ? counter : paid),
  };
}
