import { router, usePathname } from 'expo-router';
import type { BottomTabBarProps } from 'expo-router/js-tabs';
import type { LucideIcon } from 'lucide-react-native';
import ChartLine from 'lucide-react-native/icons/chart-line';
import CreditCard from 'lucide-react-native/icons/credit-card';
import House from 'lucide-react-native/icons/house';
import List from 'lucide-react-native/icons/list';
import UserRound from 'lucide-react-native/icons/user-round';
import { memo, type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon, Logo, RADIUS, returnToTab, SPACE, Text, themedStyles, Touchable } from '../../../ui';
import { useCardAvailable } from '../../operations/service';

interface Tab {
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

function useTabs(): readonly Tab[] {
  const cardAvailable = useCardAvailable();
  return TABS.filter(({ path }) => cardAvailable || path !== '/card');
}

/** Goes by the navigator's state, which unlike the address stays as it is under another screen. */
export function TabBar({ state, navigation }: BottomTabBarProps): ReactNode {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const tabs = useTabs();
  const current = state.routes[state.index]?.name;
  return (
    <View role="navigation">
      <View role="tablist" style={[styles.bar, { paddingBottom: Math.max(bottom, SPACE.sm) }]}>
        {tabs.map((tab) => (
          <BarTab
            key={tab.name}
            tab={tab}
            selected={tab.name === current}
            navigation={navigation}
          />
        ))}
      </View>
    </View>
  );
}

interface BarTabProps {
  tab: Tab;
  selected: boolean;
  navigation: BottomTabBarProps['navigation'];
}

const BarTab = memo(function BarTab({ tab, selected, navigation }: BarTabProps): ReactNode {
  const styles = useStyles();
  const tone = selected ? 'text' : 'muted';
  return (
    <Touchable
      role="tab"
      aria-selected={selected}
      accessibilityShowsLargeContentViewer
      accessibilityLargeContentTitle={tab.label}
      onPress={() => navigation.navigate(tab.name)}
      style={styles.tab}
    >
      <View style={[styles.mark, selected && styles.selected]}>
        <Icon icon={tab.icon} tone={tone} />
      </View>
      <Text
        variant="caption"
        tone={tone}
        numberOfLines={1}
        allowFontScaling={false}
        style={styles.tabLabel}
      >
        {tab.label}
      </Text>
    </Touchable>
  );
});

export function SideRail(): ReactNode {
  const styles = useStyles();
  const { top, left } = useSafeAreaInsets();
  const pathname = usePathname();
  const tabs = useTabs();
  const onATab = tabs.some(({ path }) => path === pathname);
  // An inner screen belongs to the tab that it was opened from.
  const [current, setCurrent] = useState('/');
  if (onATab && pathname !== current) setCurrent(pathname);
  return (
    <View role="navigation" style={[styles.rail, { marginTop: top, marginLeft: left }]}>
      <View style={styles.logo}>
        <Logo />
      </View>
      <View role="tablist" style={styles.railTabs}>
        {tabs.map(({ path, label, icon }) => (
          <Touchable
            key={path}
            role="tab"
            aria-selected={path === current}
            onPress={() => (onATab ? router.navigate(path) : returnToTab(path))}
            style={[styles.railTab, path === current && styles.selected]}
          >
            <Icon icon={icon} tone={path === current ? 'text' : 'muted'} />
            <Text variant="strong" tone={path === current ? 'text' : 'muted'}>
              {label}
            </Text>
          </Touchable>
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: {
    flexDirection: 'row',
    paddingTop: SPACE.sm,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
    backgroundColor: colors.background,
  },
  tab: { flex: 1, alignItems: 'center', gap: 2 },
  tabLabel: { fontSize: 11 },
  mark: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.xs, borderRadius: RADIUS.round },
  selected: { backgroundColor: colors.surface },
  rail: {
    width: 248,
    gap: SPACE.xl,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.xxl,
    borderRightWidth: 1,
    borderRightColor: colors.divider,
  },
  logo: { paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm },
  railTabs: { gap: SPACE.xs },
  railTab: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    paddingHorizontal: SPACE.lg,
    borderRadius: RADIUS.round,
  },
}));
