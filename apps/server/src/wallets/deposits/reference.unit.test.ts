import { expect, it } from 'vitest';

import { newReference, referencesIn } from './reference';

it.each(['customer', 'request'] as const)(
  "gives a %s one that passes ISO 11649's check",
  (kind) => {
    const reference = newReference(kind);
    expect(referencesIn(reference)).toEqual([reference]);
    const moved = reference.slice(4) + reference.slice(0, 4);
    const digits = moved.replace(/[A-Z]/g, (letter) => String(letter.charCodeAt(0) - 55));
    expect(BigInt(digits) % 97n).toBe(1n);
  },
);

it.each(['rf12 bcdf 2345', 'SURF/RF12-BCDF-2345/RENT', 'ＲＦ１２BCDF2345', 'RF99RF12BCDF2345'])(
  'finds the reference in %s',
  (text) => expect(referencesIn(text)).toContain('RF12BCDF2345'),
);

it('reads letters as the check digits that they look like', () => {
  expect(referencesIn('rfOl abcd f234 5')).toEqual(['RF01ABCDF2345']);
});
