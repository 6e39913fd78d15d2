import type { Open } from '../../platform/cli';
import type { Config } from '../../platform/config';

/** A warning is worth a look, but nothing stops working because of it. */
export interface Verdict {
  readonly status: 'ok' | 'warning' | 'wrong' | 'unused';
  readonly detail: string;
}

/** It changes nothing, and whatever it throws counts as wrong. */
export type Check = (config: Config, open: Open) => Verdict | Promise<Verdict>;

export const ok = (detail: string): Verdict => ({ status: 'ok', detail });
export const warning = (detail: string): Verdict => ({ status: 'warning', detail });
export const wrong = (detail: string): Verdict => ({ status: 'wrong', detail });
export const unused = (setting: string): Verdict => ({
  status: 'unused',
  detail: `${setting} isn't set.`,
});

export function reasonOf(error: unknown): string {
  if (!(error instanceof Error)) return String(error);
  // `fetch` says only that it failed, and keeps the reason in its cause.
  const { message, cause } = error;
  return error instanceof TypeError && cause instanceof Error
    ? `${message}: ${cause.message}`
    : message;
}
