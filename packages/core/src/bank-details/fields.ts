import { Refusal } from '../messages';
import { toPlainText } from '../text';

export type BankFieldName = 'accountNumber' | 'bankCode' | 'branchCode';

/** What a form shows for one field. */
export interface BankField {
  readonly label: string;
  /** A line of help, such as "6 digits, like 20-41-63". */
  readonly hint: string;
  /** Whether a number pad is enough. */
  readonly digitsOnly: boolean;
}

export const BIC_FIELD: BankField = {
  label: 'BIC (SWIFT code)',
  hint: '8 or 11 letters and digits',
  digitsOnly: false,
};

const MAX_TEXT_LENGTH = 100;

// A BIC can itself start with "BIC" or "IBAN", so a label counts only when set apart from it.
const PASTED_LABEL = /^(?:IBAN(?=[ :]|.{15})|(?:(?:BIC|SWIFT|BSB|CLABE|SORT)(?: ?CODE)?[ :/]+)+)/;

// Stars, bullets and runs of dots stay in: they stand for hidden digits, so must be refused.
const SEPARATOR = /[ \-‐-―−ー_/:,|']|\.(?!\.)/g;

/** The characters that matter in a field, in upper case, with leading zeros kept. */
export function compact(text: string): string {
  return toPlainText(text).toUpperCase().replace(PASTED_LABEL, '').replace(SEPARATOR, '');
}

export function readField(field: BankFieldName, text: string): string {
  if (text.length > MAX_TEXT_LENGTH) throw invalid(field, 'That is too long for bank details');
  return compact(text);
}

export function invalid(field: BankFieldName | 'country', message: string): Refusal {
  return Refusal.plain('invalid_bank_details', message, { field });
}
