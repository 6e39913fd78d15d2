import { MAX_TAGS } from '@mca/core/transactions';
import { useQueryClient } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import type { ReactNode } from 'react';

import { api, MONEY, refreshMoney, useRead } from '../../../api';
import {
  Button,
  Column,
  ConfirmButton,
  EmptyState,
  ListSkeleton,
  Loaded,
  Money,
  moneyText,
  Note,
  Notice,
  Panes,
  returnToTab,
  Screen,
  Section,
  Skeleton,
  useGoBack,
} from '../../../ui';
import { datedRows } from '../../ledger/transactions';
import { useRecentTransactions } from '../list';
import { countText } from '../tags';
import { ByCategory, ByCurrency } from './breakdowns';
import { removeTag, type Trip } from './queries';
import { SpendingChart } from './SpendingChart';

const LATEST_COUNT = 5;

/** `full` counts the transactions that had no room when a range was tagged just now. */
export function TripScreen(): ReactNode {
  const { tag, full } = useLocalSearchParams<{ tag: string; full?: string }>();
  const cache = useQueryClient();
  const query = useRead([MONEY, 'trip', tag], () =>
    api.GET('/v1/trip', { params: { query: { tag } } }),
  );
  return (
    <Screen spread title={query.data?.tag ?? `#${tag}`} onRefresh={() => refreshMoney(cache)}>
      {Number(full) > 0 && (
        <Notice
          tone="warning"
          message={`${countText(Number(full))} already had ${MAX_TAGS} tags, and didn't get this one.`}
        />
      )}
      <Loaded query={query} skeleton={<TripSkeleton />}>
        {(trip) => (
          <Panes>
            <Spending trip={trip} />
            <>
              <Latest tag={tag} />
              <TagActions tag={trip.tag} />
            </>
          </Panes>
        )}
      </Loaded>
    </Screen>
  );
}

function TripSkeleton(): ReactNode {
  return (
    <Column gap="xl">
      <Skeleton height={72} width="60%" />
      <Skeleton height={200} />
      <ListSkeleton rows={3} />
    </Column>
  );
}

function Spending({ trip }: { trip: Trip }): ReactNode {
  const { currency, totalMinor, pendingMinor, excluded, byDay } = trip;
  if (byDay.length === 0) {
    return (
      <EmptyState
        icon={ShoppingBag}
        title="Nothing spent yet"
        message="Purchases, payments and fees with this tag add up here. Moves between your own balances don't count."
      />
    );
  }

  const leftOut = excluded.map((money) => moneyText(money.amountMinor, money.currency));
  const pending = pendingMinor === '0' ? '' : ` ${moneyText(pendingMinor, currency)} is pending.`;
  return (
    <>
      <Column gap="xs">
        <Note>True cost{trip.simulated && ' · Simulated rates'}</Note>
        <Money fit variant="display" amountMinor={totalMinor} currency={currency} />
        <Note>At the rates you paid, with fees and less refunds.{pending}</Note>
      </Column>
      {leftOut.length > 0 && (
        <Notice
          tone="warning"
          message={`${leftOut.join(' and ')} not included: we have no rate for the day that money arrived.`}
        />
      )}
      <SpendingChart trip={trip} />
      <ByCategory trip={trip} />
      <ByCurrency trip={trip} />
    </>
  );
}

function Latest({ tag }: { tag: string }): ReactNode {
  const query = useRecentTransactions(tag);
  if (query.data?.length === 0) return null;
  const seeAll = (): void => returnToTab(`/transactions?tag=${encodeURIComponent(tag)}`);
  return (
    <Section title="Transactions" action={<Button kind="link" label="See all" onPress={seeAll} />}>
      <Loaded inline query={query}>
        {(transactions) => datedRows(transactions.slice(0, LATEST_COUNT), 'begun')}
      </Loaded>
    </Section>
  );
}

function TagActions({ tag }: { tag: string }): ReactNode {
  const goBack = useGoBack('/trips');
  return (
    <Column gap="sm">
      <Button
        kind="secondary"
        label="Tag more days"
        to={`/tag-trip?tag=${encodeURIComponent(tag)}`}
      />
      <ConfirmButton
        onlineOnly
        label="Remove tag"
        question={`Remove ${tag}?`}
        message="The tag comes off every transaction. The transactions stay."
        answer="Yes, remove it"
        onConfirm={(cache) => removeTag(cache, tag).then(goBack)}
      />
    </Column>
  );
}
