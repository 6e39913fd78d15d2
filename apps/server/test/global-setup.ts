import { migrate } from '../src/platform/db/migrations';
import { createEmptyDatabase, startPostgres } from './postgres';

/** One Postgres for the whole run; each server under test gets a copy of one migrated database. */
export default async function setUp() {
  const postgres = await startPostgres();
  const template = await createEmptyDatabase(postgres.url);
  await migrate({ connectionString: template });
  process.env.TEST_POSTGRES_URL = postgres.url;
  process.env.TEST_POSTGRES_TEMPLATE = new URL(template).pathname.slice(1);
  return () => postgres.stop();
}
