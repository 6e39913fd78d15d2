import { MAX_SEARCH_LENGTH } from '@mca/core/contract/transactions';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import FileText from 'lucide-react-native/icons/file-text';
import List from 'lucide-react-native/icons/list';
import Plane from 'lucide-react-native/icons/plane';
import Search from 'lucide-react-native/icons/search';
import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useOnline } from '../../../api';
import {
  Button,
  Column,
  EmptyState,
  Row,
  Screen,
  SPACE,
  TextField,
  useIsLargeText,
  useIsWide,
} from '../../../ui';
import { SandboxBadge } from '../../operations/service';
import { openTrip } from '../tags';
import { FilterChips } from './FilterChips';
import { changeFilters, type Filters, isFiltered, NO_FILTERS, useLinkedFilters } from './filters';
import { TransactionList } from './TransactionList';
import { useSearch } from './use-search';

export function TransactionsScreen(): ReactNode {
  return <Transactions {...useLinkedFilters()} />;
}

/** Drawn again only when a filter changes, whereas the address is new at every visit to the tab. */
const Transactions = memo(function Transactions(filters: Filters): ReactNode {
  const [search, setSearch] = useSearch(filters.q);
  const { tag } = filters;

  function clear(): void {
    setSearch('');
    changeFilters(NO_FILTERS);
  }

  return (
    <Screen root spread scroll={false} title="Transactions" actions={<SandboxBadge />}>
      <TransactionList
        filters={filters}
        header={
          <Column>
            <Actions />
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
    </Screen>
  );
});

function Actions(): ReactNode {
  const online = useOnline();
  const wide = useIsWide();
  const large = useIsLargeText();
  const actions = [
    { label: 'Send', icon: ArrowUp, path: '/send', disabled: !online },
    { label: 'Spending', icon: ChartColumn, path: '/spending' },
    { label: 'Trips', icon: Plane, path: '/trips' },
    { label: 'Statements', icon: FileText, path: '/statements' },
  ];
  return (
    <Row gap="sm" style={styles.actions}>
      {actions.map(({ path, ...action }) => (
        <Button
          key={path}
          compact
          kind="secondary"
          {...action}
          style={wide ? styles.wideAction : [styles.action, !large && styles.paired]}
          to={path}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  actions: { flexWrap: 'wrap', paddingBottom: SPACE.md },
  action: { flexGrow: 1 },
  paired: { flexBasis: '40%' },
  wideAction: { paddingHorizontal: SPACE.gutter },
  tripLink: { alignSelf: 'flex-start' },
});
