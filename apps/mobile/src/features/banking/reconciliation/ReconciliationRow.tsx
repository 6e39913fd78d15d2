import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { api, call, usePollMs } from '../../../api';
import {
  Column,
  CurrencyFlag,
  ListRow,
  ListSkeleton,
  Note,
  Notice,
  Row,
  Sheet,
  Text,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { useIsSandbox } from '../../operations/service';
import { findingText, NO_VERDICT, verdictOf } from './wording';

const POLL_MS = 30_000;

/** When the trust accounts were last checked against the user's balances, and what was found. */
export function ReconciliationRow(): ReactNode {
  const timeZone = useTimeZone();
  const sandbox = useIsSandbox();
  const [explaining, setExplaining] = useState(false);
  const isInFront = useIsFocused();
  const { data, isLoading, isError, isPaused, refetch } = useQuery({
    queryKey: ['reconciliation'],
    queryFn: () => call(api.GET('/v1/reconciliation')),
    subscribed: isInFront,
    refetchInterval: usePollMs(POLL_MS, isInFront),
    staleTime: 0,
  });

  if (isLoading) return <ListSkeleton rows={1} />;
  // An earlier answer may no longer be true.
  if (!data || isError || isPaused) {
    return (
      <ListRow
        icon={NO_VERDICT.icon}
        title={NO_VERDICT.title}
        subtitle="The result didn't load. Tap to try again"
        onPress={() => void refetch()}
      />
    );
  }

  const { icon, look, title, subtitle, detail } = verdictOf(data, timeZone);
  // Findings from a check that is overdue would read as today's.
  const findings = data.status === 'overdue' ? [] : data.currencies;
  return (
    <>
      <ListRow
        icon={icon}
        look={look}
        title={title}
        subtitle={subtitle}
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
            {findings.map((finding) => (
              <Row key={finding.currency} gap="md">
                <CurrencyFlag currency={finding.currency} />
                <Column grow>
                  <Text variant="label">{finding.currency}</Text>
                  <Note tone={finding.differenceMinor ? 'warning' : 'muted'}>
                    {findingText(finding)}
                  </Note>
                </Column>
              </Row>
            ))}
            {sandbox && (
              <Notice message="This is a sandbox: the bank and the money are simulated." />
            )}
          </Column>
        </Sheet>
      )}
    </>
  );
}
