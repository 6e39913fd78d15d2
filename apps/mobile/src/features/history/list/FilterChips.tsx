import { isCurrency } from '@mca/core/money';
import {
  STATUS_WORDS,
  TRANSACTION_KINDS,
  TRANSACTION_STATUSES,
  TRANSACTION_TYPES,
  type TransactionStatus,
} from '@mca/core/transactions';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Hash from 'lucide-react-native/icons/hash';
import { type ReactNode, useState } from 'react';

import {
  Chip,
  ChipStrip,
  currencyOptions,
  DateRangeSheet,
  type Option,
  PickerSheet,
  rangeText,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { describeCategory, TYPE_ICONS } from '../../ledger/transactions';
import { useCardAvailable } from '../../operations/service';
import { useWallets } from '../../wallets/balances';
import { bare, countText, useTags } from '../tags';
import { FILTER_CATEGORIES, type Filters } from './filters';

const KINDS = TRANSACTION_TYPES.map((type) => ({
  value: type,
  title: TRANSACTION_KINDS[type].name,
  icon: TYPE_ICONS[type],
}));

const ALSO_COVERED: Partial<Record<TransactionStatus, string>> = {
  pending: 'With card holds',
  failed: 'With declined purchases and cancelled deposits',
  reversed: 'With returned payments and released holds',
};

const STATUSES = TRANSACTION_STATUSES.map((status) => ({
  value: status,
  title: STATUS_WORDS[status],
  subtitle: ALSO_COVERED[status],
}));

const CATEGORIES = FILTER_CATEGORIES.map((value) => {
  const { name, ...mark } = describeCategory(value);
  return value === 'any'
    ? { value, title: 'All spending', icon: ChartColumn }
    : { value, title: name, ...mark };
});

interface FilterProps {
  filters: Filters;
  onChange: (changes: Filters) => void;
}

export function FilterChips(props: FilterProps): ReactNode {
  return (
    <ChipStrip>
      {/* Spending sets it, and the row is long enough without it. */}
      {props.filters.category && (
        <ListedFilter
          name="Spending"
          options={CATEGORIES}
          value={props.filters.category}
          onChange={(category) => props.onChange({ category })}
        />
      )}
      <AccountFilter {...props} />
      <DateFilter {...props} />
      <TagFilter {...props} />
      <ListedFilter
        name="Kind"
        options={KINDS}
        value={props.filters.type}
        onChange={(type) => props.onChange({ type })}
      />
      <ListedFilter
        name="Status"
        options={STATUSES}
        value={props.filters.status}
        onChange={(status) => props.onChange({ status })}
      />
    </ChipStrip>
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

interface ListedFilterProps<Value extends string> {
  name: string;
  options: readonly Option<Value>[];
  value: Value | undefined;
  onChange: (value: Value | undefined) => void;
}

function ListedFilter<Value extends string>({
  name,
  ...picker
}: ListedFilterProps<Value>): ReactNode {
  return (
    <Filter
      name={name}
      chosen={picker.options.find(({ value }) => value === picker.value)?.title}
      onClear={() => picker.onChange(undefined)}
      sheet={(onClose) => <PickerSheet label={name} {...picker} onClose={onClose} />}
    />
  );
}

interface OneFilterProps {
  name: string;
  /** The choice in words, if one has been made. */
  chosen: string | undefined;
  onClear: () => void;
  sheet: (onClose: () => void) => ReactNode;
}

function Filter({ name, chosen, onClear, sheet }: OneFilterProps): ReactNode {
  const [open, setOpen] = useState(false);
  const look =
    chosen === undefined
      ? { label: name }
      : { label: chosen, chosen: true, remove: { label: `Clear ${chosen}`, onPress: onClear } };
  return (
    <>
      <Chip {...look} spoken={`${name}: ${chosen ?? 'any'}`} onPress={() => setOpen(true)} />
      {open && sheet(() => setOpen(false))}
    </>
  );
}
