import type { LucideIcon } from 'lucide-react-native';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import { RADIUS, SPACE, themedStyles, useIsWide } from '../basics/theme';
import { Touchable } from '../basics/Touchable';

interface ChipProps {
  label: string;
  /** What a screen reader says, where the label alone wouldn't do. */
  spoken?: string;
  icon?: LucideIcon;
  /** Filled, for something chosen, and otherwise outlined. */
  chosen?: boolean;
  disabled?: boolean;
  onPress: () => void;
  /** Adds a cross. */
  remove?: { label: string; onPress: () => void; disabled?: boolean };
}

/** A small pill inside a target of full size. */
export function Chip({
  label,
  spoken = label,
  icon,
  chosen = false,
  disabled = false,
  onPress,
  remove,
}: ChipProps): ReactNode {
  const styles = useStyles();
  const tone = disabled ? 'muted' : 'text';
  return (
    <View style={styles.chip}>
      <View style={[styles.pill, chosen && styles.chosen]} />
      <Touchable
        aria-label={spoken}
        disabled={disabled}
        onPress={onPress}
        style={[styles.body, remove && styles.beforeCross]}
      >
        {icon && <Icon icon={icon} tone={tone} size={16} />}
        <Text variant="label" tone={tone} numberOfLines={1} style={styles.label}>
          {label}
        </Text>
      </Touchable>
      {remove && (
        <Touchable
          aria-label={remove.label}
          disabled={remove.disabled}
          onPress={remove.onPress}
          style={styles.cross}
        >
          <Icon icon={X} tone={remove.disabled ? 'muted' : 'text'} size={16} />
        </Touchable>
      )}
    </View>
  );
}

export function Chips({ children }: { children: ReactNode }): ReactNode {
  const styles = useStyles();
  return <View style={styles.chips}>{children}</View>;
}

/** Keeps to one line, which slides sideways. A mouse can't swipe, so a wide window wraps them. */
export function ChipStrip({ children }: { children: ReactNode }): ReactNode {
  const styles = useStyles();
  if (useIsWide()) return <Chips>{children}</Chips>;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.strip}
      contentContainerStyle={styles.stripChips}
    >
      {children}
    </ScrollView>
  );
}

const CHIP_GAP = 6;

const useStyles = themedStyles((colors) => ({
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: CHIP_GAP },
  strip: { flexGrow: 0, marginHorizontal: -SPACE.gutter },
  stripChips: { gap: CHIP_GAP, paddingHorizontal: SPACE.gutter },
  chip: { flexDirection: 'row', maxWidth: '100%' },
  pill: {
    ...StyleSheet.absoluteFill,
    marginVertical: SPACE.xs,
    borderRadius: RADIUS.round,
    borderWidth: 1,
    borderColor: colors.divider,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.warningTint },
  body: {
    flexDirection: 'row',
    alignItems: 'center',
    flexShrink: 1,
    gap: 6,
    paddingHorizontal: SPACE.md,
  },
  beforeCross: { paddingRight: 0 },
  label: { flexShrink: 1 },
  cross: { alignItems: 'center', justifyContent: 'center' },
}));
