import type { Currency } from '@mca/core/currency';
import { parseRate, rateToDecimal } from '@mca/core/rate';
import { rateBetween, type RateTable } from '@mca/core/rate-table';
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { defineRead } from '../../db/read';
import { defineWrite, insertInto, type Write } from '../../db/write';
import {
  balanceOf,
  type Books,
  type Decision,
  idReused,
  type Movement,
  newTransaction,
  revised,
  type Revision,
  type Transaction,
} from '../../ledger';
import { type Card, cardOfUser, requireCard } from '../card';
import { feeIn, scheduledFee } from '../fees';
import { fund, type Funding, NO_FUNDING, type Terms } from './funding';

/** What an event is about. A transaction that exists is its own subject. */
export type Subject = Pick<
  Transaction,
  'userId' | 'id' | 'currency' | 'amountMinor' | 'counterparty' | 'category' | 'country'
>;

/** The columns of `card_holds`, which explains them. */
interface Hold extends Funding {
  readonly unpricedMinor: bigint;
  readonly rate: string | null;
  readonly isClosed: boolean;
}

/** A purchase as it stands, under its holder's lock. */
export interface Purchase {
  readonly books: Books;
  readonly subject: Subject;
  readonly card: Card;
  /** Undefined until its first event, whichever that is. */
  readonly stored: Transaction | undefined;
  readonly hold: Hold;
  readonly terms: Terms;
  /** The fee that it has yet to pay. */
  readonly feeMinor: bigint;
}

export const NO_HOLD: Hold = { ...NO_FUNDING, unpricedMinor: 0n, rate: null, isClosed: false };

export const holdById = defineRead<Hold>(sql`
  SELECT total_minor, own_minor, main_minor, unpriced_minor, rate, is_closed FROM card_holds
  WHERE user_id = wanted.user_id AND transaction_id = wanted.key::uuid`);

const upsertHold = defineWrite<Hold & { userId: string; transactionId: string }>(
  (holds) => sql`
    ${insertInto('card_holds', holds)}
    ON CONFLICT (user_id, transaction_id) DO UPDATE
    SET total_minor = excluded.total_minor, own_minor = excluded.own_minor,
      main_minor = excluded.main_minor, unpriced_minor = excluded.unpriced_minor,
      rate = excluded.rate, is_closed = excluded.is_closed`,
);

/** The movement that loads a purchase and applies one rule to it. */
export function onPurchase(
  subject: Subject,
  table: RateTable | undefined,
  rule: (purchase: Purchase) => Decision,
): Movement {
  const { userId, id, currency } = subject;
  const fee = scheduledFee('card_spend', currency);
  return {
    userId,
    transactionId: id,
    reads: [cardOfUser(), holdById(id), fee],
    decide(books, stored) {
      if (stored && stored.type !== 'card_spend') throw idReused();
      const card = requireCard(books.rows(cardOfUser()));
      const [hold = NO_HOLD] = books.rows(holdById(id));
      // The rate and the fee of a hold are for its own currency alone.
      const fixed = stored?.currency === currency ? stored : undefined;
      const rate =
        fixed && hold.rate
          ? parseRate(hold.rate)
          : table && rateBetween(table, card.currency, currency);
      const terms = { currency, mainCurrency: card.currency, rate };
      const feeMinor = unpaidFee(fixed) ?? feeIn(books.rows(fee));
      return {
        transaction: stored,
        ...rule({ books, subject, card, stored, hold, terms, feeMinor }),
      };
    },
  };
}

/** A hold keeps the fee that it was authorised with, and a purchase pays it once. */
function unpaidFee(stored: Transaction | undefined): bigint | undefined {
  if (stored?.status === 'completed') return 0n;
  return stored?.status === 'pending' ? stored.feeMinor : undefined;
}

/** How the card would pay the merchant this much in all, or undefined for want of a rate. */
export function fundPurchase(purchase: Purchase, amountMinor: bigint): Funding | undefined {
  const { books, hold, terms, feeMinor } = purchase;
  const ownBalanceMinor = balanceOf(books.accounts, 'card', terms.currency);
  return fund(terms, hold, amountMinor + feeMinor, ownBalanceMinor);
}

export function currencyMismatch({ currency }: Transaction): Refusal {
  return new Refusal('currency_mismatch', `This purchase is in ${currency}`, { status: 409 });
}

/** The purchase's one row, made by whichever event comes first and revised by the rest. */
export function recorded(
  { books, subject, stored }: Purchase,
  facts: Revision['changes'] & Pick<Transaction, 'status' | 'amountMinor' | 'feeMinor'>,
): Transaction {
  const changes = { currency: subject.currency, statusReason: null, ...facts };
  return stored
    ? revised(books, stored, changes)
    : newTransaction(books, subject.id, { ...subject, type: 'card_spend', ...changes });
}

/** The other side of the row: what the main currency pays, if it pays anything. */
export function paidFromMain(
  terms: Terms,
  mainMinor: bigint,
): { counterAmountMinor: bigint | null; counterCurrency: Currency | null; rate: string | null } {
  return mainMinor === 0n
    ? { counterAmountMinor: null, counterCurrency: null, rate: null }
    : { counterAmountMinor: mainMinor, counterCurrency: terms.mainCurrency, rate: rateOf(terms) };
}

export function rateOf({ rate }: Terms): string | null {
  return rate ? rateToDecimal(rate) : null;
}

export function saveHold({ subject, hold }: Purchase, changes: Partial<Hold>): Write {
  return upsertHold({ userId: subject.userId, transactionId: subject.id, ...hold, ...changes });
}
