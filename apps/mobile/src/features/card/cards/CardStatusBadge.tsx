import Lock from 'lucide-react-native/icons/lock';
import type { ReactNode } from 'react';

import { Badge } from '../../../ui';
import { useProfile } from '../../identity/profile';
import { useTotal } from '../../wallets/balances';
import { useCard } from './queries';
import type { CardStatus } from './safe-mode';

const BADGES = {
  active: { label: 'Active', tone: 'positive' },
  locked: { label: 'Locked', tone: 'muted', icon: Lock },
  checking: { label: 'Checking…', tone: 'warning' },
  owing: { label: 'Paused', tone: 'negative' },
  suspended: { label: 'Suspended', tone: 'negative' },
  frozen: { label: 'Frozen', tone: 'negative' },
} as const;

/** Never says "Active" of a card that the account's standing, or what it owes, would decline. */
export function CardStatusBadge({ status }: { status: CardStatus }): ReactNode {
  const standing = useProfile().data?.standing ?? 'active';
  const debts = useTotal().data?.debts ?? [];
  const balances = useCard().data?.balances ?? [];
  const owes = debts.length > 0 || balances.some(({ balanceMinor }) => BigInt(balanceMinor) < 0n);
  if (standing !== 'active') return <Badge {...BADGES[standing]} />;
  return <Badge {...BADGES[status === 'active' && owes ? 'owing' : status]} />;
}
