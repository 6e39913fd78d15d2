import { withDecimalPoint } from './money';

/** A rate in hundred-millionths, so the number shown, stored and applied is the same one. */
export type Rate = bigint & { readonly brand: 'Rate' };

const RATE_DECIMALS = 8;
export const RATE_SCALE = 10n ** BigInt(RATE_DECIMALS);

/** Rates are stored as decimal(18,8). */
const RATE_CEILING = 10n ** 18n;

const DECIMAL = /^(\d{1,20})(?:\.(\d{1,40}))?(?:e([+-]?\d{1,2}))?$/i;

/** Rounds down, so a round trip never gains. Undefined for zero or a size beyond storing. */
export function rateFromRatio(numerator: bigint, denominator: bigint): Rate | undefined {
  const scaled = (numerator * RATE_SCALE) / denominator;
  return scaled > 0n && scaled < RATE_CEILING ? (scaled as Rate) : undefined;
}

/** Reads a positive decimal such as `1.17` or `6.1e-3`, dropping decimals past the eighth. */
export function readRate(text: string): Rate | undefined {
  const [, whole, fraction = '', exponent = '0'] = DECIMAL.exec(text) ?? [];
  if (whole === undefined) return undefined;
  const digits = BigInt(whole + fraction);
  const shift = BigInt(exponent) - BigInt(fraction.length);
  return shift < 0n
    ? rateFromRatio(digits, 10n ** -shift)
    : rateFromRatio(digits * 10n ** shift, 1n);
}

/** For text that our own database or API wrote, where anything else is a bug. */
export function parseRate(text: string): Rate {
  const rate = readRate(text);
  if (rate === undefined) throw new RangeError(`Not a rate: ${text}`);
  return rate;
}

/** All 8 decimals, as stored and sent: `1.17000000`. */
export function rateToDecimal(rate: Rate): string {
  return withDecimalPoint(rate, RATE_DECIMALS);
}

const BRIEF_DIGITS = 6;

/** To six significant digits, for a rate that is only watched. Money moves at the whole one. */
export function briefRate(rate: Rate): Rate {
  const step = 10n ** BigInt(Math.max(String(rate).length - BRIEF_DIGITS, 0));
  return (((rate + step / 2n) / step) * step) as Rate;
}

/** The same number for people, without trailing zeros: `1.17`. */
export function formatRate(rate: Rate, decimalMark = '.'): string {
  return rateToDecimal(rate)
    .replace(/\.?0+$/, '')
    .replace('.', decimalMark);
}
