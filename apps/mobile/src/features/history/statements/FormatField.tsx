import type { StatementFormat } from '@mca/core/transactions';
import type { ReactNode } from 'react';

import {
  Column,
  FieldLabel,
  Note,
  RADIUS,
  Row,
  SPACE,
  Text,
  themedStyles,
  Touchable,
} from '../../../ui';
import { FORMAT_WORDS } from './words';

const FORMATS = Object.keys(FORMAT_WORDS) as StatementFormat[];

interface FormatFieldProps {
  value: StatementFormat;
  onChange: (format: StatementFormat) => void;
}

export function FormatField({ value, onChange }: FormatFieldProps): ReactNode {
  const styles = useStyles();
  return (
    <Column gap="xs">
      <FieldLabel>Format</FieldLabel>
      <Row role="radiogroup" aria-label="Format" gap="xs" wrap>
        {FORMATS.map((format) => (
          <Touchable
            key={format}
            role="radio"
            aria-checked={format === value}
            style={[styles.choice, format === value && styles.chosen]}
            onPress={() => onChange(format)}
          >
            <Text variant="label" align="center">
              {FORMAT_WORDS[format].name}
            </Text>
          </Touchable>
        ))}
      </Row>
      <Note aria-live="polite">{FORMAT_WORDS[value].use}</Note>
    </Column>
  );
}

const useStyles = themedStyles((colors) => ({
  choice: {
    flexGrow: 1,
    minWidth: '30%',
    justifyContent: 'center',
    paddingHorizontal: SPACE.sm,
    borderRadius: RADIUS.field,
    borderWidth: 2,
    borderColor: colors.surface,
    backgroundColor: colors.surface,
  },
  chosen: { borderColor: colors.text, backgroundColor: colors.background },
}));
