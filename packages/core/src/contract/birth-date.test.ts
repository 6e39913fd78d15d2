import { expect, it } from 'vitest';

import { checkAge, parseBirthDate } from './birth-date';

it.each([
  ...['14/03/1990', '14.3.1990', ' 14 3 1990 ', '14031990', '3/14/1990', '１４/０３/１９９０'],
  ...[
    '14th of March 1990',
    '14mar1990',
    'March 14, 1990',
    '1990-03-14',
    '1990年3月14日',
    '19900314',
  ],
])('reads %s', (typed) => {
  expect([parseBirthDate(typed, 'day'), parseBirthDate(typed, 'month')]).toEqual([
    '1990-03-14',
    '1990-03-14',
  ]);
});

it("reads what could go both ways in the reader's order", () => {
  expect(parseBirthDate('3/4/1990', 'day')).toBe('1990-04-03');
  expect(parseBirthDate('3/4/1990', 'month')).toBe('1990-03-04');
});

it.each(['', '31/2/1990', '14/3/90', '14/3', 'soon'])('makes no guess at "%s"', (typed) => {
  expect(parseBirthDate(typed, 'day')).toBeUndefined();
});

it('takes an adult from their eighteenth birthday', () => {
  expect(() => checkAge('2008-06-15', '2026-06-15')).not.toThrow();
  expect(() => checkAge('2008-06-16', '2026-06-15')).toThrow('18 or over');
  expect(() => checkAge('2008-02-29', '2026-02-28')).toThrow('18 or over');
  expect(() => checkAge('2090-01-01', '2026-06-15')).toThrow('Check the year');
  expect(() => checkAge('1900-01-01', '2026-06-15')).toThrow('Check the year');
});
