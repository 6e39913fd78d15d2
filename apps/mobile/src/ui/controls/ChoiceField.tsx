import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '../basics/Icon';
import { Column, Row } from '../basics/layout';
import { Text } from '../basics/Text';
import { SPACE, useIsLargeText } from '../basics/theme';
import { Touchable } from '../basics/Touchable';
import { FieldLabel, FieldNote, useFieldStyles } from './TextField';

interface ChoiceFieldProps {
  label: string;
  /** What has been chosen, if anything. */
  words: string | undefined;
  leading?: ReactNode;
  hint?: string;
  error?: string;
  sheet: (close: () => void) => ReactNode;
}

/** The box of a field whose value is chosen in a sheet, not typed. */
export function ChoiceField({
  label,
  words,
  leading,
  hint,
  error,
  sheet,
}: ChoiceFieldProps): ReactNode {
  const field = useFieldStyles();
  const large = useIsLargeText();
  const [open, setOpen] = useState(false);
  const shown = words ?? 'Choose';
  return (
    <Column gap="xs" style={field.field}>
      <FieldLabel>{label}</FieldLabel>
      <Touchable aria-label={`${label}: ${shown}`} onPress={() => setOpen(true)}>
        <Row style={[field.box, styles.box, !!error && field.invalid]}>
          {!large && leading}
          <Text tone={words === undefined ? 'muted' : 'text'} style={styles.words}>
            {shown}
          </Text>
          <Icon icon={ChevronDown} tone="muted" size={20} />
        </Row>
      </Touchable>
      <FieldNote hint={hint} error={error} />
      {open && sheet(() => setOpen(false))}
    </Column>
  );
}

const styles = StyleSheet.create({
  box: { paddingRight: SPACE.lg },
  words: { flex: 1, paddingVertical: SPACE.sm },
});
