import { maskAccountNumber } from '@mca/core/bank-details';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Avatar, Corner, Flag, ListRow, Note } from '../../../ui';
import type { Payee } from './queries';

export function PayeeRow({ payee, onPress }: { payee: Payee; onPress?: () => void }): ReactNode {
  const { country, accountNumber, handle } = payee;
  const account =
    accountNumber === null ? handle && `@${handle}` : maskAccountNumber(accountNumber);
  return (
    <ListRow
      leading={
        <View>
          <Avatar of={payee.name} />
          {country !== null && (
            <Corner overhang={4}>
              <Flag country={country} size={16} />
            </Corner>
          )}
        </View>
      }
      title={payee.name}
      subtitle={account ? `${payee.currency} · ${account}` : payee.currency}
      onPress={onPress}
    />
  );
}

/** Goes with every "They get". */
export function ChargesNote({ payee }: { payee: Payee }): ReactNode {
  if (!payee.banksMayCharge) return null;
  return <Note>Other banks may deduct their own charges, so they may get less.</Note>;
}
