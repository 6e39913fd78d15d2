import CalendarDays from 'lucide-react-native/icons/calendar-days';
import type { ReactNode } from 'react';

import { Icon } from '../basics/Icon';
import { ChoiceField } from '../controls/ChoiceField';
import { type DateRangeProps, DateRangeSheet } from './DateRangeSheet';
import { rangeText } from './ranges';

/** A form field for a range of days, chosen from presets or a calendar. */
export function DateRangeField({
  hint,
  error,
  ...picker
}: DateRangeProps & { hint?: string; error?: string }): ReactNode {
  return (
    <ChoiceField
      label={picker.label}
      words={rangeText(picker.value)}
      leading={<Icon icon={CalendarDays} tone="muted" />}
      hint={hint}
      error={error}
      sheet={(close) => <DateRangeSheet {...picker} onClose={close} />}
    />
  );
}
