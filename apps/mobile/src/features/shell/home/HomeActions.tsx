import { router } from 'expo-router';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ChartLine from 'lucide-react-native/icons/chart-line';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useOnline } from '../../../api';
import { Avatar, Row, SPACE, Text, Touchable } from '../../../ui';
import { useCardAvailable } from '../../operations/service';

const ACTIONS = [
  { path: '/deposit', label: 'Deposit', icon: Plus, movesMoney: true },
  { path: '/convert', label: 'Convert', icon: ArrowLeftRight, movesMoney: true },
  { path: '/send', label: 'Send', icon: ArrowUp, movesMoney: true },
  { path: '/card', label: 'Card', icon: CreditCard },
  { path: '/rates', label: 'Rates', icon: ChartLine },
];

export function HomeActions(): ReactNode {
  const online = useOnline();
  const cardAvailable = useCardAvailable();
  const actions = ACTIONS.filter(({ path }) => cardAvailable || path !== '/card');

  return (
    <Row gap="xs" style={styles.row}>
      {actions.map(({ path, label, icon, movesMoney = false }, position) => {
        const disabled = movesMoney && !online;
        return (
          <Touchable
            key={path}
            disabled={disabled}
            onPress={() => router.navigate(path)}
            style={[styles.action, disabled && styles.disabled]}
          >
            <Avatar of={icon} look={position === 0 ? 'accent' : 'neutral'} size={56} />
            <Text variant="label" align="center" maxFontSizeMultiplier={1.1}>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start', justifyContent: 'space-between' },
  action: { alignItems: 'center', gap: SPACE.sm },
  disabled: { opacity: 0.4 },
});
