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
import { FILL_DISK, MAKE_ROOM } from './full-disk';
import { BRING_FORWARD, hurryJobs } from './hurry';
import { openSwitchboard } from './switchboard';
import { type Customer, startTraffic } from './traffic';
import { asPayeeOf, checkVisitor, newVisitor, VISITOR_KINDS } from './visitors';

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
  const stopServers = (signal?: NodeJS.Signals) =>
    Promise.all([first.stop(signal), second.stop(signal)]);
  // After a failure, one of them may still be frozen.
  atEnd(() => stopServers('SIGKILL'));

  const customers = await Promise.all(Array.from({ length: size.users }, () => newCustomer(first)));
  const nth = (place: number) => customers[place % customers.length] as Customer;
  for (const [place, customer] of customers.entries()) {
    const friend = nth(place + 1);
    customer.friend = { customer: friend, payeeId: await asPayeeOf(customer.user, friend.user) };
  }
  const repeatable: Record<string, () => Promise<unknown>> = {
    'kill -9 of the first server': first.killAndRestart,
    'kill -9 of the second server': second.killAndRestart,
    'connections cut in mid-commit': () => switchboard.cutCommits(20),
    async 'a frozen server'() {
      first.signal('SIGSTOP');
      await traffic.clients.without(first.url, () => traffic.flow(size.movementsBetween));
      first.signal('SIGCONT');
    },
    async 'a full disk'() {
      await runSql(primary.url, FILL_DISK);
      await traffic.clients.turnedAway(size.movementsBetween);
      await runSql(primary.url, MAKE_ROOM);
    },
    'kill -9 of Postgres': () => primary.kill().then(primary.start),
  };
  const failOver = async () => {
    await primary.kill();
    await standby.promote();
    switchboard.switchTo(standby.port);
  };
  const faults = Array.from({ length: size.rounds }, () => Object.entries(repeatable)).flat();
  faults.push(['promotion of the standby', failOver]);
  const visitors = await Promise.all(
    faults.map((_, place) =>
      Promise.all(VISITOR_KINDS.map((kind) => newVisitor(first, kind, nth(place)))),
    ),
  );
  const suspended = visitors.flat().filter(({ kind }) => kind === 'suspended');
  await runSql(primary.url, 'UPDATE users SET suspended_at = now() WHERE id = ANY ($1)', [
    suspended.map(({ user }) => user.id),
  ]);

  const stopHurrying = hurryJobs(switchboard.url);
  atEnd(stopHurrying);
  const traffic = startTraffic([first.url, second.url], customers);
  for (const [place, [name, strike]] of faults.entries()) {
    await traffic.flow(size.movementsBetween);
    announce(name);
    // The fault comes once one of the three has been answered, to catch the others under way.
    const visits = visitors[place]?.map(traffic.visit) ?? [];
    await Promise.all([Promise.race(visits).then(strike), ...visits]);
  }
  await traffic.flow(size.movementsBetween);
  await traffic.stop();
  await stopHurrying();
  await stopServers();

  // An hour on, the tasks that died with a server are due again.
  const finisher = await startServer(settings, after(new Date(), HOUR_MS));
  atEnd(() => finisher.close());
  await finisher.db.run(sql.raw(BRING_FORWARD));
  await finisher.advance();
  const checks = [
    ...(await Promise.all(visitors.flat().map((visitor) => checkVisitor(finisher.db, visitor)))),
    ...(await Promise.all(customers.map((customer) => check(finisher.db, customer)))),
  ];
  const total = (key: keyof (typeof checks)[number]) =>
    checks.reduce((sum, result) => sum + result[key], 0);
  return {
    ...traffic.counts(),
    lost: total('lost'),
    unasked: total('unasked'),
    wrongBalances: total('wrongBalances'),
    auditClean: (await runOps(['audit'], settings)).exitCode === 0,
    reconciled: (await runOps(['reconcile'], settings)).exitCode === 0,
  };
}

async function replicateSynchronously(primaryUrl: string) {
  await runSql(primaryUrl, `ALTER SYSTEM SET synchronous_standby_names = '*'`);
  await runSql(primaryUrl, 'SELECT pg_reload_conf()');
}

async function runSql(url: string, statement: string, values?: unknown[]) {
  const client = new pg.Client(url);
  await client.connect();
  await client.query(statement, values);
  await client.end();
}

async function restartable(settings: Record<string, string>) {
  const onOnePort = { ...settings, PORT: String(await freePort()) };
  let server = await spawnServer(onOnePort);
  return {
    url: server.url,
    signal: (name: NodeJS.Signals) => process.kill(server.pid, name),
    stop: (signal?: NodeJS.Signals) => server.stop(signal),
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
    following: 0,
    paidRequests: 0,
    expected: { 'wallet GBP': FUNDS_MINOR },
  };
}

async function check(db: Queryable, customer: Customer) {
  const { user, acknowledged, following, paidRequests, expected } = customer;
  const stored = await db.rows(
    sql<{
      id: string;
    }>`SELECT id FROM transactions WHERE user_id = ${user.id} AND status = 'completed'`,
  );
  const accounts = await db.rows(sql<{ name: string; balance: number }>`
    SELECT kind || ' ' || currency AS name, balance_minor::int AS balance
    FROM accounts WHERE user_id = ${user.id} AND balance_minor <> 0`);
  const paid = await db.rows(sql`
    SELECT FROM money_requests WHERE user_id = ${user.id} AND paid_minor = amount_minor`);
  const balances = Object.fromEntries(accounts.map(({ name, balance }) => [name, balance]));
  const held = Object.fromEntries(Object.entries(expected).filter(([, minor]) => minor !== 0));
  const found = stored.filter(({ id }) => acknowledged.has(id)).length;
  const surplus = stored.length - found - following;
  return {
    lost: acknowledged.size - found + Math.max(-surplus, 0),
    unasked: Math.max(surplus, 0),
    wrongBalances: isDeepStrictEqual(balances, held) && paid.length === paidRequests ? 0 : 1,
  };
}
