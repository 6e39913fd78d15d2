import { FlashList } from '@shopify/flash-list';
import { useQueryClient } from '@tanstack/react-query';
import { useNavigation } from 'expo-router';
import { type ReactElement, type ReactNode, useEffect, useMemo, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { useOnline } from '../../../api';
import {
  ErrorState,
  ListSkeleton,
  Loaded,
  Note,
  SPACE,
  useDayWords,
  usePullToRefresh,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { TransactionRow } from '../../ledger/transactions';
import { DayRow } from './DayRow';
import { type Filters, isFiltered } from './filters';
import { isHeading, type Line, withDayHeadings } from './lines';
import { shortenLongLists, useTransactions } from './queries';
import { useCatchUp } from './use-catch-up';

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
  // Any filter but the dates leaves out some of a day's rows, and so may the last filter's results.
  const isPartial =
    query.isPlaceholderData || isFiltered({ ...filters, from: undefined, to: undefined });
  const wholeDays = isPartial ? 'none' : hasNextPage || !online ? 'all but the last' : 'all';
  const lines = useMemo(
    () => withDayHeadings(data ?? [], wholeDays, dayText, timeZone),
    [data, wholeDays, dayText, timeZone],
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
const keyOf = (line: Line): string => line.id;
const typeOf = (line: Line): string => (isHeading(line) ? 'day' : 'transaction');

function renderLine({ item }: { item: Line }): ReactElement {
  return isHeading(item) ? <DayRow {...item} /> : <TransactionRow transaction={item} />;
}

const styles = StyleSheet.create({
  gutters: { paddingHorizontal: SPACE.gutter },
  spaced: { paddingVertical: SPACE.md },
});
