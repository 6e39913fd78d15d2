import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { type ReactNode, useState } from 'react';

import { Icon } from '../basics/Icon';
import { ChoiceField } from '../controls/ChoiceField';
import { Sheet } from '../screens/Sheet';
import { Calendar } from './Calendar';
import { fullDayText } from './ranges';

interface DayFieldProps {
  label: string;
  hint?: string;
  value: string;
  /** Earlier days can't be chosen. */
  today: string;
  latest: string;
  onChange: (day: string) => void;
}

/** A form field for one day to come. */
export function DayField({
  label,
  hint,
  value,
  today,
  latest,
  onChange,
}: DayFieldProps): ReactNode {
  const [month, setMonth] = useState(value);
  return (
    <ChoiceField
      label={label}
      words={value === today ? 'Today' : fullDayText(value)}
      leading={<Icon icon={CalendarDays} tone="muted" />}
      hint={hint}
      sheet={(close) => (
        <Sheet title={label} onClose={close}>
          <Calendar
            month={month}
            onMonthChange={setMonth}
            range={{ from: value }}
            today={today}
            allowed={{ from: today, to: latest }}
            onPressDay={(day) => {
              onChange(day);
              close();
            }}
          />
        </Sheet>
      )}
    />
  );
}
