import { type Currency, formatRate, type IsoMoney, parseRate, toDecimal } from '@mca/core/money';
import { costOf, type Exchange } from '@mca/core/pricing';
import {
  beforeFee,
  type CardPurchase,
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
  readonly otherSide?: OtherSide;
}

/** What a line was exchanged for, or the whole price that it paid a part of. */
interface OtherSide {
  readonly money: IsoMoney;
  readonly rate?: Exchange;
  readonly isPart?: boolean;
  /** The currencies that paid the rest, when this line needed no exchange. */
  readonly restIn?: readonly Currency[];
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
  if (facts.type === 'card_spend' && [booking.account, booking.counterAccount].includes('wallet')) {
    return heldFromWallet(facts, changeMinor, scope);
  }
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
    otherSide: isFee || isReversal ? undefined : otherSideOf(facts, changeMinor, scope),
  };
}

/** A wallet pays by way of the card, whose statement has the purchase, so none is counted twice. */
function heldFromWallet(facts: CardPurchase, changeMinor: bigint, scope: StatementScope): Wording {
  const labels = scope.account === 'card' ? WALLET_TRANSFER : CARD_TRANSFER;
  const isToCard = changeMinor > 0n === (scope.account === 'card');
  const why = isToCard ? 'for a purchase' : 'after a purchase';
  return {
    type: isToCard ? 'card_in' : 'card_out',
    isReversal: false,
    isDebt: false,
    label: `${labels[changeMinor > 0n ? 'in' : 'out']} ${why}`,
    party: optionalText(facts.merchant.name),
  };
}

function optionalText(text: string | null | undefined): string | undefined {
  const shown = printable(text ?? '');
  return shown === '' ? undefined : shown;
}

function otherSideOf(
  facts: TransactionFacts,
  changeMinor: bigint,
  { currency }: StatementScope,
): OtherSide | undefined {
  if (facts.type === 'card_spend') return partPaid(facts, -changeMinor, currency);
  const [price, counter, rate] = [beforeFee(facts), counterOf(facts), rateOf(facts)];
  if (!counter) return undefined;
  const money = price.currency === currency ? counter : price;
  if (!rate) return { money };
  return { money, rate: { from: price.currency, to: counter.currency, rate: parseRate(rate) } };
}

/** A purchase has a line for each balance that paid towards it. */
function partPaid(
  facts: CardPurchase,
  paidMinor: bigint,
  currency: Currency,
): OtherSide | undefined {
  const price = beforeFee(facts);
  if (currency === price.currency) {
    const others = new Set(facts.paidFrom.map((part) => part.currency));
    others.delete(currency);
    if (others.size === 0) return undefined;
    return { money: price, isPart: true, restIn: [...others] };
  }
  const parts = facts.paidFrom.filter((part) => part.currency === currency);
  const rate = (parts.find(({ amountMinor }) => amountMinor === paidMinor) ?? parts[0])?.rate;
  if (!rate) return undefined;
  const exchange = { from: currency, to: price.currency, rate: parseRate(rate) };
  const isPart = paidMinor < costOf(price.amountMinor, exchange);
  return { money: price, rate: exchange, isPart };
}

/** Such as "58.50 EUR at 1 GBP = 1.17 EUR". */
export function exchangeOf({ otherSide }: Wording): string | undefined {
  if (!otherSide) return undefined;
  const { money, rate, isPart, restIn } = otherSide;
  return [
    isPart ? 'Part of ' : '',
    plainMoney(money),
    rate ? ` at 1 ${rate.from} = ${formatRate(rate.rate)} ${rate.to}` : '',
    restIn ? `, the rest paid in ${restIn.join(' and ')}` : '',
  ].join('');
}

/** `-12.30 EUR` */
export function plainMoney({ amountMinor, currency }: IsoMoney): string {
  return `${toDecimal(amountMinor, currency)} ${currency}`;
}

/** Who the line is about, or failing that what it is. A fee is paid to us, not to the payee. */
export function titleOf({ type, party, label }: Wording): string {
  return type === 'fee' ? label : (party ?? label);
}

/** Whatever the title leaves unsaid. */
export function detailsOf(wording: Wording): string[] {
  const { party, label, reference } = wording;
  const untitled = titleOf(wording) === label ? party : label;
  return [untitled, reference, exchangeOf(wording)].filter((detail) => detail !== undefined);
}

export function accountNameOf({ account, currency }: StatementScope): string {
  return account === 'card' ? `Card, ${currency} balance` : `${currency} wallet`;
}
