import type { Href } from 'expo-router';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button, Row } from '../../../ui';
import { describeTransaction, type Transaction } from '../../ledger/transactions';
import { usePayees } from '../../payments/payees';

interface ActProps {
  transaction: Transaction;
  disabled: boolean;
}

/** What people most often do next from a receipt, the likeliest first. */
export function NextActs({ transaction, disabled }: ActProps): ReactNode {
  const again = repeatOf(transaction);
  if (transaction.payeeId === null && !again && !canSplit(transaction)) return null;
  return (
    <Row gap="sm" wrap>
      {transaction.payeeId !== null && <SendAgain transaction={transaction} disabled={disabled} />}
      {again && <Button {...again} disabled={disabled} style={styles.act} />}
      {canSplit(transaction) && (
        <Button
          kind="secondary"
          icon={Users}
          label="Split"
          disabled={disabled}
          style={styles.act}
          to={`/splits/new?transactionId=${transaction.id}`}
        />
      )}
    </Row>
  );
}

function canSplit({ type, status }: Transaction): boolean {
  const stands = status === 'pending' || status === 'completed';
  return stands && (type === 'card_spend' || type === 'payment');
}

function repeatOf(transaction: Transaction): { label: string; to: Href } | undefined {
  const { paid, received } = describeTransaction(transaction);
  if (transaction.type === 'conversion') {
    return { label: 'Convert again', to: `/convert?from=${paid.currency}&to=${received.currency}` };
  }
  if (transaction.type === 'deposit' && transaction.status === 'failed') {
    return { label: 'Deposit again', to: `/deposit?currency=${paid.currency}` };
  }
  return undefined;
}

/** Left out for a payee who has been deleted, and for a delayed payment, which it would double. */
function SendAgain({ transaction, disabled }: ActProps): ReactNode {
  const { payeeId, currency, reference, status, statusReason } = transaction;
  const isDeleted = usePayees().data?.every(({ id }) => id !== payeeId) ?? false;
  if (isDeleted || (status === 'pending' && statusReason !== null)) return null;

  const { received } = describeTransaction(transaction);
  const receivedMinor = String(received.amountMinor);
  const params = { payeeId, from: currency, to: received.currency, receivedMinor, reference };
  return (
    <Button
      label="Send again"
      disabled={disabled}
      style={styles.act}
      to={{ pathname: '/send/[payeeId]', params }}
    />
  );
}

const styles = StyleSheet.create({
  act: { flexGrow: 1 },
});
