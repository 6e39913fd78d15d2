import type { Schemas } from '@mca/core/api';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api, call, KEPT_OFFLINE, MONEY } from '../../../api';

export type CardActivity = Schemas['CardActivity'];
export type Hold = CardActivity['holds'][number];

export function useCardActivity(): UseQueryResult<CardActivity> {
  return useQuery({
    queryKey: [MONEY, 'card-activity'],
    queryFn: () => call(api.GET('/v1/card/activity')),
    ...KEPT_OFFLINE,
  });
}
