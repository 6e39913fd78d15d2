import { looksLikeIban } from '@mca/core/bank-details';
import { Refusal } from '@mca/core/messages';
import { toSearchText } from '@mca/core/text';

import type { Row } from '../../platform/db';

type Identity = Pick<
  Row<'payees'>,
  'name' | 'country' | 'currency' | 'accountNumber' | 'bankCode' | 'customerId'
>;

/** The currency counts, since one account can be paid in several and a payee has only one. */
export function isTwin(a: Identity, b: Identity): boolean {
  // An IBAN names its bank, with or without a BIC.
  const isSameBank =
    looksLikeIban(a.accountNumber ?? '') || (a.country === b.country && a.bankCode === b.bankCode);
  return (
    a.accountNumber === b.accountNumber &&
    a.customerId === b.customerId &&
    isSameBank &&
    a.currency === b.currency &&
    toSearchText(a.name) === toSearchText(b.name)
  );
}

export function refuseTwin(stored: readonly Identity[], payee: Identity): void {
  if (stored.some((one) => isTwin(one, payee))) throw new Refusal('payee_exists');
}
