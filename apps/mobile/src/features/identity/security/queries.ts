import type { Schemas } from '@mca/core/api';

import { api, type Read, useRead } from '../../../api';

export function useSecurity(): Read<Schemas['Security']> {
  return useRead(['security'], () => api.GET('/v1/security'));
}
