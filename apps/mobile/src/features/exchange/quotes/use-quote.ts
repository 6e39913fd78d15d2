import type { operations, Schemas } from '@mca/core/api';
import type { Pair } from '@mca/core/pricing';
import { useQuery } from '@tanstack/react-query';

import { api, call, useOnline, usePollMs, useRead } from '../../../api';
import { useSettled } from '../../../ui';

export type QuoteRequest = operations['createQuote']['requestBody']['content']['application/json'];

export interface Quote extends Readonly<Schemas['Quote']> {
  /** When it expires by this device's clock, however wrong that clock is. */
  readonly deadlineMs: number;
}

export interface QuoteState {
  /** Always for the request as it stands now, never for an earlier one. */
  readonly quote: Quote | undefined;
  readonly loading: boolean;
  readonly error: Error | null;
  readonly refresh: () => void;
}

/** Quotes once typing pauses. A quote is replaced only when the user asks, or changes something. */
export function useQuote(request: QuoteRequest | undefined): QuoteState {
  const key = JSON.stringify(request);
  const pausedOn = useSettled(key);

  const { data, error, isFetching, isPaused, refetch } = useQuery({
    queryKey: ['quote', request],
    queryFn: () => request && fetchQuote(request),
    enabled: request !== undefined && pausedOn === key,
    staleTime: Infinity,
    gcTime: 0,
  });

  const loading = request !== undefined && !isPaused && (isFetching || (!data && !error));
  return {
    quote: loading || error ? undefined : data,
    loading,
    error: loading ? null : error,
    refresh: () => void refetch({ cancelRefetch: false }),
  };
}

async function fetchQuote(body: QuoteRequest): Promise<Quote> {
  // Counted from before the request, so the app never shows more time than the server allows.
  const askedAtMs = Date.now();
  const quote = await call(api.POST('/v1/quotes', { body }));
  return { ...quote, deadlineMs: askedAtMs + quote.expiresInMs };
}

export function hasExpired(quote: Quote): boolean {
  return Date.now() >= quote.deadlineMs;
}

const POLL_MS = 15_000;

/** The rate to look at before there is a quote. Undefined rather than out of date. */
export function useMarketRate({ from, to }: Pair): Schemas['PairRates'] | undefined {
  const online = useOnline();
  const { data, isError } = useRead(
    ['market-rate', from, to],
    () => api.GET('/v1/rates/{from}/{to}', { params: { path: { from, to } } }),
    { refetchInterval: usePollMs(POLL_MS), gcTime: POLL_MS },
  );
  return online && !isError ? data : undefined;
}
