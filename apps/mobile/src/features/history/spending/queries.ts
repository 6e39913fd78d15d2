import type { Schemas } from '@mca/core/api';
import type { SpendingCategory } from '@mca/core/transactions';

import { api, MONEY, type Read, useRead } from '../../../api';
import { returnToTab } from '../../../ui';

export type Spending = Schemas['Spending'];
export type Month = Spending['months'][number];

/** The months up to the one that `to` is in, or up to this one. */
export function useSpending(to: string | undefined): Read<Spending> {
  return useRead([MONEY, 'spending', to], () =>
    api.GET('/v1/spending', { params: { query: { to } } }),
  );
}

export function openTransactions({ from, to }: Month, category: SpendingCategory | 'any'): void {
  returnToTab(`/transactions?from=${from}&to=${to}&category=${category}`);
}
