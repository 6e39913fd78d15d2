import type { Schemas } from '@mca/core/api';
import { wordOr } from '@mca/core/messages';
import { router } from 'expo-router';
import Ban from 'lucide-react-native/icons/ban';
import Clock from 'lucide-react-native/icons/clock';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Undo2 from 'lucide-react-native/icons/undo-2';
import Wallet from 'lucide-react-native/icons/wallet';
import type { ReactNode } from 'react';

import { NUMBER_STYLE } from '../../../platform/locale';
import { ListRow, returnToTab, Section } from '../../../ui';

type Obstacle = Schemas['Obstacle'];

const ICONS = { wallet: Wallet, card: CreditCard, debt: Undo2, pending: Clock, suspended: Ban };

interface ObstaclesProps {
  obstacles: readonly Obstacle[];
  onWallet: (id: string) => void;
}

/** Each row leads to where it can be dealt with. */
export function Obstacles({ obstacles, onWallet }: ObstaclesProps): ReactNode {
  const remedies: Partial<Record<Obstacle['kind'], (id: string) => void>> = {
    wallet: onWallet,
    card: () => returnToTab('/card'),
    debt: () => returnToTab('/'),
    pending: (id) => router.navigate(`/transaction/${id}`),
  };
  if (obstacles.length === 0) return null;
  return (
    <Section title="To do first">
      {obstacles.map(({ kind, id, title, titleMessage, advice }) => {
        const remedy = remedies[kind];
        return (
          <ListRow
            key={id}
            icon={ICONS[kind]}
            look="warning"
            title={wordOr(title, titleMessage, NUMBER_STYLE)}
            subtitle={advice}
            onPress={remedy && (() => remedy(id))}
          />
        );
      })}
    </Section>
  );
}
