import { type Href, router } from 'expo-router';
import { type ReactNode, use } from 'react';
import {
  type GestureResponderEvent,
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { Locked } from './locked';
import { RADIUS, TARGET_SIZE, themedStyles } from './theme';

interface TouchableProps extends Omit<PressableProps, 'style' | 'onPress'> {
  onPress: () => void;
  /** For a control that people press in quick runs, such as Next month. */
  repeatable?: boolean;
  /** For a control with no fill of its own: tints it under a finger or a mouse. */
  washed?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** What a press does: something, or going `to` another screen. */
export type Press = { onPress: () => void; to?: never } | { to: Href; onPress?: never };

export function handlerOf({ onPress, to }: Press): () => void {
  return onPress ?? (() => router.navigate(to));
}

/** Only a browser reports a hover. */
interface PressState {
  pressed: boolean;
  hovered?: boolean;
}

/** The base of everything that can be tapped: a button's role, a thumb's height, and a pressed look. */
export function Touchable({
  role = 'button',
  onPress,
  repeatable = false,
  washed = false,
  style,
  ...props
}: TouchableProps): ReactNode {
  const styles = useStyles();
  const disabled = use(Locked) || props.disabled;

  function pressOnSpace(event: KeyboardEvent): void {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!disabled) onPress();
  }

  return (
    <Pressable
      role={role}
      onPress={(event) => (repeatable || !isRepeatClick(event) ? onPress() : undefined)}
      style={({ pressed, hovered }: PressState) => [
        styles.target,
        style,
        washed && (pressed || hovered) && styles.washed,
        pressed && styles.pressed,
      ]}
      // react-native-web gives the space bar to buttons alone, not to tabs or radio buttons.
      {...(role !== 'button' && Platform.select({ web: { onKeyDown: pressOnSpace } }))}
      {...props}
      disabled={disabled}
    />
  );
}

/** A browser swaps screens at once, so the second half of a double tap would land on the next one. */
function isRepeatClick(event: GestureResponderEvent): boolean {
  return Platform.OS === 'web' && 'detail' in event && Number(event.detail) > 1;
}

const useStyles = themedStyles((colors) => ({
  target: { minHeight: TARGET_SIZE, minWidth: TARGET_SIZE, borderRadius: RADIUS.field },
  washed: { backgroundColor: colors.wash },
  pressed: { opacity: 0.6 },
}));
