import { found, Refusal } from '@mca/core/messages';
import { type Money, parseRate, rateBetween, type RateTable, rateToDecimal } from '@mca/core/money';
import { type CardPurchase, type Merchant, withFeeOnTop } from '@mca/core/transactions';

import {
  balanceOf,
  type Books,
  type Decision,
  defineMovement,
  type Initiator,
  type Movement,
  newTransaction,
  revised,
  type Transaction,
} from '../../ledger';
import {
  defineRead,
  type Reads,
  type Row,
  selectOwn,
  together,
  upsert,
  wanted,
  type Write,
} from '../../platform/db';
import { scheduledFee } from '../../wallets';
import { type Card, cardOfUser } from '../cards/card';
import { fund, type Funding, NO_FUNDING, type Terms } from './funding';

/** What an event is about: the merchant's amount, on one of a user's transactions. */
export interface Subject {
  readonly userId: string;
  readonly id: string;
  readonly amount: Money;
  readonly merchant: Merchant;
}

type Hold = Omit<Row<'cardHolds'>, 'userId' | 'transactionId'>;

/** A purchase as it stands, under its holder's lock. */
export interface Purchase {
  readonly books: Books;
  readonly subject: Subject;
  readonly card: Card;
  /** Undefined until its first event, whichever that is. */
  readonly stored: Transaction<CardPurchase> | undefined;
  readonly hold: Hold;
  readonly terms: Terms;
  /** The fee that it has yet to pay. */
  readonly feeMinor: bigint;
}

export const NO_HOLD: Hold = { ...NO_FUNDING, unpricedMinor: 0n, rate: null, isClosed: false };

export const holdById = defineRead(
  selectOwn('cardHolds')
    .select(['totalMinor', 'ownMinor', 'mainMinor', 'unpricedMinor', 'rate', 'isClosed'])
    .where('transactionId', '=', wanted.id),
  ([hold]): Hold => hold ?? NO_HOLD,
);

export function subjectOfPurchase(purchase: Transaction<CardPurchase>): Subject {
  const { userId, id, received: amount, merchant } = purchase;
  return { userId, id, amount, merchant };
}

interface PurchaseRule<Found> {
  readonly initiator?: Initiator;
  /** The current rates, for a rule that may need one. */
  readonly table?: RateTable;
  readonly reads?: Reads<Found>;
  apply(purchase: Purchase, found: Found): Decision;
}

/** The movement that loads a purchase and applies one rule to it. */
export function onPurchase<Found>(subject: Subject, rule: PurchaseRule<Found>): Movement {
  const { userId, id } = subject;
  const { currency } = subject.amount;
  const { initiator = 'card_report', table } = rule;
  return defineMovement({
    initiator,
    userId,
    transactionId: id,
    reads: {
      card: cardOfUser(),
      hold: holdById(id),
      fee: scheduledFee('card_spend', currency),
      own: together(rule.reads),
    },
    decide(books, { card: maybeCard, hold, fee, own }, stored) {
      if (stored && stored.type !== 'card_spend') throw new Refusal('id_reused');
      const card = found(maybeCard, 'card');
      // The rate and the fee of a hold are for its own currency alone.
      const fixed = stored?.paid.currency === currency ? stored : undefined;
      const rate =
        fixed && hold.rate
          ? parseRate(hold.rate)
          : table && rateBetween(table, card.currency, currency);
      const terms = { currency, mainCurrency: card.currency, rate };
      const feeMinor = unpaidFee(fixed) ?? fee;
      return {
        transaction: stored,
        ...rule.apply({ books, subject, card, stored, hold, terms, feeMinor }, own),
      };
    },
  });
}

/** A hold keeps the fee that it was authorised with, and a purchase pays it once. */
function unpaidFee(stored: CardPurchase | undefined): bigint | undefined {
  if (stored?.status === 'completed') return 0n;
  return stored?.status === 'pending' ? stored.feeMinor : undefined;
}

/** How the card would pay the merchant this much in all, or undefined for want of a rate. */
export function fundPurchase(purchase: Purchase, amountMinor: bigint): Funding | undefined {
  const { books, hold, terms, feeMinor } = purchase;
  const ownBalanceMinor = balanceOf(books.accounts, 'card', terms.currency);
  return fund(terms, hold, amountMinor + feeMinor, ownBalanceMinor);
}

export function currencyMismatch({ paid }: CardPurchase): Refusal {
  return new Refusal('currency_mismatch', { currency: paid.currency });
}

type Changes = Pick<
  CardPurchase,
  'status' | 'statusReason' | 'received' | 'feeMinor' | 'exchanged'
>;

/** The purchase's one row, made by whichever event comes first and revised by the rest. */
export function recorded(purchase: Purchase, given: Changes): Transaction<CardPurchase> {
  const { books, subject, stored } = purchase;
  const changes = { statusReason: null, ...given, ...withFeeOnTop(given.received, given.feeMinor) };
  if (stored) return revised(books, stored, changes);
  const { id, merchant } = subject;
  return newTransaction(books, id, { type: 'card_spend', merchant, ...changes });
}

/** What the main currency pays, if it pays anything. */
export function exchangedFor(terms: Terms, mainMinor: bigint): CardPurchase['exchanged'] {
  const cost = { currency: terms.mainCurrency, amountMinor: mainMinor };
  return mainMinor === 0n ? null : { cost, rate: decimalRateOf(terms) };
}

export function decimalRateOf({ rate }: Terms): string | null {
  return rate ? rateToDecimal(rate) : null;
}

export function saveHold({ subject, hold }: Purchase, changes: Partial<Hold>): Write {
  const key = { userId: subject.userId, transactionId: subject.id };
  return upsert('cardHolds', ['userId', 'transactionId'], { ...key, ...hold, ...changes });
}
