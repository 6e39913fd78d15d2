import { FINISHING_LATER_TYPES } from '@mca/core/transactions';
import { router } from 'expo-router';
import { memo, type ReactNode } from 'react';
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
  const { title, name, icon, direction, status, tone, undone, headline, ...sides } =
    describeTransaction(transaction);
  const { trueCost } = transaction;
  const cost = trueCost?.currency === headline.currency ? undefined : trueCost;
  const other = cost ? { ...cost, isEstimate: false } : sides.other;
  const completed = transaction.status === 'completed';
  const when = dayOf ? dayText(dayOf) : timeText(transaction.createdAt, timeZone);
  const tags = still ? [] : transaction.tags;
  // The avatar shows the kind as well, so on the one line it gives way to tags.
  const kind = title === name || tags.length > 0 ? [] : [name];

  return (
    <ListRow
      brief
      leading={<Avatar of={transaction.type === 'payment' ? title : icon} />}
      title={title}
      subtitle={[...(completed ? kind : [status]), when, ...tags].join(' · ')}
      subtitleTone={completed ? 'muted' : tone}
      trailing={
        <Column style={styles.amounts}>
          <Money
            {...headline}
            plus={direction === 'in' && !undone}
            tone={completed ? (direction === 'in' ? 'positive' : 'text') : 'muted'}
            style={undone && styles.undone}
          />
          {other?.isEstimate ? (
            <Note>about {moneyText(other.amountMinor, other.currency)}</Note>
          ) : (
            other && <Money {...other} variant="small" tone="muted" />
          )}
        </Column>
      }
      onPress={still ? undefined : () => router.navigate(`/transaction/${transaction.id}`)}
    />
  );
});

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
