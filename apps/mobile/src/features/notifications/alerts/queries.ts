import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';

import { type Action, api, call, KEPT_OFFLINE, type Read, useAction, useRead } from '../../../api';

type Thresholds = Schemas['AlertThresholds'];
export type ThresholdKind = keyof Thresholds;
export type Channels = Schemas['AlertChannels'];
export type Choices = Partial<Pick<Channels, 'push' | 'email' | 'kinds'>>;

const THRESHOLDS_KEY = ['alert-thresholds'];
const CHANNELS_KEY = ['alert-channels'];

const THRESHOLD_PATHS = {
  lowBalance: '/v1/card/low-balance',
  largeTransaction: '/v1/alert-thresholds/large-transaction',
} as const;

export function useThresholds(): Read<Thresholds> {
  return useRead(THRESHOLDS_KEY, () => api.GET('/v1/alert-thresholds'), KEPT_OFFLINE);
}

/** Null turns the alert off. */
export function useSaveThreshold(
  kind: ThresholdKind,
  currency: Currency,
  onSaved: () => void,
): Action<bigint | null> {
  return useAction(async (thresholdMinor, cache) => {
    const body = { currency, thresholdMinor: thresholdMinor?.toString() ?? null };
    cache.setQueryData(THRESHOLDS_KEY, await call(api.PUT(THRESHOLD_PATHS[kind], { body })));
    onSaved();
  });
}

export function useChannels(): Read<Channels> {
  return useRead(CHANNELS_KEY, () => api.GET('/v1/alert-channels'));
}

export function useSaveChoices(): Action<Choices> {
  return useAction(
    async (body, cache) => {
      cache.setQueryData(CHANNELS_KEY, await call(api.PATCH('/v1/alert-channels', { body })));
    },
    { queue: 'alert-channels' },
  );
}
