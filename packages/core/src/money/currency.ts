interface CurrencyFacts {
  readonly name: string;
  /** The everyday word, for messages such as "Yen has no decimals". */
  readonly unit: string;
  readonly decimals: 0 | 2;
  /** ISO 3166 code of the flag to draw. */
  readonly flag: string;
  /** Only a symbol that no other of our currencies shares; the rest show their code. */
  readonly symbol?: string;
}

// HUF has two decimals in ISO 4217 and none here, so exponents never come from Intl.
const FACTS = {
  AED: { name: 'UAE dirham', unit: 'Dirham', decimals: 2, flag: 'AE' },
  AUD: { name: 'Australian dollar', unit: 'Dollar', decimals: 2, flag: 'AU' },
  BGN: { name: 'Bulgarian lev (replaced by the euro)', unit: 'Lev', decimals: 2, flag: 'BG' },
  CAD: { name: 'Canadian dollar', unit: 'Dollar', decimals: 2, flag: 'CA' },
  CHF: { name: 'Swiss franc', unit: 'Franc', decimals: 2, flag: 'CH' },
  CZK: { name: 'Czech koruna', unit: 'Koruna', decimals: 2, flag: 'CZ' },
  DKK: { name: 'Danish krone', unit: 'Krone', decimals: 2, flag: 'DK' },
  EUR: { name: 'Euro', unit: 'Euro', decimals: 2, flag: 'EU', symbol: '€' },
  GBP: { name: 'British pound', unit: 'Pound', decimals: 2, flag: 'GB', symbol: '£' },
  HKD: { name: 'Hong Kong dollar', unit: 'Dollar', decimals: 2, flag: 'HK' },
  HUF: { name: 'Hungarian forint', unit: 'Forint', decimals: 0, flag: 'HU' },
  ILS: { name: 'Israeli shekel', unit: 'Shekel', decimals: 2, flag: 'IL', symbol: '₪' },
  JPY: { name: 'Japanese yen', unit: 'Yen', decimals: 0, flag: 'JP', symbol: '¥' },
  MXN: { name: 'Mexican peso', unit: 'Peso', decimals: 2, flag: 'MX' },
  NOK: { name: 'Norwegian krone', unit: 'Krone', decimals: 2, flag: 'NO' },
  NZD: { name: 'New Zealand dollar', unit: 'Dollar', decimals: 2, flag: 'NZ' },
  PLN: { name: 'Polish złoty', unit: 'Złoty', decimals: 2, flag: 'PL' },
  QAR: { name: 'Qatari riyal', unit: 'Riyal', decimals: 2, flag: 'QA' },
  RON: { name: 'Romanian leu', unit: 'Leu', decimals: 2, flag: 'RO' },
  SAR: { name: 'Saudi riyal', unit: 'Riyal', decimals: 2, flag: 'SA' },
  SEK: { name: 'Swedish krona', unit: 'Krona', decimals: 2, flag: 'SE' },
  SGD: { name: 'Singapore dollar', unit: 'Dollar', decimals: 2, flag: 'SG' },
  THB: { name: 'Thai baht', unit: 'Baht', decimals: 2, flag: 'TH', symbol: '฿' },
  TRY: { name: 'Turkish lira', unit: 'Lira', decimals: 2, flag: 'TR', symbol: '₺' },
  USD: { name: 'US dollar', unit: 'Dollar', decimals: 2, flag: 'US' },
  ZAR: { name: 'South African rand', unit: 'Rand', decimals: 2, flag: 'ZA' },
} as const satisfies Record<string, CurrencyFacts>;

export type Currency = keyof typeof FACTS;

export const CURRENCY_FACTS: Readonly<Record<Currency, CurrencyFacts>> = FACTS;

export const CURRENCIES = Object.keys(FACTS) as readonly Currency[];

export function isCurrency(code: string): code is Currency {
  return Object.hasOwn(FACTS, code);
}
