import { decodeQuotes, type RateTable } from '@mca/core/money';
import { LRUCache } from 'lru-cache';

/** Select the quotes as text, which costs nothing until a decision needs a rate. */
export interface StoredRates extends Omit<RateTable, 'quotes'> {
  readonly json: string;
}

// Decoding a table costs more than deciding a movement, and it changes only every few seconds.
const decoded = new LRUCache<string, RateTable['quotes']>({
  max: 4,
  memoMethod: (json) => decodeQuotes(JSON.parse(json)),
});

export function rateTableOf({ source, asOf, json }: StoredRates): RateTable {
  return { source, asOf, quotes: decoded.memo(json) };
}
