import { expect, it } from 'vitest';

import { addDays } from './date-range';
import { daysFrom, firstDayFrom } from './schedule-days';

it('takes the 31st for the last day of a shorter month, and then the 31st again', () => {
  expect(daysFrom({ repeat: 'monthly', startsOn: '2027-12-31' }, '2027-12-31', 5)).toEqual([
    '2027-12-31',
    '2028-01-31',
    '2028-02-29',
    '2028-03-31',
    '2028-04-30',
  ]);
});

it('takes 29 February for the 28th in other years', () => {
  const timing = { repeat: 'monthly', startsOn: '2028-02-29' } as const;
  expect(firstDayFrom(timing, '2029-02-01')).toBe('2029-02-28');
  expect(firstDayFrom(timing, '2029-03-01')).toBe('2029-03-29');
});

it.each(['once', 'weekly', 'monthly'] as const)('finds the next %s day from any day', (repeat) => {
  const timing = { repeat, startsOn: '2028-01-30' };
  const days = daysFrom(timing, timing.startsOn, 30);
  for (let day = '2028-01-01'; day < '2028-06-01'; day = addDays(day, 1)) {
    expect(firstDayFrom(timing, day)).toBe(days.find((each) => each >= day) ?? null);
  }
});
