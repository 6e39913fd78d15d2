import { MAX_SEARCH_LENGTH } from '@mca/core/contract/transactions';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import FileText from 'lucide-react-native/icons/file-text';
import List from 'lucide-react-native/icons/list';
import Plane from 'lucide-react-native/icons/plane';
import Search from 'lucide-react-native/icons/search';
import { type ComponentType, memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import {
  Button,
  Column,
  EmptyState,
  type RoundAction,
  RoundActions,
  Screen,
  SPACE,
  TextField,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { openTrip } from '../tags';
import { FilterChips } from './FilterChips';
import { changeFilters, type Filters, isFiltered, NO_FILTERS, useLinkedFilters } from './filters';
import { TransactionList } from './TransactionList';
import { useSearch } from './use-search';
import { WithDetail } from './WithDetail';

const ACTIONS: readonly RoundAction[] = [
  { label: 'Send', icon: ArrowUp, to: '/send', onlineOnly: true },
  { label: 'Spending', icon: ChartColumn, to: '/spending' },
  { label: 'Trips', icon: Plane, to: '/trips' },
  { label: 'Statements', icon: FileText, to: '/statements' },
];

interface ScreenProps {
  /** Shows one transaction beside the list, in a window that has the room. */
  Detail: ComponentType<{ id: string }>;
}

export function TransactionsScreen({ Detail }: ScreenProps): ReactNode {
  return <Transactions {...useLinkedFilters()} Detail={Detail} />;
}

/** Drawn again only when a filter changes, whereas the address is new at every visit to the tab. */
const Transactions = memo(function Transactions({
  Detail,
  ...filters
}: Filters & ScreenProps): ReactNode {
  const [search, setSearch] = useSearch(filters.q);
  const { tag } = filters;

  function clear(): void {
    setSearch('');
    changeFilters(NO_FILTERS);
  }

  return (
    <Screen root spread scroll={false} title="Transactions" actions={<SandboxBadge />}>
      <WithDetail filters={filters} Detail={Detail}>
        <TransactionList
          filters={filters}
          header={
            <Column>
              <Column style={styles.actions}>
                <RoundActions actions={ACTIONS} />
              </Column>
              <TextField
                label="Search by name, tag or amount"
                icon={Search}
                value={search}
                onChangeText={setSearch}
                maxLength={MAX_SEARCH_LENGTH}
                autoCapitalize="none"
                enterKeyHint="search"
                clearButtonMode="while-editing"
              />
              <FilterChips filters={filters} onChange={changeFilters} />
              {tag !== undefined && (
                <Button
                  kind="link"
                  label={`See what ${tag} cost`}
                  style={styles.tripLink}
                  onPress={() => openTrip(tag)}
                />
              )}
            </Column>
          }
          empty={
            isFiltered(filters) ? (
              <EmptyState
                icon={Search}
                title="Nothing matches"
                message="Try other words, or fewer filters."
                action={<Button kind="secondary" label="Show everything" onPress={clear} />}
              />
            ) : (
              <EmptyState
                icon={List}
                title="No transactions yet"
                message="Everything you deposit, convert, send and spend will appear here."
                action={<Button kind="secondary" label="Add a deposit" to="/deposit" />}
              />
            )
          }
        />
      </WithDetail>
    </Screen>
  );
});

const styles = StyleSheet.create({
  actions: { paddingTop: SPACE.xs, paddingBottom: SPACE.gutter, paddingHorizontal: SPACE.sm },
  tripLink: { alignSelf: 'flex-start' },
});
