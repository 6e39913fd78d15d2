import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from './Icon';
import { Text } from './Text';
import { RADIUS, useColors } from './theme';

const LOOKS = {
  neutral: { fill: 'surface', tone: 'text' },
  quiet: { fill: 'surface', tone: 'muted' },
  accent: { fill: 'accent', tone: 'onAccent' },
  positive: { fill: 'positiveTint', tone: 'positive' },
  warning: { fill: 'warningTint', tone: 'warning' },
  negative: { fill: 'negativeTint', tone: 'negative' },
  blue: { fill: 'blueTint', tone: 'blue' },
  violet: { fill: 'violetTint', tone: 'violet' },
  pink: { fill: 'pinkTint', tone: 'pink' },
  orange: { fill: 'orangeTint', tone: 'orange' },
  teal: { fill: 'tealTint', tone: 'teal' },
  olive: { fill: 'oliveTint', tone: 'olive' },
} as const;

export type Look = keyof typeof LOOKS;

interface AvatarProps {
  /** An icon, or a name whose initials are shown. */
  of: LucideIcon | string;
  look?: Look;
  size?: number;
}

export function Avatar({
  of,
  look = typeof of === 'string' ? 'blue' : 'neutral',
  size = 44,
}: AvatarProps): ReactNode {
  const { fill, tone } = LOOKS[look];
  const backgroundColor = useColors()[fill];
  return (
    <View aria-hidden style={[styles.disc, { width: size, height: size, backgroundColor }]}>
      {typeof of === 'string' ? (
        <Text variant={size > 48 ? 'heading' : 'label'} tone={tone} allowFontScaling={false}>
          {initialsOf(of)}
        </Text>
      ) : (
        <Icon icon={of} tone={tone} size={Math.round(size * 0.45)} />
      )}
    </View>
  );
}

function initialsOf(name: string): string {
  const firstLetters = name.split(' ').flatMap((word) => /[\p{L}\p{N}]/u.exec(word) ?? []);
  return firstLetters.slice(0, 2).join('').toUpperCase();
}

const styles = StyleSheet.create({
  disc: { borderRadius: RADIUS.round, alignItems: 'center', justifyContent: 'center' },
});
