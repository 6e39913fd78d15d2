import { type Currency, minorPerMajor } from './currency';
import { Refusal } from './refusal';

export const MAX_WALLETS = 14;
export const MAX_PENDING_DEPOSITS = 50;
export const MAX_SESSIONS = 100;
export const MAX_LISTED_HOLDS = 100;
export const MAX_AMOUNT_MAJOR = 1_000_000n;
export const QUOTE_LIFETIME_MS = 30_000;
export const MAX_RATE_AGE_MS = 5 * 60_000;
export const MAX_REFERENCE_LENGTH = 140;
export const MAX_NAME_LENGTH = 140;
export const MIN_PASSWORD_LENGTH = 12;
export const MAX_PASSWORD_LENGTH = 128;

export function maxAmountMinor(currency: Currency): bigint {
  return MAX_AMOUNT_MAJOR * minorPerMajor(currency);
}

/** Applies to what a person types; amounts received and balances may be larger. */
export function checkTypedAmount(amountMinor: bigint, currency: Currency): void {
  if (amountMinor <= 0n) {
    throw new Refusal('amount_too_small', 'Enter an amount above 0');
  }
  if (amountMinor > maxAmountMinor(currency)) {
    // In words, since a comma marks decimals for many readers.
    throw new Refusal('amount_too_large', `Enter at most 1 million ${currency}`);
  }
}
