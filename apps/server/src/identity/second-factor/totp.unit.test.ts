import { Secret } from 'otpauth';
import { expect, it } from 'vitest';

import { stepOf } from './totp';

const SECRET = Secret.fromUTF8('12345678901234567890').base32;
const at = (seconds: number) => new Date(seconds * 1000);

// Appendix B gives eight digits, of which a six-digit code is the last six.
it.each([
  [59, 0x1, '94287082'],
  [1111111109, 0x23523ec, '07081804'],
  [1111111111, 0x23523ed, '14050471'],
  [1234567890, 0x273ef07, '89005924'],
  [2000000000, 0x3f940aa, '69279037'],
  [20000000000, 0x27bc86aa, '65353130'],
])("accepts RFC 6238's code at %i seconds", (seconds, step, code) => {
  expect(stepOf(SECRET, code.slice(2), at(seconds))).toBe(step);
});

it('allows one step either way, and the space that apps show', () => {
  const steps = [-60, -30, 30, 60].map((off) => stepOf(SECRET, '005 924', at(1234567890 + off)));
  expect(steps).toEqual([undefined, 0x273ef07, 0x273ef07, undefined]);
});
