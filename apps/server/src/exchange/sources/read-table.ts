import {
  isCurrency,
  ISO_CURRENCIES,
  type IsoCurrency,
  type Rate,
  type RateTable,
  readRate,
} from '@mca/core/money';
import { parse } from 'lossless-json';

/** Parses JSON with each number kept as its text, so that a rate is never a float. */
export function parseKeepingDigits(json: string): unknown {
  return parse(json, null, (digits) => digits);
}

/** Keeps the quotes that are positive numbers. Any other leaves its currency without a price. */
export function toRateTable(
  source: unknown,
  asOf: Date,
  quoteOf: (currency: IsoCurrency) => unknown,
): RateTable {
  if (typeof source !== 'string' || !isCurrency(source)) {
    throw new Error('A rate table needs one of the supported currencies as its "source"');
  }
  const quotes: Partial<Record<IsoCurrency, Rate>> = {};
  for (const currency of ISO_CURRENCIES) {
    const text = quoteOf(currency);
    const rate = typeof text === 'string' ? readRate(text) : undefined;
    if (rate) quotes[currency] = rate;
  }
  return { source, asOf, quotes };
}

/** Reads `{"source": "GBP", "quotes": {"GBPEUR": 1.17}}`. */
export function readRatesFile(json: string, asOf: Date): RateTable {
  const { source, quotes } = parseKeepingDigits(json) as {
    source?: string;
    quotes?: Record<string, unknown>;
  };
  return toRateTable(source, asOf, (currency) => quotes?.[`${source ?? ''}${currency}`]);
}
