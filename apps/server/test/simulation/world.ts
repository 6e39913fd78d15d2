// The real server, with a clock and providers that the simulation steers.
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { requireCardProcessor } from '../../src/card/cards/availability';
import type { Context } from '../../src/context';
import { domains } from '../../src/domains';
import { createRateSource, type RateFeed } from '../../src/exchange/sources/rate-source';
import { readConfig } from '../../src/platform/config';
import { createWorker } from '../../src/platform/work/worker';
import { buildServer } from '../../src/server';
import type { BankOutcome } from '../../src/wallets/deposits/funding-provider';
import { CARD_WEBHOOK_SECRET } from '../card';
import { LIMITS_OUT_OF_REACH } from '../server-process';
import { type Market, MINUTE } from './model/market';

/** `mute` providers do what they are asked, and then their reply is lost. */
export type Health = 'up' | 'slow' | 'down' | 'mute';
export type World = Awaited<ReturnType<typeof createWorld>>;
export type Tamper = (context: Context) => unknown;

class Outage extends Error {}

const PRICING_TASKS = domains
  .flatMap(({ tasks }) => tasks ?? [])
  .filter(({ name }) => name.startsWith('price_'));

export async function createWorld(databaseUrl: string, market: Market, tamper?: Tamper) {
  const config = readConfig({
    DATABASE_URL: databaseUrl,
    DATA_DIR: await mkdtemp(join(tmpdir(), 'mca-simulation-')),
    CARD_WEBHOOK_SECRET,
    PUBLIC_URL: 'https://accounts.example.test',
    ...LIMITS_OUT_OF_REACH,
    LOG_LEVEL: 'silent',
  });
  const clock = { now: () => new Date(market.now) };
  const outside = {
    health: 'up' as Health,
    /** Stops payments between customers after the sender's movement. */
    isClearingDown: false,
    /** How many have been enrolled. */
    users: 0,
    /** The bank's final word on each order, and whether the server has heard it. */
    verdicts: new Map<string, { status: string; heard: boolean }>(),
    /** What reached the error monitor, planned outages aside. */
    errors: [] as unknown[],
  };

  async function unreliably<Result>(call: () => Promise<Result>) {
    if (outside.health === 'down') throw new Outage();
    const result = await call();
    if (outside.health === 'mute') throw new Outage();
    return result;
  }

  function askBank(id: string, call: () => Promise<BankOutcome>) {
    return unreliably(async () => {
      const outcome = await call();
      const { status } = outcome;
      if (status !== 'pending')
        outside.verdicts.set(id, { status, heard: outside.health !== 'mute' });
      return outcome;
    });
  }

  function pollBank(id: string, call: () => Promise<BankOutcome>) {
    const notYet = { status: 'pending', checkAgainAt: new Date(market.now + MINUTE) };
    return outside.health === 'slow' ? Promise.resolve(notYet) : askBank(id, call);
  }

  async function boot() {
    const server = await buildServer(config, clock);
    const { context } = server;
    const { funding, settlement, ledger } = context;
    const cardProcessor = requireCardProcessor(context);
    const monitor = {
      flush: () => Promise.resolve(),
      report: (error: unknown) => void (error instanceof Outage || outside.errors.push(error)),
    };
    const latest = () => ({
      source: 'USD',
      asOf: new Date(market.pricedAt),
      quotes: market.perDollar,
    });
    const feed = { latest: async () => latest(), daily: async () => [], simulated: true };
    Object.assign(context, {
      monitor,
      rates: createRateSource(feed as RateFeed, clock, monitor),
      ledger: {
        ...ledger,
        move: (movement) =>
          outside.isClearingDown && movement.initiator === 'clearing'
            ? Promise.reject(new Outage())
            : ledger.move(movement),
      },
      funding: {
        ...funding,
        confirmDeposit: (order) => pollBank(order.id, () => funding.confirmDeposit(order)),
        cancelDeposit: (order, why) => askBank(order.id, () => funding.cancelDeposit(order, why)),
      },
      settlement: {
        ...settlement,
        settle: (order) => pollBank(order.id, () => settlement.settle(order)),
      },
      cardProcessor: {
        ...cardProcessor,
        settle: (settled) => unreliably(() => cardProcessor.settle(settled)),
      },
      email: { send: () => unreliably(() => Promise.resolve()) },
    } as Partial<Context>);
    await tamper?.(context);
    return server;
  }

  const world = Object.assign(outside, {
    server: await boot(),
    async restart() {
      await world.server.close();
      world.server = await boot();
    },
    /** Pricing goes first: a price depends on balances that other work changes, and runs must repeat. */
    async work() {
      await (await createWorker(world.server.context, PRICING_TASKS, [])).drain();
      await world.server.worker.drain();
    },
    async close() {
      await world.server.close();
      await rm(config.DATA_DIR, { recursive: true });
    },
  });
  return world;
}
