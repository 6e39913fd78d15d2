import { Tabs } from 'expo-router/js-tabs';
import type { ReactNode } from 'react';

import { useIsWide } from '../../../ui';
import { Coverable } from './Coverable';
import { TabBar } from './navigation-bars';

export function TabsLayout(): ReactNode {
  const wide = useIsWide();
  return (
    <Tabs
      backBehavior="history"
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <Coverable>{children}</Coverable>}
      tabBar={(props) => !wide && <TabBar {...props} />}
    />
  );
}
