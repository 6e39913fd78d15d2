import fc from 'fast-check';
import { expect, it } from 'vitest';

import { CURRENCIES } from './currency';
import { formatMoney } from './money';
import { restyleMoney } from './restyle-money';

const GERMAN = { group: '.', decimal: ',', symbolAfter: true };
const DUTCH = { ...GERMAN, symbolAfter: false };

it('rewrites any amount in a sentence, and only once', () => {
  const amounts = fc.bigInt({ min: -(10n ** 16n), max: 10n ** 16n });
  fc.assert(
    fc.property(
      amounts,
      fc.constantFrom(...CURRENCIES),
      fc.constantFrom(GERMAN, DUTCH),
      (amountMinor, currency, style) => {
        const sentence = (money) => `Below ${money}, as is ${money}.`;
        const wanted = sentence(formatMoney(amountMinor, currency, style));
        expect(restyleMoney(sentence(formatMoney(amountMinor, currency)), style)).toBe(wanted);
        expect(restyleMoney(wanted, style)).toBe(wanted);
      },
    ),
    { seed: 1 },
  );
});

it.each(['The £1 Shop', 'Flat 1,200', 'Invoice 12.50', '1,000.00\u00a0XYZ'])(
  'leaves "%s" as it is',
  (text) => expect(restyleMoney(text, GERMAN)).toBe(text),
);
