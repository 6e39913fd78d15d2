import { isCurrency } from '@mca/core/money';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Hash from 'lucide-react-native/icons/hash';
import Wallet from 'lucide-react-native/icons/wallet';
import { type ComponentProps, type ReactNode, useState } from 'react';

import {
  Chip,
  Chips,
  currencyOptions,
  DateRangeSheet,
  type Option,
  PickerSheet,
  rangeText,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { useCardAvailable } from '../../operations/service';
import { useWallets } from '../../wallets/balances';
import { bare, countText, useTags } from '../tags';
import type { Filters } from './filters';

interface FilterProps {
  filters: Filters;
  onChange: (changes: Filters) => void;
}

export function FilterChips(props: FilterProps): ReactNode {
  return (
    <Chips>
      <AccountFilter {...props} />
      <DateFilter {...props} />
      <TagFilter {...props} />
    </Chips>
  );
}

function AccountFilter({ filters: { account, currency }, onChange }: FilterProps): ReactNode {
  const cardAvailable = useCardAvailable();
  // Every currency, since a closed wallet keeps its history.
  const wallets = currencyOptions(useWallets().data);
  const card = {
    value: 'card',
    title: 'Card',
    icon: CreditCard,
    subtitle: 'Purchases, refunds and top-ups',
  };
  const options: Option<string>[] = cardAvailable ? [card, ...wallets] : wallets;
  const kind = account && { card: 'Card', wallet: 'Wallets' }[account];
  return (
    <Filter
      name="Account"
      icon={Wallet}
      chosen={account === 'card' && currency ? `Card · ${currency}` : (currency ?? kind)}
      onClear={() => onChange({ account: undefined, currency: undefined })}
      sheet={(onClose) => (
        <PickerSheet
          label="Wallet or card"
          options={options}
          value={account === 'card' ? account : currency}
          onChange={(value) =>
            onChange(
              isCurrency(value)
                ? { account: 'wallet', currency: value }
                : { account: 'card', currency: undefined },
            )
          }
          onClose={onClose}
        />
      )}
    />
  );
}

function DateFilter({ filters: { from, to }, onChange }: FilterProps): ReactNode {
  const timeZone = useTimeZone();
  return (
    <Filter
      name="Dates"
      icon={CalendarDays}
      chosen={(from ?? to) && rangeText({ from, to })}
      onClear={() => onChange({ from: undefined, to: undefined })}
      sheet={(onClose) => (
        <DateRangeSheet
          label="Dates"
          value={{ from, to }}
          timeZone={timeZone}
          onChange={onChange}
          onClose={onClose}
        />
      )}
    />
  );
}

function TagFilter({ filters: { tag }, onChange }: FilterProps): ReactNode {
  const tags = useTags().data ?? [];
  if (tags.length === 0 && tag === undefined) return null;
  return (
    <Filter
      name="Tag"
      icon={Hash}
      chosen={tag}
      onClear={() => onChange({ tag: undefined })}
      sheet={(onClose) => (
        <PickerSheet
          label="Tag"
          options={tags.map((one) => ({
            value: one.tag,
            title: one.tag,
            icon: Hash,
            subtitle: countText(one.count),
          }))}
          value={tag}
          onChange={(value) => onChange({ tag: bare(value) })}
          onClose={onClose}
        />
      )}
    />
  );
}

interface OneFilterProps extends Pick<ComponentProps<typeof Chip>, 'icon'> {
  name: string;
  /** The choice in words, if one has been made. */
  chosen: string | undefined;
  onClear: () => void;
  sheet: (onClose: () => void) => ReactNode;
}

function Filter({ name, icon, chosen, onClear, sheet }: OneFilterProps): ReactNode {
  const [open, setOpen] = useState(false);
  const look =
    chosen === undefined
      ? { label: name, icon }
      : { label: chosen, chosen: true, remove: { label: `Clear ${chosen}`, onPress: onClear } };
  return (
    <>
      <Chip {...look} spoken={`${name}: ${chosen ?? 'any'}`} onPress={() => setOpen(true)} />
      {open && sheet(() => setOpen(false))}
    </>
  );
}
