// Which of the card's balances pay for a purchase, and the transfers that follow from that.
import { type Currency, min, type Rate } from '@mca/core/money';
import { costOf } from '@mca/core/pricing';

import { exchange, type Transfer, transfer } from '../../ledger';

export interface Terms {
  readonly currency: Currency;
  readonly mainCurrency: Currency;
  /** From the main currency to the purchase's, if there is one. */
  readonly rate: Rate | undefined;
}

export interface Funding {
  /** The amount and the fee, in the purchase's currency. */
  readonly totalMinor: bigint;
  /** The part that the card's balance in that currency pays. */
  readonly ownMinor: bigint;
  /** What the rest costs in the main currency. */
  readonly mainMinor: bigint;
}

export const NO_FUNDING: Funding = { totalMinor: 0n, ownMinor: 0n, mainMinor: 0n };

/**
 * The purchase's own currency pays first. What is already held keeps its source, so yen loaded
 * after an authorisation pay only for a rise. Undefined when the rest needs a rate and has none.
 */
export function fund(
  { currency, mainCurrency, rate }: Terms,
  held: Funding,
  totalMinor: bigint,
  ownBalanceMinor: bigint,
): Funding | undefined {
  const riseMinor = totalMinor - min(totalMinor, held.totalMinor);
  const ownRiseMinor = currency === mainCurrency ? riseMinor : min(riseMinor, ownBalanceMinor);
  const ownMinor = min(totalMinor, held.ownMinor + ownRiseMinor);
  if (ownMinor === totalMinor) return { totalMinor, ownMinor, mainMinor: 0n };
  if (!rate) return undefined;
  const mainMinor = costOf(totalMinor - ownMinor, { from: mainCurrency, to: currency, rate });
  return { totalMinor, ownMinor, mainMinor };
}

/** Takes more from the card, or gives some back. Held money stays in the currency it came in. */
export function adjustHold(terms: Terms, before: Funding, after: Funding): Transfer[] {
  const adjust = (currency: Currency, changeMinor: bigint): Transfer =>
    changeMinor < 0n
      ? transfer('card_hold', 'card', currency, -changeMinor)
      : transfer('card', 'card_hold', currency, changeMinor);
  return [
    adjust(terms.currency, after.ownMinor - before.ownMinor),
    adjust(terms.mainCurrency, after.mainMinor - before.mainMinor),
  ];
}

/** Empties the hold: the merchant's amount leaves the trust account, and the fee stays with us. */
export function payFromHold(terms: Terms, whole: Funding, feeMinor: bigint): Transfer[] {
  const { currency, mainCurrency } = terms;
  const pay = (to: 'trust' | 'fees', { totalMinor, ownMinor, mainMinor }: Funding): Transfer[] => [
    transfer('card_hold', to, currency, ownMinor),
    ...exchange('card_hold', { currency: mainCurrency, amountMinor: mainMinor }, to, {
      currency,
      amountMinor: totalMinor - ownMinor,
    }),
  ];
  // The fee takes what the merchant's amount leaves, so the cost is rounded up only once.
  const merchant = fund(terms, whole, whole.totalMinor - feeMinor, 0n) ?? whole;
  const fee = {
    totalMinor: feeMinor,
    ownMinor: whole.ownMinor - merchant.ownMinor,
    mainMinor: whole.mainMinor - merchant.mainMinor,
  };
  return [...pay('trust', merchant), ...pay('fees', fee).map((part) => ({ ...part, isFee: true }))];
}
