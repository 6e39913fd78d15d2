import { migrate } from '../src/platform/db/migrations';
import { createEmptyDatabase, startPostgres } from './postgres';

const FOR_MANY_SHORT_LIVED_DATABASES = {
  // It would visit each of hundreds of finished databases every minute.
  autovacuum: 'off',
  // Nothing is recovered or replicated from this server.
  wal_level: 'minimal',
  max_wal_senders: '0',
  full_page_writes: 'off',
};

/** One Postgres for the whole run; each server under test gets a copy of one migrated database. */
export default async function setUp() {
  const postgres = await startPostgres(FOR_MANY_SHORT_LIVED_DATABASES);
  const template = await createEmptyDatabase(postgres.url);
  await migrate({ connectionString: template });
  process.env.TEST_POSTGRES_URL = postgres.url;
  process.env.TEST_POSTGRES_TEMPLATE = new URL(template).pathname.slice(1);
  return () => postgres.stop();
}
