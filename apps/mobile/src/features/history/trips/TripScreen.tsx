import { MAX_TAGS } from '@mca/core/transactions';
import { useQueryClient } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import type { ReactNode } from 'react';

import { refreshMoney } from '../../../api';
import {
  Button,
  Column,
  EmptyState,
  ListRow,
  ListSkeleton,
  Loaded,
  Money,
  moneyText,
  Note,
  Notice,
  Panes,
  rangeText,
  returnToTab,
  Screen,
  Section,
  Skeleton,
  Tile,
} from '../../../ui';
import { datedRows } from '../../ledger/transactions';
import { useRecentTransactions } from '../list';
import { countText } from '../tags';
import { ByCategory, ByCurrency } from './breakdowns';
import { Leftovers } from './Leftovers';
import { Budget, Flags, Pace } from './parts';
import { type PlannedTrip, type Trip, useTrip } from './queries';
import { ByDay } from './SpendingChart';
import { TripActions } from './TripActions';
import { phaseText } from './words';

const LATEST_COUNT = 5;

/** `full` counts the transactions that had no room when a range was tagged just now. */
export function TripScreen(): ReactNode {
  const { tag, full } = useLocalSearchParams<{ tag: string; full?: string }>();
  const cache = useQueryClient();
  const query = useTrip(tag);
  return (
    <Screen
      spread
      title={query.data?.plan?.name ?? query.data?.tag ?? `#${tag}`}
      onRefresh={() => refreshMoney(cache)}
    >
      {Number(full) > 0 && (
        <Notice
          tone="warning"
          message={`${countText(Number(full))} already had ${MAX_TAGS} tags, and didn't get this one.`}
        />
      )}
      <Loaded query={query} skeleton={<TripSkeleton />}>
        {(trip) => (
          <Panes>
            <>
              {trip.plan && <Itinerary trip={trip.plan} />}
              <Spending trip={trip} />
            </>
            <>
              <Latest tag={tag} />
              <TripActions trip={trip} />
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

function Itinerary({ trip }: { trip: PlannedTrip }): ReactNode {
  return (
    <ListRow
      leading={<Flags countries={trip.countries} />}
      title={rangeText(trip)}
      subtitle={`${phaseText(trip)} · ${trip.tag}`}
    />
  );
}

function Spending({ trip }: { trip: Trip }): ReactNode {
  const { currency, totalMinor, pendingMinor, paidBackMinor, excluded, byDay, plan } = trip;
  if (byDay.length === 0 && !plan) {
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
        <Note>
          {byDay.length > 0
            ? `At the rates you paid, with fees and less refunds.${pending}`
            : 'Purchases on these days add up here by themselves.'}
        </Note>
        {paidBackMinor !== '0' && (
          <Note tone="positive">
            {moneyText(paidBackMinor, currency)} was paid back to you, and has come off the{' '}
            {moneyText(BigInt(totalMinor) + BigInt(paidBackMinor), currency)} that you spent.
          </Note>
        )}
      </Column>
      {plan && <Outlook trip={plan} />}
      {leftOut.length > 0 && (
        <Notice
          tone="warning"
          message={`${leftOut.join(' and ')} not included: we have no rate for the day that money arrived.`}
        />
      )}
      {byDay.length > 0 && (
        <>
          <ByDay trip={trip} />
          <ByCategory trip={trip} />
          <ByCurrency trip={trip} />
        </>
      )}
    </>
  );
}

function Outlook({ trip }: { trip: PlannedTrip }): ReactNode {
  const { budget, phase, money } = trip;
  const isOver = phase === 'over';
  return (
    <>
      {(budget !== null || (!isOver && money.length > 0)) && (
        <Tile gap="sm">
          {budget && <Note>Budget {moneyText(budget.amountMinor, budget.currency)}</Note>}
          <Budget trip={trip} />
          <Pace trip={trip} />
        </Tile>
      )}
      {isOver && <Leftovers trip={trip} />}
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
