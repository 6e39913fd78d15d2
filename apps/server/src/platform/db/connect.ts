import type { Logger } from 'pino';

import type { Config } from '../config';
import { planOnce } from './connection';
import type { Database } from './database';
import { trackFaults, startHealthChecks } from './health';
import { BRIEF_WAIT_MS, PATIENCE_MS, retryingOnLocks } from './locks';
import { migrate } from './migrations';
import { createPool } from './pool';
import { APPLICATION_NAME, beginSql, COMMAND_SILENCE_MS, silentSessionCheck } from './silence';

type Role = 'server' | 'operator';

const POOL_SIZE = 10;
const SPARE_POOL_SIZE = 2;
/** A look-up by key that takes this long is on a connection that has gone silent. */
const BY_KEY_TIMEOUT_MS = 20_000;
const SPARE_TIMEOUT_MS = 5000;

/** Postgres when DATABASE_URL is set, otherwise the embedded database. Only a server migrates. */
export function connect(config: Config, role: Role, log: Logger): Promise<Database> {
  return config.DATABASE_URL === undefined
    ? connectEmbedded(config.DATA_DIR, role, log)
    : connectPostgres(config.DATABASE_URL, role, log);
}

async function connectPostgres(url: string, role: Role, log: Logger): Promise<Database> {
  const connection = { connectionString: url, application_name: APPLICATION_NAME };
  if (role === 'server') await migrate(connection, { log });
  const faults = trackFaults(log);
  const briefly = { log, faults, begin: beginSql(BRIEF_WAIT_MS) };
  // A command keeps no stranger waiting, so it may queue behind another's long import.
  const begin = role === 'server' ? beginSql(PATIENCE_MS) : beginSql(0, COMMAND_SILENCE_MS);
  const pool = createPool({ ...connection, max: POOL_SIZE }, { log, faults, begin });
  const byKey = createPool(
    // eslint-disable-next-line @typescript-eslint/no-misused-promises -- pg awaits onConnect
    { ...connection, max: POOL_SIZE, query_timeout: BY_KEY_TIMEOUT_MS, onConnect: planOnce },
    briefly,
  );
  const spare = createPool(
    { ...connection, max: SPARE_POOL_SIZE, query_timeout: SPARE_TIMEOUT_MS },
    briefly,
  );
  const health = startHealthChecks(spare, faults, log);
  health.addCheck(silentSessionCheck(log));
  const close = async (): Promise<void> => {
    await Promise.all([health.close(), pool.close(), byKey.close()]);
  };
  return { ...retryingOnLocks(pool), ...health, byKey, close };
}

/** It has one session, so no lock is ever held against it. */
async function connectEmbedded(dataDir: string, role: Role, log: Logger): Promise<Database> {
  // Loaded on demand, so that a server on Postgres doesn't pay for it in memory.
  const { openEmbeddedDatabase, reachEmbeddedDatabase } = await import('./embedded');
  const open = role === 'server' ? openEmbeddedDatabase : reachEmbeddedDatabase;
  const embedded = await open(dataDir);
  if (role === 'server') await migrate(embedded.connection, { isEmbedded: true });
  const faults = trackFaults(log);
  const pool = createPool({ ...embedded.connection, max: 1 }, { log, faults, begin: 'BEGIN' });
  const health = startHealthChecks(pool, faults, log);
  const close = (): Promise<void> => health.close().finally(() => embedded.close());
  return { ...pool, ...health, byKey: pool, close };
}
