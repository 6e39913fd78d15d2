import { NoAnswer } from './errors';

/** Stops waiting after `limitMs`. What was started goes on. */
export function withinTime<Value>(pending: Promise<Value>, limitMs: number): Promise<Value> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new NoAnswer('Too slow')), limitMs);
    void pending.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}
