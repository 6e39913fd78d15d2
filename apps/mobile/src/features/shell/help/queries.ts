import type { Schemas } from '@mca/core/api';

import { api, type Read, useList } from '../../../api';

export const MESSAGES_KEY = ['support-messages'];

export function useSupportMessages(): Read<Schemas['SupportMessage'][]> {
  return useList(MESSAGES_KEY, () => api.GET('/v1/support/messages'));
}
