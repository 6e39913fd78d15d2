import type { Schemas } from '@mca/core/api';
import type { LucideIcon } from 'lucide-react-native';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import type { ReactNode } from 'react';

import { Avatar, ListRow, Money, moneyText } from '../../../ui';

export type MoneyRequest = Schemas['MoneyRequest'];

const STATES = {
  open: { label: 'Waiting', tone: 'warning' },
  paid: { label: 'Paid', tone: 'positive' },
  cancelled: { label: 'Cancelled', tone: 'muted' },
  declined: { label: 'Declined', tone: 'muted' },
} as const;

interface State {
  readonly label: string;
  readonly tone: (typeof STATES)[keyof typeof STATES]['tone'];
}

export function stateOf({ status, paidMinor, owedMinor, currency }: MoneyRequest): State {
  if (status !== 'open' || paidMinor === '0') return STATES[status];
  return { ...STATES.open, label: `${moneyText(owedMinor, currency)} to go` };
}

/** The payer's name for its initials, or an icon when anyone may pay. */
export function markOf({ payerName }: MoneyRequest): LucideIcon | string {
  return payerName?.replace(/^@/, '') ?? HandCoins;
}

/** Within a split every note is the same, so `plain` leaves it out. */
export function RequestRow({ request, plain }: { request: MoneyRequest; plain?: true }): ReactNode {
  const { id, payerName, note, amountMinor, currency } = request;
  const { label, tone } = stateOf(request);
  const [title = 'Request', ...rest] = [payerName ?? '', plain ? '' : note].filter(Boolean);
  return (
    <ListRow
      brief
      leading={<Avatar of={markOf(request)} />}
      title={title}
      subtitle={[label, ...rest].join(' · ')}
      subtitleTone={tone}
      trailing={<Money amountMinor={amountMinor} currency={currency} />}
      to={`/request/${id}`}
    />
  );
}
