import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { CURRENCIES, parseRate } from '@mca/core/money';
import { expect, it, onTestFinished, vi } from 'vitest';

import { after, DAY_MS, HOUR_MS } from '../../platform/clock';
import { readConfig } from '../../platform/config';
import { createRateSource } from './rate-source';
import { createSimulatedFeed } from './simulated-feed';

const NOON = new Date('2026-06-15T12:00:00Z');
const PAIR = { from: 'GBP', to: 'EUR' };

function simulate(settings = {}) {
  const clock = { time: NOON, now: () => clock.time };
  const monitor = { report: vi.fn() };
  const feed = createSimulatedFeed(readConfig(settings), clock);
  return { clock, monitor, rates: createRateSource(feed, clock, monitor) };
}

async function ratesFile(json) {
  const folder = await mkdtemp(join(tmpdir(), 'mca-rates-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  const path = join(folder, 'rates.json');
  if (json !== undefined) await writeFile(path, json);
  return path;
}

it('prices every pair of the 26 currencies', async () => {
  const { rates } = simulate();
  for (const from of CURRENCIES) {
    for (const to of CURRENCIES) expect((await rates.getRate(from, to)).rate).toBeGreaterThan(0n);
  }
});

it('drifts alike on every server, and stays within 2% of the table', async () => {
  const [one, other] = [simulate(), simulate()];
  const seen = new Set();
  for (let step = 0; step < 100; step++) {
    one.clock.time = other.clock.time = after(NOON, step * 7 * HOUR_MS);
    const { rate } = await one.rates.getRate('GBP', 'EUR');
    expect(await other.rates.getRate('GBP', 'EUR')).toEqual({ rate, asOf: one.clock.time });
    expect(rate).toBeGreaterThan(parseRate('1.1466'));
    expect(rate).toBeLessThan(parseRate('1.1934'));
    seen.add(rate);
  }
  expect(seen.size).toBeGreaterThan(90);
});

it('has 30 closes and then the current rate, and never rewrites a close', async () => {
  const { clock, rates } = simulate();
  const history = await rates.getHistory(PAIR, 30);
  expect(history).toHaveLength(31);
  expect(history[0].asOf).toEqual(new Date('2026-05-16T23:59:59Z'));
  expect(history[30]).toEqual(await rates.getRate('GBP', 'EUR'));

  clock.time = after(NOON, DAY_MS + HOUR_MS);
  expect((await rates.getHistory(PAIR, 30)).slice(0, 29)).toEqual(history.slice(1, 30));
});

it('holds still with drift off', async () => {
  const history = await simulate({ RATE_DRIFT: 'off' }).rates.getHistory(PAIR, 30);
  expect(new Set(history.map(({ rate }) => rate))).toEqual(new Set([parseRate('1.17')]));
});

it('reads RATES_FILE afresh, stamps it with the time, and prices only what it holds', async () => {
  const table = (euro) =>
    `{"source":"GBP","timestamp":1718000000,"quotes":{"GBPEUR":${euro},"GBPUSD":0}}`;
  const RATES_FILE = await ratesFile(table('1.2'));
  const { rates } = simulate({ RATES_FILE, RATE_DRIFT: 'off' });
  expect(await rates.getRate('GBP', 'EUR')).toEqual({ rate: parseRate('1.2'), asOf: NOON });
  expect(await rates.getRate('GBP', 'USD')).toBeUndefined();
  expect(await rates.getRate('GBP', 'JPY')).toBeUndefined();

  await writeFile(RATES_FILE, table('1.25'));
  expect((await rates.getRate('GBP', 'EUR')).rate).toBe(parseRate('1.25'));
});

it.each([undefined, '', '{"source":"GBP","quo', 'null', '{"source":"XXX","quotes":{}}'])(
  'reports the broken file %j and gives no rate until it is mended',
  async (json) => {
    const RATES_FILE = await ratesFile(json);
    const { rates, monitor } = simulate({ RATES_FILE });
    expect(await rates.getRate('GBP', 'EUR')).toBeUndefined();
    expect(await rates.getHistory(PAIR, 30)).toEqual([]);
    expect(monitor.report).toHaveBeenCalledWith(expect.any(Error), 'rates');

    await writeFile(RATES_FILE, '{"source":"GBP","quotes":{"GBPEUR":1.17}}');
    expect(await rates.getRate('GBP', 'EUR')).toBeDefined();
  },
);
