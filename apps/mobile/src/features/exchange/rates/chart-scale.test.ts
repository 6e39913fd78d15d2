import { FULL_HEIGHT, scaleFor } from './chart-scale';

it('fills the chart with the line', () => {
  const { heightOf } = scaleFor(['100', '110', '105']);
  expect(['100', '105', '110'].map(heightOf)).toEqual([0, FULL_HEIGHT / 2, FULL_HEIGHT - 1]);
});

it.each(['1.17', '0.00000001'])('draws the steady rate %s across the middle', (rate) => {
  expect(scaleFor([rate, rate]).heightOf(rate)).toBe(FULL_HEIGHT / 2);
});

it('makes room for a near target, and holds a far one at the edge', () => {
  const { heightOf, covers } = scaleFor(['100', '110'], ['120', '1']);
  expect([heightOf('120'), covers('120')]).toEqual([FULL_HEIGHT, true]);
  expect([heightOf('1'), covers('1')]).toEqual([0, false]);
  expect(heightOf('110') - heightOf('100')).toBeGreaterThan(FULL_HEIGHT / 5);
});
