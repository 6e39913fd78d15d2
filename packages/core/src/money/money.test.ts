import { describe, expect, it } from 'vitest';

import type { Currency } from './currency';
import { formatMoney, min, sum, toDecimal } from './money';

describe('formatting', () => {
  it.each<[bigint, Currency, string, string]>([
    [0n, 'GBP', '£0.00', '0.00'],
    [5n, 'GBP', '£0.05', '0.05'],
    [-1230n, 'EUR', '−€12.30', '-12.30'],
    [19050n, 'JPY', '¥19,050', '19050'],
    [125000n, 'HUF', 'HUF\u00a0125,000', '125000'],
    [-320840n, 'USD', '−USD\u00a03,208.40', '-3208.40'],
    [9007199254740993n, 'GBP', '£90,071,992,547,409.93', '90071992547409.93'],
  ])('writes %s %s for people and for machines', (amountMinor, currency, shown, decimal) => {
    expect(formatMoney(amountMinor, currency)).toBe(shown);
    expect(toDecimal(amountMinor, currency)).toBe(decimal);
  });

  it("follows the reader's style", () => {
    const german = { group: '.', decimal: ',', symbolAfter: true };
    expect(formatMoney(-320840n, 'EUR', german)).toBe('−3.208,40\u00a0€');
    expect(formatMoney(320840n, 'USD', german)).toBe('3.208,40\u00a0USD');
  });
});

it('adds and compares beyond the range of a double', () => {
  expect(sum([2n ** 53n, 2n, -1n])).toBe(2n ** 53n + 1n);
  expect(sum([])).toBe(0n);
  expect(min(2n ** 53n + 1n, 2n ** 53n)).toBe(2n ** 53n);
});
