import { bankFormOf, formatAccountNumber, formatBankCode, PURPOSES } from '@mca/core/bank-details';
import type { ReactNode } from 'react';

import { DetailRow } from '../../../ui';
import type { Payee } from '../payees';

/** Who is about to be paid, and into which account, in full. */
export function PayeeDetails({ payee }: { payee: Payee }): ReactNode {
  const { name, town, purpose } = payee;
  return (
    <>
      <DetailRow label="To" value={name} />
      <AccountRows account={payee} />
      <DetailRow label="Town" value={town} />
      <DetailRow label="Purpose" value={purpose && PURPOSES[purpose]} />
    </>
  );
}

type Account = Pick<Payee, 'country' | 'accountNumber' | 'bankCode' | 'handle'>;

export function AccountRows({ account }: { account: Account }): ReactNode {
  const { country, accountNumber, handle } = account;
  if (country === null || accountNumber === null) {
    return <DetailRow label="Handle" value={handle && `@${handle}`} />;
  }
  return (
    <>
      <DetailRow label="Account" value={formatAccountNumber(accountNumber, country)} />
      <DetailRow
        label={bankFormOf(country, accountNumber).bankCode.label}
        value={formatBankCode({ ...account, country })}
      />
    </>
  );
}
