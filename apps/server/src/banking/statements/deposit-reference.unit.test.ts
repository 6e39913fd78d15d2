import { expect, it } from 'vitest';

import { newReference, referencesIn } from './deposit-reference';

it("makes references that pass ISO 11649's check", () => {
  const reference = newReference();
  const moved = reference.slice(4) + reference.slice(0, 4);
  const digits = moved.replace(/[A-Z]/g, (letter) => String(letter.charCodeAt(0) - 55));
  expect(BigInt(digits) % 97n).toBe(1n);
});

it.each(['rf12 bcdf 2345', 'SURF/RF12-BCDF-2345/RENT', 'ＲＦ１２BCDF2345', 'RF99RF12BCDF2345'])(
  'finds the reference in %s',
  (text) => expect(referencesIn(text)).toContain('RF12BCDF2345'),
);
