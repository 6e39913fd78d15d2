import { type Currency, isCurrency } from '@mca/core/money';
import { parseAmount } from '@mca/core/pricing';

export function currencyArgument(given: string): Currency {
  const code = given.trim().toUpperCase();
  if (!isCurrency(code)) throw new Error(`${given} is not one of our currencies`);
  return code;
}

/** A fee or a cap may be nothing, unlike any amount that a customer types. */
export function amountOrZero(given: string, currency: Currency): bigint {
  return /^\s*0+([.,]0*)?\s*$/.test(given) ? 0n : parseAmount(given, currency);
}
