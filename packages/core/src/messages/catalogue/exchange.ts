import type { Catalogue, Limit } from '../entry';

export const exchange = {
  rate_unavailable: { status: 409, text: 'Live rate unavailable' },
  quote_expired: { status: 409, text: 'Rate expired – refresh' },
  quote_used: { status: 409, text: 'That quote has been used – refresh' },
  'quote_mismatch.purpose': ({ quoted, wanted }: Record<'quoted' | 'wanted', string>) =>
    `That quote is for a ${quoted}, not a ${wanted}`,
  watchlist_full: ({ most }: Limit) => `You can watch ${most} pairs. Remove one first`,
} satisfies Catalogue;
