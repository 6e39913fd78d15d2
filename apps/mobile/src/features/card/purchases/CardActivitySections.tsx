import { MAX_LISTED_HOLDS } from '@mca/core/limits';
import { router } from 'expo-router';
import { memo, type ReactNode } from 'react';

import { Button, Column, ListSkeleton, Loaded, Section, Text } from '../../../ui';
import { TransactionRow } from '../../ledger/transactions';
import { useCardActivity } from './activity';
import { HoldRow } from './HoldRow';

/** Few enough that Replace card stays near. */
const RECENT_ROWS = 4;

export function Holds(): ReactNode {
  const holds = useCardActivity().data?.holds ?? [];
  if (holds.length === 0) return null;
  return (
    <Section title="On hold">
      <Text variant="small" tone="muted">
        Whatever the merchant doesn&apos;t charge comes back to your card.
      </Text>
      {holds.map((hold) => (
        <HoldRow
          key={hold.transaction.id}
          hold={hold}
          onPress={() => router.navigate(`/transaction/${hold.transaction.id}`)}
        />
      ))}
      {holds.length >= MAX_LISTED_HOLDS && (
        <Text variant="small" tone="muted">
          These are the newest {MAX_LISTED_HOLDS}. Any older ones are in Transactions.
        </Text>
      )}
    </Section>
  );
}

export const RecentCardActivity = memo(function RecentCardActivity(): ReactNode {
  return (
    <Section
      title="Recent"
      action={
        <Button
          kind="link"
          label="See all"
          onPress={() => router.navigate('/transactions?account=card')}
        />
      }
    >
      <Loaded inline query={useCardActivity()} skeleton={<ListSkeleton rows={3} />}>
        {({ recent }) =>
          recent.length === 0 ? (
            <Text tone="muted">Nothing yet. Move money to your card to start spending.</Text>
          ) : (
            <Column>
              {recent.slice(0, RECENT_ROWS).map((transaction) => (
                <TransactionRow key={transaction.id} dated transaction={transaction} />
              ))}
            </Column>
          )
        }
      </Loaded>
    </Section>
  );
});
