import { type Currency, isCurrency } from './currency';
import { decimalsOf, type IsoCurrency, symbolOf } from './iso-currency';

export interface Money {
  readonly currency: Currency;
  readonly amountMinor: bigint;
}

/** A merchant's amount, which may be in a currency that no balance can be in. */
export interface IsoMoney {
  readonly currency: IsoCurrency;
  readonly amountMinor: bigint;
}

/** Whether it is in one of the 26, so that an account could hold it. */
export function isMoney(money: IsoMoney): money is Money {
  return isCurrency(money.currency);
}

export interface NumberStyle {
  readonly group: string;
  readonly decimal: '.' | ',';
  readonly symbolAfter: boolean;
}

export const ENGLISH: NumberStyle = { group: ',', decimal: '.', symbolAfter: false };
const NO_BREAK_SPACE = '\u00a0';
const MINUS = '−';

/** An integer with a decimal point put in, as files and rates want it: `-1230n, 2` is `-12.30`. */
export function withDecimalPoint(scaled: bigint, decimals: number): string {
  const sign = scaled < 0n ? '-' : '';
  const digits = String(abs(scaled)).padStart(decimals + 1, '0');
  if (decimals === 0) return sign + digits;
  return `${sign}${digits.slice(0, -decimals)}.${digits.slice(-decimals)}`;
}

/** Major units for machines: `-12.30`. */
export function toDecimal(amountMinor: bigint, currency: IsoCurrency): string {
  return withDecimalPoint(amountMinor, decimalsOf(currency));
}

/** Major units for people, with no symbol: `3,208.40`. */
export function formatAmount(amountMinor: bigint, currency: IsoCurrency, style = ENGLISH): string {
  const [whole = '', fraction] = toDecimal(abs(amountMinor), currency).split('.');
  const grouped = whole.replace(/\B(?=(\d{3})+$)/g, style.group);
  const sign = amountMinor < 0n ? MINUS : '';
  return sign + (fraction === undefined ? grouped : grouped + style.decimal + fraction);
}

/**
 * `£3,208.40`, or `USD 3,208.40` where the symbol would be shared with another currency. A code
 * stands on the same side as a symbol, so that the amounts in a list end alike.
 */
export function formatMoney(amountMinor: bigint, currency: IsoCurrency, style = ENGLISH): string {
  const symbol = symbolOf(currency);
  if (style.symbolAfter) {
    return formatAmount(amountMinor, currency, style) + NO_BREAK_SPACE + (symbol ?? currency);
  }
  const mark = symbol ?? currency + NO_BREAK_SPACE;
  return (amountMinor < 0n ? MINUS : '') + mark + formatAmount(abs(amountMinor), currency, style);
}

export function abs(value: bigint): bigint {
  return value < 0n ? -value : value;
}

export function min(a: bigint, b: bigint): bigint {
  return a < b ? a : b;
}

export function sum(values: readonly bigint[]): bigint {
  return values.reduce((total, value) => total + value, 0n);
}

/** BigInt's own division rounds towards zero, which is up for a negative number. */
export function divideDown(dividend: bigint, divisor: bigint): bigint {
  return dividend / divisor - (dividend % divisor < 0n ? 1n : 0n);
}
