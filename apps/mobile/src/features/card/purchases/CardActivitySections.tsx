import { MAX_LISTED_HOLDS } from '@mca/core/limits';
import { router } from 'expo-router';
import { memo, type ReactNode } from 'react';

import { Button, Column, Loaded, Note, Section, Text } from '../../../ui';
import { datedRows } from '../../ledger/transactions';
import { useCardActivity } from './activity';
import { HoldRow } from './HoldRow';

/** Few enough that Replace card stays near. */
const RECENT_ROWS = 4;

export function Holds(): ReactNode {
  const holds = useCardActivity().data?.holds ?? [];
  if (holds.length === 0) return null;
  return (
    <Section title="On hold">
      <Note>Whatever the merchant doesn&apos;t charge comes back to your card.</Note>
      {holds.map((hold) => (
        <HoldRow
          key={hold.transaction.id}
          hold={hold}
          onPress={() => router.navigate(`/transaction/${hold.transaction.id}`)}
        />
      ))}
      {holds.length >= MAX_LISTED_HOLDS && (
        <Note>These are the newest {MAX_LISTED_HOLDS}. Any older ones are in Transactions.</Note>
      )}
    </Section>
  );
}

export const RecentCardActivity = memo(function RecentCardActivity(): ReactNode {
  return (
    <Section
      title="Recent"
      action={<Button kind="link" label="See all" to="/transactions?account=card" />}
    >
      <Loaded inline query={useCardActivity()} rows={3}>
        {({ recent }) =>
          recent.length === 0 ? (
            <Text tone="muted">Nothing yet. Move money to your card to start spending.</Text>
          ) : (
            <Column>{datedRows(recent.slice(0, RECENT_ROWS))}</Column>
          )
        }
      </Loaded>
    </Section>
  );
});
