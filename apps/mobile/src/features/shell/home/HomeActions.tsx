import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ChartLine from 'lucide-react-native/icons/chart-line';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';

import { type RoundAction, RoundActions } from '../../../ui';
import { useCardAvailable } from '../../operations/service';

const ACTIONS: readonly RoundAction[] = [
  { to: '/deposit', label: 'Deposit', icon: Plus, look: 'accent', onlineOnly: true },
  { to: '/convert', label: 'Convert', icon: ArrowLeftRight, onlineOnly: true },
  { to: '/send', label: 'Send', icon: ArrowUp, onlineOnly: true },
  { to: '/card', label: 'Card', icon: CreditCard },
  { to: '/rates', label: 'Rates', icon: ChartLine },
];

export function HomeActions(): ReactNode {
  const cardAvailable = useCardAvailable();
  return <RoundActions actions={ACTIONS.filter(({ to }) => cardAvailable || to !== '/card')} />;
}
