import { expect, it } from 'vitest';

import { checkBankDetails } from './check';
import { bankSchemeOf } from './scheme';

function schemeOf(country: string, accountNumber: string, bankCode?: string) {
  return bankSchemeOf({ country, ...checkBankDetails({ country, accountNumber, bankCode }) });
}

it.each([
  ['GB', '01234567', '04-00-04', 'GBDSC', '040004', '01234567'],
  ['JE', '01234567', '04-00-04', 'GBDSC', '040004', '01234567'],
  ['US', '000123456789', '111000025', 'USABA', '111000025', '000123456789'],
  ['AU', '012345678', '062-000', 'AUBSB', '062000', '012345678'],
  ['CA', '0123456', '12345-003', 'CACPA', '000312345', '0123456'],
  ['HK', '123-456789-001', '004', 'HKNCC', '004', '123456789001'],
  ['HK', '456789-001', '004-123', 'HKNCC', '004', '123456789001'],
  ['JP', '0123456', '0005-001', 'JPZGN', '0005001', '0123456'],
  ['NZ', '01-0902-0068389-00', '', 'NZNCC', '010902', '010902006838900'],
  ['SG', '0123456789', '7171-001', 'SGIBG', '7171001', '0123456789'],
  ['TH', '0123456789', '004', 'THCBC', '004', '0123456789'],
  ['ZA', '62012345678', '250655', 'ZANCC', '250655', '62012345678'],
])('routes %s %s %s by clearing code', (country, accountNumber, bankCode, system, memberId, id) => {
  expect(schemeOf(country, accountNumber, bankCode)).toEqual({
    account: { kind: 'local', id },
    bank: { kind: 'clearing', system, memberId },
  });
});

it.each([
  ['GB', 'GB82WEST12345698765432', 'iban'],
  ['MX', '002010077777777771', 'local'],
])('needs no bank for %s %s', (country, id, kind) => {
  expect(schemeOf(country, id)).toEqual({ account: { kind, id }, bank: null });
});

it.each([
  ['PT', 'PT50099900001234567890197', 'BCOMPTPL', 'iban'],
  ['SG', '0123456789', 'DBSSSGSG', 'local'],
  ['IN', '00123456789', 'SBININBB104', 'local'],
])('routes %s %s by BIC', (country, id, bic, kind) => {
  expect(schemeOf(country, id, bic)).toEqual({ account: { kind, id }, bank: { kind: 'bic', bic } });
});
