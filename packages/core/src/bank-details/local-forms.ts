import { type BankField, type BankFieldName, invalid } from './fields';

export interface DigitsRule {
  readonly label: string;
  readonly pattern: RegExp;
  /** The pattern in words: "6 digits". */
  readonly size: string;
  readonly example: string;
  readonly passesChecksum?: (digits: string) => boolean;
}

/** How a country without IBANs, or with a habit of its own, names an account. */
export interface LocalForm {
  readonly account: DigitsRule;
  /** Absent where the account number names the bank. */
  readonly bankCode?: DigitsRule;
  /** Where a form asks for the code as two numbers. */
  readonly codeParts?: { readonly bank: DigitsRule; readonly branch: DigitsRule };
  /** Whether a BIC will do in place of the bank code. */
  readonly takesBic?: boolean;
  /** From ISO 20022's ExternalClearingSystemIdentification1Code, which has none for Mexico. */
  readonly clearingSystem?: string;
}

const UNITED_KINGDOM: LocalForm = {
  account: digits('Account number', 8, 8, '01234567'),
  bankCode: digits('Sort code', 6, 6, '20-41-63'),
  clearingSystem: 'GBDSC',
};

const UNITED_STATES: LocalForm = {
  account: digits('Account number', 4, 17, '000123456789'),
  bankCode: { ...digits('Routing number', 9, 9, '111000025'), passesChecksum: isRoutingNumber },
  clearingSystem: 'USABA',
};

const US_TERRITORY: LocalForm = { ...UNITED_STATES, takesBic: true };

export const LOCAL_FORMS: Readonly<Partial<Record<string, LocalForm>>> = {
  GB: UNITED_KINGDOM,
  GG: UNITED_KINGDOM,
  IM: UNITED_KINGDOM,
  JE: UNITED_KINGDOM,
  US: UNITED_STATES,
  AS: US_TERRITORY,
  GU: US_TERRITORY,
  MP: US_TERRITORY,
  PR: US_TERRITORY,
  VI: US_TERRITORY,
  AU: {
    account: digits('Account number', 5, 9, '012345678'),
    bankCode: digits('BSB', 6, 6, '062-000'),
    clearingSystem: 'AUBSB',
  },
  CA: {
    account: digits('Account number', 5, 12, '0123456'),
    bankCode: {
      label: 'Transit and institution number',
      pattern: /^0\d{8}$/,
      size: '5 digits and then 3',
      example: '12345-003',
    },
    codeParts: {
      bank: digits('Institution number', 3, 3, '003'),
      branch: digits('Transit number', 5, 5, '12345'),
    },
    clearingSystem: 'CACPA',
  },
  HK: {
    account: digits('Account number', 6, 15, '123-456789-001'),
    bankCode: {
      label: 'Bank code',
      pattern: /^\d{3}(?:\d{3})?$/,
      size: '3 digits (6 with the branch)',
      example: '004',
    },
    takesBic: true,
    clearingSystem: 'HKNCC',
  },
  JP: {
    account: digits('Account number', 7, 8, '0123456'),
    bankCode: digits('Bank and branch code', 7, 7, '0005-001'),
    codeParts: {
      bank: digits('Bank code', 4, 4, '0005'),
      branch: digits('Branch code', 3, 3, '001'),
    },
    clearingSystem: 'JPZGN',
  },
  MX: {
    account: { ...digits('CLABE', 18, 18, '002 010 07777777777 1'), passesChecksum: isClabe },
  },
  NZ: {
    account: digits('Account number', 15, 16, '01-0902-0068389-00'),
    clearingSystem: 'NZNCC',
  },
  SG: {
    account: digits('Account number', 4, 19, '0123456789'),
    bankCode: digits('Bank and branch code', 7, 7, '7171-001'),
    takesBic: true,
    clearingSystem: 'SGIBG',
  },
  TH: {
    account: digits('Account number', 10, 15, '012-3-45678-9'),
    bankCode: digits('Bank code', 3, 3, '004'),
    takesBic: true,
    clearingSystem: 'THCBC',
  },
  ZA: {
    account: digits('Account number', 6, 13, '62012345678'),
    bankCode: digits('Branch code', 6, 6, '250655'),
    takesBic: true,
    clearingSystem: 'ZANCC',
  },
};

/** Without the 3 digits of its branch, a Hong Kong account number is too short to be one. */
export function checkHongKongBranch(account: string, code: string): void {
  if (account.length < 9 && !/^\d{6}$/.test(code)) {
    throw invalid('accountNumber', 'Start the account number with its 3-digit branch code');
  }
}

export function digitsField({ label, size, example }: DigitsRule): BankField {
  return { label, hint: `${size}, like ${example}`, digitsOnly: true };
}

export function checkDigits(field: BankFieldName, value: string, rule: DigitsRule): string {
  const name = rule.label.replace(/^[A-Z](?=[a-z])/, (initial) => initial.toLowerCase());
  if (value === '') throw invalid(field, `Enter the ${name}`);
  if (/\D/.test(value)) throw invalid(field, `The ${name} has only digits, like ${rule.example}`);
  if (!rule.pattern.test(value)) {
    throw invalid(field, `The ${name} needs ${rule.size}, and this has ${value.length}`);
  }
  if (rule.passesChecksum?.(value) === false) {
    throw invalid(field, `This ${name} isn't valid. Look for a typo`);
  }
  return value;
}

/**
 * A Canadian cheque shows transit then institution (12345-003). The clearing system wants a zero,
 * the institution, then the transit (000312345). Only the grouping tells 003-12345 from the first.
 */
export function toCanadianRouting(code: string, asTyped: string): string {
  if (!/^\d{8}$/.test(code)) return code;
  const institutionFirst = /^\d{3}\D+\d{5}$/.test(asTyped);
  return institutionFirst ? `0${code}` : `0${code.slice(5)}${code.slice(0, 5)}`;
}

function digits(label: string, fewest: number, most: number, example: string): DigitsRule {
  const size = fewest === most ? `${most} digits` : `${fewest} to ${most} digits`;
  return { label, pattern: new RegExp(`^\\d{${fewest},${most}}$`), size, example };
}

/** The first two digits name a Federal Reserve district, or 00 the US government. */
function isRoutingNumber(number: string): boolean {
  return /^(?!0{9})(?:[026]\d|[137][0-2]|80)/.test(number) && passes371(number);
}

function isClabe(number: string): boolean {
  return !number.startsWith('000') && passes371(number);
}

/** Routing numbers and CLABEs share a check: digits weighted 3, 7, 1 sum to a multiple of ten. */
function passes371(number: string): boolean {
  const weighted = Array.from(number, (digit, at) => Number(digit) * Number('371'[at % 3]));
  return weighted.reduce((total, value) => total + value, 0) % 10 === 0;
}
