import { periodsOf, stayOf } from './periods';

const spent = (day, costMinor) => ({ day, costMinor });

it('charts a trip by day, quiet days included', () => {
  const days = [spent('2026-06-30', '500'), spent('2026-07-02', '-20')];
  const { unit, periods } = periodsOf(days, { from: '2026-06-30', to: '2026-07-02' });
  expect(unit).toBe('day');
  expect(periods.map(({ from, costMinor }) => `${from} ${costMinor}`)).toEqual([
    '2026-06-30 500',
    '2026-07-01 0',
    '2026-07-02 -20',
  ]);
});

it('charts a long-lived tag by month', () => {
  const days = [spent('2026-01-30', '5'), spent('2026-01-31', '6'), spent('2026-04-02', '7')];
  const { unit, periods } = periodsOf(days, { from: '2026-01-30', to: '2026-04-02' });
  expect(unit).toBe('month');
  expect(periods.map(({ to, costMinor }) => `${to} ${costMinor}`)).toEqual([
    '2026-01-31 11',
    '2026-02-28 0',
    '2026-03-31 0',
    '2026-04-02 7',
  ]);
});

it('leaves a flight booked 66 days earlier out of the stay', () => {
  const days = ['2026-04-10', '2026-06-15', '2026-06-17', '2026-06-20'].map((day) =>
    spent(day, '1'),
  );
  expect(stayOf(days)).toEqual({ from: '2026-06-15', to: '2026-06-20' });
});
