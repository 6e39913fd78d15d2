import { toPlainText } from '../text';
import { checkBic } from './bic';
import { toBankThenBranch } from './branch-code';
import { isCountry } from './countries';
import { invalid, readField } from './fields';
import { checkIban, expectsIban, looksLikeIban, usesIban } from './iban';
import {
  checkDigits,
  checkHongKongBranch,
  LOCAL_FORMS,
  type LocalForm,
  toCanadianRouting,
} from './local-forms';

export interface BankDetails {
  readonly country: string;
  readonly accountNumber: string;
  readonly bankCode?: string | null;
}

export interface CheckedBankDetails {
  readonly accountNumber: string;
  readonly bankCode: string | null;
}

/** Returns the two fields as they are stored, or throws a Refusal that names the field at fault. */
export function checkBankDetails(details: BankDetails): CheckedBankDetails {
  const country = details.country.trim().toUpperCase();
  if (!isCountry(country)) throw invalid('country', 'Choose a country from the list');

  const typedCode = details.bankCode ?? '';
  const account = readField('accountNumber', details.accountNumber);
  const code = readField('bankCode', typedCode);
  const form = LOCAL_FORMS[country];

  if (looksLikeIban(account) || expectsIban(country, account)) {
    return checkWithIban(country, account, code);
  }
  if (!form) return { accountNumber: checkAnyAccount(account), bankCode: checkBic(code, country) };

  const checked = checkLocal(form, country, account, inStoredOrder(country, code, typedCode));
  if (country === 'HK') checkHongKongBranch(account, code);
  return checked;
}

/** People write the bank's and the branch's numbers in either order. */
function inStoredOrder(country: string, code: string, asTyped: string): string {
  if (country === 'CA') return toCanadianRouting(code, toPlainText(asTyped));
  return country === 'JP' || country === 'SG' ? toBankThenBranch(asTyped) : code;
}

function checkWithIban(country: string, iban: string, code: string): CheckedBankDetails {
  const accountNumber = checkIban(iban, country);
  if (iban.startsWith('GB') && /^\d{6}$/.test(code)) {
    if (code === iban.slice(8, 14)) return { accountNumber, bankCode: null };
    throw invalid('bankCode', "This sort code isn't the one in the IBAN. An IBAN needs none");
  }
  // Outside the IBAN registry, banks can't be relied on to route by the IBAN alone.
  return {
    accountNumber,
    bankCode: code === '' && usesIban(country) ? null : checkBic(code, country),
  };
}

function checkLocal(
  form: LocalForm,
  country: string,
  account: string,
  code: string,
): CheckedBankDetails {
  if (!form.bankCode) return checkSelfContained(form, country, account, code);

  const accountNumber = checkDigits('accountNumber', account, form.account);
  const isBic = form.takesBic === true && /^(?:[A-Z]|.{4}[A-Z]{2})/.test(code);
  const bankCode = isBic ? checkBic(code, country) : checkDigits('bankCode', code, form.bankCode);
  return { accountNumber, bankCode };
}

/** For numbers that begin with their bank's code, which people may also give on its own. */
function checkSelfContained(
  form: LocalForm,
  country: string,
  account: string,
  code: string,
): CheckedBankDetails {
  if (!/^\d*$/.test(code)) {
    const accountNumber = checkDigits('accountNumber', account, form.account);
    return { accountNumber, bankCode: checkBic(code, country) };
  }

  const isWhole = form.account.pattern.test(account) || account.startsWith(code);
  const whole = isWhole ? account : code + account;
  const accountNumber = checkDigits('accountNumber', whole, form.account);
  if (!accountNumber.startsWith(code)) {
    throw invalid('bankCode', "This bank code isn't the one in the account number. None is needed");
  }
  return { accountNumber, bankCode: null };
}

/** 34 characters is the most that a bank file holds. */
function checkAnyAccount(account: string): string {
  if (account === '') throw invalid('accountNumber', 'Enter the account number');
  if (/[^A-Z0-9]/.test(account) || !/\d/.test(account)) {
    throw invalid('accountNumber', 'An account number has digits, perhaps with letters A to Z');
  }
  if (account.length < 4 || account.length > 34) {
    const problem = `The account number needs 4 to 34 characters, and this has ${account.length}`;
    throw invalid('accountNumber', problem);
  }
  return account;
}
