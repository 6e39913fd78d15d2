import type { Schemas } from '@mca/core/api';
import { wordOr } from '@mca/core/messages';
import Ban from 'lucide-react-native/icons/ban';
import Clock from 'lucide-react-native/icons/clock';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Undo2 from 'lucide-react-native/icons/undo-2';
import Wallet from 'lucide-react-native/icons/wallet';
import type { ReactNode } from 'react';

import { NUMBER_STYLE } from '../../../platform/locale';
import { ListRow, Section } from '../../../ui';

type Obstacle = Schemas['Obstacle'];

const ICONS = {
  wallet: Wallet,
  card: CreditCard,
  debt: Undo2,
  pending: Clock,
  being_checked: Clock,
  schedule: Clock,
  rate_order: Clock,
  request: Clock,
  suspended: Ban,
};

interface ObstaclesProps {
  obstacles: readonly Obstacle[];
  /** The screen that deals with money in that wallet. */
  walletRemedy: (id: string) => string;
}

/** Never a tab, which would close the list. Undefined where the user can only wait. */
function remedyFor({ kind, id, titleMessage }: Obstacle): string | undefined {
  if (kind === 'pending') return `/transaction/${id}`;
  if (kind === 'schedule' || kind === 'request') return `/${kind}/${id}`;
  const currency = String(titleMessage?.params?.currency);
  switch (titleMessage?.code) {
    case 'obstacle.card':
      return `/card-transfer?direction=from_card&currency=${currency}`;
    case 'obstacle.card_owes':
      return '/card-transfer?direction=to_card';
    case 'obstacle.rate_order':
      return `/rate-orders?from=${currency}`;
    case 'obstacle.debt':
      return `/deposit?currency=${currency}`;
    default:
      return undefined;
  }
}

/** Each row leads to where it can be dealt with. */
export function Obstacles({ obstacles, walletRemedy }: ObstaclesProps): ReactNode {
  if (obstacles.length === 0) return null;
  return (
    <Section title="To do first">
      {obstacles.map((obstacle) => {
        const { kind, id, title, titleMessage, advice } = obstacle;
        return (
          <ListRow
            key={id}
            icon={ICONS[kind]}
            look="warning"
            title={wordOr(title, titleMessage, NUMBER_STYLE)}
            subtitle={advice}
            to={kind === 'wallet' ? walletRemedy(id) : remedyFor(obstacle)}
          />
        );
      })}
    </Section>
  );
}
