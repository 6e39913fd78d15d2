import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Text } from '../basics/Text';
import { RADIUS, SPACE, themedStyles } from '../basics/theme';
import { Touchable } from '../basics/Touchable';

interface SegmentsProps<Value> {
  label: string;
  options: readonly Value[];
  /** An option's words, unless it is its own. */
  wordsOf?: (option: Value) => string;
  value: Value;
  onChange: (value: Value) => void;
}

/** A choice between a few short words, all in view. */
export function Segments<Value>({
  label,
  options,
  wordsOf = String,
  value,
  onChange,
}: SegmentsProps<Value>): ReactNode {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.track}>
      {options.map((option) => (
        <Touchable
          key={wordsOf(option)}
          role="radio"
          aria-checked={option === value}
          onPress={() => onChange(option)}
          style={[styles.segment, option === value && styles.chosen]}
        >
          <Text
            variant="label"
            align="center"
            tone={option === value ? 'text' : 'muted'}
            maxFontSizeMultiplier={1.6}
          >
            {wordsOf(option)}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { flexDirection: 'row', borderRadius: RADIUS.round, backgroundColor: colors.surface },
  segment: {
    flex: 1,
    paddingHorizontal: SPACE.sm,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.round,
    borderWidth: 1,
    borderColor: colors.surface,
  },
  chosen: { borderColor: colors.outline, backgroundColor: colors.raised },
}));
