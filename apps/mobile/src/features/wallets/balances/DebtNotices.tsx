import type { ReactNode } from 'react';

import { Button, moneyText, Notice } from '../../../ui';
import { useTotal } from './queries';

/** Shows nothing unless the bank has taken back a deposit or a return that was already spent. */
export function DebtNotices(): ReactNode {
  return useTotal().data?.debts?.map(({ currency, amountMinor }) => (
    <Notice
      key={currency}
      tone="negative"
      message={`You owe ${moneyText(amountMinor, currency)} that the bank took back.`}
      detail={`Payments and card spending are paused until you deposit or convert that much into ${currency}.`}
      action={<Button kind="link" label="Repay" to={`/deposit?currency=${currency}`} />}
    />
  ));
}
