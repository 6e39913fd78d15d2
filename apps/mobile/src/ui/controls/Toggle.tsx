import type { ReactNode } from 'react';
import { Switch } from 'react-native';

import { useColors } from '../basics/theme';

export interface ToggleProps {
  label: string;
  value: boolean;
  onChange: (value: boolean) => void;
  disabled?: boolean;
}

export function Toggle({ label, value, onChange, disabled }: ToggleProps): ReactNode {
  const colors = useColors();
  return (
    <Switch
      // The native switch doesn't read `aria-label`.
      accessibilityLabel={label}
      value={value}
      onValueChange={onChange}
      disabled={disabled}
      trackColor={{ false: colors.outline, true: colors.positive }}
      thumbColor={colors.onCard}
    />
  );
}
