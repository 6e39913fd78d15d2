import Lock from 'lucide-react-native/icons/lock';
import type { ReactNode } from 'react';

import { Badge } from '../../../ui';
import type { CardStatus } from './safe-mode';

const BADGES = {
  active: { label: 'Active', tone: 'positive' },
  locked: { label: 'Locked', tone: 'muted', icon: Lock },
  checking: { label: 'Checking…', tone: 'warning' },
} as const;

export function CardStatusBadge({ status }: { status: CardStatus }): ReactNode {
  return <Badge {...BADGES[status]} />;
}
