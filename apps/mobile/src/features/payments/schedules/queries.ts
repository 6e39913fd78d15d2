import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';

import { api, MONEY, type Read, refreshMoney, useList } from '../../../api';

export type Schedule = Schemas['Schedule'];

// With the money, since each says whether the balance covers it.
const SCHEDULES_KEY = [MONEY, 'schedules'];

export function useSchedules(): Read<Schedule[]> {
  return useList(SCHEDULES_KEY, () => api.GET('/v1/schedules'));
}

/** Shows the change at once. The server's order follows, with any payment that it made. */
export function showSchedule(cache: QueryClient, changed: Schedule): void {
  cache.setQueryData<Schedule[]>(SCHEDULES_KEY, (all = []) => [
    changed,
    ...all.filter(({ id }) => id !== changed.id),
  ]);
  void refreshMoney(cache);
}
