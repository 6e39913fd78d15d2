import { addDays, calendarDate, type DayRange, toDay } from '@mca/core/contract/date-range';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { firstWeekday } from '../../platform/locale';
import { Column, Row } from '../basics/layout';
import { Text } from '../basics/Text';
import { RADIUS, SPACE, TARGET_SIZE, themedStyles } from '../basics/theme';
import { Touchable } from '../basics/Touchable';
import { IconButton } from '../controls/Button';
import { calendarFormat, monthText } from './ranges';

// Always six, so that the buttons stay put from month to month.
const WEEKS = [0, 1, 2, 3, 4, 5];
const WEEKDAYS = [0, 1, 2, 3, 4, 5, 6];

const weekdayText = calendarFormat({ weekday: 'short' });
const spokenDay = calendarFormat({ day: 'numeric', month: 'long', year: 'numeric' });

interface CalendarProps {
  /** Any day of the month that is shown. */
  month: string;
  onMonthChange: (month: string) => void;
  range: DayRange;
  today: string;
  /** The days that can be chosen. */
  allowed: DayRange & { to: string };
  onPressDay: (day: string) => void;
  onPressMonth?: (days: Required<DayRange>) => void;
}

export function Calendar({
  month,
  onMonthChange,
  onPressMonth,
  ...days
}: CalendarProps): ReactNode {
  const styles = useStyles();
  const first = calendarDate(month).startOf('month');
  const [from, to] = [toDay(first), toDay(first.endOf('month'))];
  const firstCell = addDays(from, -((first.weekday + 7 - firstWeekday()) % 7));
  const isLatest = to >= days.allowed.to;
  const name = (
    <Text variant="strong" tone={onPressMonth ? 'link' : 'text'} align="center" aria-live="polite">
      {monthText(from)}
    </Text>
  );
  return (
    <Column style={styles.calendar}>
      <Row>
        <IconButton
          plain
          repeatable
          icon={ChevronLeft}
          label="Previous month"
          disabled={from <= (days.allowed.from ?? '')}
          onPress={() => onMonthChange(addDays(from, -1))}
        />
        {onPressMonth ? (
          <Touchable
            aria-label={`All of ${monthText(from)}`}
            style={styles.month}
            onPress={() => onPressMonth({ from, to: isLatest ? days.allowed.to : to })}
          >
            {name}
          </Touchable>
        ) : (
          <View style={styles.month}>{name}</View>
        )}
        <IconButton
          plain
          repeatable
          icon={ChevronRight}
          label="Next month"
          disabled={isLatest}
          onPress={() => onMonthChange(addDays(to, 1))}
        />
      </Row>
      <View aria-hidden style={styles.week}>
        {WEEKDAYS.map((weekday) => (
          <Text key={weekday} variant="caption" tone="muted" align="center" style={styles.weekday}>
            {weekdayText(addDays(firstCell, weekday))}
          </Text>
        ))}
      </View>
      {WEEKS.map((week) => (
        <View key={week} style={styles.week}>
          {WEEKDAYS.map((weekday) => addDays(firstCell, week * 7 + weekday)).map((day) =>
            day < from || day > to ? (
              <View key={day} style={styles.cell} />
            ) : (
              <Day key={day} day={day} {...days} />
            ),
          )}
        </View>
      ))}
    </Column>
  );
}

type DayProps = Pick<CalendarProps, 'range' | 'today' | 'allowed' | 'onPressDay'> & { day: string };

function Day({ day, range: { from, to = from }, today, allowed, onPressDay }: DayProps): ReactNode {
  const styles = useStyles();
  const chosen = from !== undefined && to !== undefined && from <= day && day <= to;
  const isEnd = day === from || day === to;
  const disabled = day < (allowed.from ?? day) || day > allowed.to;
  return (
    <Touchable
      aria-label={chosen ? `${spokenDay(day)}, chosen` : spokenDay(day)}
      disabled={disabled}
      style={styles.cell}
      onPress={() => onPressDay(day)}
    >
      {chosen && day !== from && <View style={[styles.band, styles.bandBefore]} />}
      {chosen && day !== to && <View style={[styles.band, styles.bandAfter]} />}
      <View style={[styles.disc, day === today && styles.today, isEnd && styles.end]}>
        <Text
          variant={disabled ? 'small' : 'label'}
          tone={isEnd ? 'onAccent' : disabled ? 'muted' : 'text'}
          maxFontSizeMultiplier={1.5}
        >
          {calendarDate(day).day}
        </Text>
      </View>
    </Touchable>
  );
}

const DISC_SIZE = 40;

const useStyles = themedStyles((colors) => ({
  calendar: { marginHorizontal: -SPACE.sm },
  month: { flex: 1, justifyContent: 'center' },
  week: { flexDirection: 'row' },
  weekday: { flex: 1, paddingVertical: SPACE.xs },
  cell: {
    flex: 1,
    minWidth: 0,
    height: TARGET_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
  },
  band: { position: 'absolute', height: DISC_SIZE, backgroundColor: colors.warningTint },
  bandBefore: { left: 0, right: '50%' },
  bandAfter: { left: '50%', right: 0 },
  disc: {
    width: DISC_SIZE,
    height: DISC_SIZE,
    borderRadius: RADIUS.round,
    alignItems: 'center',
    justifyContent: 'center',
  },
  today: { borderWidth: 1, borderColor: colors.outline },
  end: { borderWidth: 0, backgroundColor: colors.accent },
}));
