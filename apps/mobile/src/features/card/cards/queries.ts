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

/** The money on the card besides its main currency. */
export function otherBalances(card: Card): Card['balances'] {
  return card.balances.filter(
    ({ currency, balanceMinor }) => currency !== card.currency && BigInt(balanceMinor) !== 0n,
  );
}

/** A read that set out before the change would undo it on arrival. */
export async function showCard(cache: QueryClient, card: Card): Promise<void> {
  await cache.cancelQueries(cardQuery);
  cache.setQueryData(cardQuery.queryKey, card);
}
