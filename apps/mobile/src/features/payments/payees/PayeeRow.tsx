import { maskAccountNumber } from '@mca/core/bank-details';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Avatar, Flag, ListRow, RADIUS, themedStyles } from '../../../ui';
import type { Payee } from './queries';

export function PayeeRow({ payee, onPress }: { payee: Payee; onPress?: () => void }): ReactNode {
  const styles = useStyles();
  return (
    <ListRow
      leading={
        <View>
          <Avatar of={payee.name} />
          <View style={styles.flag}>
            <Flag country={payee.country} size={16} />
          </View>
        </View>
      }
      title={payee.name}
      subtitle={`${payee.currency} · ${maskAccountNumber(payee.accountNumber)}`}
      onPress={onPress}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  flag: {
    position: 'absolute',
    right: -4,
    bottom: -4,
    padding: 2,
    borderRadius: RADIUS.round,
    backgroundColor: colors.background,
  },
}));
