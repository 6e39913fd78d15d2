import { hash } from 'node:crypto';
import { inspect } from 'node:util';

import pLimit from 'p-limit';

import { createEmptyDatabase, startPostgres } from '../postgres';
import { payNeighbour, payNewcomer, payRequest } from './between-customers';
import * as card from './card-operations';
import { checkAtRest, checkBalances, checkBooks, followWork } from './checks';
import { type Customer, enrol, renewToken, send, toJson } from './customer';
import { repeatOld } from './delivery';
import { calm, disturb, reprice } from './events';
import { type Market, Totals } from './model/market';
import { createRandom, weighted } from './random';
import { followRegular, newRegular, type Regular } from './regulars';
import {
  cancelDeposit,
  changePayee,
  closeWallet,
  convert,
  deposit,
  pay,
  quote,
} from './wallet-operations';
import { createWorld, type Tamper, type World } from './world';

export interface SimulationOptions {
  readonly seed: number;
  readonly operations: number;
  /** A running Postgres to make a database on. Without it, a throwaway one is started. */
  readonly postgresUrl?: string;
  /** Given the server's context at each start, to plant a fault in it. */
  readonly tamper?: Tamper;
  readonly log?: (line: string) => void;
}

export interface SimulationResult {
  /** How often each thing happened, by its name and outcome. */
  readonly tally: Record<string, number>;
  /** Of every outcome and balance. The same seed and size give the same one. */
  readonly digest: string;
}

const OPERATIONS = {
  deposit,
  cancelDeposit,
  quote,
  convert,
  closeWallet,
  changePayee,
  pay,
  ...card,
  repeatOld,
};

const MIX = weighted<keyof typeof OPERATIONS>({
  deposit: 12,
  cancelDeposit: 7,
  quote: 4,
  convert: 14,
  closeWallet: 2,
  changePayee: 2,
  pay: 9,
  transferCardMoney: 18,
  setLock: 3,
  replaceCard: 1,
  authorise: 9,
  increase: 3,
  capture: 5,
  release: 2,
  restate: 3,
  overrule: 1,
  checkCard: 1,
  setSpending: 2,
  refund: 3,
  readPurchase: 3,
  repeatOld: 6,
});

// A longer run has more users, not more rounds or audits, so its cost grows in proportion.
const MAX_ROUNDS = 60;
const ROUNDS_BETWEEN_AUDITS = 10;
const MIN_USERS = 8;
const OPENING_DEPOSITS = 4;
const TURNS = 12;
/** For each so many users there is one regular, and each round has one payment to a newcomer. */
const USERS_PER_EXTRA = 8;
const ACTING_AT_ONCE = 128;

/** Throws at the first difference between the server and the model. */
export async function runSimulation(options: SimulationOptions): Promise<SimulationResult> {
  const start = Date.UTC(2026, 5, 15, 12);
  const market: Market = {
    now: start,
    latest: start,
    perDollar: {},
    pricedAt: start,
    fees: new Totals(),
    house: new Totals(),
    transactions: 0,
  };
  const { postgresUrl: url } = options;
  const postgres = url ? { url, stop: () => Promise.resolve() } : await startPostgres();
  try {
    const databaseUrl = await createEmptyDatabase(postgres.url);
    const world = await createWorld(databaseUrl, market, options.tamper);
    return await play(world, market, options).finally(() => world.close());
  } finally {
    await postgres.stop();
  }
}

async function play(world: World, market: Market, { seed, operations, log }: SimulationOptions) {
  const random = createRandom(`${seed} world`);
  const users = Math.max(MIN_USERS, Math.ceil(operations / (MAX_ROUNDS * TURNS)));
  const customers = await enrol(world, market, seed, users);
  const extras = Math.ceil(users / USERS_PER_EXTRA);
  const regulars: Regular[] = [];
  const inTurn = pLimit(ACTING_AT_ONCE);
  const tally: Record<string, number> = {};
  let [digest, done, round] = ['', 0, 0];

  const where = () => `Seed ${seed}, ${operations} operations, round ${round}`;

  function record(happenings: string[]) {
    for (const name of happenings) tally[name] = (tally[name] ?? 0) + 1;
    digest = hash('sha256', digest + happenings.join());
  }

  /** Reports the first user in number, not in time, so that a failure repeats too. */
  async function everyone<Result>(act: (customer: Customer) => Promise<Result>) {
    const results = await Promise.allSettled(customers.map((one) => inTurn(() => act(one))));
    const [error] = world.errors;
    if (error) throw new Error(`${where()}: the server reported ${inspect(error)}`);
    return results.map((result, user) => {
      if (result.status === 'fulfilled') return result.value;
      const cause = result.reason as Error;
      throw new Error(`${where()}, user ${user}: ${cause.message}`, { cause });
    });
  }

  async function newcomer() {
    const [enrolled] = await enrol(world, market, seed, 1);
    return enrolled as Customer;
  }

  /** One after another, since each involves two users. */
  async function payEachOther() {
    const pairing = createRandom(`${seed} pairs ${round}`);
    for (let count = 0; count < extras; count++) {
      const sender = () => pairing.pick(customers);
      for (const pay of [payNeighbour, payNeighbour, payRequest]) {
        const from = sender();
        record([await pay(from, pairing.pick(customers.filter((to) => to !== from)))]);
      }
      record([await payNewcomer(sender(), await newcomer())]);
    }
  }

  function failAt(cause: unknown): never {
    throw new Error(`${where()}: ${(cause as Error).message}`, { cause });
  }

  async function passTime(happenings: string[]) {
    await world.work();
    [...customers, ...regulars.flatMap(({ tenant, landlord }) => [tenant, landlord])].forEach(
      renewToken,
    );
    const isAtRest = happenings.includes('calm');
    for (const regular of regulars) record(await followRegular(regular, isAtRest).catch(failAt));
    record([...happenings, ...(await everyone(followWork)).flat()]);
    digest = hash('sha256', digest + toJson(await everyone(checkBalances)));
  }

  reprice(market, random);
  for (const fee of (await send(random.pick(customers), 'GET', '/v1/fees')).json.items) {
    market.fees.set(`${fee.type} ${fee.currency}`, BigInt(fee.feeMinor));
  }
  // With money paid in first, the early rounds are more than refusals.
  await everyone(async (customer) => {
    for (let count = 0; count < OPENING_DEPOSITS; count++) await deposit(customer);
  });
  while (regulars.length < extras)
    regulars.push(await newRegular(await newcomer(), await newcomer()));
  await passTime(calm(world, market, random));

  while (done < operations) {
    round += 1;
    const left = operations - done;
    const turnsOf = ({ number }: Customer) => Math.min(TURNS, left - number * TURNS);
    const outcomes = (await everyone((customer) => takeTurns(customer, turnsOf(customer)))).flat();
    record(outcomes);
    done += outcomes.length;
    await payEachOther().catch(failAt);

    await passTime(await disturb(world, market, random));
    if (round % ROUNDS_BETWEEN_AUDITS === 0 || done === operations) {
      await passTime(calm(world, market, random));
      await everyone(checkAtRest);
      await checkBooks(world, market);
      log?.(`${done} operations by ${users} users: the model, the audit and the bank agree`);
    }
  }
  return { tally, digest };
}

async function takeTurns(customer: Customer, turns: number) {
  const outcomes: string[] = [];
  while (outcomes.length < turns) {
    const name = customer.random.pick(MIX);
    const outcome = await OPERATIONS[name](customer);
    if (outcome) outcomes.push(`${name} ${outcome}`);
  }
  return outcomes;
}
