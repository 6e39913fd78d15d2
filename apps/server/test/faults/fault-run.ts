import { randomBytes } from 'node:crypto';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { isDeepStrictEqual } from 'node:util';

import { sql } from 'kysely';
import pg from 'pg';

import { after, HOUR_MS } from '../../src/platform/clock';
import type { Queryable } from '../../src/platform/db/database';
import { PAYEES, signUp } from '../client';
import { freePort, startPostgres } from '../postgres';
import { startServer } from '../server';
import { runOps, spawnServer } from '../server-process';
import { openSwitchboard } from './switchboard';
import { type Customer, startTraffic } from './traffic';

const FUNDS_MINOR = 10_000_000;

interface Size {
  readonly users: number;
  /** How many times each fault but the last strikes. */
  readonly rounds: number;
  /** Movements that each server must acknowledge after a fault before the next one. */
  readonly movementsBetween: number;
}

/** Runs two servers under load through every fault, and reports what became of the money. */
export async function runFaults(size: Size, announce: (fault: string) => void = () => undefined) {
  const cleanUps: (() => unknown)[] = [];
  try {
    return await run(size, announce, (cleanUp) => cleanUps.unshift(cleanUp));
  } finally {
    for (const cleanUp of cleanUps) await cleanUp();
  }
}

async function run(
  size: Size,
  announce: (fault: string) => void,
  atEnd: (cleanUp: () => unknown) => void,
) {
  const primary = await startPostgres({ fsync: 'on' });
  atEnd(() => primary.stop());
  const standby = await startPostgres({ fsync: 'on' }, primary);
  atEnd(() => standby.stop());
  await replicateSynchronously(primary.url);
  const switchboard = await openSwitchboard(primary.port);
  atEnd(() => switchboard.close());

  const settings = {
    DATABASE_URL: switchboard.url,
    DATA_DIR: await mkdtemp(join(tmpdir(), 'mca-data-')),
    SIGNING_KEY: randomBytes(32).toString('hex'),
    SANDBOX_DELAY_MS: '0',
    LOG_LEVEL: 'silent',
  };
  atEnd(() => rm(settings.DATA_DIR, { recursive: true }));
  const [first, second] = await Promise.all([restartable(settings), restartable(settings)]);
  const stopServers = () => Promise.all([first.stop(), second.stop()]);
  atEnd(stopServers);

  const customers = await Promise.all(Array.from({ length: size.users }, () => newCustomer(first)));
  const traffic = startTraffic([first.url, second.url], customers);
  const repeatable: Record<string, () => Promise<unknown>> = {
    'kill -9 of the first server': first.killAndRestart,
    'kill -9 of the second server': second.killAndRestart,
    'connections cut in mid-commit': () => switchboard.cutCommits(20),
    'kill -9 of Postgres': () => primary.kill().then(primary.start),
  };
  const failOver = async () => {
    await primary.kill();
    await standby.promote();
    switchboard.switchTo(standby.port);
  };
  const faults = Array.from({ length: size.rounds }, () => Object.entries(repeatable)).flat();
  for (const [name, strike] of [...faults, ['promotion of the standby', failOver] as const]) {
    await traffic.flow(size.movementsBetween);
    announce(name);
    await strike();
  }
  await traffic.flow(size.movementsBetween);
  await traffic.stop();
  await stopServers();

  // An hour on, the tasks that died with a server are due again.
  const finisher = await startServer(settings, after(new Date(), HOUR_MS));
  atEnd(() => finisher.close());
  await finisher.advance();
  const checks = await Promise.all(customers.map((customer) => check(finisher.db, customer)));
  const total = (key: keyof (typeof checks)[number]) =>
    checks.reduce((sum, result) => sum + result[key], 0);
  return {
    ...traffic.counts,
    lost: total('lost'),
    unasked: total('unasked'),
    wrongBalances: total('wrongBalances'),
    auditClean: (await runOps(['audit'], settings)).exitCode === 0,
    reconciled: (await runOps(['reconcile'], settings)).exitCode === 0,
  };
}

async function replicateSynchronously(primaryUrl: string) {
  const client = new pg.Client(primaryUrl);
  await client.connect();
  await client.query(`ALTER SYSTEM SET synchronous_standby_names = '*'`);
  await client.query('SELECT pg_reload_conf()');
  await client.end();
}

async function restartable(settings: Record<string, string>) {
  const onOnePort = { ...settings, PORT: String(await freePort()) };
  let server = await spawnServer(onOnePort);
  return {
    url: server.url,
    stop: () => server.stop(),
    killAndRestart: async () => {
      await server.stop('SIGKILL');
      server = await spawnServer(onOnePort);
    },
  };
}

async function newCustomer(host: { url: string }): Promise<Customer> {
  const user = await signUp(host, { funds: { GBP: FUNDS_MINOR } });
  const [funding] = (await user.read('/v1/transactions')).items;
  return {
    user,
    payeeId: (await user.addPayee(PAYEES.GBP)).id,
    acknowledged: new Set([funding.id]),
    expected: { 'wallet GBP': FUNDS_MINOR },
  };
}

async function check(db: Queryable, { user, acknowledged, expected }: Customer) {
  const stored = await db.rows(
    sql<{
      id: string;
    }>`SELECT id FROM transactions WHERE user_id = ${user.id} AND status = 'completed'`,
  );
  const accounts = await db.rows(sql<{ name: string; balance: number }>`
    SELECT kind || ' ' || currency AS name, balance_minor::int AS balance
    FROM accounts WHERE user_id = ${user.id}`);
  const balances = Object.fromEntries(accounts.map(({ name, balance }) => [name, balance]));
  const found = stored.filter(({ id }) => acknowledged.has(id)).length;
  return {
    lost: acknowledged.size - found,
    unasked: stored.length - found,
    wrongBalances: isDeepStrictEqual(balances, expected) ? 0 : 1,
  };
}
