import pg from 'pg';
import type { Logger } from 'pino';
import parseDate from 'postgres-date';

import { execute, rethrow } from './connection';
import { compile, type Query } from './query';
import { isOutage, type Pool, type Queryable, type SqlTransaction } from './database';
import type { Faults } from './health';
import { keyName } from './names';
import { HEARTBEAT_MS } from './silence';
import { sendWrites } from './write';

const CONNECT_TIMEOUT_MS = 5000;
const KEEP_ALIVE_MS = 10_000;

const types = new pg.TypeOverrides();
types.setTypeParser(pg.types.builtins.INT8, BigInt);
types.setTypeParser(pg.types.builtins.DATE, String);
// pg comes with an older release of this parser, which is several times slower.
types.setTypeParser(pg.types.builtins.TIMESTAMPTZ, (text: string) => parseDate(text));

interface PoolOptions {
  readonly log: Logger;
  readonly faults: Faults;
  /** The SQL that opens each transaction. */
  readonly begin: string;
}

export function createPool(config: pg.PoolConfig, { log, faults, begin }: PoolOptions): Pool {
  // Pipelining lets a transaction send several statements in one round trip.
  const pool = new pg.Pool({
    ...config,
    types,
    pipeline: true,
    keepAlive: true,
    keepAliveInitialDelayMillis: KEEP_ALIVE_MS,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
  });
  // Without a listener, a dropped connection would end the process. Queries get the error too.
  pool.on('connect', (client) => client.on('error', () => undefined));
  pool.on('error', (error) => log.warn({ err: error }, 'Lost an idle database connection'));

  async function withClient<Result>(work: (client: pg.Client) => Promise<Result>): Promise<Result> {
    let client: pg.PoolClient | undefined;
    let broken = false;
    try {
      client = await pool.connect().catch(rethrow);
      return await work(client);
    } catch (error) {
      if (isOutage(error)) faults.note(error);
      // After a value that it couldn't send, pg is wrong about what the connection has prepared.
      broken = isOutage(error) || error instanceof TypeError;
      throw error;
    } finally {
      client?.release(broken);
    }
  }

  return {
    ...queryable((query) => withClient((client) => execute(client, compile(query)))),
    transaction: (work) => withClient((client) => inTransaction(client, begin, work)),
    connections: () => ({
      busy: pool.totalCount - pool.idleCount,
      idle: pool.idleCount,
      waiting: pool.waitingCount,
    }),
    close: () => pool.end(),
  };
}

async function inTransaction<Result>(
  client: pg.Client,
  begin: string,
  work: (tx: SqlTransaction) => Result | Promise<Result>,
): Promise<Result> {
  const sent: Promise<unknown>[] = [];
  const send = (query: Query): Promise<pg.QueryArrayResult> => {
    const result = execute(client, compile(query));
    // Marks it as handled for now; every result is awaited with the commit.
    result.catch(() => undefined);
    sent.push(result);
    return result;
  };

  async function workWithHeartbeat(): Promise<Result> {
    const heartbeat = setInterval(() => void send({ text: 'SELECT' }), HEARTBEAT_MS);
    try {
      const tx: SqlTransaction = {
        ...queryable(send),
        send: (query) => void send(query),
        write: (...writes) => sendWrites(tx, writes),
      };
      return await work(tx);
    } finally {
      clearInterval(heartbeat);
    }
  }

  try {
    void send({ text: begin });
    const result = await workWithHeartbeat();
    void send({ text: 'COMMIT' });
    await Promise.all(sent);
    return result;
  } catch (error) {
    await execute(client, { text: 'ROLLBACK' });
    // Once a statement fails, the later ones only report that the transaction is aborted.
    await Promise.all(sent);
    throw error;
  }
}

function queryable(run: (query: Query) => Promise<pg.QueryArrayResult>): Queryable {
  async function rows<Row>(query: Query<Row>): Promise<Row[]> {
    const result = await run(query);
    return result.rows.map(rowMaker(result.fields)) as Row[];
  }
  return {
    rows,
    row: async <Row>(query: Query<Row>) => (await rows<Row>(query))[0],
    async sortInto(lists, query) {
      const result = await run(query);
      const last = result.fields.length - 1;
      const toRow = rowMaker(result.fields.slice(0, last));
      for (const values of result.rows) lists[values[last] as number]?.push(toRow(values));
    },
    run: async (query) => (await run(query)).rowCount ?? 0,
  };
}

function rowMaker(fields: readonly pg.FieldDef[]): (values: unknown[]) => unknown {
  const keys = fields.map(({ name }) => keyName(name));
  const blank: Record<string, unknown> = Object.fromEntries(keys.map((key) => [key, null]));
  return (values) => {
    const row = { ...blank };
    let index = 0;
    for (const key of keys) row[key] = values[index++];
    return row;
  };
}
