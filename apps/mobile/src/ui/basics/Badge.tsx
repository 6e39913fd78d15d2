import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from './Icon';
import { Row } from './layout';
import { Text } from './Text';
import { RADIUS, SPACE, useColors } from './theme';

interface BadgeProps {
  label: string;
  tone?: 'muted' | 'positive' | 'warning' | 'negative';
  icon?: LucideIcon;
}

export function Badge({ label, tone = 'muted', icon }: BadgeProps): ReactNode {
  const backgroundColor = useColors()[tone === 'muted' ? 'divider' : (`${tone}Tint` as const)];
  return (
    <Row gap="xs" style={[styles.badge, { backgroundColor }]}>
      {icon && <Icon icon={icon} tone={tone} size={14} />}
      <Text variant="caption" tone={tone} maxFontSizeMultiplier={1.3}>
        {label}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  badge: { borderRadius: RADIUS.round, paddingHorizontal: 10, paddingVertical: SPACE.xs },
});
