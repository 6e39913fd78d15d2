import type { QueryClient } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { api, call, useOnline } from '../../../api';
import {
  Avatar,
  Badge,
  Button,
  Column,
  ConfirmButton,
  dateTimeText,
  Loaded,
  Money,
  Note,
  Notice,
  Screen,
  Text,
} from '../../../ui';
import { DeclineCure } from '../../card/cards';
import { DisputeLink } from '../../card/disputes';
import { useTimeZone } from '../../identity/profile';
import {
  describeTransaction,
  explainStatus,
  ReceiptSkeleton,
  recordTransaction,
  type Transaction,
} from '../../ledger/transactions';
import { SandboxBadge } from '../../operations/service';
import { HowToPay } from '../../wallets/deposits';
import { useTransaction } from '../list';
import { ProofOfPayment } from '../proof';
import { NextActs } from './NextActs';
import { OwnRecords } from './OwnRecords';
import { Particulars } from './Particulars';

export function TransactionScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useTransaction(id);
  // The copy from a list may be old, or have numbers hidden, so nothing is changed from it.
  const current = useOnline() && !query.isPlaceholderData;
  return (
    <Screen
      title={query.data ? describeTransaction(query.data).name : 'Transaction'}
      actions={<SandboxBadge />}
      onRefresh={query.refetch}
    >
      <Loaded query={query} skeleton={<ReceiptSkeleton />}>
        {(transaction) => {
          const explanation = explainStatus(transaction);
          return (
            <>
              <Summary transaction={transaction} />
              {explanation !== undefined && <Notice message={explanation} />}
              <DeclineCure transaction={transaction} />
              <HowToPay transaction={transaction} />
              <Column gap="md">
                <NextActs transaction={transaction} disabled={!current} />
                <OwnRecords transaction={transaction} editable={current} />
                <Particulars transaction={transaction} />
                <ProofOfPayment transaction={transaction} />
                <DisputeLink transaction={transaction} />
                <Button kind="link" label="Get help" to={`/help/write?transaction=${id}`} />
              </Column>
              {transaction.type === 'deposit' && transaction.status === 'pending' && (
                <ConfirmButton
                  onlineOnly
                  label="Cancel deposit"
                  question="Cancel this deposit?"
                  message="Cancel only if you haven't sent the money. There is no fee."
                  answer="Yes, cancel it"
                  onConfirm={(cache) => cancelDeposit(cache, id)}
                />
              )}
            </>
          );
        }}
      </Loaded>
    </Screen>
  );
}

async function cancelDeposit(cache: QueryClient, id: string): Promise<void> {
  const request = api.POST('/v1/deposits/{id}/cancel', { params: { path: { id } } });
  recordTransaction(cache, await call(request));
}

function Summary({ transaction }: { transaction: Transaction }): ReactNode {
  const timeZone = useTimeZone();
  const { name, title, icon, status, tone, direction, undone, headline } =
    describeTransaction(transaction);
  const arrived = direction === 'in' && transaction.status === 'completed';
  return (
    <Column gap="sm" centred>
      <Avatar of={transaction.type === 'payment' ? title : icon} size={64} />
      <Money
        {...headline}
        fit
        plus={arrived}
        variant="display"
        align="center"
        tone={undone ? 'muted' : arrived ? 'positive' : 'text'}
      />
      <Column>
        {title !== name && (
          <Text variant="strong" align="center">
            {title}
          </Text>
        )}
        <Note align="center">{dateTimeText(transaction.createdAt, timeZone)}</Note>
      </Column>
      <Column aria-live="polite">
        <Badge label={status} tone={tone} />
      </Column>
    </Column>
  );
}
