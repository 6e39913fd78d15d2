import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { anyCurrency, forAll, hasReferenceData, readReference } from '../../test/support';
import { convert, costOf } from '../pricing/pricing';
import { CURRENCIES, type Currency } from './currency';
import { parseRate, type Rate, RATE_SCALE } from './rate';
import { rateBetween, type RateTable } from './rate-table';

function tableOf(source: Currency, quotes: Partial<Record<Currency, string>>): RateTable {
  const rates = Object.entries(quotes).map(([currency, text]) => [currency, parseRate(text)]);
  return { source, asOf: new Date(0), quotes: Object.fromEntries(rates) };
}

describe('rateBetween', () => {
  const table = tableOf('GBP', { EUR: '1.17', JPY: '190.5', BGN: '2.5' });

  it.each<[string, Currency, Currency, string]>([
    ['uses a quoted pair as quoted', 'GBP', 'EUR', '1.17'],
    ['rounds an inverse down', 'EUR', 'GBP', '0.85470085'],
    ['rounds a cross down, once', 'EUR', 'JPY', '162.82051282'],
    ['needs no quote within one currency', 'THB', 'THB', '1'],
    ['holds the lev at its legal rate', 'EUR', 'BGN', '1.95583'],
    ["rounds the lev's inverse down", 'BGN', 'EUR', '0.51129188'],
    ["ignores a source's own quote for the lev", 'GBP', 'BGN', '2.2883211'],
  ])('%s', (_name, from, to, rate) => {
    expect(rateBetween(table, from, to)).toBe(parseRate(rate));
  });

  it('never treats a missing rate as 1', () => {
    expect(rateBetween(table, 'GBP', 'THB')).toBeUndefined();
    expect(rateBetween(table, 'THB', 'EUR')).toBeUndefined();
  });

  it('prices the lev only through the euro', () => {
    const withoutEuro = tableOf('GBP', { BGN: '2.29' });
    expect(rateBetween(withoutEuro, 'GBP', 'BGN')).toBeUndefined();
    expect(rateBetween(withoutEuro, 'EUR', 'BGN')).toBe(parseRate('1.95583'));
  });
});

const PAIRS = CURRENCIES.flatMap((a) => CURRENCIES.filter((b) => b !== a).map((b) => [a, b]));
const LOOPS_OF_THREE = PAIRS.flatMap((pair) =>
  CURRENCIES.filter((c) => !pair.includes(c)).map((c) => [...pair, c]),
);
const LOOPS = [...PAIRS, ...LOOPS_OF_THREE];

/** The loops that give back more than went in, whichever side of each exchange is typed. */
function gainingLoops(table: RateTable, amountMinor: bigint): string[] {
  const gains = (loop: Currency[]) => {
    const legs = loop.map((from, at) => {
      const to = loop[(at + 1) % loop.length] as Currency;
      const rate = rateBetween(table, from, to);
      if (rate === undefined) throw new Error(`No rate from ${from} to ${to}`);
      return { from, to, rate };
    });
    return (
      legs.reduce((product, { rate }) => product * rate, 1n) > RATE_SCALE ** BigInt(legs.length) ||
      legs.reduce((amount, leg) => convert(amount, leg), amountMinor) > amountMinor ||
      legs.reduceRight((amount, leg) => costOf(amount, leg), amountMinor) < amountMinor
    );
  };
  return LOOPS.filter(gains).map((loop) => loop.join('→'));
}

describe('going there and back, or round any three currencies', () => {
  it('covers every pair and every loop', () => {
    expect([PAIRS.length, LOOPS_OF_THREE.length]).toEqual([650, 15_600]);
  });

  it('never gains on random tables', () => {
    const quote = fc
      .tuple(fc.bigInt(100_000n, 999_999n), fc.bigInt(0n, 5n))
      .map(([digits, exponent]) => (digits * 10n ** exponent) as Rate);
    const quotes = fc.record(Object.fromEntries(CURRENCIES.map((currency) => [currency, quote])));
    const table = fc.record({ source: anyCurrency, asOf: fc.constant(new Date(0)), quotes });
    forAll(
      fc.tuple(table, fc.bigInt(1n, 10n ** 12n)),
      ([random, amountMinor]) => expect(gainingLoops(random, amountMinor)).toEqual([]),
      8,
    );
  });

  it.runIf(hasReferenceData).each([
    ['openexchangerates/latest.json', ''],
    ['currencylayer/historical-all.json', 'USD'],
  ])('never gains on the recorded feed %s', (file, keyPrefix) => {
    const feed = JSON.parse(readReference(`rates/${file}`));
    const recorded = feed.rates ?? feed.quotes;
    const quotes = CURRENCIES.map((currency) => [currency, String(recorded[keyPrefix + currency])]);
    const table = tableOf('USD', Object.fromEntries(quotes));
    for (const amountMinor of [1n, 9_999n, 100_000_000n]) {
      expect(gainingLoops(table, amountMinor)).toEqual([]);
    }
  });
});
