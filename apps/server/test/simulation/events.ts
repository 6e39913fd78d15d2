// What happens to the world between one round and the next.
import { operatorOf } from '../operator';
import type { TestServer } from '../server';
import {
  ABROAD,
  CURRENCIES,
  DAY,
  decimal,
  HOUR,
  type Market,
  MINUTE,
  ONE,
  unit,
} from './model/market';
import { type Random, weighted } from './random';
import type { Health, World } from './world';

const HEALTHS = weighted<Health>({ up: 5, slow: 1, down: 1, mute: 1 });
const RATES = weighted({ fresh: 5, partial: 1, stale: 1 });
const SERVERS = weighted({ running: 11, restarted: 1 });
const FEE_TYPES = ['deposit', 'conversion', 'payment', 'card_in', 'card_out', 'card_spend'];
const FURTHEST_BACK = 2 * HOUR;

/** On and just past the lifetimes of a quote, a rate, a deposit and a hold, and backwards. */
const JUMPS = [2000, 2000, 30_000, 30_001, 5 * MINUTE, 7 * DAY, 24 * DAY, -10_000, -HOUR];

function setClock(market: Market, now: number) {
  market.now = Math.max(now, market.latest - FURTHEST_BACK);
  market.latest = Math.max(market.latest, now);
}

/** Dollar rates from 0.5 to 500 with all 8 decimals. The lev's is there to be ignored. */
export function reprice(market: Market, random: Random, missing: string[] = []) {
  const rates = [...CURRENCIES, ...ABROAD.slice(0, 2)]
    .filter((code) => !missing.includes(code))
    .map((code, place) => {
      const rate = BigInt(50_000_000 + random.below(2_000_000)) * BigInt((1 + (place % 10)) ** 3);
      return [code, code === 'USD' ? ONE : rate + BigInt(random.below(1000))];
    });
  market.perDollar = Object.fromEntries(rates);
  market.pricedAt = market.now;
}

async function changeFee(world: World, market: Market, random: Random) {
  const type = random.pick([...FEE_TYPES, 'card_replacement']);
  const currency = random.percent(30) ? 'JPY' : random.pick(CURRENCIES);
  const fee = BigInt(random.percent(20) ? 0 : random.below(300));
  const { ops } = operatorOf(world.server as unknown as TestServer);
  await ops('set-fee', type, currency, decimal(fee, unit(currency)));
  market.fees.set(`${type} ${currency}`, fee);
}

/** Gives the names of what happened. */
export async function disturb(world: World, market: Market, random: Random) {
  const jump = random.deal(JUMPS);
  setClock(market, market.now + jump);
  world.health = random.deal(HEALTHS);

  const rates = random.deal(RATES);
  reprice(market, random, rates === 'partial' ? ['JPY', 'SEK', 'THB'] : []);
  market.pricedAt -= rates === 'stale' ? 5 * MINUTE + 1 : random.pick([0, 5 * MINUTE]);

  for (let count = 0; count < 3; count++) await changeFee(world, market, random);
  const server = random.deal(SERVERS);
  if (server === 'restarted') await world.restart();
  return [
    jump < 0 ? 'clock back' : 'clock on',
    `providers ${world.health}`,
    `rates ${rates}`,
    `server ${server}`,
  ];
}

/** Everything recovers, and the clock passes the longest wait between retries. */
export function calm(world: World, market: Market, random: Random) {
  world.health = 'up';
  setClock(market, market.latest + HOUR);
  reprice(market, random);
  return ['calm'];
}
