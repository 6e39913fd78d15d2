import type { operations } from '@mca/core/api';
import { isDay } from '@mca/core/contract/date-range';
import { isCurrency } from '@mca/core/money';
import {
  SPENDING_CATEGORIES,
  TRANSACTION_STATUSES,
  TRANSACTION_TYPES,
} from '@mca/core/transactions';
import { router, useLocalSearchParams } from 'expo-router';

import { bare } from '../tags';

export type Filters = Omit<
  NonNullable<operations['listTransactions']['parameters']['query']>,
  'cursor' | 'limit' | 'order'
>;

export const NO_FILTERS: Readonly<Record<Exclude<keyof Filters, 'payeeId'>, undefined>> = {
  account: undefined,
  currency: undefined,
  type: undefined,
  status: undefined,
  category: undefined,
  from: undefined,
  to: undefined,
  tag: undefined,
  q: undefined,
};

export const FILTER_CATEGORIES = ['any', ...SPENDING_CATEGORIES] as const;

export function isFiltered(filters: Filters): boolean {
  return Object.values<string | undefined>(filters).some((value) => value !== undefined);
}

/** They are kept in the address, so a link can set them: `/transactions?account=card`. */
export function useLinkedFilters(): Filters {
  const params = useLocalSearchParams<Record<string, string>>();
  const { account, currency = '', from = '', to = '', tag, q } = params;
  return {
    account: account === 'wallet' || account === 'card' ? account : undefined,
    currency: isCurrency(currency) ? currency : undefined,
    type: TRANSACTION_TYPES.find((type) => type === params.type),
    status: TRANSACTION_STATUSES.find((status) => status === params.status),
    category: FILTER_CATEGORIES.find((category) => category === params.category),
    from: isDay(from) ? from : undefined,
    to: isDay(to) ? to : undefined,
    tag: tag ? `#${bare(tag)}` : undefined,
    q: q === '' ? undefined : q,
  };
}

export function changeFilters(changes: Filters): void {
  router.setParams(changes);
}
