import { CURRENCY_FACTS } from '@mca/core/money';
import { router } from 'expo-router';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import CreditCard from 'lucide-react-native/icons/credit-card';
import List from 'lucide-react-native/icons/list';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';

import { OFFLINE_MESSAGE, useOnline } from '../../../api';
import { Avatar, Column, ListRow, Money, Notice, Sheet } from '../../../ui';
import { useCardAvailable } from '../../operations/service';
import type { Wallet } from '../../wallets/balances';

/** What can be done with one currency. */
export function WalletSheet({
  wallet,
  onClose,
}: {
  wallet: Wallet;
  onClose: () => void;
}): ReactNode {
  const { id, currency, balanceMinor } = wallet;
  const online = useOnline();
  const cardAvailable = useCardAvailable();
  const funded = BigInt(balanceMinor) > 0n;

  const choices = [
    {
      title: `Deposit ${currency}`,
      icon: Plus,
      path: `/deposit?currency=${currency}`,
      shown: online,
    },
    {
      title: `Convert ${currency}`,
      icon: ArrowLeftRight,
      path: `/convert?from=${currency}`,
      shown: online && funded,
    },
    {
      title: `Move ${currency} to card`,
      icon: CreditCard,
      path: `/card-transfer?direction=to_card&currency=${currency}`,
      shown: online && funded && cardAvailable,
    },
    {
      title: `${currency} transactions`,
      icon: List,
      path: `/transactions?account=wallet&currency=${currency}`,
      shown: true,
    },
    { title: `Close ${currency} wallet`, icon: X, path: `/close-wallet/${id}`, shown: online },
  ];

  return (
    <Sheet title={CURRENCY_FACTS[currency].name} onClose={onClose}>
      <Money fit variant="display" amountMinor={balanceMinor} currency={currency} />
      {!online && <Notice tone="warning" message={OFFLINE_MESSAGE} />}
      <Column>
        {choices
          .filter(({ shown }) => shown)
          .map(({ title, icon, path }) => (
            <ListRow
              key={path}
              leading={<Avatar of={icon} />}
              title={title}
              onPress={() => {
                onClose();
                router.navigate(path);
              }}
            />
          ))}
      </Column>
    </Sheet>
  );
}
