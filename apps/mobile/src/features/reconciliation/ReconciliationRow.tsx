import { useQuery } from '@tanstack/react-query';
import Shield from 'lucide-react-native/icons/shield';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useState } from 'react';

import { api, call } from '../../api';
import { useTimeZone } from '../profile';
import { useIsSandbox } from '../service';
import { Avatar, Column, dateTimeText, ListRow, ListSkeleton, Notice, Sheet, Text } from '../../ui';

const RESULTS = {
  matched: {
    icon: ShieldCheck,
    look: 'positive',
    title: 'Your money is accounted for',
    detail: 'At the last check, our records and the bank agreed in every currency that you hold.',
  },
  differed: {
    icon: ShieldAlert,
    look: 'warning',
    title: 'The last check found a difference',
    detail:
      "It is in a currency that you hold, and has been reported to our staff. Your balances haven't changed.",
  },
  unchecked: {
    icon: Shield,
    look: 'neutral',
    title: 'Daily check of your money',
    detail: 'The first check runs within a day.',
  },
} as const;

/** When the trust accounts were last checked against the user's balances, and what was found. */
export function ReconciliationRow(): ReactNode {
  const timeZone = useTimeZone();
  const sandbox = useIsSandbox();
  const [explaining, setExplaining] = useState(false);
  const { data, isLoading, refetch } = useQuery({
    queryKey: ['reconciliation'],
    queryFn: () => call(api.GET('/v1/reconciliation')),
  });

  if (isLoading) return <ListSkeleton rows={1} />;
  if (!data) {
    return (
      <ListRow
        leading={<Avatar of={Shield} />}
        title="Daily check of your money"
        subtitle="The result didn't load. Tap to try again"
        onPress={() => void refetch()}
      />
    );
  }

  const { last } = data;
  const { icon, look, title, detail } =
    RESULTS[last ? (last.matched ? 'matched' : 'differed') : 'unchecked'];
  return (
    <>
      <ListRow
        leading={<Avatar of={icon} look={look} />}
        title={title}
        subtitle={last ? `Checked ${dateTimeText(last.checkedAt, timeZone)}` : detail}
        onPress={() => setExplaining(true)}
      />
      {explaining && (
        <Sheet title="How your money is held" onClose={() => setExplaining(false)}>
          <Column gap="md">
            <Text>
              Customers' money is kept in trust accounts at a bank, apart from our own. Each day we
              compare what every customer is owed with what the bank says is there.
            </Text>
            <Text>{detail}</Text>
            {sandbox && (
              <Notice message="This is a sandbox: the bank and the money are simulated." />
            )}
          </Column>
        </Sheet>
      )}
    </>
  );
}
