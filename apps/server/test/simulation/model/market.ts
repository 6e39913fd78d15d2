// The model restates docs/using/money.md and docs/using/card.md, and imports nothing from the product.

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

export const CURRENCIES = `AED AUD BGN CAD CHF CZK DKK EUR GBP HKD HUF ILS JPY MXN NOK NZD PLN QAR
  RON SAR SEK SGD THB TRY USD ZAR`.split(/\s+/);

/** Only the card pays in these. The source prices the first two. */
export const ABROAD = ['KRW', 'KWD', 'MNT'];

/** A rate of 1, with its 8 decimals. */
export const ONE = 100_000_000n;
const LEVA_PER_EURO = 195_583_000n;

export class Totals extends Map<string, bigint> {
  of(key: string) {
    return this.get(key) ?? 0n;
  }
  add(key: string, amount: bigint) {
    this.set(key, this.of(key) + amount);
  }
}

/** What all users share. It stands still while they act. */
export interface Market {
  now: number;
  /** The furthest that the clock has been. */
  latest: number;
  /** What a dollar buys, by the source's last word, and when it spoke. */
  perDollar: Record<string, bigint>;
  pricedAt: number;
  /** By type and currency, as in `deposit GBP`. */
  readonly fees: Totals;
  /** What customers have put into the house's accounts, as in `trust GBP` and `fees GBP`. */
  readonly house: Totals;
  transactions: number;
}

/** What the rules say of a request: refused for any one of these reasons, or else done. */
export interface Ruling {
  readonly refusals: (string | false | undefined)[];
  /** Does it to the model, and gives the fields that the reply must have. */
  readonly apply: (reply: { id: string }) => object;
}

const UNITS: Record<string, bigint> = { HUF: 1n, JPY: 1n, KRW: 1n, KWD: 1000n };
export const unit = (currency: string) => UNITS[currency] ?? 100n;
export const least = (a: bigint, b: bigint) => (a < b ? a : b);

export function outOfRange(typed: bigint, currency: string) {
  return typed === 0n
    ? 'amount_too_small'
    : typed > 1_000_000n * unit(currency) && 'amount_too_large';
}

export function rateOf({ now, pricedAt, perDollar }: Market, from: string, to: string) {
  if (now - pricedAt > 5 * MINUTE) return undefined;
  if (from === to) return ONE;
  const worth = (currency: string) =>
    currency === 'BGN' ? (perDollar.EUR ?? 0n) * LEVA_PER_EURO : (perDollar[currency] ?? 0n) * ONE;
  return worth(from) && worth(to) ? (worth(to) * ONE) / worth(from) : undefined;
}

export function proceeds(paid: bigint, from: string, to: string, rate: bigint) {
  return (paid * rate * unit(to)) / (ONE * unit(from));
}

/** The least that buys as much, which is what rounding the cost up means. */
export function cost(wanted: bigint, from: string, to: string, rate: bigint) {
  const low = (wanted * ONE * unit(from)) / (rate * unit(to));
  return proceeds(low, from, to, rate) >= wanted ? low : low + 1n;
}

export function decimal(scaled: bigint, scale: bigint) {
  return `${scaled / scale}.${String(scale + (scaled % scale)).slice(1)}`.replace(/\.$/, '');
}
