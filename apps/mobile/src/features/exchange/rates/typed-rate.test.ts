import { readTypedRate } from './typed-rate';

it.each([
  ['1.17', '1.17'],
  [' 1,17 ', '1.17'],
  [',005', '0.005'],
  ['195.', '195'],
  ['１９５．５', '195.5'],
  ['١٫٢', '1.2'],
  ['১৮৯.৫', '189.5'],
])('reads %j as %s', (typed, rate) => {
  expect(readTypedRate(typed)).toBe(rate);
});

it.each(['', '.', '0', '0,0', '-1', '1,1,7', '1.000,5', '1e3', '1.123456789'])(
  'refuses %j',
  (typed) => {
    expect(readTypedRate(typed)).toBeUndefined();
  },
);
