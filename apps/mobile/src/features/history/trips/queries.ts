import type { Schemas } from '@mca/core/api';
import type { DayRange } from '@mca/core/contract/date-range';
import type { QueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';

import {
  api,
  call,
  KEPT_OFFLINE,
  MONEY,
  type Read,
  refreshMoney,
  useList,
  useRead,
} from '../../../api';
import { bare } from '../tags';

export type Trip = Schemas['Trip'];
export type PlannedTrip = Schemas['PlannedTrip'];
export type TripMoney = Schemas['TripMoney'];

export function useTrip(tag: string): Read<Trip> {
  return useRead([MONEY, 'trip', tag], () => api.GET('/v1/trip', { params: { query: { tag } } }));
}

export function useTrips(): Read<PlannedTrip[]> {
  return useList([MONEY, 'trips', 'all'], () => api.GET('/v1/trips'));
}

/** Kept on the device, since abroad is where a connection is likeliest to be missing. */
export function useCurrentTrips(): Read<PlannedTrip[]> {
  return useList(
    [MONEY, 'trips', 'current'],
    () => api.GET('/v1/trips', { params: { query: { only: 'current' } } }),
    KEPT_OFFLINE,
  );
}

export async function removeTag(cache: QueryClient, tag: string): Promise<void> {
  await call(api.DELETE('/v1/tags', { params: { query: { tag } } }));
  void refreshMoney(cache);
}

export async function deleteTrip(cache: QueryClient, id: string): Promise<void> {
  await call(api.DELETE('/v1/trips/{id}', { params: { path: { id } } }));
  void refreshMoney(cache);
}

export async function keepLeftovers(cache: QueryClient, id: string): Promise<void> {
  await call(api.POST('/v1/trips/{id}/keep-leftovers', { params: { path: { id } } }));
  await refreshMoney(cache);
}

export function openSpending({ tag }: Trip, part: DayRange & { category?: string }): void {
  router.navigate({ pathname: '/trip/spending/[tag]', params: { tag: bare(tag), ...part } });
}
