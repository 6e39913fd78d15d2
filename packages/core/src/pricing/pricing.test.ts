import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { anyCurrency, forAll, refusalOf } from '../../test/support';
import type { Currency } from '../money/currency';
import { parseRate, type Rate } from '../money/rate';
import { afterFee, convert, costOf, price, totalIn } from './pricing';

function exchange(from: Currency, to: Currency, rate: string) {
  return { from, to, rate: parseRate(rate) };
}

const toEuros = exchange('GBP', 'EUR', '1.17');
const toYen = exchange('GBP', 'JPY', '190.5');
const fromYen = exchange('JPY', 'GBP', '0.00524934');

describe('convert', () => {
  it.each([
    ['£50 buys €58.50', 5000n, toEuros, 5850n],
    ['£17 buys €19.89, where a float gives €19.88', 1700n, toEuros, 1989n],
    ['£100 buys ¥19,050', 10000n, toYen, 19050n],
    ['¥19,050 buys £99.99', 19050n, fromYen, 9999n],
    ['a debt of ¥1 is worth a whole penny', -1n, fromYen, -1n],
    ['a debt that converts exactly is not rounded', -5000n, toEuros, -5850n],
  ])('%s', (_name, amountMinor, pair, receivedMinor) => {
    expect(convert(amountMinor, pair)).toBe(receivedMinor);
  });
});

describe('costOf', () => {
  it.each([
    ['¥1,001 costs £5.26', 1001n, toYen, 526n],
    ['¥1 costs £0.01', 1n, toYen, 1n],
    ['€58.50 costs exactly £50', 5850n, toEuros, 5000n],
  ])('%s', (_name, receivedMinor, pair, costMinor) => {
    expect(costOf(receivedMinor, pair)).toBe(costMinor);
  });

  it('is the least that buys the amount', () => {
    const rate = fc.bigInt(1n, 10n ** 12n).map((scaled) => scaled as Rate);
    const pair = fc.record({ from: anyCurrency, to: anyCurrency, rate });
    forAll(fc.tuple(fc.bigInt(1n, 10n ** 8n), pair), ([receivedMinor, random]) => {
      const costMinor = costOf(receivedMinor, random);
      expect(convert(costMinor, random)).toBeGreaterThanOrEqual(receivedMinor);
      expect(convert(costMinor - 1n, random)).toBeLessThan(receivedMinor);
    });
  });
});

describe('price', () => {
  it("takes a conversion's fee out of the typed amount", () => {
    expect(price('conversion', { amountMinor: 5100n }, toEuros, 100n)).toEqual({
      paidMinor: 5100n,
      feeMinor: 100n,
      receivedMinor: 5850n,
    });
  });

  it("adds a payment's fee on top, even of an amount below the fee", () => {
    expect(price('payment', { amountMinor: 50n }, toEuros, 100n)).toEqual({
      paidMinor: 150n,
      feeMinor: 100n,
      receivedMinor: 58n,
    });
  });

  it.each(['conversion', 'payment'] as const)('delivers a fixed amount in a %s', (purpose) => {
    expect(price(purpose, { receivedMinor: 1001n }, toYen, 100n)).toEqual({
      paidMinor: 626n,
      feeMinor: 100n,
      receivedMinor: 1001n,
    });
  });

  it('limits the side that was typed, and not the other', () => {
    const mostPounds = price('payment', { amountMinor: 100_000_000n }, toYen, 100n);
    expect(mostPounds).toMatchObject({ paidMinor: 100_000_100n, receivedMinor: 190_500_000n });
    const fromMostPounds = price('conversion', { receivedMinor: 100_000_000n }, fromYen, 0n);
    expect(fromMostPounds.paidMinor).toBeGreaterThan(190_000_000n);
  });

  it.each([
    [{ amountMinor: 1n }, 'amount_too_small', 'That is too little to buy any GBP'],
    [{ amountMinor: 0n }, 'amount_too_small', 'Enter an amount above 0'],
    [{ receivedMinor: -1n }, 'amount_too_small', 'Enter an amount above 0'],
    [{ amountMinor: 1_000_001n }, 'amount_too_large', 'Enter at most 1 million JPY'],
    [{ receivedMinor: 100_000_001n }, 'amount_too_large', 'Enter at most 1 million GBP'],
  ])('refuses %o', (typed, code, message) => {
    const refusal = refusalOf(() => price('conversion', typed, fromYen, 0n));
    expect([refusal.code, refusal.message]).toEqual([code, message]);
  });
});

it('refuses an amount that its fee would swallow', () => {
  expect(afterFee(51n, 50n, 'GBP')).toBe(1n);
  expect(refusalOf(() => afterFee(50n, 50n, 'GBP')).message).toBe('Enter more than the £0.50 fee');
});

describe('totalIn', () => {
  const table = { source: 'GBP', asOf: new Date(0), quotes: { EUR: parseRate('1.25') } } as const;
  const pounds = { currency: 'GBP', amountMinor: 4000n } as const;
  const euros = { currency: 'EUR', amountMinor: 1000n } as const;
  const baht = { currency: 'THB', amountMinor: 900_000n } as const;

  it('values each balance in the base currency', () => {
    expect(totalIn('GBP', [pounds, euros], table)).toEqual({ totalMinor: 4800n, excluded: [] });
    expect(totalIn('EUR', [pounds, euros], table)).toEqual({ totalMinor: 6000n, excluded: [] });
  });

  it('names once a currency that it has no rate for', () => {
    const total = totalIn('GBP', [pounds, baht, baht], table);
    expect(total).toEqual({ totalMinor: 4000n, excluded: ['THB'] });
  });

  it('says nothing of an empty balance without a rate', () => {
    expect(totalIn('GBP', [{ ...baht, amountMinor: 0n }], table).excluded).toEqual([]);
  });

  it('counts the base currency when there are no rates at all', () => {
    expect(totalIn('GBP', [pounds, euros])).toEqual({ totalMinor: 4000n, excluded: ['EUR'] });
  });

  it('subtracts an overdrawn card', () => {
    const overdrawn = { ...euros, amountMinor: -1001n };
    expect(totalIn('GBP', [pounds, overdrawn], table).totalMinor).toBe(3199n);
  });
});
