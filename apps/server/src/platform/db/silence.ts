// A process that is stopped, or cut off, in mid-transaction must not keep its locks.
import { sql } from 'kysely';
import type { Logger } from 'pino';

import type { HealthCheck } from './database';

/** Tells our sessions from those of `psql` or `pg_dump`, which are left alone. */
export const APPLICATION_NAME = 'multi-currency-account';
/** A living process speaks this often in each open transaction, so long work is never silent. */
export const HEARTBEAT_MS = 1000;
const SILENCE_MS = 4000;
/** For a command's own transactions, in which writing a large file can hold up the heartbeat. */
export const COMMAND_SILENCE_MS = 20_000;

/** Set for each transaction, because a pooler keeps no session's settings. Zero waits for ever. */
export function beginSql(lockWaitMs: number, silenceMs = SILENCE_MS): string {
  return `BEGIN; SET LOCAL lock_timeout = ${lockWaitMs};
    SET LOCAL idle_in_transaction_session_timeout = ${silenceMs};
    SET LOCAL application_name = '${APPLICATION_NAME}'`;
}

/**
 * No timeout of Postgres's ends a session whose client stops halfway through sending a statement
 * or reading its rows, so the other servers do. It takes two checks, as a slow statement also waits
 * on its client for an instant.
 */
export function silentSessionCheck(log: Logger): HealthCheck {
  let suspects: string[] = [];
  return async (db) => {
    const silent = await db.rows(sql<{ statement: string; isEnded: boolean | null }>`
      SELECT statement,
        CASE WHEN statement = ANY (${suspects}) THEN pg_terminate_backend(pid) END AS is_ended
      FROM pg_stat_activity, concat(pid, ' ', state_change) AS statement
      WHERE datname = current_database() AND usename = current_user
        AND application_name = ${APPLICATION_NAME} AND backend_xid IS NOT NULL
        AND state = 'active' AND wait_event_type = 'Client'
        AND state_change < now() - ${SILENCE_MS} * interval '1 millisecond'`);
    suspects = silent.map(({ statement }) => statement);
    const sessions = silent.filter(({ isEnded }) => isEnded).length;
    if (sessions > 0) log.warn({ sessions }, 'Ended the transactions of a server that is silent');
  };
}
