import type { Currency } from '@mca/core/money';
import type { LucideIcon } from 'lucide-react-native';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Plus from 'lucide-react-native/icons/plus';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Store from 'lucide-react-native/icons/store';
import Wallet from 'lucide-react-native/icons/wallet';
import { type ReactNode, useState } from 'react';

import {
  Column,
  currencyOptions,
  feeText,
  ListRow,
  Loaded,
  PickerField,
  Screen,
  Text,
} from '../../../ui';
import { useProfile } from '../../identity/profile';
import { useWallets } from '../balances';
import { type Fee, feeOf, useFees } from './queries';

const ON_TOP = 'Added on top';
const TAKEN_OUT = 'Taken from the amount';

const LINES: readonly { type: Fee['type']; title: string; icon: LucideIcon; how?: string }[] = [
  { type: 'deposit', title: 'Deposit', icon: Plus, how: TAKEN_OUT },
  { type: 'conversion', title: 'Conversion', icon: ArrowLeftRight, how: TAKEN_OUT },
  { type: 'payment', title: 'Payment', icon: ArrowUp, how: ON_TOP },
  { type: 'card_in', title: 'To your card', icon: CreditCard, how: ON_TOP },
  { type: 'card_out', title: 'From your card', icon: Wallet, how: ON_TOP },
  { type: 'card_spend', title: 'Card purchase', icon: Store, how: ON_TOP },
  { type: 'card_replacement', title: 'Replacement card', icon: RefreshCw },
];

export function FeesScreen(): ReactNode {
  const fees = useFees();
  const wallets = useWallets();
  const baseCurrency = useProfile().data?.baseCurrency;
  const [chosen, setChosen] = useState<Currency>();
  const currency = chosen ?? baseCurrency ?? 'GBP';

  return (
    <Screen title="Fees">
      <Text tone="muted">
        Each fee is fixed, whatever the amount. Exchanges are at the mid-market rate, with nothing
        added.
      </Text>
      <Column>
        <PickerField
          label="Currency"
          options={currencyOptions(wallets.data)}
          value={currency}
          onChange={setChosen}
        />
        <Loaded query={fees}>
          {(schedule) =>
            LINES.map(({ type, title, icon, how }) => {
              const feeMinor = feeOf(schedule, type, currency);
              const free = feeMinor === 0n;
              return (
                <ListRow
                  key={type}
                  icon={icon}
                  title={title}
                  subtitle={free ? undefined : how}
                  trailing={
                    <Text variant="strong" tone={free ? 'positive' : 'text'}>
                      {feeText(feeMinor, currency)}
                    </Text>
                  }
                />
              );
            })
          }
        </Loaded>
      </Column>
    </Screen>
  );
}
