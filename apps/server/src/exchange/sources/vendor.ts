import type { RateTable } from '@mca/core/money';

import { parseKeepingDigits, toRateTable } from './read-table';

/** A live rate service. Each call is one request against the plan's quota. */
export interface RateVendor {
  latest(): Promise<RateTable>;
  /** The closing rates of a past day in UTC. Undefined when the service has none for it. */
  closing(day: string): Promise<RateTable | undefined>;
}

/** What sets one vendor's API apart from another's. */
export interface VendorApi {
  readonly name: string;
  readonly url: string;
  /** Asks for a past day's rates, or without a day for the latest. */
  readonly request: (key: string, day?: string) => { path: string; headers?: Headers };
  /** Takes the parsed body, in which numbers are text. */
  readonly read: (reply: never) => VendorReply;
  /** The error that says a day has no rates. */
  readonly noRatesError: string;
}

interface VendorReply {
  readonly error: string | undefined;
  readonly timestamp: string | undefined;
  readonly source: string | undefined;
  readonly quoteOf: (currency: string) => unknown;
}

const TIMEOUT_MS = 10_000;

export function createVendor(api: VendorApi, key: string, url = api.url): RateVendor {
  async function request(day?: string): Promise<RateTable | undefined> {
    const { path, headers } = api.request(key, day);
    const response = await fetch(url.replace(/\/$/, '') + path, {
      headers,
      redirect: 'error',
      signal: AbortSignal.timeout(TIMEOUT_MS),
    });
    const body = await response.text();
    if (response.status >= 500) throw new Error(`HTTP ${response.status}`);
    const { error, timestamp = '', source, quoteOf } = api.read(parseKeepingDigits(body) as never);
    if (error === api.noRatesError) return undefined;
    if (error !== undefined || !response.ok) throw new Error(error ?? `HTTP ${response.status}`);
    if (!/^\d{1,11}$/.test(timestamp)) throw new Error('The reply has no timestamp');
    return toRateTable(source, new Date(Number(timestamp) * 1000), quoteOf);
  }

  /** The first error is left behind, since it may quote the address, and that may hold the key. */
  function failWithoutKey(error: unknown): never {
    const { message, cause } = error as Error;
    const reason = cause instanceof Error ? `${message} (${cause.message})` : message;
    throw new Error(`${api.name} gave no rates: ${reason.replaceAll(key, '[key]')}`);
  }

  return {
    latest: async () =>
      (await request().catch(failWithoutKey)) ?? failWithoutKey(new Error(api.noRatesError)),
    closing: (day) => request(day).catch(failWithoutKey),
  };
}
