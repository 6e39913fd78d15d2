import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import {
  forAll,
  hasReferenceData,
  hostileText,
  outcomeOf,
  readReference,
  refusalOf,
} from '../../test/support';
import { Refusal } from '../messages/refusal';
import { checkBic } from './bic';
import { checkBankDetails } from './check';
import { COUNTRIES } from './countries';

const PT_IBAN = 'PT50099900001234567890197';
const GB_IBAN = 'GB82WEST12345698765432';
const FR_IBAN = 'FR7630006000011234567890189';
const CLABE = '002010077777777771';

function check(country: string, accountNumber: string, bankCode?: string | null) {
  return checkBankDetails({ country, accountNumber, bankCode });
}

describe('an IBAN', () => {
  it.each([
    'pt50 0999 0000 1234 5678 9019 7',
    'PT50-0999-0000-1234-5678-9019-7',
    'PT50.0999.0000.12345678901.97',
    'IBAN: PT50 0999 0000 1234 5678 9019 7\r\n',
    `iban${PT_IBAN}`,
    '\u202aPT50\u00a00999\u20110000\t1234\u200b5678/9019–7\u202c',
    'ＰＴ５０　０９９９　００００　１２３４　５６７８　９０１９　７',
  ])('is stored plain when pasted as %j', (text) => {
    expect(check('PT', text)).toEqual({ accountNumber: PT_IBAN, bankCode: null });
  });

  it('is refused with any one digit wrong', () => {
    for (let at = 2; at < PT_IBAN.length; at++) {
      for (const digit of '0123456789'.replace(PT_IBAN.charAt(at), '')) {
        const typo = PT_IBAN.slice(0, at) + digit + PT_IBAN.slice(at + 1);
        expect(refusalOf(() => check('PT', typo)).message).toContain('Look for a typo');
      }
    }
  });

  it.each([
    ['JE', GB_IBAN],
    ['RE', FR_IBAN],
    ['AX', 'FI1410093000123458'],
    ['GL', 'DK9520000123456789'],
  ])("may be the parent country's in %s", (country, iban) => {
    expect(check(country, iban).accountNumber).toBe(iban);
  });
});

it.each<[string, string, string | null, string, string | null]>([
  [' pt ', PT_IBAN, ' ', PT_IBAN, null],
  ['PT', PT_IBAN, 'BIC/SWIFT: bcom pt pl', PT_IBAN, 'BCOMPTPL'],
  ['GB', '0123 4567', 'Sort code: 04-00-04', '01234567', '040004'],
  ['GB', GB_IBAN, null, GB_IBAN, null],
  ['GB', GB_IBAN, '12-34-56', GB_IBAN, null],
  ['US', '000123456789', '111000025', '000123456789', '111000025'],
  ['PR', '12345678', 'BPPRPRSX', '12345678', 'BPPRPRSX'],
  ['MX', '002 010 07777777777 1', null, CLABE, null],
  ['MX', CLABE, '002', CLABE, null],
  ['AU', '0012 3456', 'BSB 062-000', '00123456', '062000'],
  ['CA', '012-345-6', '12345-003', '0123456', '000312345'],
  ['CA', '0123456', '003-12345', '0123456', '000312345'],
  ['CA', '0123456', '000312345', '0123456', '000312345'],
  ['HK', '123-456789-001', '004', '123456789001', '004'],
  ['HK', '456789', '004-123', '456789', '004123'],
  ['JP', '０１２３４５６', '０００５ー００１', '0123456', '0005001'],
  ['JP', '0123456', '001-0005', '0123456', '0005001'],
  ['SG', '0123456789', '001 7171', '0123456789', '7171001'],
  ['JE', GB_IBAN, 'RBOSJESH', GB_IBAN, 'RBOSJESH'],
  ['RE', FR_IBAN, 'AGRIFRPP', FR_IBAN, 'AGRIFRPP'],
  ['NZ', '01-0902-0068389-00', null, '010902006838900', null],
  ['NZ', '0068389-000', '01-0902', '0109020068389000', null],
  ['SG', '012-345678-9', '7171-001', '0123456789', '7171001'],
  ['SG', '0123456789', 'dbsssgsg', '0123456789', 'DBSSSGSG'],
  ['TH', '๐๑๒-๓-๔๕๖๗๘-๙', '004', '0123456789', '004'],
  ['ZA', '62012345678', '051001', '62012345678', '051001'],
  ['IN', '0012 3456 789', 'sbininbb104', '00123456789', 'SBININBB104'],
  ['KM', '0012345', 'BICCKMKM', '0012345', 'BICCKMKM'],
])('accepts %s %j with %j', (country, typedAccount, typedCode, accountNumber, bankCode) => {
  expect(check(country, typedAccount, typedCode)).toEqual({ accountNumber, bankCode });
  expect(check(country, accountNumber, bankCode)).toEqual({ accountNumber, bankCode });
});

