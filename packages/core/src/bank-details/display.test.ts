import { expect, it } from 'vitest';

import { checkBankDetails } from './check';
import { formatAccountNumber, formatBankCode, maskAccountNumber } from './display';

it.each([
  ['PT', 'PT50 0999 0000 1234 5678 9019 7', 'BCOMPTPL'],
  ['BE', 'BE71 0961 2345 6769', ''],
  ['GB', '01234567', '04-00-04'],
  ['US', '000123456789', '111000025'],
  ['AU', '012345678', '062-000'],
  ['CA', '0123456', '12345-003'],
  ['JP', '0123456', '0005-001'],
  ['MX', '002 010 07777777777 1', ''],
  ['NZ', '01-0902-0068389-00', ''],
  ['TH', '012-3-45678-9', 'KASITHBK'],
])('shows stored details as %s writes them', (country, accountNumber, bankCode) => {
  const stored = checkBankDetails({ country, accountNumber, bankCode });
  expect(formatAccountNumber(stored.accountNumber, country)).toBe(accountNumber);
  expect(formatBankCode({ country, ...stored })).toBe(bankCode);
});

it.each([
  ['PT50099900001234567890197', '•••• 0197'],
  ['01234567', '•••• 4567'],
  ['12345', '•••• 45'],
])('masks %s', (accountNumber, masked) => {
  expect(maskAccountNumber(accountNumber)).toBe(masked);
});
