import { sql } from 'kysely';
import { pino } from 'pino';

import type { Config } from '../../platform/config';
import { checkedClock, type Database, query } from '../../platform/db';
import { connect } from '../../platform/db/connect';
import { checkMigrated } from '../../platform/db/migrations';
import { isLoopback } from '../live/settings';
import { type Check, ok, unused, type Verdict, warning, wrong } from './check';

const OLDEST_POSTGRES = 15;
const silent = pino({ level: 'silent' });

interface Facts {
  readonly version: number;
  readonly isStandby: boolean;
  readonly mayCreate: boolean;
  readonly isEmpty: boolean;
  readonly syncs: boolean;
}

const FACTS = sql<Facts>`
  SELECT current_setting('server_version_num')::int / 10000 AS version,
    pg_is_in_recovery() AS is_standby,
    coalesce(has_schema_privilege(current_schema(), 'CREATE'), false)
      AND has_database_privilege(current_database(), 'TEMPORARY') AS may_create,
    to_regclass('migrations') IS NULL AS is_empty,
    current_setting('fsync') = 'on' AND current_setting('synchronous_commit') <> 'off' AS syncs`;

export const database: Check = async (config) => {
  if (config.DATABASE_URL === undefined) return unused('DATABASE_URL');
  const db = await connect(config, 'operator', silent);
  return examine(db, config).finally(() => db.close());
};

async function examine(db: Database, { MODE }: Config): Promise<Verdict> {
  const facts = await db.row(FACTS);
  if (!facts) throw new Error('The database gave no answer');
  const { version } = facts;
  if (version < OLDEST_POSTGRES)
    return wrong(`Postgres ${version} is older than ${OLDEST_POSTGRES}.`);
  if (facts.isStandby) return wrong('DATABASE_URL names a standby, which takes no writes.');
  if (!facts.mayCreate) return wrong('The user needs CREATE on its schema, and TEMPORARY.');
  const wrongTime = (await checkedClock(db, silent)).problem?.();
  if (wrongTime) return wrong(`${wrongTime}.`);
  if (facts.isEmpty)
    return warning(`Postgres ${version} answers, and is empty until the server first starts.`);

  await checkMigrated(db);
  const { mode = MODE } = (await db.row(query.selectFrom('databaseMode').select('mode'))) ?? {};
  if (mode !== MODE) return wrong(`This is a ${mode} database, and MODE is ${MODE}.`);
  if (!facts.syncs)
    return warning('With fsync or synchronous_commit off, a crash can lose money movements.');
  return ok(`Postgres ${version}, migrated.`);
}

/** Whether the certificate holds is seen when `database` connects. */
export const databaseTls: Check = ({ DATABASE_URL = '' }) => {
  const url = URL.parse(DATABASE_URL);
  if (url?.searchParams.get('sslmode') === 'verify-full') return ok('The certificate is verified.');
  if (!url?.hostname || isLoopback(url)) return ok('The database is on this machine.');
  return warning('Add sslmode=verify-full to DATABASE_URL, unless the network is private.');
};
