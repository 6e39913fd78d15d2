import type { BankDetails } from './check';
import { formatAccountNumber, formatBankCode } from './display';
import { bankFormOf } from './form';

interface Transfer extends BankDetails {
  readonly name: string;
  readonly bankCode: string | null;
  readonly bic: string | null;
  readonly reference: string;
}

interface TransferField {
  readonly label: string;
  readonly shown: string;
  /** Without the spaces and dashes, which many banks' forms refuse. */
  readonly copied: string;
}

/**
 * The reference comes first, since money without it can't be credited. The rest follow in the order
 * in which a bank's form asks for them, under the names that its country uses.
 */
export function transferFields(details: Transfer): TransferField[] {
  const { name, country, accountNumber, bankCode, bic, reference } = details;
  const form = bankFormOf(country, accountNumber);
  const codeIsBic = /[A-Z]/.test(bankCode ?? '');
  const fields = [
    ['Reference', reference.replace(/.{4}(?=.)/g, '$& '), reference],
    ['Account holder', name, name],
    [plain(form.bankCode.label), formatBankCode(details), codeIsBic ? null : bankCode],
    [plain(form.accountNumber.label), formatAccountNumber(accountNumber, country), accountNumber],
    ['BIC', null, bic ?? (codeIsBic ? bankCode : null)],
  ] as const;
  return fields.flatMap(([label, shown, copied]) =>
    copied === null ? [] : [{ label, shown: shown ?? copied, copied }],
  );
}

/** A form offers a choice, as in "Account number or IBAN", and here it has been made. */
function plain(label: string): string {
  return label.replace(/ or .*/, '');
}
