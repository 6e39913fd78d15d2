import pLimit from 'p-limit';

import { overloaded } from './db';

type Limiter = <Result>(work: () => Promise<Result>) => Promise<Result>;

/** Runs work in the order in which it came, and refuses at once when too much is waiting. */
export function createLimiter(limits: { maxRunning: number; maxWaiting: number }): Limiter {
  const limit = pLimit(limits.maxRunning);
  return (work) =>
    limit.pendingCount < limits.maxWaiting ? limit(work) : Promise.reject(overloaded());
}
