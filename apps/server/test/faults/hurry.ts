import { setTimeout as pause } from 'node:timers/promises';

import pg from 'pg';

const EVERY_MS = 250;

/** Clients' schedules start this far ahead, until they are brought forward to yesterday. */
export const DAYS_AHEAD = 10;

// It takes each user's lock, as every change to a schedule does.
export const BRING_FORWARD = `
  UPDATE payment_schedules
  SET starts_on = starts_on - ${DAYS_AHEAD + 1}, next_on = next_on - ${DAYS_AHEAD + 1}, wake_at = now()
  WHERE starts_on > current_date + 2 AND user_id IN (
    SELECT id FROM users
    WHERE id IN (SELECT user_id FROM payment_schedules WHERE starts_on > current_date + 2)
    FOR NO KEY UPDATE SKIP LOCKED
  )`;

const NEXT_TURN = `
  UPDATE tasks SET run_at = now() WHERE name IN ('run_schedules', 'fill_rate_orders')`;

/**
 * The servers keep the real time, in which little would fall due. This makes schedules due, and
 * gives the jobs so many turns that both servers are in them at once. Gives the way to stop it.
 */
export function hurryJobs(databaseUrl: string) {
  const ignoreFault = () => undefined;
  const pool = new pg.Pool({ connectionString: databaseUrl, max: 1 }).on('error', ignoreFault);
  let isStopped = false;
  async function hurry() {
    while (!isStopped) {
      for (const statement of [BRING_FORWARD, NEXT_TURN]) {
        await pool.query(statement).catch(ignoreFault);
      }
      await pause(EVERY_MS);
    }
    await pool.end();
  }
  const finished = hurry();
  return () => {
    isStopped = true;
    return finished;
  };
}
