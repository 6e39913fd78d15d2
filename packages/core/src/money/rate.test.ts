import fc from 'fast-check';
import { expect, it } from 'vitest';

import { forAll } from '../../test/support';
import {
  briefRate,
  formatRate,
  parseRate,
  type Rate,
  rateFromRatio,
  rateToDecimal,
  readRate,
} from './rate';

it.each([
  ['1.17', '1.17000000', '1.17'],
  ['100', '100.00000000', '100'],
  ['190.50', '190.50000000', '190.5'],
  ['6.1e-3', '0.00610000', '0.0061'],
  ['1.2E+2', '120.00000000', '120'],
  ['0.999999999', '0.99999999', '0.99999999'],
  ['9999999999.99999999', '9999999999.99999999', '9999999999.99999999'],
])('reads %s, stores %s and shows %s', (text, stored, shown) => {
  expect(rateToDecimal(parseRate(text))).toBe(stored);
  expect(formatRate(parseRate(text))).toBe(shown);
});

it.each(['', '0', '0.000000009', '-1.17', '1,17', 'NaN', 'Infinity', '1e10', '1e999'])(
  'finds no rate in %j',
  (text) => {
    expect(readRate(text)).toBeUndefined();
    expect(() => parseRate(text)).toThrow(RangeError);
  },
);

it('rounds a ratio down', () => {
  expect(rateFromRatio(2n, 3n)).toBe(parseRate('0.66666666'));
});

it("shows the reader's decimal mark", () => {
  expect(formatRate(parseRate('1.17'), ',')).toBe('1,17');
});

it('shows and stores exactly the number that it applies', () => {
  forAll(fc.bigInt(1n, 10n ** 18n - 1n), (rate) => {
    expect(parseRate(rateToDecimal(rate as Rate))).toBe(rate);
    expect(parseRate(formatRate(rate as Rate))).toBe(rate);
  });
});

it.each([
  ['190.49871234', '190.499'],
  ['0.85470085', '0.854701'],
  ['0.00524934', '0.00524934'],
  ['0.00002163', '0.00002163'],
  ['9.99999950', '10'],
])('shortens %s to six significant digits', (whole, brief) => {
  expect(formatRate(briefRate(parseRate(whole)))).toBe(brief);
});
