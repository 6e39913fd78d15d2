import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { Screen } from '../../../ui';
import { describeTransaction } from '../../ledger/transactions';
import { SandboxBadge } from '../../operations/service';
import { useTransaction } from '../list';
import { ReceiptOf } from './Receipt';

export function TransactionScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useTransaction(id);
  return (
    <Screen
      title={query.data ? describeTransaction(query.data).name : 'Transaction'}
      actions={<SandboxBadge />}
      onRefresh={query.refetch}
    >
      <ReceiptOf named query={query} />
    </Screen>
  );
}
