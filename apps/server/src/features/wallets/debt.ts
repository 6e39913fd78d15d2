import { formatMoney } from '@mca/core/money';
import { Refusal } from '@mca/core/refusal';

import { type Books, isDebt, type Watcher } from '../../ledger';

export function refuseWhileInDebt({ accounts }: Books): void {
  const debt = accounts.find(isDebt);
  if (!debt) return;
  const { balanceMinor, currency } = debt;
  throw new Refusal(
    'in_debt',
    `You owe ${formatMoney(-balanceMinor, currency)} for a reversed deposit. Deposit or convert that much into ${currency} to spend or send money again`,
  );
}

/** Money may still move inside the account, which is one way to repay. */
export const noPaymentsInDebt: Watcher = {
  review({ books, previous, transaction }) {
    if (transaction.type === 'payment' && !previous) refuseWhileInDebt(books);
    return [];
  },
};
