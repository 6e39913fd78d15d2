import type { Schemas } from '@mca/core/api';
import type { Money as Amount, Currency } from '@mca/core/money';
import { useInfiniteQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import type { ReactNode } from 'react';

import { api, call, MONEY } from '../../../api';
import {
  Button,
  Column,
  EmptyState,
  ErrorNotice,
  ListRow,
  Loaded,
  Money,
  Note,
  rangeText,
  Screen,
  shortDayText,
} from '../../../ui';
import { describeCategory, describeTransaction } from '../../ledger/transactions';

type Params = { tag: string } & Partial<Record<'category' | 'from' | 'to', string>>;

/** What makes up one of a trip's categories or days. */
export function SpendingScreen(): ReactNode {
  const { tag, category, from, to } = useLocalSearchParams<Params>();
  const wanted = { tag, category, from, to };
  const query = useInfiniteQuery({
    queryKey: [MONEY, 'trip spending', wanted],
    queryFn: ({ pageParam: cursor }) =>
      call(api.GET('/v1/trip/spending', { params: { query: { ...wanted, cursor } } })),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page) => page.nextCursor ?? undefined,
  });

  return (
    <Screen
      title={category ? describeCategory(category).name : rangeText({ from, to })}
      onRefresh={query.refetch}
    >
      <Loaded query={query}>
        {({ pages }) => {
          const [first] = pages;
          if (!first?.items.length) {
            const message = 'Nothing with this tag was spent here. Go back to see the rest.';
            return <EmptyState icon={ShoppingBag} title="Nothing spent" message={message} />;
          }
          return (
            <>
              <Column accessible>
                <Note>True cost</Note>
                <Money
                  fit
                  variant="display"
                  amountMinor={first.totalMinor}
                  currency={first.currency}
                />
              </Column>
              <Column>
                {pages
                  .flatMap(({ items }) => items)
                  .map((line, place) => (
                    <LineRow key={place} line={line} base={first.currency} />
                  ))}
                {!query.hasNextPage && (
                  <>
                    <Adjustment
                      title="Rounding"
                      amountMinor={BigInt(first.roundingMinor)}
                      currency={first.currency}
                    />
                    <Adjustment
                      title="Paid back by others"
                      amountMinor={-BigInt(first.paidBackMinor)}
                      currency={first.currency}
                    />
                  </>
                )}
              </Column>
            </>
          );
        }}
      </Loaded>
      <ErrorNotice error={query.isFetchNextPageError ? query.error : null} />
      {query.hasNextPage && (
        <Button
          needsServer
          kind="secondary"
          label="Show more"
          busy={query.isFetchingNextPage}
          onPress={() => void query.fetchNextPage()}
        />
      )}
    </Screen>
  );
}

function Adjustment({ title, ...money }: { title: string } & Amount): ReactNode {
  return (
    money.amountMinor !== 0n && <ListRow brief title={title} trailing={<Money {...money} />} />
  );
}

function LineRow({ line, base }: { line: Schemas['TripSpending']; base: Currency }): ReactNode {
  const { transaction, category, day, costMinor } = line;
  const { title, name, status, headline } = describeTransaction(transaction);
  const kind = describeCategory(category);
  const isFee = category === 'fees';
  const words = isFee ? 'Fee' : transaction.type === 'card_refund' ? name : kind.name;
  return (
    <ListRow
      brief
      icon={kind.icon}
      look={kind.look}
      title={title}
      subtitle={`${transaction.status === 'completed' ? words : status} · ${shortDayText(day)}`}
      to={`/transaction/${transaction.id}`}
      trailing={
        <Column style={{ alignItems: 'flex-end' }}>
          <Money amountMinor={costMinor} currency={base} />
          {!isFee && headline.currency !== base && (
            <Money {...headline} variant="small" tone="muted" />
          )}
        </Column>
      }
    />
  );
}
