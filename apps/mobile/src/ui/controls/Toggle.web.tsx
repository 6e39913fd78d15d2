// react-native-web's own switch is too small for a thumb, and its knob vanishes against white.
import type { ReactNode } from 'react';
import { View, type ViewStyle } from 'react-native';

import { RADIUS, SPACE, themedStyles } from '../basics/theme';
import { Touchable } from '../basics/Touchable';
import type { ToggleProps } from './Toggle';

const KNOB = 24;
const TRAVEL = 20;
const RIM = 3;
const EASED = { transitionDuration: '150ms' } as ViewStyle;

export function Toggle({ label, value, onChange, disabled }: ToggleProps): ReactNode {
  const styles = useStyles();
  return (
    <Touchable
      repeatable
      role="switch"
      aria-label={label}
      aria-checked={value}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={[styles.target, disabled && styles.disabled]}
    >
      <View style={[styles.track, value && styles.trackOn]}>
        <View style={[styles.knob, value && styles.knobOn]} />
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  target: { justifyContent: 'center', paddingHorizontal: SPACE.xs, marginHorizontal: -SPACE.xs },
  disabled: { opacity: 0.4 },
  track: {
    ...EASED,
    width: KNOB + TRAVEL + 2 * RIM,
    padding: RIM,
    borderRadius: RADIUS.round,
    backgroundColor: colors.outline,
  },
  trackOn: { backgroundColor: colors.positive },
  knob: {
    ...EASED,
    width: KNOB,
    height: KNOB,
    borderRadius: RADIUS.round,
    backgroundColor: colors.onCard,
  },
  knobOn: { transform: [{ translateX: TRAVEL }] },
}));