it.each([
  ['ZZ', '12345678', '', 'country', 'Choose a country'],
  ['PT', '', '', 'accountNumber', 'Enter the IBAN'],
  ['PT', '099900001234567890197', '', 'accountNumber', 'starts with PT'],
  ['PT', 'PT3509990000123456789019', '', 'accountNumber', 'has 25 characters, and this has 24'],
  ['PT', PT_IBAN.replace('0000', 'OOOO'), '', 'accountNumber', 'a letter where a digit belongs'],
  ['PT', PT_IBAN.replace('0000', '****'), '', 'accountNumber', 'only letters and digits'],
  ['PT', FR_IBAN, '', 'accountNumber', 'France, not Portugal'],
  ['US', FR_IBAN, '111000025', 'accountNumber', 'France, not United States'],
  ['CH', 'CH4431999123000889012', '', 'accountNumber', 'QR-IBAN'],
  ['PT', PT_IBAN, 'BCOMPTPLX', 'bankCode', '8 or 11'],
  ['PT', PT_IBAN, 'BCOMZZPL', 'bankCode', "isn't a BIC"],
  ['DE', 'DE89370400440532013000', 'CHASUS33', 'bankCode', 'United States, not Germany'],
  ['IN', '00123456789', 'CHASUS33', 'bankCode', 'United States, not India'],
  ['SG', '0123456789', 'CHASUS33', 'bankCode', 'United States, not Singapore'],
  ['JP', '0123456', '5-001-001', 'bankCode', "the bank's 4 digits"],
  ['GB', 'GB82 WEST', '', 'accountNumber', 'has 22 characters, and this has 8'],
  ['GB', GB_IBAN, '65-43-21', 'bankCode', "isn't the one in the IBAN"],
  ['GB', '1234567', '204163', 'accountNumber', 'needs 8 digits, and this has 7'],
  ['GB', '12345678', '', 'bankCode', 'Enter the sort code'],
  ['US', '12345678', '112000025', 'bankCode', "routing number isn't valid"],
  ['US', '12345678', '000000000', 'bankCode', "routing number isn't valid"],
  ['US', '12345678', '999999992', 'bankCode', "routing number isn't valid"],
  ['US', '12345678', '21000021', 'bankCode', 'needs 9 digits, and this has 8'],
  ['US', '****6789', '111000025', 'accountNumber', 'only digits'],
  ['US', '…6789', '111000025', 'accountNumber', 'only digits'],
  ['US', '1.23457E+11', '111000025', 'accountNumber', 'only digits'],
  ['MX', '002010077777777772', '', 'accountNumber', "CLABE isn't valid"],
  ['MX', CLABE, '014', 'bankCode', "isn't the one in the account number"],
  ['AU', '12345678', '62000', 'bankCode', 'The BSB needs 6 digits'],
  ['CA', '0123456', '12345', 'bankCode', '5 digits and then 3'],
  ['HK', '456789', '004', 'accountNumber', 'branch code'],
  ['JP', '0123456', '0005', 'bankCode', 'needs 7 digits'],
  ['NZ', '0068389-00', '', 'accountNumber', 'needs 15 to 16 digits'],
  ['NZ', '01-0902-0068389-00', '2', 'bankCode', "isn't the one in the account number"],
  ['SG', '0123456789', '7171', 'bankCode', 'needs 7 digits'],
  ['TH', '12345', '004', 'accountNumber', 'needs 10 to 15 digits'],
  ['ZA', '62012345678', '51001', 'bankCode', 'needs 6 digits'],
  ['IN', '00123456789', '', 'bankCode', "Enter the bank's BIC"],
  ['IN', '', 'SBININBB', 'accountNumber', 'Enter the account number'],
  ['IN', 'unknown', 'SBININBB', 'accountNumber', 'has digits'],
  ['IN', '1'.repeat(35), 'SBININBB', 'accountNumber', '4 to 34 characters'],
])('refuses %s %j with %j', (country, accountNumber, bankCode, field, cause) => {
  const refusal = refusalOf(() => check(country, accountNumber, bankCode));
  expect([refusal.code, refusal.field]).toEqual(['invalid_bank_details', field]);
  expect(refusal.message).toContain(cause);
});

it('refuses very long text unread', () => {
  const long = 'BIC '.repeat(1_000_000);
  expect(refusalOf(() => check('PT', long)).message).toContain('too long');
  expect(refusalOf(() => check('PT', PT_IBAN, long)).message).toContain('too long');
});

it('gives details that it would accept again, or a Refusal, whatever the text', () => {
  const text = hostileText(' ', '-', '.', ':', 'IBAN', 'BIC', 'GB', 'PT50', 'X', '٣');
  const country = fc.oneof(
    fc.constantFrom(...'GB US MX AU CA HK JP NZ SG TH ZA PT IN'.split(' ')),
    fc.constantFrom(...COUNTRIES.map(({ code }) => code), 'constructor', ''),
  );
  const account = fc.oneof(text, fc.stringMatching(/^\d{6,18}$/), fc.constant(GB_IBAN));
  const code = fc.oneof(text, fc.stringMatching(/^\d{3,9}$/), fc.constantFrom(null, 'DBSSSGSG'));
  let accepted = 0;
  forAll(
    fc.tuple(country, account, code),
    (typed) => {
      const outcome = outcomeOf(() => check(...typed));
      if (outcome instanceof Refusal) return;
      accepted++;
      expect(outcome.accountNumber).toMatch(/^[A-Z0-9]{4,34}$/);
      expect(check(typed[0], outcome.accountNumber, outcome.bankCode)).toEqual(outcome);
    },
    5000,
  );
  expect(accepted).toBeGreaterThan(50);
});

describe.runIf(hasReferenceData)('published examples', () => {
  const linesOf = (file: string) => readReference(`bank/${file}`).trim().split(/\r?\n/);

  it("accepts every IBAN in SWIFT's registry, with no BIC", () => {
    const rows = linesOf('iban-registry-v99.csv').slice(1);
    expect(rows.length).toBeGreaterThan(80);
    for (const row of rows) {
      const iban = row.slice(row.lastIndexOf(',') + 1);
      expect(check(row.slice(0, 2), iban)).toEqual({ accountNumber: iban, bankCode: null });
    }
  });

  it('accepts every real BIC', () => {
    const bics = linesOf('bic-valid.txt');
    expect(bics.length).toBeGreaterThan(300);
    for (const bic of bics) expect(checkBic(bic, bic.slice(4, 6))).toBe(bic);
  });
});
