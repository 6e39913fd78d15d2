import type { DevicePush } from './push';

/** Expo's push service reaches only phones, so a browser's user gets email instead. */
export const devicePush: DevicePush = {
  permission: () => Promise.resolve('unsupported'),
  ask: () => Promise.resolve(),
  token: () => Promise.reject(new Error('A browser has no push token')),
  forget: () => Promise.resolve(),
  watchTaps: () => () => undefined,
};
