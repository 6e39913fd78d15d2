import { type Currency, type IsoCurrency, min } from '@mca/core/money';
import { maxAmountMinor } from '@mca/core/pricing';
import { type ReactNode, use, useId, useState } from 'react';
import { TextInput } from 'react-native';

import { onceFocused } from '../../platform/focus';
import { moneyText } from '../basics/format';
import { Column, Row, Tile } from '../basics/layout';
import { Locked } from '../basics/locked';
import { Text, TYPE } from '../basics/Text';
import { SPACE, TARGET_SIZE, themedStyles, useColors } from '../basics/theme';
import { Button } from '../controls/Button';
import { FieldNote, NO_FOCUS_RING } from '../controls/TextField';
import { CurrencyButton, CurrencyPill } from '../pickers/currency-picker';
import type { Option } from '../pickers/Picker';
import { type AmountField, textsOf } from './use-amount';
import { useFittedSize } from './use-fitted-size';

const ENTRY_SIZE = 48;
/** It is large already, and the sum beneath has to stay in view. */
const ENTRY_MAX_SCALE = 1.2;

export interface CurrencyChoice<Code extends IsoCurrency = Currency> {
  label?: string;
  options: readonly Option<Code>[];
  onChange: (currency: Code) => void;
}

interface AmountPanelProps<Code extends IsoCurrency> {
  label: string;
  currency: Code;
  entry: AmountField;
  /** Lets the user choose the currency too. */
  choice?: CurrencyChoice<Code>;
  /** Shows the balance, and a Max that leaves room for a fee charged on top. */
  funds?: { readonly availableMinor: bigint; readonly feeOnTopMinor: bigint };
  hint?: string;
  /** A problem with a well-formed amount, such as too little money. */
  error?: string;
  autoFocus?: boolean;
  onSubmit?: () => void;
}

export function AmountPanel<Code extends IsoCurrency>({
  label,
  currency,
  entry,
  choice,
  funds,
  hint = funds && `${moneyText(funds.availableMinor, currency)} available`,
  error = entry.error,
  autoFocus = false,
  onSubmit,
}: AmountPanelProps<Code>): ReactNode {
  const styles = useStyles();
  const colors = useColors();
  const locked = use(Locked);
  const noteId = useId();
  const [focused, setFocused] = useState(false);
  const text = focused ? entry.editableText : entry.text;
  const { fontSize, onLayout } = useFittedSize(text, ENTRY_SIZE, ENTRY_MAX_SCALE);
  const movableMinor = funds ? funds.availableMinor - funds.feeOnTopMinor : 0n;
  const maxMinor = min(movableMinor, maxAmountMinor(currency));
  const isCapped =
    maxMinor < movableMinor && entry.text === textsOf({ currency, amountMinor: maxMinor }).text;
  const note = isCapped
    ? `${moneyText(maxMinor, currency)} is the most at one time. Move the rest after this.`
    : hint;

  return (
    <Tile style={[styles.panel, focused && styles.focused, !!error && styles.invalid]}>
      <Text aria-hidden variant="label" tone="muted">
        {label}
      </Text>
      <Row>
        <Column grow onLayout={onLayout}>
          <TextInput
            aria-label={label}
            aria-invalid={!!error}
            aria-describedby={noteId}
            editable={!locked}
            inputMode="decimal"
            autoComplete="off"
            autoFocus={autoFocus}
            maxFontSizeMultiplier={ENTRY_MAX_SCALE}
            placeholder="0"
            placeholderTextColor={colors.outline}
            value={text}
            onChangeText={entry.type}
            onFocus={() => onceFocused(() => setFocused(true))}
            onBlur={() => {
              setFocused(false);
              entry.leave();
            }}
            onSubmitEditing={onSubmit}
            style={[styles.input, NO_FOCUS_RING, { fontSize }]}
          />
        </Column>
        {choice ? (
          <CurrencyButton label="Currency" {...choice} value={currency} />
        ) : (
          <CurrencyPill currency={currency} />
        )}
      </Row>
      <Row style={styles.under}>
        <Column grow>
          <FieldNote id={noteId} hint={note} error={error} />
        </Column>
        {maxMinor > 0n && (
          <Button
            kind="link"
            label="Max"
            onPress={() => entry.set({ currency, amountMinor: maxMinor })}
            style={styles.max}
          />
        )}
      </Row>
    </Tile>
  );
}

const useStyles = themedStyles((colors) => ({
  panel: { borderWidth: 2, borderColor: colors.surface, paddingVertical: SPACE.md },
  focused: { borderColor: colors.text },
  invalid: { borderColor: colors.negative },
  input: {
    width: '100%',
    minHeight: 60,
    padding: 0,
    fontFamily: TYPE.display.fontFamily,
    fontVariant: ['tabular-nums'],
    letterSpacing: -1,
    color: colors.text,
  },
  under: { minHeight: SPACE.xxl },
  max: { marginVertical: (SPACE.xxl - TARGET_SIZE) / 2 },
}));
