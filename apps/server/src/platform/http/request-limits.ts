import type { Endpoint } from '@mca/core/contract/endpoint';
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { type Clock, MINUTE_MS } from '../clock';

/** Counts a signed-in user's request, and refuses it if they are past a limit. */
export type Admit = (userId: string, endpoint: Endpoint) => void;

export function createRequestLimits({ config, clock }: Context): Admit {
  const countRequest = perMinute(clock, config.REQUESTS_PER_MINUTE, 'requests');
  const countExport = perMinute(clock, config.EXPORTS_PER_MINUTE, 'downloads');
  return (userId, { files }) => {
    countRequest(userId);
    if (files) countExport(userId);
  };
}

/** Everyone's minute ends together, so memory holds one number for each caller seen within it. */
export function perMinute(clock: Clock, limit: number, things: string): (caller: string) => void {
  const counts = new Map<string, number>();
  let minute = 0;
  return (caller) => {
    const nowMs = clock.now().getTime();
    const current = Math.floor(nowMs / MINUTE_MS);
    if (current !== minute) counts.clear();
    minute = current;

    const count = counts.get(caller) ?? 0;
    if (count >= limit) {
      const retryAfterSeconds = Math.ceil((MINUTE_MS - (nowMs % MINUTE_MS)) / 1000);
      throw new Refusal('too_many_requests', { limit, things }, { retryAfterSeconds });
    }
    counts.set(caller, count + 1);
  };
}
