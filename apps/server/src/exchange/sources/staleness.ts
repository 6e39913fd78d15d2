import { MAX_RATE_AGE_MS } from '@mca/core/limits';
import type { RateTable } from '@mca/core/money';

import type { Context } from '../../context';
import { after } from '../../platform/clock';
import type { Config } from '../../platform/config';

/** A fetch can succeed and still bring an old table, or one that won't last until the next. */
export function whyTooOld({ asOf }: RateTable, config: Config, now: Date): string | undefined {
  const staleAt = after(asOf, MAX_RATE_AGE_MS);
  if (staleAt >= after(now, config.RATE_REFRESH_SECONDS * 1000)) return undefined;
  return `The newest rates are dated ${asOf.toISOString()}, and price nothing after ${staleAt.toISOString()}`;
}

/** For the operator. Empty while exchanges can be priced. */
export async function whyExchangesHaveStopped({ rates, liveFeed }: Context): Promise<string[]> {
  if (!liveFeed || (await rates.getTable())) return [];
  const since = await rates.pausedAt();
  const cause = since
    ? `the newest rates are dated ${since.toISOString()}`
    : 'no rates have arrived';
  return [
    `Exchanges, payments across currencies and card purchases that need a rate are refused: ${cause}. Run doctor. If the vendor answers, its timestamp is standing still, as it may while markets are shut: ask the vendor, or change RATE_SOURCE.`,
  ];
}
