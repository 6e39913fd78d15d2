// What paying a payee costs, and what stands in its way, whether it is now or on a schedule.
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import type { ReactNode } from 'react';

import { messageOf } from '../../../api';
import { Button, Notice } from '../../../ui';
import { useWhyNotBanked } from '../../wallets/account';
import { type Fee, feeOf } from '../../wallets/fees';
import type { Payee } from './queries';

export function isCustomer(payee: Payee): boolean {
  return payee.accountNumber === null;
}

export function feeToPay(payee: Payee, fees: readonly Fee[], from: Currency): bigint {
  return isCustomer(payee) ? 0n : feeOf(fees, 'payment', from);
}

/** Undefined if they can be paid. */
export function useWhyNotPaid(payee: Payee, isSaved = true): ReactNode {
  const { id, currency, reach } = payee;
  const edit = isSaved && <Button kind="link" label="Edit payee" to={`/payees/${id}`} />;
  const whyNotBanked = useWhyNotBanked(currency, edit);
  if (reach === 'closed' || reach === 'no_room') {
    const refusal =
      reach === 'closed'
        ? new Refusal('receiver_closed')
        : new Refusal('receiver_no_room', { currency });
    return <Notice tone="warning" message={messageOf(refusal)} action={edit} />;
  }
  // No bank takes the lev, but customers still hold it.
  return isCustomer(payee) && currency === 'BGN' ? undefined : whyNotBanked;
}
