import type { Catalogue } from '../entry';

export const app = {
  cut_off: 'The download was cut off, so nothing was saved. Try again.',
  not_recognised: "Your phone didn't confirm it's you",
  sign_in_unavailable: 'Sign-in unavailable, retry',
} satisfies Catalogue;
