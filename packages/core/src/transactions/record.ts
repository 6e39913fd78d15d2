// A transaction is stored and sent as one flat record. Only this file knows what its fields mean.
import { type Message, withEnglish } from '../messages';
import type { Currency, Money } from '../money';
import {
  beforeFee,
  type FeePurpose,
  type TransactionFacts,
  type TransactionStatus,
  type TransactionType,
} from './facts';

/** The API's amounts are strings. */
export interface FlatFacts<Minor = bigint> {
  readonly type: TransactionType;
  readonly status: TransactionStatus;
  readonly statusReason: string | null;
  readonly statusMessage?: Message | null;
  readonly reference: string;
  readonly currency: Currency;
  readonly amountMinor: Minor;
  readonly feeMinor: Minor;
  readonly counterCurrency: Currency | null;
  readonly counterAmountMinor: Minor | null;
  readonly rate: string | null;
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
  const { type, status, reference, currency, rate, walletId, country } = flat;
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
      const exchanged = counter && { cost: counter, rate };
      return { type, ...common, received: plain, merchant, exchanged };
    }
    case 'card_refund':
      return { type, ...common, merchant, rate };
    case 'fee':
      return { type, ...common, walletId, purpose: flat.feePurpose ?? 'card_replacement' };
  }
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
    walletId: 'walletId' in facts ? facts.walletId : null,
    payeeId: type === 'payment' ? facts.payee.id : null,
    counterparty: counterpartyOf(facts),
    category: 'merchant' in facts ? facts.merchant.category : null,
    country: party?.country ?? null,
    feePurpose: type === 'fee' ? facts.purpose : null,
  };
}

/** The side that is in another currency than `paid`, if one is. */
export function counterOf(facts: TransactionFacts): Money | undefined {
  if (facts.type === 'card_spend') return facts.exchanged?.cost;
  return facts.received.currency === facts.paid.currency ? undefined : facts.received;
}

export function rateOf(facts: TransactionFacts): string | null {
  if (facts.type === 'card_spend') return facts.exchanged?.rate ?? null;
  return 'rate' in facts ? facts.rate : null;
}

/** The payer, payee or merchant, or what a fee was for. */
export function counterpartyOf(facts: TransactionFacts): string | null {
  if ('payee' in facts) return facts.payee.name;
  if ('merchant' in facts) return facts.merchant.name;
  if (facts.type === 'fee') return FEE_NAMES[facts.purpose];
  return facts.type === 'deposit' ? facts.payerName : null;
}
