import { expect, it } from 'vitest';

import { checkBankDetails } from './check';
import { COUNTRIES } from './countries';
import { bankFormOf } from './form';
import { LOCAL_FORMS } from './local-forms';

it.each([
  ['PT', 'IBAN', false, 'BIC (SWIFT code)', 'optional'],
  ['GB', 'Account number or IBAN', false, 'Sort code', 'required'],
  ['US', 'Account number', true, 'Routing number', 'required'],
  ['SG', 'Account number', true, 'Bank and branch code or BIC', 'required'],
  ['MX', 'CLABE', true, 'BIC (SWIFT code)', 'absent'],
  ['IN', 'Account number', false, 'BIC (SWIFT code)', 'required'],
])('asks %s for its own details', (country, label, digitsOnly, codeLabel, need) => {
  expect(bankFormOf(country)).toMatchObject({
    accountNumber: { label, digitsOnly },
    bankCode: { label: codeLabel, need },
  });
});

it('stops asking for a sort code once an IBAN is being typed', () => {
  expect(bankFormOf('GB', '0123').bankCode.need).toBe('required');
  expect(bankFormOf('GB', 'gb82').bankCode.need).toBe('optional');
});

it("gives a territory its parent country's IBAN", () => {
  expect(bankFormOf('RE').accountNumber.hint).toBe('27 characters, starting with FR');
});

it('has a whole hint for every country', () => {
  for (const { code } of COUNTRIES) {
    expect(bankFormOf(code).accountNumber.hint).not.toContain('undefined');
  }
});

it.each(Object.entries(LOCAL_FORMS))('shows examples for %s that it accepts', (country, form) => {
  const accountNumber = form?.account.example ?? '';
  const checked = checkBankDetails({ country, accountNumber, bankCode: form?.bankCode?.example });
  expect(checked.accountNumber).toBe(accountNumber.replace(/\D/g, ''));
});
