// A transaction is stored and sent as one flat record. Only this file knows what its fields mean.
import { type Message, withEnglish } from '../messages';
import { type Currency, type IsoCurrency, isMoney, type Money, sum } from '../money';
import {
  beforeFee,
  type FeePurpose,
  type PurchasePart,
  type TransactionFacts,
  type TransactionStatus,
  type TransactionType,
} from './facts';

/** A purchase's parts as JSON, in which amounts are strings. */
export type FlatParts = (Omit<PurchasePart, PartAmount> & Record<PartAmount, string>)[];
type PartAmount = 'amountMinor' | 'coversMinor';

/** The API's amounts are strings. */
export interface FlatFacts<Minor = bigint> {
  readonly type: TransactionType;
  readonly status: TransactionStatus;
  readonly statusReason: string | null;
  readonly statusMessage?: Message | null;
  readonly reference: string;
  /** One of the 26, except on card purchases and refunds. */
  readonly currency: IsoCurrency;
  readonly amountMinor: Minor;
  readonly feeMinor: Minor;
  readonly counterCurrency: Currency | null;
  readonly counterAmountMinor: Minor | null;
  readonly rate: string | null;
  readonly paidFrom?: FlatParts | null;
  readonly walletId: string | null;
  readonly payeeId: string | null;
  readonly counterparty: string | null;
  readonly category: string | null;
  readonly country: string | null;
  readonly feePurpose: FeePurpose | null;
}

/** The types whose `amountMinor` includes the fee. On the rest the fee is on top. */
export const FEE_INSIDE_TYPES: readonly TransactionType[] = ['deposit', 'conversion'];

const FEE_NAMES: Readonly<Record<FeePurpose, string>> = {
  card_replacement: 'Replacement card',
  forfeit: 'Remainder given up',
};

export function factsOf(flat: FlatFacts<bigint | string>): TransactionFacts {
  const { type, status, reference, rate, walletId, country } = flat;
  // The two types that can be in any other say so in their own facts.
  const currency = flat.currency as Currency;
  const statusReason = flat.statusMessage ?? flat.statusReason;
  const feeMinor = BigInt(flat.feeMinor);
  const onTopMinor = FEE_INSIDE_TYPES.includes(type) ? 0n : feeMinor;
  const paid = { currency, amountMinor: BigInt(flat.amountMinor) + onTopMinor };
  const counter = flat.counterCurrency && {
    currency: flat.counterCurrency,
    amountMinor: BigInt(flat.counterAmountMinor ?? 0),
  };
  const plain = beforeFee({ paid, feeMinor });
  const common = { status, statusReason, reference, paid, feeMinor, received: counter ?? plain };
  const name = flat.counterparty;
  const merchant = { name, category: flat.category, country };

  switch (type) {
    case 'deposit':
      return { type, ...common, walletId, payerName: name };
    case 'conversion':
      return { type, ...common, walletId, rate };
    case 'payment':
      return { type, ...common, walletId, rate, payee: { id: flat.payeeId, name, country } };
    case 'card_in':
    case 'card_out':
      return { type, ...common, walletId };
    case 'card_spend': {
      const paidFrom = flat.paidFrom ? partsOf(flat.paidFrom) : onePart(flat, paid, counter);
      return { type, ...common, received: plain, merchant, paidFrom };
    }
    case 'card_refund':
      return { type, ...common, merchant, rate };
    case 'fee':
      return { type, ...common, walletId, purpose: flat.feePurpose ?? 'card_replacement' };
  }
}

/** A purchase that lists no parts was paid by one of the card's balances. */
function onePart(flat: FlatFacts<unknown>, paid: Money, counter: Money | null): PurchasePart[] {
  if (flat.status === 'failed') return [];
  const coversMinor = paid.amountMinor;
  return [{ account: 'card', ...(counter ?? paid), coversMinor, rate: flat.rate }];
}

export function partsOf(flat: FlatParts): PurchasePart[] {
  return flat.map((part) => ({
    ...part,
    amountMinor: BigInt(part.amountMinor),
    coversMinor: BigInt(part.coversMinor),
  }));
}

export function flattenParts(parts: readonly PurchasePart[]): FlatParts {
  return parts.map((part) => ({
    ...part,
    amountMinor: String(part.amountMinor),
    coversMinor: String(part.coversMinor),
  }));
}

export function flatten(facts: TransactionFacts): FlatFacts {
  const { type, paid, feeMinor } = facts;
  const counter = counterOf(facts);
  const party = 'payee' in facts ? facts.payee : 'merchant' in facts ? facts.merchant : undefined;
  const [statusReason, statusMessage] = facts.statusReason
    ? withEnglish(facts.statusReason)
    : [null, null];
  return {
    type,
    status: facts.status,
    statusReason,
    statusMessage,
    reference: facts.reference ?? '',
    currency: paid.currency,
    amountMinor: paid.amountMinor - (FEE_INSIDE_TYPES.includes(type) ? 0n : feeMinor),
    feeMinor,
    counterCurrency: counter?.currency ?? null,
    counterAmountMinor: counter?.amountMinor ?? null,
    rate: rateOf(facts),
    paidFrom: type === 'card_spend' ? flattenParts(facts.paidFrom) : null,
    walletId: 'walletId' in facts ? facts.walletId : null,
    payeeId: type === 'payment' ? facts.payee.id : null,
    counterparty: counterpartyOf(facts),
    category: 'merchant' in facts ? facts.merchant.category : null,
    country: party?.country ?? null,
    feePurpose: type === 'fee' ? facts.purpose : null,
  };
}

/** The side that is in another currency than `paid`. For a purchase, the first such currency. */
export function counterOf(facts: TransactionFacts): Money | undefined {
  const { paid, received } = facts;
  if (facts.type !== 'card_spend') {
    return received.currency !== paid.currency && isMoney(received) ? received : undefined;
  }
  const currency = facts.paidFrom.find((part) => part.currency !== paid.currency)?.currency;
  const parts = facts.paidFrom.filter((part) => part.currency === currency);
  return currency && { currency, amountMinor: sum(parts.map((part) => part.amountMinor)) };
}

export function rateOf(facts: TransactionFacts): string | null {
  if (facts.type === 'card_spend') return facts.paidFrom.find(({ rate }) => rate)?.rate ?? null;
  return 'rate' in facts ? facts.rate : null;
}

/** The payer, payee or merchant, or what a fee was for. */
export function counterpartyOf(facts: TransactionFacts): string | null {
  if ('payee' in facts) return facts.payee.name;
  if ('merchant' in facts) return facts.merchant.name;
  if (facts.type === 'fee') return FEE_NAMES[facts.purpose];
  return facts.type === 'deposit' ? facts.payerName : null;
}
