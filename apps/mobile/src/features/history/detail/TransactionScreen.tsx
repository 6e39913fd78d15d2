import { countryName } from '@mca/core/bank-details';
import { categoryName } from '@mca/core/transactions';
import type { QueryClient } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import Mail from 'lucide-react-native/icons/mail';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { api, call, useOnline } from '../../../api';
import {
  Avatar,
  Badge,
  Button,
  Column,
  ConfirmButton,
  dateTimeText,
  DetailRow,
  Loaded,
  Money,
  Notice,
  Row,
  Screen,
  Text,
  Tile,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import {
  Breakdown,
  describeTransaction,
  explainStatus,
  ReceiptSkeleton,
  recordTransaction,
  STATUS_TONES,
  type Transaction,
} from '../../ledger/transactions';
import { SandboxBadge } from '../../operations/service';
import { HowToPay } from '../../wallets/deposits';
import { useTransaction } from '../list';
import { TransactionTags } from '../tags';

export function TransactionScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useTransaction(id);
  // The copy from a list may be old, or have numbers hidden, so nothing is changed from it.
  const current = useOnline() && !query.isPlaceholderData;
  return (
    <Screen title="Transaction" actions={<SandboxBadge />} onRefresh={query.refetch}>
      <Loaded query={query} skeleton={<ReceiptSkeleton />}>
        {(transaction) => {
          const explanation = explainStatus(transaction);
          return (
            <>
              <Summary transaction={transaction} />
              {explanation !== undefined && <Notice message={explanation} />}
              <HowToPay transaction={transaction} />
              <Column gap="md">
                <Actions transaction={transaction} disabled={!current} />
                <TransactionTags transaction={transaction} editable={current} />
                <Tile>
                  <Breakdown transaction={transaction} />
                </Tile>
                <Particulars transaction={transaction} />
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

function Actions({
  transaction,
  disabled,
}: {
  transaction: Transaction;
  disabled: boolean;
}): ReactNode {
  const { id, payeeId, currency, reference } = transaction;
  const { received } = describeTransaction(transaction);
  const receivedMinor = String(received.amountMinor);
  const params = { payeeId, from: currency, to: received.currency, receivedMinor, reference };
  return (
    <Row gap="sm" wrap>
      {payeeId !== null && (
        <Button
          label="Send again"
          disabled={disabled}
          style={styles.action}
          to={{ pathname: '/send/[payeeId]', params }}
        />
      )}
      <Button
        kind="secondary"
        icon={Mail}
        label="Share by email"
        disabled={disabled}
        style={styles.action}
        to={`/share/${id}`}
      />
    </Row>
  );
}

function Summary({ transaction }: { transaction: Transaction }): ReactNode {
  const { title, icon, status, direction, undone, headline } = describeTransaction(transaction);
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
      <Text tone="muted" align="center">
        {title}
      </Text>
      <Column aria-live="polite">
        <Badge label={status} tone={STATUS_TONES[transaction.status]} />
      </Column>
    </Column>
  );
}

const PARTIES: Partial<Record<Transaction['type'], string>> = {
  card_spend: 'Merchant',
  fee: 'For',
};

function Particulars({ transaction }: { transaction: Transaction }): ReactNode {
  const timeZone = useTimeZone();
  const { id, type, counterparty, category, country, reference, createdAt, completedAt } =
    transaction;
  const { name, direction } = describeTransaction(transaction);
  const created = dateTimeText(createdAt, timeZone);
  const completed = completedAt === null ? created : dateTimeText(completedAt, timeZone);
  return (
    <Tile>
      <DetailRow label="Type" value={name} />
      <DetailRow
        label={PARTIES[type] ?? (direction === 'in' ? 'From' : 'To')}
        value={counterparty}
      />
      <DetailRow label="Category" value={category && categoryName(category)} />
      <DetailRow label="Country" value={country && countryName(country)} />
      <DetailRow label="Reference" value={reference} />
      <DetailRow label="Date" value={created} />
      {completed !== created && <DetailRow label="Finished" value={completed} />}
      <DetailRow label="Transaction ID" value={id} />
    </Tile>
  );
}

const styles = StyleSheet.create({
  action: { flexGrow: 1 },
});
