import { decimalsOf, isCurrency, isIsoCurrency, type Money } from '@mca/core/money';

// From https://docs.stripe.com/currencies. Any other currency has two decimals there, even HUF and ISK.
const NO_DECIMALS = 'BIF CLP DJF GNF JPY KMF KRW MGA PYG RWF VND VUV XAF XOF XPF'.split(' ');
const THREE_DECIMALS = 'BHD JOD KWD OMR TND'.split(' ');
/** That page gives UGX both no decimals and two, and leaves out the others, which ISO gives three. */
const UNCERTAIN = 'UGX IQD LYD'.split(' ');

/** As Stripe gives them: in its own smallest units, and signed on a transaction. */
export interface StripeAmounts {
  readonly amount: number;
  readonly currency: string;
  readonly merchant_amount: number;
  readonly merchant_currency: string;
}

export interface Amounts {
  readonly currency: string;
  readonly amountMinor: bigint;
  readonly billed: Money;
}

/** Unsigned. Where the merchant's amount can't be read for certain, the billed one stands for it. */
export function amountsOf(given: StripeAmounts): Amounts {
  const billed = billedOf(given);
  const currency = given.merchant_currency.toUpperCase();
  if (!isIsoCurrency(currency) || UNCERTAIN.includes(currency)) return { ...billed, billed };

  const units = BigInt(Math.abs(given.merchant_amount));
  const theirs = 10n ** BigInt(decimalsAtStripe(currency));
  const nearest = (units * 10n ** BigInt(decimalsOf(currency)) + theirs / 2n) / theirs;
  // A fraction of a forint is still a purchase, and not a check of the card.
  return { currency, amountMinor: units > 0n && nearest === 0n ? 1n : nearest, billed };
}

/** Cards bill in GBP, EUR or USD, whose decimals are the same at Stripe as here. */
export function billedOf(given: Pick<StripeAmounts, 'amount' | 'currency'>): Money {
  const currency = given.currency.toUpperCase();
  if (!isCurrency(currency)) throw new Error(`Stripe billed in ${currency}`);
  return { currency, amountMinor: BigInt(Math.abs(given.amount)) };
}

function decimalsAtStripe(currency: string): number {
  if (NO_DECIMALS.includes(currency)) return 0;
  return THREE_DECIMALS.includes(currency) ? 3 : 2;
}
