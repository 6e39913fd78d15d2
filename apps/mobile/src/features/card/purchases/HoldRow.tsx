import Hourglass from 'lucide-react-native/icons/hourglass';
import type { ReactNode } from 'react';

import { dateText, ListRow, Money } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeTransaction } from '../../ledger/transactions';
import type { Hold } from './activity';

export function HoldRow({ hold, onPress }: { hold: Hold; onPress: () => void }): ReactNode {
  const timeZone = useTimeZone();
  const { transaction, expiresAt } = hold;
  const { title, received } = describeTransaction(transaction);
  return (
    <ListRow
      brief
      icon={Hourglass}
      look="warning"
      title={title}
      subtitle={
        expiresAt === null
          ? 'Charged, and waiting for a rate'
          : `Held until ${dateText(expiresAt, timeZone)}`
      }
      trailing={<Money {...received} />}
      onPress={onPress}
    />
  );
}
