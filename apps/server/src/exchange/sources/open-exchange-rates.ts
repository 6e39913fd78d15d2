// https://docs.openexchangerates.org/reference/api-introduction
import type { VendorApi } from './vendor';

interface Reply {
  readonly error?: boolean;
  readonly message?: string;
  readonly timestamp?: string;
  readonly base?: string;
  readonly rates?: Record<string, unknown>;
}

/** Rates come against the dollar, the one base that every plan has. */
export const openExchangeRates: VendorApi = {
  name: 'Open Exchange Rates',
  url: 'https://openexchangerates.org/api',
  request: (key, day) => ({
    path: day ? `/historical/${day}.json` : '/latest.json',
    headers: new Headers({ authorization: `Token ${key}` }),
  }),
  read: ({ error, message, timestamp, base, rates }: Reply) => ({
    error: error ? message : undefined,
    timestamp,
    source: base,
    quoteOf: (currency) => rates?.[currency],
  }),
  noRatesError: 'not_available',
};
