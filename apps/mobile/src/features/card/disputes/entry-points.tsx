// What other screens show of disputes. Each draws nothing until it has something to say.
import { isCharge, isTooOldToDispute } from '@mca/core/transactions';
import Flag from 'lucide-react-native/icons/flag';
import type { ReactNode } from 'react';

import { Button, ListRow, moneyText, Notice } from '../../../ui';
import { describeTransaction, type Transaction } from '../../ledger/transactions';
import { DISPUTE_STATUSES, isOpen, standingOf, useDisputes } from './queries';

export function DoubleChargeNotice(): ReactNode {
  const purchase = useDisputes().data?.doubleCharges[0];
  return purchase && <DoubleCharge purchase={purchase} />;
}

function DoubleCharge({ purchase }: { purchase: Transaction }): ReactNode {
  const amount = moneyText(purchase.amountMinor, purchase.currency);
  return (
    <Notice
      tone="warning"
      message="Charged twice?"
      detail={`${describeTransaction(purchase).title} took ${amount} twice within minutes.`}
      action={<Button kind="link" label="Review" to={`/dispute/${purchase.id}`} />}
    />
  );
}

export function DisputesRow(): ReactNode {
  const disputes = useDisputes().data?.items ?? [];
  if (disputes.length === 0) return null;
  const open = disputes.filter(isOpen).length;
  return (
    <ListRow
      icon={Flag}
      title="Disputes"
      subtitle={open > 0 ? `${open} open` : 'All decided'}
      to="/disputes"
    />
  );
}

/** For a transaction's own screen. */
export function DisputeLink({ transaction }: { transaction: Transaction }): ReactNode {
  return isCharge(transaction) && <ChargeLink purchase={transaction} />;
}

function ChargeLink({ purchase }: { purchase: Transaction }): ReactNode {
  const { data, dataUpdatedAt } = useDisputes();
  if (!data) return null;
  const { dispute, looksDouble } = standingOf(data, purchase.id);
  const to = `/dispute/${purchase.id}` as const;
  if (dispute)
    return (
      <ListRow
        icon={Flag}
        title="Your dispute"
        subtitle={DISPUTE_STATUSES[dispute.status].label}
        to={to}
      />
    );
  if (looksDouble) return <DoubleCharge purchase={purchase} />;
  const chargedAt = new Date(purchase.completedAt ?? purchase.createdAt);
  if (isTooOldToDispute(chargedAt, new Date(dataUpdatedAt))) return null;
  return <ListRow icon={Flag} title="Something wrong?" subtitle="Dispute this purchase" to={to} />;
}
