import type { Schemas } from '@mca/core/api';

import { api, KEPT_OFFLINE, MONEY, type Read, useRead } from '../../../api';

export type CardActivity = Schemas['CardActivity'];
export type Hold = CardActivity['holds'][number];

export function useCardActivity(): Read<CardActivity> {
  return useRead([MONEY, 'card-activity'], () => api.GET('/v1/card/activity'), KEPT_OFFLINE);
}
