import { MIN_PASSWORD_LENGTH } from '@mca/core/limits';
import type { LucideIcon } from 'lucide-react-native';
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import { type ReactNode, type Ref, use, useId, useState } from 'react';
import { TextInput, type TextInputProps, type TextStyle } from 'react-native';

import { Icon } from '../basics/Icon';
import { Column, Row } from '../basics/layout';
import { Locked } from '../basics/locked';
import { Text, TYPE } from '../basics/Text';
import { RADIUS, SPACE, themedStyles, useColors, useIsLargeText } from '../basics/theme';
import { useAnnouncement } from '../basics/use-announcement';
import { IconButton } from './Button';

/** The box around an input shows its focus, so the browser's own ring would be a second one. */
export const NO_FOCUS_RING: TextStyle = { outlineStyle: 'solid', outlineWidth: 0 };

export interface TextFieldProps extends Omit<TextInputProps, 'style'> {
  label: string;
  /** For a search box: shows the icon, and the label as a placeholder, with no room for errors. */
  icon?: LucideIcon;
  hint?: string;
  error?: string;
  ref?: Ref<TextInput>;
}

export function TextField({
  label,
  icon,
  hint,
  error,
  secureTextEntry = false,
  onBlur,
  ...input
}: TextFieldProps): ReactNode {
  const styles = useFieldStyles();
  const colors = useColors();
  const large = useIsLargeText();
  const locked = use(Locked);
  const noteId = useId();
  const [focused, setFocused] = useState(false);
  const [revealed, setRevealed] = useState(false);

  return (
    <Column gap="xs" style={styles.field}>
      {!icon && <FieldLabel>{label}</FieldLabel>}
      <Row gap="sm" style={[styles.box, focused && styles.focused, !!error && styles.invalid]}>
        {icon && <Icon icon={icon} tone="muted" size={20} />}
        <TextInput
          aria-label={label}
          aria-invalid={!!error}
          aria-describedby={icon ? undefined : noteId}
          placeholder={icon && (large ? 'Search' : label)}
          placeholderTextColor={colors.muted}
          secureTextEntry={secureTextEntry && !revealed}
          autoCapitalize={secureTextEntry ? 'none' : undefined}
          editable={!locked}
          autoCorrect={false}
          onFocus={() => setFocused(true)}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={[styles.input, NO_FOCUS_RING]}
          {...input}
        />
        {secureTextEntry && (
          <IconButton
            plain
            repeatable
            icon={revealed ? EyeOff : Eye}
            label={revealed ? 'Hide password' : 'Show password'}
            onPress={() => setRevealed(!revealed)}
          />
        )}
      </Row>
      {!icon && <FieldNote id={noteId} hint={hint} error={error} />}
    </Column>
  );
}

/** Hidden from screen readers, which hear it as the name of the control. */
export function FieldLabel({ children }: { children: string }): ReactNode {
  return (
    <Text aria-hidden variant="label">
      {children}
    </Text>
  );
}

interface FieldNoteProps {
  id?: string;
  hint?: string;
  error?: string;
}

/** The line under a field. It keeps its height when empty, so an error moves nothing. */
export function FieldNote({ id, hint, error }: FieldNoteProps): ReactNode {
  const styles = useFieldStyles();
  useAnnouncement(error);
  return (
    <Column id={id} aria-live="polite" style={styles.note}>
      <Text variant="small" tone={error ? 'negative' : 'muted'}>
        {error ?? hint}
      </Text>
    </Column>
  );
}

export const useFieldStyles = themedStyles((colors) => ({
  field: { marginBottom: SPACE.sm },
  box: {
    minHeight: 52,
    paddingLeft: SPACE.lg,
    paddingRight: SPACE.xs,
    borderRadius: RADIUS.field,
    borderWidth: 1,
    borderColor: colors.outline,
  },
  focused: { borderColor: colors.text, boxShadow: `inset 0 0 0 1px ${colors.text}` },
  invalid: { borderColor: colors.negative, boxShadow: `inset 0 0 0 1px ${colors.negative}` },
  input: {
    flex: 1,
    minWidth: 0,
    alignSelf: 'stretch',
    paddingVertical: SPACE.md,
    paddingRight: SPACE.md,
    fontFamily: TYPE.body.fontFamily,
    fontSize: TYPE.body.fontSize,
    color: colors.text,
  },
  note: { minHeight: TYPE.small.lineHeight },
}));

/** The keypad and typing aids that suit an email address. */
export const EMAIL_INPUT = { inputMode: 'email', autoCapitalize: 'none' } as const;
export const NEW_PASSWORD_INPUT = {
  secureTextEntry: true,
  label: 'New password',
  hint: `At least ${MIN_PASSWORD_LENGTH} characters. A few words work well.`,
  autoComplete: 'new-password',
} as const;
export const PASSWORD_INPUT = { secureTextEntry: true, autoComplete: 'current-password' } as const;
