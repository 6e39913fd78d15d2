import { categoryOf, FINISHING_LATER_TYPES, SPENDING_CATEGORY_NAMES } from '@mca/core/transactions';
import { router } from 'expo-router';
import { memo, type ReactNode, use } from 'react';
import { StyleSheet } from 'react-native';

import {
  Avatar,
  Column,
  ListRow,
  Money,
  moneyText,
  Note,
  timeText,
  useDayWords,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeTransaction } from './describe';
import { DetailPane } from './detail-pane';
import type { Transaction } from './transaction';

interface TransactionRowProps {
  transaction: Transaction;
  /** For a list with no day headings: shows this instant's day in place of the time. */
  dayOf?: string;
  /** For showing only: it has no tags, and doesn't open the transaction. */
  still?: boolean;
}

export const TransactionRow = memo(function TransactionRow({
  transaction,
  dayOf,
  still = false,
}: TransactionRowProps): ReactNode {
  const timeZone = useTimeZone();
  const { dayText } = useDayWords(timeZone);
  const { title, name, avatar, direction, status, tone, undone, headline, ...sides } =
    describeTransaction(transaction);
  const { trueCost } = transaction;
  const cost = trueCost?.currency === headline.currency ? undefined : trueCost;
  const other = cost ? { ...cost, isEstimate: false } : sides.other;
  const completed = transaction.status === 'completed';
  const quiet = direction === 'own';
  const pane = use(DetailPane);
  const open = pane?.open ?? openScreen;
  const when = dayOf ? dayText(dayOf) : timeText(transaction.createdAt, timeZone);
  const tags = still ? [] : transaction.tags;
  // The avatar shows the kind as well, so on the one line it gives way to tags.
  const kind = title === name || tags.length > 0 ? [] : [kindText(transaction, name)];

  return (
    <ListRow
      brief
      leading={<Avatar {...avatar} />}
      quiet={quiet}
      current={pane?.openId === transaction.id || undefined}
      title={title}
      subtitle={[...(completed ? kind : [status]), when, ...tags].join(' · ')}
      subtitleTone={completed ? 'muted' : tone}
      trailing={
        <Column style={styles.amounts}>
          <Money
            {...headline}
            plus={direction === 'in' && !undone}
            variant={quiet ? 'body' : 'strong'}
            tone={completed && !quiet ? (direction === 'in' ? 'positive' : 'text') : 'muted'}
            style={undone && styles.undone}
          />
          {other?.isEstimate ? (
            <Note>about {moneyText(other.amountMinor, other.currency)}</Note>
          ) : (
            other && <Money {...other} variant="small" tone="muted" />
          )}
        </Column>
      }
      onPress={still ? undefined : () => open(transaction.id)}
    />
  );
});

/** Every purchase is a card purchase, so its category says more. */
function kindText(transaction: Transaction, name: string): string {
  const category = transaction.type === 'card_spend' ? categoryOf(transaction) : undefined;
  const isTelling = category !== undefined && category !== 'other' && category !== 'cash';
  return isTelling ? SPENDING_CATEGORY_NAMES[category] : name;
}

function openScreen(id: string): void {
  router.navigate(`/transaction/${id}`);
}

/** A few rows, for a section with no day headings. Each shows the day that they are ordered by. */
export function datedRows(
  transactions: readonly Transaction[],
  order: 'recent' | 'begun' = 'recent',
): ReactNode {
  return transactions.map((one) => {
    const byEnd = order === 'recent' && FINISHING_LATER_TYPES.includes(one.type);
    const dayOf = (byEnd ? one.completedAt : null) ?? one.createdAt;
    return <TransactionRow key={one.id} dayOf={dayOf} transaction={one} />;
  });
}

const styles = StyleSheet.create({
  amounts: { alignItems: 'flex-end' },
  undone: { textDecorationLine: 'line-through' },
});
