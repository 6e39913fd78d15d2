import { joined, within } from './periods';

const on = (...days: string[]) => days.map((day) => ({ day, rate: '1.17' }));

it('takes a week by its dates, also when a day is missing', () => {
  const history = on('2026-06-07', '2026-06-08', '2026-06-12', '2026-06-15');
  expect(within('Week', history)).toEqual({ days: history.slice(1), isShort: false });
});

it('knows when the rates begin later than the period', () => {
  const history = on('2026-05-16', '2026-06-15');
  expect(within('Month', history).isShort).toBe(false);
  expect(within('Year', history)).toEqual({ days: history, isShort: true });
});

it("ends a year with the recent days' rates", () => {
  const recent = [{ day: '2026-06-15', rate: '1.2' }];
  expect(joined(on('2026-01-01', '2026-06-15'), recent)).toEqual([...on('2026-01-01'), ...recent]);
});
