import type { Currency } from './currency';
import type { IsoCurrency } from './iso-currency';
import { parseRate, type Rate, RATE_SCALE, rateFromRatio, rateToDecimal } from './rate';

/** What one unit of a source currency bought of each other currency, at one moment. */
export interface RateTable {
  readonly source: Currency;
  readonly asOf: Date;
  readonly quotes: Readonly<Partial<Record<IsoCurrency, Rate>>>;
}

/** Fixed by law when Bulgaria joined the euro, and used whatever a feed quotes for the lev. */
const LEVA_PER_EURO = parseRate('1.95583');

/** Undefined when the table can't price the pair: a missing rate is never treated as 1. */
export function rateBetween(
  table: RateTable,
  from: IsoCurrency,
  to: IsoCurrency,
): Rate | undefined {
  if (from === to) return RATE_SCALE as Rate;
  if (from === 'EUR' && to === 'BGN') return LEVA_PER_EURO;
  if (from === 'BGN' && to === 'EUR') return rateFromRatio(RATE_SCALE, LEVA_PER_EURO);

  const fromUnits = unitsPerSource(table, from);
  const toUnits = unitsPerSource(table, to);
  if (fromUnits === undefined || toUnits === undefined) return undefined;
  return rateFromRatio(toUnits, fromUnits);
}

/** Scaled twice, so that the lev's value is exact and rounding happens once, in the final ratio. */
function unitsPerSource(table: RateTable, currency: IsoCurrency): bigint | undefined {
  const priced = currency === 'BGN' ? 'EUR' : currency;
  const quote = priced === table.source ? RATE_SCALE : table.quotes[priced];
  if (quote === undefined) return undefined;
  return quote * (currency === 'BGN' ? LEVA_PER_EURO : RATE_SCALE);
}

/** From the JSON in which a table's quotes are stored: decimal strings by currency. */
export function decodeQuotes(decimals: unknown): RateTable['quotes'] {
  const entries = Object.entries(decimals as Record<string, string>);
  return Object.fromEntries(entries.map(([code, decimal]) => [code, parseRate(decimal)]));
}

export function encodeQuotes(quotes: RateTable['quotes']): Record<string, string> {
  const entries = Object.entries(quotes);
  return Object.fromEntries(entries.map(([code, rate]) => [code, rateToDecimal(rate)]));
}
