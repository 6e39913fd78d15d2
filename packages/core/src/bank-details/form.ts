import { type BankField, BIC_FIELD, compact } from './fields';
import { expectsIban, ibanField, usesIban } from './iban';
import { digitsField, LOCAL_FORMS } from './local-forms';

export interface BankForm {
  readonly accountNumber: BankField;
  readonly bankCode: BankField & { readonly need: 'required' | 'optional' | 'absent' };
  /** Where the bank's code is only part of what is stored. `joinBankCode` makes one of the two. */
  readonly codeParts?: { readonly bank: BankField; readonly branch: BankField };
}

const ANY_ACCOUNT: BankField = {
  label: 'Account number',
  hint: "As the payee's bank writes it",
  digitsOnly: false,
};

/** Pass the account number typed so far, and the UK's form stops asking for a sort code at an IBAN. */
export function bankFormOf(country: string, typedAccount = ''): BankForm {
  const local = LOCAL_FORMS[country];
  if (expectsIban(country, compact(typedAccount))) {
    return { accountNumber: ibanField(country), bankCode: { ...BIC_FIELD, need: 'optional' } };
  }
  if (!local) return { accountNumber: ANY_ACCOUNT, bankCode: { ...BIC_FIELD, need: 'required' } };

  const account = digitsField(local.account);
  const accountNumber = usesIban(country) ? orElse(account, 'IBAN') : account;
  if (!local.bankCode) return { accountNumber, bankCode: { ...BIC_FIELD, need: 'absent' } };

  const code = digitsField(local.bankCode);
  const bankCode = local.takesBic ? orElse(code, 'BIC') : code;
  const parts = local.codeParts;
  const codeParts = parts && { bank: digitsField(parts.bank), branch: digitsField(parts.branch) };
  return { accountNumber, bankCode: { ...bankCode, need: 'required' }, codeParts };
}

function orElse(field: BankField, alternative: string): BankField {
  return { ...field, label: `${field.label} or ${alternative}`, digitsOnly: false };
}
