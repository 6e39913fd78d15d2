import { router } from 'expo-router';
import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Avatar, Column, ListRow, Money, timeText, useDayWords } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeTransaction, STATUS_TONES } from './describe';
import type { Transaction } from './transaction';

interface TransactionRowProps {
  transaction: Transaction;
  /** For a list with no day headings: shows the day in place of the time. */
  dated?: boolean;
  /** For showing only: it has no tags, and doesn't open the transaction. */
  still?: boolean;
}

export const TransactionRow = memo(function TransactionRow({
  transaction,
  dated = false,
  still = false,
}: TransactionRowProps): ReactNode {
  const timeZone = useTimeZone();
  const { dayText } = useDayWords(timeZone);
  const { title, name, icon, direction, status, undone, headline, other } =
    describeTransaction(transaction);
  const completed = transaction.status === 'completed';
  const when = dated ? dayText(transaction.createdAt) : timeText(transaction.createdAt, timeZone);
  const tags = still ? [] : transaction.tags;
  // The avatar shows the kind as well, so on the one line it gives way to tags.
  const kind = title === name || tags.length > 0 ? [] : [name];

  return (
    <ListRow
      brief
      leading={<Avatar of={transaction.type === 'payment' ? title : icon} />}
      title={title}
      subtitle={[...(completed ? kind : [status]), when, ...tags].join(' · ')}
      subtitleTone={completed ? 'muted' : STATUS_TONES[transaction.status]}
      trailing={
        <Column style={styles.amounts}>
          <Money
            {...headline}
            plus={direction === 'in' && !undone}
            tone={completed ? (direction === 'in' ? 'positive' : 'text') : 'muted'}
            style={undone && styles.undone}
          />
          {other && <Money {...other} variant="small" tone="muted" />}
        </Column>
      }
      onPress={still ? undefined : () => router.navigate(`/transaction/${transaction.id}`)}
    />
  );
});

/** A few rows, for a section with no day headings. */
export function datedRows(transactions: readonly Transaction[]): ReactNode {
  return transactions.map((one) => <TransactionRow key={one.id} dated transaction={one} />);
}

const styles = StyleSheet.create({
  amounts: { alignItems: 'flex-end' },
  undone: { textDecorationLine: 'line-through' },
});
