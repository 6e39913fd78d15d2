import { expect, it } from 'vitest';

import { CURRENCIES, CURRENCY_FACTS, isCurrency } from './currency';
import { minorPerMajor } from './iso-currency';

it('knows the 26 currencies and nothing else', () => {
  expect(CURRENCIES.join(' ')).toBe(
    'AED AUD BGN CAD CHF CZK DKK EUR GBP HKD HUF ILS JPY MXN NOK NZD PLN QAR RON SAR SEK SGD THB TRY USD ZAR',
  );
  expect(['GBP', 'gbp', 'INR', 'toString', ''].filter(isCurrency)).toEqual(['GBP']);
});

it('gives only the forint and the yen no decimals', () => {
  expect(CURRENCIES.filter((currency) => minorPerMajor(currency) === 1n)).toEqual(['HUF', 'JPY']);
});

it('never shows two currencies with one symbol', () => {
  const marks = CURRENCIES.map((currency) => CURRENCY_FACTS[currency].symbol ?? currency);
  expect(new Set(marks).size).toBe(26);
});
