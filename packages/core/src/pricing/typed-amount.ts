import { MAX_AMOUNT_MAJOR } from '../limits';
import { Refusal } from '../messages';
import { type IsoCurrency, minorPerMajor } from '../money';

export function maxAmountMinor(currency: IsoCurrency): bigint {
  return MAX_AMOUNT_MAJOR * minorPerMajor(currency);
}

/** Applies to what a person types; amounts received and balances may be larger. */
export function checkTypedAmount(amountMinor: bigint, currency: IsoCurrency): void {
  if (amountMinor <= 0n) {
    throw new Refusal('amount_too_small');
  }
  if (amountMinor > maxAmountMinor(currency)) {
    // In words, since a comma marks decimals for many readers.
    throw new Refusal('amount_too_large', { currency });
  }
}
