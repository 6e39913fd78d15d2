import { parseRate } from '@mca/core/money';
import { expect, it } from 'vitest';

import { checkForJumps } from './jumps';

it.each([
  ['a move of exactly 10%', ['100', '110', '99'], [true, true, true]],
  ['a rise that is confirmed', ['100', '110.01', '111'], [true, false, true]],
  ['a fall that is confirmed', ['100', '89.99', '88'], [true, false, true]],
  ['a spike that passes', ['100', '1000', '101'], [true, false, true]],
  ['two spikes that disagree', ['100', '1000', '10', '10'], [true, false, false, true]],
  ['a spike that comes again later', ['100', '200', '100', '200'], [true, false, true, false]],
  ['a jump across a gap', ['100', undefined, '200', '200'], [true, false, false, true]],
])('handles %s', (_name, yenQuotes, expected) => {
  let table;
  const priced = yenQuotes.map((yen) => {
    const quotes = { EUR: parseRate('0.9'), ...(yen && { JPY: parseRate(yen) }) };
    table = checkForJumps({ source: 'USD', asOf: new Date(0), quotes }, table);
    expect(table.quotes.EUR).toBe(quotes.EUR);
    return table.quotes.JPY !== undefined;
  });
  expect(priced).toEqual(expected);
});
