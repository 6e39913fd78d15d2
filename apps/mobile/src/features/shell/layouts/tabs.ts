import type { LucideIcon } from 'lucide-react-native';
import ChartLine from 'lucide-react-native/icons/chart-line';
import CreditCard from 'lucide-react-native/icons/credit-card';
import House from 'lucide-react-native/icons/house';
import List from 'lucide-react-native/icons/list';
import UserRound from 'lucide-react-native/icons/user-round';

import { useCardAvailable } from '../../operations/service';

export interface Tab {
  /** A file in `app/(signed-in)/(tabs)`. */
  readonly name: string;
  readonly path: string;
  readonly label: string;
  readonly icon: LucideIcon;
}

const TABS: readonly Tab[] = [
  { name: 'index', path: '/', label: 'Home', icon: House },
  { name: 'transactions', path: '/transactions', label: 'Transactions', icon: List },
  { name: 'card', path: '/card', label: 'Card', icon: CreditCard },
  { name: 'rates', path: '/rates', label: 'Rates', icon: ChartLine },
  { name: 'profile', path: '/profile', label: 'Profile', icon: UserRound },
];

export function useTabs(): readonly Tab[] {
  const cardAvailable = useCardAvailable();
  return TABS.filter(({ path }) => cardAvailable || path !== '/card');
}
