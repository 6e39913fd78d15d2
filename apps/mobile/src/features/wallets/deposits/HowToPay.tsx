import type { Schemas } from '@mca/core/api';
import type { ReactNode } from 'react';

import { moneyText } from '../../../ui';
import { BankDetails } from './BankDetails';

/** Shows only while a deposit waits for its money. */
export function HowToPay({ transaction }: { transaction: Schemas['Transaction'] }): ReactNode {
  const { type, status, amountMinor, currency } = transaction;
  if (type !== 'deposit' || status !== 'pending') return null;
  const amount = moneyText(amountMinor, currency);
  return (
    <BankDetails
      currency={currency}
      guidance={`Send ${amount} from your bank within 7 days, with this reference.`}
    />
  );
}
