import { MAX_AMOUNT_MAJOR, MAX_PRICE_MAJOR } from '../limits';
import { Refusal } from '../messages';
import { isCurrency, type IsoCurrency, minorPerMajor } from '../money';

export function maxAmountMinor(currency: IsoCurrency): bigint {
  return (isCurrency(currency) ? MAX_AMOUNT_MAJOR : MAX_PRICE_MAJOR) * minorPerMajor(currency);
}

/** Applies to what a person types; amounts received and balances may be larger. */
export function checkTypedAmount(amountMinor: bigint, currency: IsoCurrency): void {
  if (amountMinor <= 0n) {
    throw new Refusal('amount_too_small');
  }
  if (amountMinor > maxAmountMinor(currency)) {
    const code = isCurrency(currency) ? 'amount_too_large' : 'amount_too_large.price';
    throw new Refusal(code, { currency });
  }
}
