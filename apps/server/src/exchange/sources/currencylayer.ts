// https://currencylayer.com/documentation
import type { VendorApi } from './vendor';

interface Reply {
  readonly success?: boolean;
  readonly error?: { readonly code?: string; readonly type?: string };
  readonly timestamp?: string;
  readonly source?: string;
  readonly quotes?: Record<string, unknown>;
}

/** Quotes come against the dollar, the one source currency that every plan has. */
export const currencylayer: VendorApi = {
  name: 'currencylayer',
  url: 'https://api.currencylayer.com',
  request: (key, day) => ({
    path: day ? `/historical?access_key=${key}&date=${day}` : `/live?access_key=${key}`,
  }),
  // A refusal can come with HTTP 200.
  read: ({ success, error, timestamp, source, quotes }: Reply) => ({
    error: success ? undefined : (error?.type ?? `error ${error?.code ?? 'without a code'}`),
    timestamp,
    source,
    quoteOf: (currency) => quotes?.[`${source ?? ''}${currency}`],
  }),
  noRatesError: 'no_rates_available',
};
