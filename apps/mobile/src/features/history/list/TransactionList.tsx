import { FlashList } from '@shopify/flash-list';
import { useQueryClient } from '@tanstack/react-query';
import { useNavigation } from 'expo-router';
import { type ReactElement, type ReactNode, useEffect, useMemo, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { useOnline } from '../../../api';
import {
  dateText,
  ErrorState,
  Heading,
  ListSkeleton,
  Loaded,
  Note,
  SPACE,
  useDayWords,
  usePullToRefresh,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { type Transaction, TransactionRow } from '../../ledger/transactions';
import type { Filters } from './filters';
import { shortenLongLists, useTransactions } from './queries';
import { type Line, useCatchUp } from './use-catch-up';

interface TransactionListProps {
  filters: Filters;
  /** Scrolls with the list, and stays mounted whatever the list shows. */
  header: ReactElement;
  empty: ReactElement;
}

/** Grouped by day, and fetching the next page as the end comes near. */
export function TransactionList({ filters, header, empty }: TransactionListProps): ReactNode {
  const query = useTransactions(filters);
  const { data, error, hasNextPage, isFetchNextPageError, fetchNextPage } = query;
  const online = useOnline();
  const timeZone = useTimeZone();
  const { dayText } = useDayWords(timeZone);
  const lines = useMemo(
    () => withDayHeadings(data ?? [], dayText, timeZone),
    [data, dayText, timeZone],
  );
  const catchUp = useCatchUp(filters, lines, query.dataUpdatedAt);
  const timesCutShort = useTimesCutShort();
  const pull = usePullToRefresh(query.refetch);

  /** Waits for a refresh under way, which asking for a page would otherwise abandon. */
  async function readOn(): Promise<void> {
    if (query.isRefetching) await query.refetch({ cancelRefetch: false });
    await fetchNextPage({ cancelRefetch: false });
  }

  return (
    <FlashList
      key={timesCutShort}
      data={lines}
      ListHeaderComponent={header}
      ListEmptyComponent={
        <View style={styles.spaced}>
          <Loaded query={query} rows={7}>
            {() => empty}
          </Loaded>
        </View>
      }
      keyExtractor={keyOf}
      getItemType={typeOf}
      renderItem={renderLine}
      // New transactions arrive at the top, and should push the list down instead of hiding above it.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode={Platform.OS === 'web' ? 'none' : 'on-drag'}
      contentContainerStyle={styles.gutters}
      // As on phones. A browser's default is twice this, and every visit paints those rows.
      drawDistance={250}
      onViewableItemsChanged={catchUp}
      onEndReachedThreshold={1}
      onEndReached={() => hasNextPage && void readOn()}
      ListFooterComponent={
        <View style={styles.spaced}>
          {isFetchNextPageError && !query.isFetching ? (
            <ErrorState error={error} onRetry={() => void fetchNextPage()} />
          ) : (
            hasNextPage &&
            (online ? (
              <ListSkeleton rows={2} />
            ) : (
              <Note align="center">Older transactions will load when you're back online.</Note>
            ))
          )}
        </View>
      }
      {...pull}
    />
  );
}

/**
 * Cuts a long list short once its tab is left for another, so that it is cheap to refresh.
 * Returns how often that has happened, for the list to start from the top.
 */
function useTimesCutShort(): number {
  const cache = useQueryClient();
  const tabs = useNavigation();
  const [count, setCount] = useState(0);

  useEffect(
    () =>
      tabs.addListener('blur', ({ target }) => {
        const state = tabs.getState();
        // Opening a transaction blurs the tab too, and there the list must keep its place.
        const isCurrentTab = state?.routes[state.index]?.key === target;
        if (!isCurrentTab && shortenLongLists(cache)) setCount((before) => before + 1);
      }),
    [cache, tabs],
  );
  return count;
}

// Declared out here, since FlashList draws every row again when given new functions.
const keyOf = (line: Line): string => (typeof line === 'string' ? line : line.id);
const typeOf = (line: Line): string => typeof line;

function renderLine({ item }: { item: Line }): ReactElement {
  if (typeof item !== 'string') return <TransactionRow transaction={item} />;
  return (
    <Heading variant="label" tone="muted" style={styles.day}>
      {item}
    </Heading>
  );
}

/** Every new page brings the whole list through here, so only a day's first row is worded. */
function withDayHeadings(
  transactions: readonly Transaction[],
  dayText: (instant: string) => string,
  timeZone?: string,
): Line[] {
  const dates = new Set<string>();
  return transactions.flatMap((transaction) => {
    const date = dateText(transaction.createdAt, timeZone);
    if (dates.has(date)) return transaction;
    dates.add(date);
    return [dayText(transaction.createdAt), transaction];
  });
}

const styles = StyleSheet.create({
  gutters: { paddingHorizontal: SPACE.gutter },
  spaced: { paddingVertical: SPACE.md },
  day: { paddingTop: SPACE.lg, paddingBottom: SPACE.xs },
});
