import type { LucideIcon } from 'lucide-react-native';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';

import type { Tone } from './Text';
import { useColors } from './theme';

interface IconProps {
  icon: LucideIcon;
  tone?: Tone;
  size?: number;
}

/** Decoration only: the control around it carries the label. */
export const Icon = memo(function Icon({
  icon: Drawing,
  tone = 'text',
  size = 22,
}: IconProps): ReactNode {
  const color = useColors()[tone];
  return (
    <View aria-hidden>
      <Drawing color={color} size={size} />
    </View>
  );
});
