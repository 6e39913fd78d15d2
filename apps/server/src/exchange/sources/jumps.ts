import { abs, ISO_CURRENCIES, type Rate, type RateTable } from '@mca/core/money';

export const MAX_JUMP_PERCENT = 10n;

/** A table whose `quotes` are fit to price with, and what the next table is checked against. */
export interface CheckedTable extends RateTable {
  /** Each currency's last accepted quote, kept while the currency is missing or blocked. */
  readonly accepted: RateTable['quotes'];
  /** Quotes that jumped, and wait for a later table to confirm them. */
  readonly jumped: RateTable['quotes'];
}

/** Withholds a quote that is far from the last accepted one, unless it confirms an earlier jump. */
export function checkForJumps(table: RateTable, previous: CheckedTable | undefined): CheckedTable {
  const comparable = previous?.source === table.source ? previous : undefined;
  const accepted = new Map(Object.entries(comparable?.accepted ?? {}));
  const jumped = new Map(Object.entries(comparable?.jumped ?? {}));
  const quotes = new Map<string, Rate>();

  for (const currency of ISO_CURRENCIES) {
    const quote = table.quotes[currency];
    // The lev is priced from the euro, whatever is quoted for it.
    if (quote === undefined || currency === 'BGN') continue;
    if (isNear(quote, accepted.get(currency) ?? quote) || isNear(quote, jumped.get(currency))) {
      quotes.set(currency, quote);
      accepted.set(currency, quote);
      jumped.delete(currency);
    } else {
      jumped.set(currency, quote);
    }
  }
  return {
    ...table,
    quotes: Object.fromEntries(quotes),
    accepted: Object.fromEntries(accepted),
    jumped: Object.fromEntries(jumped),
  };
}

function isNear(quote: Rate, known: Rate | undefined): boolean {
  if (known === undefined) return false;
  return abs(quote - known) * 100n <= known * MAX_JUMP_PERCENT;
}
