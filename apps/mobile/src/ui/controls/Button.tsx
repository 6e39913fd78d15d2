import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ActivityIndicator, type StyleProp, type ViewStyle } from 'react-native';

import { OFFLINE_MESSAGE, useOnline } from '../../api';
import { Icon } from '../basics/Icon';
import { Text, type Tone } from '../basics/Text';
import { RADIUS, SPACE, TARGET_SIZE, themedStyles, useColors } from '../basics/theme';
import { handlerOf, type Press, Touchable } from '../basics/Touchable';

const TONES = {
  /** The main action, of which a screen has one. */
  accent: 'onAccent',
  secondary: 'text',
  danger: 'negative',
  link: 'link',
} as const satisfies Record<string, Tone>;

export interface ButtonLook {
  label: string;
  kind?: keyof typeof TONES;
  icon?: LucideIcon;
  busy?: boolean;
  disabled?: boolean;
  /** Offline it is disabled, and says why in place of its label. */
  needsServer?: boolean;
  /** Offline it is disabled and keeps its label, for one among several. */
  onlineOnly?: boolean;
  /** For a row of three on a small phone. */
  compact?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function Button({
  label: usualLabel,
  kind = 'accent',
  icon,
  busy = false,
  disabled: unavailable = false,
  needsServer = false,
  onlineOnly = false,
  compact = false,
  style,
  ...press
}: ButtonLook & Press): ReactNode {
  const styles = useStyles();
  const colors = useColors();
  const cutOff = !useOnline() && (needsServer || onlineOnly);
  const label = cutOff && needsServer ? OFFLINE_MESSAGE : usualLabel;
  const disabled = unavailable || cutOff;
  const tone = disabled ? 'muted' : TONES[kind];
  const filled = kind !== 'link';
  return (
    <Touchable
      aria-label={label}
      aria-busy={busy}
      disabled={disabled}
      // A busy button stays enabled, so that it keeps the keyboard's focus.
      onPress={() => (busy ? undefined : handlerOf(press)())}
      style={[
        styles.base,
        filled && [styles.filled, disabled ? styles.secondary : styles[kind]],
        compact && styles.compact,
        style,
      ]}
    >
      {busy && <ActivityIndicator aria-hidden color={colors[tone]} />}
      {!busy && icon && <Icon icon={icon} tone={tone} size={compact ? 18 : 20} />}
      <Text
        variant={filled && !compact ? 'strong' : 'label'}
        tone={tone}
        align="center"
        style={styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

interface IconButtonProps {
  icon: LucideIcon;
  label: string;
  onPress: () => void;
  disabled?: boolean;
  /** Without the round fill. */
  plain?: boolean;
  repeatable?: boolean;
}

export function IconButton({ icon, label, plain, ...press }: IconButtonProps): ReactNode {
  const styles = useStyles();
  return (
    <Touchable aria-label={label} style={[styles.base, !plain && styles.secondary]} {...press}>
      <Icon icon={icon} tone={press.disabled ? 'muted' : 'text'} />
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  base: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    borderRadius: RADIUS.round,
  },
  filled: { minHeight: 52, paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.sm },
  compact: { minHeight: TARGET_SIZE, paddingHorizontal: SPACE.md, gap: 6 },
  accent: { backgroundColor: colors.accent },
  secondary: { backgroundColor: colors.surface },
  danger: { backgroundColor: colors.negativeTint },
  label: { flexShrink: 1 },
}));
