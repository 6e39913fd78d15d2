// The card pays in any currency of ISO 4217, though only the 26 can be held.
import { CURRENCIES, type Currency, CURRENCY_FACTS, isCurrency } from './currency';

/** The rest of ISO's list, by their decimals. Metals and test codes have none, and are left out. */
// prettier-ignore
const OTHERS = {
  0: [
    'BIF', 'CLP', 'DJF', 'GNF', 'ISK', 'KMF', 'KRW', 'PYG', 'RWF', 'UGX', 'UYI', 'VND', 'VUV',
    'XAF', 'XOF', 'XPF',
  ],
  2: [
    'AFN', 'ALL', 'AMD', 'ANG', 'AOA', 'ARS', 'AWG', 'AZN', 'BAM', 'BBD', 'BDT', 'BMD', 'BND',
    'BOB', 'BOV', 'BRL', 'BSD', 'BTN', 'BWP', 'BYN', 'BZD', 'CDF', 'CHE', 'CHW', 'CNY', 'COP',
    'COU', 'CRC', 'CUC', 'CUP', 'CVE', 'DOP', 'DZD', 'EGP', 'ERN', 'ETB', 'FJD', 'FKP', 'GEL',
    'GHS', 'GIP', 'GMD', 'GTQ', 'GYD', 'HNL', 'HTG', 'IDR', 'INR', 'IRR', 'JMD', 'KES', 'KGS',
    'KHR', 'KPW', 'KYD', 'KZT', 'LAK', 'LBP', 'LKR', 'LRD', 'LSL', 'MAD', 'MDL', 'MGA', 'MKD',
    'MMK', 'MNT', 'MOP', 'MRU', 'MUR', 'MVR', 'MWK', 'MXV', 'MYR', 'MZN', 'NAD', 'NGN', 'NIO',
    'NPR', 'PAB', 'PEN', 'PGK', 'PHP', 'PKR', 'RSD', 'RUB', 'SBD', 'SCR', 'SDG', 'SHP', 'SLE',
    'SOS', 'SRD', 'SSP', 'STN', 'SVC', 'SYP', 'SZL', 'TJS', 'TMT', 'TOP', 'TTD', 'TWD', 'TZS',
    'UAH', 'USN', 'UYU', 'UZS', 'VED', 'VES', 'WST', 'XCD', 'XCG', 'YER', 'ZMW', 'ZWG',
  ],
  3: [
    'BHD', 'IQD', 'JOD', 'KWD', 'LYD', 'OMR', 'TND',
  ],
  4: [
    'CLF', 'UYW',
  ],
} as const;

export type IsoCurrency = Currency | (typeof OTHERS)[keyof typeof OTHERS][number];

const OTHER_DECIMALS = new Map(
  Object.entries(OTHERS).flatMap(([decimals, codes]) =>
    codes.map((code): [IsoCurrency, number] => [code, Number(decimals)]),
  ),
);

/** Only symbols that readers know, and that no other currency is likely to be taken for. */
const OTHER_SYMBOLS: Partial<Record<IsoCurrency, string>> = {
  INR: '₹',
  KRW: '₩',
  PHP: '₱',
  VND: '₫',
};

export const ISO_CURRENCIES: readonly IsoCurrency[] = [...CURRENCIES, ...OTHER_DECIMALS.keys()];

export function isIsoCurrency(code: string): code is IsoCurrency {
  return isCurrency(code) || OTHER_DECIMALS.has(code as IsoCurrency);
}

export function decimalsOf(currency: IsoCurrency): number {
  return OTHER_DECIMALS.get(currency) ?? CURRENCY_FACTS[currency as Currency].decimals;
}

export function symbolOf(currency: IsoCurrency): string | undefined {
  return isCurrency(currency) ? CURRENCY_FACTS[currency].symbol : OTHER_SYMBOLS[currency];
}

export function minorPerMajor(currency: IsoCurrency): bigint {
  return BigInt(10 ** decimalsOf(currency));
}
