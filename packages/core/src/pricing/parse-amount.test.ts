import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { anyCurrency, forAll, hostileText, outcomeOf, refusalOf } from '../../test/support';
import { Refusal } from '../messages/refusal';
import { type Currency, CURRENCY_FACTS } from '../money/currency';
import { formatAmount, formatMoney, toDecimal } from '../money/money';
import { parseAmount } from './parse-amount';
import { maxAmountMinor } from './typed-amount';

const typedAmount = anyCurrency.chain((currency) =>
  fc.record({
    currency: fc.constant(currency),
    amountMinor: fc.oneof(fc.bigInt(1n, 200_000n), fc.bigInt(1n, maxAmountMinor(currency))),
  }),
);

describe('parseAmount', () => {
  it.each<[Currency, string, bigint]>([
    ['EUR', '7,45', 745n],
    ['EUR', '7.45', 745n],
    ['EUR', '7.4', 740n],
    ['EUR', '7.', 700n],
    ['EUR', '007', 700n],
    ['EUR', '0.500', 50n],
    ['EUR', '3,208.40', 320840n],
    ['EUR', '3.208,40', 320840n],
    ['EUR', '3 208,40', 320840n],
    ['EUR', '3\u202f208,40\u00a0€', 320840n],
    ['EUR', '€3,208.40 ', 320840n],
    ['EUR', '\u200eeur 3208.40\r\n', 320840n],
    ['EUR', '1,000,000', 100_000_000n],
    ['EUR', '1.200,-', 120000n],
    ['GBP', '£.50', 50n],
    ['USD', 'US$1,23,456.00', 12345600n],
    ['CHF', 'Fr. 3’208.40', 320840n],
    ['CHF', 'Fr.12.–', 1200n],
    ['DKK', 'kr.50', 5000n],
    ['BGN', '12,50 лв.', 1250n],
    ['JPY', '3,208', 3208n],
    ['JPY', '￥３，２０８', 3208n],
    ['JPY', '860.00', 860n],
    ['HUF', '12.500 Ft', 12500n],
    ['AED', '٣٬٢٠٨٫٤٠', 320840n],
    ['AED', '٧،٤٥', 745n],
    ['THB', '฿๑๒๐', 12000n],
  ])('reads %s %j', (currency, text, amountMinor) => {
    expect(parseAmount(text, currency)).toBe(amountMinor);
  });

  it("reads every script's digits", () => {
    const scripts = ['arab', 'arabext', 'beng', 'deva', 'mymr', 'tibt', 'olck', 'adlm', 'mathmono'];
    for (const numberingSystem of scripts) {
      const typed = (figure: number) =>
        figure.toLocaleString('en', { numberingSystem, useGrouping: false });
      expect(parseAmount(typed(1023.45), 'GBP')).toBe(1023_45n);
      expect(parseAmount(typed(6789), 'GBP')).toBe(6789_00n);
    }
  });

  it.each<[Currency, string, string]>([
    ['EUR', '3,208', '3208 or 3.208'],
    ['EUR', '3.208', '3208 or 3.208'],
    ['GBP', '1000,000', '1000000 or 1000.000'],
    ['JPY', '1000,000', '1000000 or 1000.000'],
  ])('names both readings of %s %j', (currency, text, readings) => {
    const refusal = refusalOf(() => parseAmount(text, currency));
    expect(refusal.code).toBe('ambiguous_amount');
    expect(refusal.message).toContain(readings);
  });

  it.each<[Currency, string, string]>([
    ['JPY', '860.5', 'Yen has no decimals'],
    ['HUF', '860,50', 'Forint has no decimals'],
    ['EUR', '1.2345', 'Use at most 2 decimals'],
    ['EUR', ' ', 'Enter an amount'],
    ['EUR', '0,00', 'Enter an amount above 0'],
    ['EUR', '-5', 'Enter an amount above 0'],
    ['EUR', '(5.00)', 'Enter an amount above 0'],
    ['EUR', '1000000.01', 'Enter at most 1 million EUR'],
    ['JPY', '1000001', 'Enter at most 1 million JPY'],
    ['EUR', '£5', 'Enter the amount in EUR, using digits only'],
    ['EUR', '5k', 'Enter the amount in EUR, using digits only'],
    ['EUR', '5.00-', 'Enter the amount in EUR, using digits only'],
    ['USD', '19⁹⁹', 'Enter the amount in USD, using digits only'],
    ['EUR', '1e3', 'Enter the amount as a number'],
    ['EUR', '0x10', 'Enter the amount as a number'],
    ['EUR', '12 50', 'Enter the amount as a number'],
    ['EUR', '1.2.3', 'Enter the amount as a number'],
    ['EUR', '1,23.45', 'Enter the amount as a number'],
    ['EUR', '.', 'Enter the amount as a number'],
  ])('refuses %s %j', (currency, text, message) => {
    expect(refusalOf(() => parseAmount(text, currency)).message).toBe(message);
  });

  it('refuses very long text, and text that grows when normalised', () => {
    for (const text of ['1,'.repeat(1_000_000), 'ﷺ'.repeat(64), '…'.repeat(62) + 'x1']) {
      expect(refusalOf(() => parseAmount(text, 'EUR')).code).toBe('invalid_amount');
    }
  });

  it('gives an amount within the limits or a Refusal, whatever the text', () => {
    const text = hostileText('.', ',', ' ', "'", '-', '€', 'kr', '٣', '\u200f');
    forAll(
      fc.tuple(text, anyCurrency),
      ([typed, currency]) => {
        const outcome = outcomeOf(() => parseAmount(typed, currency));
        if (outcome instanceof Refusal) return;
        expect(outcome).toBeGreaterThan(0n);
        expect(outcome).toBeLessThanOrEqual(maxAmountMinor(currency));
      },
      3000,
    );
  });
});

describe('format, then parse', () => {
  it.each([
    ['English', { group: ',', decimal: '.', symbolAfter: false }],
    ['German', { group: '.', decimal: ',', symbolAfter: true }],
    ['French', { group: '\u202f', decimal: ',', symbolAfter: true }],
    ['Swiss', { group: '’', decimal: '.', symbolAfter: false }],
    ['Arabic', { group: '٬', decimal: '٫', symbolAfter: true }],
  ])('keeps the amount in the %s style', (_name, style) => {
    forAll(typedAmount, ({ amountMinor, currency }) => {
      expect(parseAmount(formatMoney(amountMinor, currency, style), currency)).toBe(amountMinor);
      expect(parseAmount(formatAmount(amountMinor, currency, style), currency)).toBe(amountMinor);
    });
  });

  it.each('en-GB en-IN de-DE de-CH fr-FR pt-PT pl-PL sv-SE tr-TR ja-JP ar-EG fa-IR'.split(' '))(
    'keeps an amount that another app wrote for %s',
    (locale) => {
      const formats = {
        0: new Intl.NumberFormat(locale),
        2: new Intl.NumberFormat(locale, { minimumFractionDigits: 2 }),
      };
      forAll(typedAmount, ({ amountMinor, currency }) => {
        const format = formats[CURRENCY_FACTS[currency].decimals];
        const text = format.format(toDecimal(amountMinor, currency) as `${number}`);
        expect(parseAmount(text, currency)).toBe(amountMinor);
      });
    },
  );
});
