import { expect, it } from 'vitest';

import { message, wordOr } from './message';
import { Refusal } from './refusal';

const GERMAN = { group: '.', decimal: ',', symbolAfter: true } as const;

it("takes a refusal's code, status and field from its entry", () => {
  expect(new Refusal('invalid_request.search', { most: 8 })).toMatchObject({
    code: 'invalid_request',
    status: 400,
    field: 'q',
    message: 'Search for at most 8 words',
  });
});

it('leaves alone what only looks like an amount', () => {
  const back = { currency: 'JPY', amountMinor: 239_500n } as const;
  expect(wordOr('', message('payment_returned', { reason: '£1,000.00 limit', back }), GERMAN)).toBe(
    "The payee's bank returned this payment (£1,000.00 limit). You got back 239.500\u00a0¥",
  );
});

it.each([
  null,
  { code: 'from_a_later_release' },
  { code: 'card_declined', params: { reason: { code: 'from_a_later_release' } } },
  { code: 'in_debt', params: {} },
])('falls back to the English for %j', (said) => {
  expect(wordOr('The English', said, GERMAN)).toBe('The English');
});
