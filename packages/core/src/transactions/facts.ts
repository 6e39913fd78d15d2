// What each type of transaction says. `record.ts` has the flat form that is stored and sent.
import type { Message } from '../messages';
import type { IsoCurrency, IsoMoney, Money } from '../money';

export const TRANSACTION_TYPES = [
  'deposit',
  'conversion',
  'payment',
  'card_in',
  'card_out',
  'card_spend',
  'card_refund',
  'fee',
] as const;
export const TRANSACTION_STATUSES = ['pending', 'completed', 'failed', 'reversed'] as const;
export const FEE_PURPOSES = ['card_replacement', 'forfeit'] as const;

export type TransactionType = (typeof TRANSACTION_TYPES)[number];
export type TransactionStatus = (typeof TRANSACTION_STATUSES)[number];
export type FeePurpose = (typeof FEE_PURPOSES)[number];

/** These mean the same in every type. */
export interface Amounts<Amount extends IsoMoney = Money> {
  /** All that the paying side gave up, with the fee. */
  readonly paid: Amount;
  /** The part of `paid` that is our fee. */
  readonly feeMinor: bigint;
  /** All that reached the other side. */
  readonly received: Amount;
}

interface Common<Amount extends IsoMoney = Money> extends Amounts<Amount> {
  readonly status: TransactionStatus;
  /** Why it failed or was reversed. */
  readonly statusReason?: Message | string | null;
  readonly reference?: string;
}

/** Names, here and below, are null once the account has been deleted. */
export interface Deposit extends Common {
  readonly type: 'deposit';
  readonly walletId: string | null;
  readonly payerName: string | null;
}

export interface Conversion extends Common {
  readonly type: 'conversion';
  /** The wallet that paid. */
  readonly walletId: string | null;
  readonly rate: string | null;
}

export interface Payment extends Common {
  readonly type: 'payment';
  readonly walletId: string | null;
  /** Null within one currency. */
  readonly rate: string | null;
  readonly payee: {
    readonly id: string | null;
    readonly name: string | null;
    readonly country: string | null;
  };
}

export interface CardTransfer extends Common {
  /** To the card, or from it. */
  readonly type: 'card_in' | 'card_out';
  readonly walletId: string | null;
}

export interface Merchant {
  readonly name: string | null;
  readonly category: string | null;
  readonly country: string | null;
}

/** What one balance gave towards a purchase and its fee. */
export interface PurchasePart extends Money {
  readonly account: 'card' | 'wallet';
  /** How much that paid for, in the merchant's currency. */
  readonly coversMinor: bigint;
  /** To the merchant's currency. Null when the balance is in it. */
  readonly rate: string | null;
}

/** Both `paid` and `received` are in the merchant's currency. */
export interface CardPurchase extends Common<IsoMoney> {
  readonly type: 'card_spend';
  readonly merchant: Merchant;
  /** In the order in which they were used. None if it was declined, or waits for a rate. */
  readonly paidFrom: readonly PurchasePart[];
}

export interface CardRefund extends Common<IsoMoney> {
  readonly type: 'card_refund';
  readonly merchant: Merchant;
  /** Null when it was credited as it came, or at the amount that the processor gave for it. */
  readonly rate: string | null;
}

/** A charge that stands alone, so the whole of it is `paid` and it has no fee of its own. */
export interface Fee extends Common {
  readonly type: 'fee';
  readonly purpose: FeePurpose;
  /** Null when the card paid. */
  readonly walletId: string | null;
}

export type TransactionFacts =
  Deposit | Conversion | Payment | CardTransfer | CardPurchase | CardRefund | Fee;

type In<Code extends IsoCurrency> = IsoMoney & { readonly currency: Code };

/** What was paid for the thing itself. */
export function beforeFee<Code extends IsoCurrency>({
  paid,
  feeMinor,
}: Pick<Amounts<In<Code>>, 'paid' | 'feeMinor'>): In<Code> {
  return { currency: paid.currency, amountMinor: paid.amountMinor - feeMinor };
}

/** Undoing a transaction gives its fee back, except that a returned payment was made. */
export function isFeeCharged({ type, status }: TransactionFacts): boolean {
  return status === 'reversed' ? type === 'payment' : status !== 'failed';
}

/** The amounts when the fee comes out of what is paid, within one currency. */
export function withFeeInside<Code extends IsoCurrency>(
  { currency, amountMinor }: In<Code>,
  feeMinor: bigint,
): Amounts<In<Code>> {
  const paid = { currency, amountMinor };
  return { paid, feeMinor, received: beforeFee({ paid, feeMinor }) };
}

/** The amounts when the fee goes on top of what is received, within one currency. */
export function withFeeOnTop<Code extends IsoCurrency>(
  { currency, amountMinor }: In<Code>,
  feeMinor: bigint,
): Amounts<In<Code>> {
  return withFeeInside({ currency, amountMinor: amountMinor + feeMinor }, feeMinor);
}
