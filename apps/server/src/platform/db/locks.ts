// Nobody waits long for a lock on a shared connection, or a few locked users would take them all.
import { setTimeout as pause } from 'node:timers/promises';

import { LockHeld, type Pool, type Queryable } from './database';
import { compile, type Query, type SqlText } from './query';

/** Outlasts an ordinary commit, and is too short for anyone else to notice. */
export const BRIEF_WAIT_MS = 50;
/** How long a request keeps trying for a lock before it is answered with a 503. */
export const PATIENCE_MS = 5000;
const FIRST_PAUSE_MS = 4;
const LONGEST_PAUSE_MS = 500;

const WAIT_BRIEFLY = { text: `SET LOCAL lock_timeout = ${BRIEF_WAIT_MS}` };
const MAY_WRITE = /^\s*(INSERT|UPDATE|DELETE|WITH)\b/i;

/** Repeats an attempt that met a lock, holding no connection in between. */
export async function retryWhileLocked<Result>(
  attempt: () => Promise<Result>,
  startedAtMs = performance.now(),
): Promise<Result> {
  for (let pauseMs = FIRST_PAUSE_MS; ; pauseMs = Math.min(2 * pauseMs, LONGEST_PAUSE_MS)) {
    try {
      return await attempt();
    } catch (error) {
      const isTooLate = performance.now() + pauseMs > startedAtMs + PATIENCE_MS;
      if (!(error instanceof LockHeld) || isTooLate) throw error;
    }
    // At random, so that requests which met once don't keep meeting.
    await pause(pauseMs * (0.5 + Math.random() / 2));
  }
}

/**
 * Repeats a single write that meets a lock, and a transaction whose `NOWAIT` is refused. Any other
 * transaction that fails on a lock has already waited for `PATIENCE_MS`, so it isn't repeated.
 */
export function retryingOnLocks(pool: Pool): Pool {
  function sendOne<Result>(
    query: Query,
    send: (db: Queryable, statement: SqlText) => Promise<Result>,
  ): Promise<Result> {
    const statement = compile(query);
    if (!MAY_WRITE.test(statement.text)) return send(pool, statement);
    return retryWhileLocked(async () => {
      // Not awaited inside, so that the commit leaves in the same round trip.
      const { result } = await pool.transaction((tx) => {
        tx.send(WAIT_BRIEFLY);
        const sent = send(tx, statement);
        sent.catch(() => undefined);
        return { result: sent };
      });
      return result;
    });
  }
  return {
    ...pool,
    rows: (query) => sendOne(query, (db, statement) => db.rows(statement)),
    row: (query) => sendOne(query, (db, statement) => db.row(statement)),
    run: (query) => sendOne(query, (db, statement) => db.run(statement)),
    transaction: (work) => retryWhileLocked(() => pool.transaction(work)),
  };
}
