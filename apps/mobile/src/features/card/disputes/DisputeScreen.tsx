import { DISPUTE_REASONS } from '@mca/core/transactions';
import { useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import {
  Badge,
  Button,
  Column,
  dateText,
  DetailRow,
  Money,
  Screen,
  Section,
  Text,
  Tile,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeTransaction, fetchTransaction, transactionKey } from '../../ledger/transactions';
import { WaitingScreen } from '../../wallets/account';
import { DisputeForm } from './DisputeForm';
import { type Dispute, DISPUTE_STATUSES, standingOf, useDisputes } from './queries';

const TITLE = 'Dispute';

const NEXT: Readonly<Record<Dispute['status'], string>> = {
  received:
    "We have your dispute, and are passing it to the card network. We'll tell you when it is decided.",
  submitted:
    "The card network is asking the merchant, which can take up to 90 days. We'll tell you when it is decided.",
  won: 'The card network agreed with you, so the money goes back to your card.',
  lost: 'The card network sided with the merchant, so the charge stands. You can still ask the merchant for a refund.',
};

/** The address names the purchase, so one screen opens its dispute and then follows it. */
export function DisputeScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const disputes = useDisputes();
  const purchase = useQuery({ queryKey: transactionKey(id), queryFn: () => fetchTransaction(id) });
  if (!disputes.data) return <WaitingScreen title={TITLE} query={disputes} />;
  const { dispute, looksDouble } = standingOf(disputes.data, id);
  if (dispute) {
    return (
      <Screen title={TITLE} onRefresh={disputes.refetch}>
        <Progress dispute={dispute} />
      </Screen>
    );
  }
  if (!purchase.data) return <WaitingScreen title={TITLE} query={purchase} />;
  return <DisputeForm title={TITLE} purchase={purchase.data} looksDouble={looksDouble} />;
}

function Progress({ dispute }: { dispute: Dispute }): ReactNode {
  const zone = useTimeZone();
  const { refundId, purchase, status, reason, explanation, createdAt, decidedAt } = dispute;
  const { title, headline } = describeTransaction(purchase);
  return (
    <>
      <Column gap="sm" centred>
        <Money {...headline} fit variant="display" align="center" />
        <Text tone="muted" align="center">
          {title}
        </Text>
        <Column aria-live="polite">
          <Badge {...DISPUTE_STATUSES[status]} />
        </Column>
      </Column>
      <Text align="center">{NEXT[status]}</Text>
      {refundId && (
        <Button kind="secondary" label="See the refund" to={`/transaction/${refundId}`} />
      )}
      <Tile>
        <DetailRow label="Reason" value={DISPUTE_REASONS[reason]} />
        <DetailRow label="Purchased" value={dateText(purchase.createdAt, zone)} />
        <DetailRow label="Disputed" value={dateText(createdAt, zone)} />
        <DetailRow label="Decided" value={decidedAt && dateText(decidedAt, zone)} />
      </Tile>
      <Section title="What you told us">
        <Text tone="muted">{explanation}</Text>
      </Section>
    </>
  );
}
