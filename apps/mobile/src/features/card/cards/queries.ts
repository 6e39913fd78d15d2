import type { Schemas } from '@mca/core/api';
import { type QueryClient, queryOptions, useQuery } from '@tanstack/react-query';

import { api, call, KEPT_OFFLINE, MONEY, type Read } from '../../../api';

export type Card = Schemas['Card'];

export const cardQuery = queryOptions({
  queryKey: [MONEY, 'card'],
  queryFn: () => call(api.GET('/v1/card')),
  ...KEPT_OFFLINE,
});

export function useCard(): Read<Card> {
  return useQuery(cardQuery);
}

interface LeadingBalance extends Pick<Card, 'currency' | 'balanceMinor'> {
  /** Words for the card's other money, if it has any. */
  readonly more: string | undefined;
}

/** The one balance that stands for the card: its main currency's, unless that alone is empty. */
export function leadingBalance(card: Card): LeadingBalance {
  const others = card.balances.filter(({ currency }) => currency !== card.currency);
  const [first = card, ...rest] = [card, ...others].filter(
    ({ balanceMinor }) => BigInt(balanceMinor) !== 0n,
  );
  const more = `and ${rest.length} more ${rest.length === 1 ? 'currency' : 'currencies'}`;
  const { currency, balanceMinor } = first;
  return { currency, balanceMinor, more: rest.length > 0 ? more : undefined };
}

/** A read that set out before the change would undo it on arrival. */
export async function showCard(cache: QueryClient, card: Card): Promise<void> {
  await cache.cancelQueries(cardQuery);
  cache.setQueryData(cardQuery.queryKey, card);
}
