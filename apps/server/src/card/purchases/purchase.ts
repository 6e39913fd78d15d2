import { found, Refusal } from '@mca/core/messages';
import { isCurrency, type IsoMoney, type Money, type RateTable } from '@mca/core/money';
import { type CardPurchase, type Merchant, withFeeOnTop } from '@mca/core/transactions';

import {
  type Books,
  type Decision,
  defineMovement,
  type Initiator,
  type Movement,
  newTransaction,
  revised,
  type Transaction,
} from '../../ledger';
import { NO_READ, type Reads, together } from '../../platform/db';
import { scheduledFee } from '../../wallets';
import { type Card, cardOfUser } from '../cards/card';
import { withTopUps } from '../top-up/top-up';
import {
  type Balance,
  fund,
  type Funding,
  type Parts,
  rateFor,
  takenFrom,
  type Terms,
} from './funding';
import { type Hold, holdById, NO_HOLD } from './hold';
import { priceFor, type Pricing } from './pricing';

/** What an event is about: the merchant's amount, on one of a user's transactions. */
export interface Subject {
  readonly userId: string;
  readonly id: string;
  readonly amount: IsoMoney;
  readonly merchant: Merchant;
  /** What the processor bills us for that amount, if it said. */
  readonly billed?: Money;
  readonly channel?: 'in_person' | 'online' | 'cash';
  /** The merchant would take less than the amount. */
  readonly allowsPartial?: boolean;
  readonly occurredAt?: Date;
  /** For a refund that the merchant didn't make. */
  readonly reference?: string;
}

/** A purchase as it stands, under its holder's lock. */
export interface Purchase {
  readonly books: Books;
  readonly subject: Subject;
  readonly card: Card;
  /** Undefined until its first event, whichever that is. */
  readonly stored: Transaction<CardPurchase> | undefined;
  /** With the rates that this event is priced at. */
  readonly hold: Hold;
  readonly terms: Terms;
  readonly balances: readonly Balance[];
  /** The fee that it has yet to pay. */
  readonly feeMinor: bigint;
}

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
      held: holdById(id),
      // The schedule has fees only in the 26.
      fee: isCurrency(currency) ? scheduledFee('card_spend', currency) : NO_READ,
      own: together(rule.reads),
    },
    decide(books, { card: maybeCard, held, fee, own }, stored) {
      if (stored && stored.type !== 'card_spend') throw new Refusal('id_reused');
      const card = found(maybeCard, 'card');
      const balances = balancesFor(books, card, held.parts);
      const currencies = [card.currency, ...balances.map((balance) => balance.currency)];
      // The rates and the fee of a hold are for its own currency alone.
      const same = stored?.paid.currency === currency ? stored : undefined;
      const fixed: Pricing = same ? held : NO_HOLD;
      const hold = { ...held, ...priceFor(subject, currencies, fixed, table) };
      const terms = { currency, mainCurrency: card.currency, rates: hold.rates };
      const feeMinor = unpaidFee(same) ?? fee ?? 0n;
      const purchase = { books, subject, card, stored, hold, terms, balances, feeMinor };
      return { transaction: stored, ...withTopUps(books, card, rule.apply(purchase, own)) };
    },
  });
}

/** A wallet that may no longer be spent from still counts for what it has already given. */
function balancesFor({ accounts }: Books, card: Card, held: Parts): Balance[] {
  return accounts.flatMap(({ kind: account, currency, balanceMinor }) => {
    if (account !== 'card' && account !== 'wallet') return [];
    const isFree = balanceMinor > 0n && (account === 'card' || card.spendFromWallets);
    const amountMinor = (isFree ? balanceMinor : 0n) + takenFrom({ account, currency }, held);
    return amountMinor > 0n ? [{ account, currency, amountMinor }] : [];
  });
}

/** A hold keeps the fee that it was authorised with, and a purchase pays it once. */
function unpaidFee(stored: CardPurchase | undefined): bigint | undefined {
  if (stored?.status === 'completed') return 0n;
  return stored?.status === 'pending' ? stored.feeMinor : undefined;
}

/** How the card would pay the merchant this much in all. What was held on other terms is let go. */
export function fundPurchase(purchase: Purchase, amountMinor: bigint): Funding {
  const { stored, hold, terms, balances, feeMinor } = purchase;
  const held = stored?.paid.currency === terms.currency ? hold.parts : [];
  const kept = held.filter((part) => part.rate === rateFor(terms, part));
  return fund(terms, kept, amountMinor + feeMinor, balances);
}

export function currencyMismatch({ paid }: CardPurchase): Refusal {
  return new Refusal('currency_mismatch', { currency: paid.currency });
}

type Changes = Pick<CardPurchase, 'status' | 'statusReason' | 'received' | 'feeMinor' | 'paidFrom'>;

/** The purchase's one row, made by whichever event comes first and revised by the rest. */
export function recorded(purchase: Purchase, given: Changes): Transaction<CardPurchase> {
  const { books, subject, stored } = purchase;
  const changes = { statusReason: null, ...given, ...withFeeOnTop(given.received, given.feeMinor) };
  if (stored) return revised(books, stored, changes);
  const { id, merchant } = subject;
  return newTransaction(books, id, { type: 'card_spend', merchant, ...changes });
}
