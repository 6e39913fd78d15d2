import { expect, it } from 'vitest';

import { parseRate } from '../money/rate';
import { changeInBasisPoints } from './pair';

it.each([
  ['1', '1', 0],
  ['1', '1.00004999', 0],
  ['1', '1.00005', 1],
  ['1', '0.99995', -1],
  ['1.1', '1.125', 227],
  ['200', '100', -5000],
])('puts the change from %s to %s at %i basis points', (before, now, basisPoints) => {
  expect(changeInBasisPoints(parseRate(before), parseRate(now))).toBe(basisPoints);
});
