import type { Schemas } from '@mca/core/api';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api, call } from '../../../api';

export function useSecurity(): UseQueryResult<Schemas['Security']> {
  return useQuery({ queryKey: ['security'], queryFn: () => call(api.GET('/v1/security')) });
}

export function useDevices(): UseQueryResult<Schemas['Device'][]> {
  return useQuery({
    queryKey: ['devices'],
    queryFn: async () => (await call(api.GET('/v1/devices'))).items,
    staleTime: 0,
  });
}
