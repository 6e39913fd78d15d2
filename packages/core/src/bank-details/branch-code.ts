// Some bank codes are two numbers, which can't be told apart once typed in one field on a number pad.
import { toPlainText } from '../text';
import { compact, invalid, readField } from './fields';
import { checkDigits, LOCAL_FORMS } from './local-forms';

interface CodeParts {
  readonly bankCode: string;
  readonly branchCode: string;
}

/** What a form's fields start with, for a stored code. */
export function splitBankCode(country: string, stored: string): CodeParts {
  const parts = LOCAL_FORMS[country]?.codeParts;
  if (!parts) return { bankCode: stored, branchCode: '' };
  const branchAt = -parts.branch.example.length;
  return {
    bankCode: stored.slice(branchAt - parts.bank.example.length, branchAt),
    branchCode: stored.slice(branchAt),
  };
}

/** The one code that `checkBankDetails` takes. Throws a Refusal that names the part at fault. */
export function joinBankCode(country: string, { bankCode, branchCode }: CodeParts): string {
  const parts = LOCAL_FORMS[country]?.codeParts;
  if (!parts) return bankCode;
  const bank = checkDigits('bankCode', readField('bankCode', bankCode), parts.bank);
  const branch = checkDigits('branchCode', readField('branchCode', branchCode), parts.branch);
  return `${bank}-${branch}`;
}

/** In Japan and Singapore a bank has 4 digits and a branch 3, so the grouping tells which is first. */
export function toBankThenBranch(typed: string): string {
  const code = compact(typed);
  if (!/^\d{7}$/.test(code)) return code;
  const groups = toPlainText(typed).match(/\d+/g) ?? [];
  const sizes = groups.map(({ length }) => length).join();
  if (sizes === '7' || sizes === '4,3') return code;
  if (sizes === '3,4') return code.slice(3) + code.slice(0, 3);
  throw invalid('bankCode', "Enter the bank's 4 digits, and then the branch's 3");
}
