import { Redirect, useLocalSearchParams } from 'expo-router';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';

import { api, MONEY, useRead } from '../../../api';
import { Column, dateText, EmptyState, ListRow, Money, Screen, Section } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { WaitingScreen } from '../../wallets/account';
import { SplitForm, type Subject, TITLE } from './SplitForm';

/** A link names a `transactionId` or a `tag`. What has been split already opens as its split. */
export function NewSplitScreen(): ReactNode {
  const { transactionId, tag } = useLocalSearchParams<Subject>();
  const subject = { transactionId, tag };
  const timeZone = useTimeZone();
  const query = useRead(
    [MONEY, 'split-preview', subject],
    () => api.GET('/v1/split-preview', { params: { query: subject } }),
    // An old answer could send the user to a split that has since been cancelled.
    { gcTime: 0 },
  );
  if (!query.data) return <WaitingScreen title={TITLE} query={query} />;

  const {
    title,
    totals: [total, ...otherTotals],
    earlier,
  } = query.data;
  const earlierSplits = earlier.length > 0 && (
    <Section title="Already split">
      <Column>
        {earlier.map(({ id, createdAt, totalMinor, currency, ...split }) => (
          <ListRow
            key={id}
            brief
            icon={Users}
            title={split.title}
            subtitle={dateText(createdAt, timeZone)}
            trailing={<Money amountMinor={totalMinor} currency={currency} />}
            to={`/split/${id}`}
          />
        ))}
      </Column>
    </Section>
  );
  if (total) {
    return (
      <SplitForm subject={subject} title={title} totals={[total, ...otherTotals]}>
        {earlierSplits}
      </SplitForm>
    );
  }
  if (earlier[0] && earlier.length === 1) return <Redirect href={`/split/${earlier[0].id}`} />;
  return (
    <Screen title={TITLE}>
      {earlierSplits || (
        <EmptyState
          icon={Users}
          title="Nothing to split"
          message="Choose a purchase, a payment or a trip that cost you something."
        />
      )}
    </Screen>
  );
}
