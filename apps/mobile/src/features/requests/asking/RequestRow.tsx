import type { Schemas } from '@mca/core/api';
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

/** Within a split every note is the same, so `plain` leaves it out. */
export function RequestRow({ request, plain }: { request: MoneyRequest; plain?: true }): ReactNode {
  const { id, payerName, note, amountMinor, currency } = request;
  const { label, tone } = stateOf(request);
  return (
    <ListRow
      brief
      leading={<Avatar of={payerName?.replace(/^@/, '') ?? HandCoins} />}
      title={[payerName, plain ? '' : note].filter(Boolean).join(' · ') || 'Request'}
      subtitle={label}
      subtitleTone={tone}
      trailing={<Money amountMinor={amountMinor} currency={currency} />}
      to={`/request/${id}`}
    />
  );
}
