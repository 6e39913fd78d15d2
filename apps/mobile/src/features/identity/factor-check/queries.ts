import type { Schemas } from '@mca/core/api';

import { api, call, type Read, useRead } from '../../../api';

export type Factors = Schemas['Factors'];

export const FACTORS = ['factors'];

export function useFactors(): Read<Factors> {
  return useRead(FACTORS, () => api.GET('/v1/security/factors'));
}

export function readFactors(): Promise<Factors> {
  return call(api.GET('/v1/security/factors'));
}

export function hasFactor({ authenticatorAddedAt, passkeys }: Factors): boolean {
  return authenticatorAddedAt !== null || passkeys.length > 0;
}
