import { CURRENCY_FACTS } from '@mca/core/money';
import { router } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import CreditCard from 'lucide-react-native/icons/credit-card';
import List from 'lucide-react-native/icons/list';
import Plus from 'lucide-react-native/icons/plus';
import QrCode from 'lucide-react-native/icons/qr-code';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';

import { OFFLINE_MESSAGE, useOnline } from '../../../api';
import { Column, ListRow, Money, Notice, Sheet } from '../../../ui';
import { useCardAvailable } from '../../operations/service';
import type { Wallet } from '../../wallets/balances';

interface WalletSheetProps {
  wallet: Wallet;
  onClose: () => void;
}

/** What can be done with one currency. */
export function WalletSheet({ wallet, onClose }: WalletSheetProps): ReactNode {
  const { id, currency, balanceMinor } = wallet;
  const online = useOnline();
  const cardAvailable = useCardAvailable();
  const canMove = online && BigInt(balanceMinor) > 0n;

  function link(icon: LucideIcon, title: string, path: string): ReactNode {
    function open(): void {
      onClose();
      router.navigate(path);
    }
    return <ListRow icon={icon} title={title} onPress={open} />;
  }

  const toCard = `/card-transfer?direction=to_card&currency=${currency}`;
  return (
    <Sheet title={CURRENCY_FACTS[currency].name} onClose={onClose}>
      <Money fit variant="display" amountMinor={balanceMinor} currency={currency} />
      {!online && <Notice tone="warning" message={OFFLINE_MESSAGE} />}
      <Column>
        {online && link(Plus, `Deposit ${currency}`, `/deposit?currency=${currency}`)}
        {online && link(QrCode, `Receive ${currency}`, `/receive?currency=${currency}`)}
        {canMove && link(ArrowLeftRight, `Convert ${currency}`, `/convert?from=${currency}`)}
        {canMove && cardAvailable && link(CreditCard, `Move ${currency} to card`, toCard)}
        {link(
          List,
          `${currency} transactions`,
          `/transactions?account=wallet&currency=${currency}`,
        )}
        {online && link(X, `Close ${currency} wallet`, `/close-wallet/${id}`)}
      </Column>
    </Sheet>
  );
}
