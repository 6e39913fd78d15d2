import { formatRate, type Money, parseRate, toDecimal } from '@mca/core/money';
import { costOf, type Exchange } from '@mca/core/pricing';
import {
  beforeFee,
  counterOf,
  counterpartyOf,
  factsOf,
  rateOf,
  type StatementScope,
  type TransactionFacts,
  type TransactionType,
} from '@mca/core/transactions';

import type { Booking } from './bookings';

/** What a line says. Nothing here changes with its transaction's status, so the past stays put. */
export interface Wording {
  /** `fee` for any fee, and otherwise the transaction's. */
  readonly type: TransactionType;
  readonly isReversal: boolean;
  /** Runs up or repays a debt, so is no part of what its transaction paid or received. */
  readonly isDebt: boolean;
  /** Such as "Payment", "Payment fee" or "Payment returned". */
  readonly label: string;
  /** The payee, payer or merchant. */
  readonly party?: string;
  readonly category?: string;
  readonly reference?: string;
  /** Such as "58.50 EUR at 1 GBP = 1.17 EUR". */
  readonly exchange?: string;
}

interface Labels {
  readonly in: string;
  readonly out: string;
  readonly fee: string;
  /** The direction that undoes the transaction. */
  readonly reversal?: 'in' | 'out';
}

const CARD_TRANSFER: Labels = { in: 'From card', out: 'To card', fee: 'Card transfer fee' };
const WALLET_TRANSFER: Labels = { ...CARD_TRANSFER, in: 'From wallet', out: 'To wallet' };

const LABELS: Readonly<Record<TransactionType, Labels>> = {
  deposit: { in: 'Deposit', out: 'Deposit reversed', fee: 'Deposit fee', reversal: 'out' },
  conversion: { in: 'Conversion', out: 'Conversion', fee: 'Conversion fee' },
  payment: { in: 'Payment returned', out: 'Payment', fee: 'Payment fee', reversal: 'in' },
  card_in: CARD_TRANSFER,
  card_out: CARD_TRANSFER,
  card_spend: { in: 'Purchase reversed', out: 'Card purchase', fee: 'Card fee', reversal: 'in' },
  card_refund: { in: 'Card refund', out: 'Refund reversed', fee: 'Card fee', reversal: 'out' },
  fee: { in: 'Fee refunded', out: 'Fee', fee: 'Fee', reversal: 'in' },
};

// No format can hold all of these, and a direction override would turn the figures beside it.
const UNPRINTABLE = /[\p{Cc}\p{Zl}\p{Zp}\ufffe\uffff\u202a-\u202e\u2066-\u2069]+/gu;

/** Banks and card networks supply text too, which no form has checked. */
export function printable(text: string): string {
  return text.replace(UNPRINTABLE, ' ').trim();
}

export function wordingOf(booking: Booking, scope: StatementScope): Wording {
  const { isFee, type, changeMinor } = booking;
  if (booking.counterAccount === 'debt') {
    const label = changeMinor > 0n ? 'Owed after a bank reversal' : 'Debt repaid';
    return { type, isReversal: false, isDebt: true, label };
  }
  const facts = factsOf(booking);
  const labels =
    scope.account === 'card' && LABELS[type] === CARD_TRANSFER ? WALLET_TRANSFER : LABELS[type];
  const direction = changeMinor > 0n ? 'in' : 'out';
  const isReversal = direction === (isFee ? 'in' : labels.reversal);
  const feeLabel = isReversal ? `${labels.fee} refunded` : labels.fee;
  return {
    type: isFee ? 'fee' : type,
    isReversal,
    isDebt: false,
    label: isFee ? feeLabel : labels[direction],
    party: optionalText(counterpartyOf(facts)),
    category: 'merchant' in facts ? optionalText(facts.merchant.category) : undefined,
    reference: optionalText(facts.reference),
    // Money that comes back may do so at another rate than the transaction's.
    exchange: isFee || isReversal ? undefined : exchangeOf(facts, changeMinor, scope),
  };
}

function optionalText(text: string | null | undefined): string | undefined {
  const shown = printable(text ?? '');
  return shown === '' ? undefined : shown;
}

function exchangeOf(
  facts: TransactionFacts,
  changeMinor: bigint,
  { currency }: StatementScope,
): string | undefined {
  const [price, counter, rateText] = [beforeFee(facts), counterOf(facts), rateOf(facts)];
  if (!counter || !rateText) return undefined;
  const rate = parseRate(rateText);
  if (facts.type !== 'card_spend') {
    const other = price.currency === currency ? counter : price;
    return atRate(other, { from: price.currency, to: counter.currency, rate });
  }
  // A purchase takes its own currency first and the rest from the main one: a line on each.
  const exchange = { from: counter.currency, to: price.currency, rate };
  if (currency === exchange.to) {
    return `Part of ${plainMoney(price)}, the rest paid in ${exchange.from}`;
  }
  const isPart = -changeMinor < costOf(price.amountMinor, exchange);
  return (isPart ? 'Part of ' : '') + atRate(price, exchange);
}

function atRate(money: Money, { from, to, rate }: Exchange): string {
  return `${plainMoney(money)} at 1 ${from} = ${formatRate(rate)} ${to}`;
}

/** `-12.30 EUR` */
export function plainMoney({ amountMinor, currency }: Money): string {
  return `${toDecimal(amountMinor, currency)} ${currency}`;
}

/** Who the line is about, or failing that what it is. A fee is paid to us, not to the payee. */
export function titleOf({ type, party, label }: Wording): string {
  return type === 'fee' ? label : (party ?? label);
}

/** Whatever the title leaves unsaid. */
export function detailsOf(wording: Wording): string[] {
  const { party, label, reference, exchange } = wording;
  const untitled = titleOf(wording) === label ? party : label;
  return [untitled, reference, exchange].filter((detail) => detail !== undefined);
}

export function accountNameOf({ account, currency }: StatementScope): string {
  return account === 'card' ? `Card, ${currency} balance` : `${currency} wallet`;
}

export const SANDBOX_NOTICE = 'Sandbox: simulated money, not a record of real funds.';
