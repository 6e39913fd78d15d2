import { dayOf, type DayRange } from '@mca/core/contract/date-range';
import { type ReactNode, useState } from 'react';

import { Row } from '../basics/layout';
import { Text } from '../basics/Text';
import { RADIUS, SPACE, themedStyles } from '../basics/theme';
import { Touchable } from '../basics/Touchable';
import { Button } from '../controls/Button';
import { Sheet } from '../screens/Sheet';
import { Calendar } from './Calendar';
import { type Preset, presetsOn, rangeText } from './ranges';

export interface DateRangeProps {
  label: string;
  value: DayRange;
  onChange: (range: Required<DayRange>) => void;
  /** In place of the usual months and years. */
  presets?: readonly Preset[];
  /** The last day that can be chosen. Today unless given. */
  latest?: string;
  /** Offers "Any time". */
  onClear?: () => void;
  /** The account's, which decides what day it is. */
  timeZone: string | undefined;
}

/** A preset takes one tap. On the calendar, tap the first day and the last, in either order. */
export function DateRangeSheet({
  label,
  value,
  onChange,
  presets,
  latest,
  onClear,
  timeZone,
  onClose,
}: DateRangeProps & { onClose: () => void }): ReactNode {
  const styles = useStyles();
  const [today] = useState(() => dayOf(Date.now(), timeZone));
  const [month, setMonth] = useState(value.to ?? today);
  const [draft, setDraft] = useState(value);
  const { from, to = from } = draft;
  const range = from === undefined || to === undefined ? undefined : { from, to };

  function choose(chosen: Required<DayRange> | undefined): void {
    if (chosen) onChange(chosen);
    else onClear?.();
    onClose();
  }

  function pressDay(day: string): void {
    if (from === undefined || draft.to !== undefined) setDraft({ from: day });
    else setDraft(day < from ? { from: day, to: from } : { from, to: day });
  }

  return (
    <Sheet
      title={label}
      onClose={onClose}
      footer={
        <>
          <Button
            label={range ? `Use ${rangeText(range)}` : 'Choose the first day'}
            disabled={!range}
            onPress={() => choose(range)}
          />
          {onClear && <Button kind="link" label="Any time" onPress={() => choose(undefined)} />}
        </>
      }
    >
      <Row gap="sm" style={styles.presets}>
        {(presets ?? presetsOn(today)).map(({ name, ...preset }) => (
          <Touchable key={name} style={styles.preset} onPress={() => choose(preset)}>
            <Text variant="label" align="center">
              {name}
            </Text>
          </Touchable>
        ))}
      </Row>
      <Calendar
        month={month}
        onMonthChange={setMonth}
        range={draft}
        today={today}
        allowed={{ to: latest ?? today }}
        onPressDay={pressDay}
        onPressMonth={setDraft}
      />
    </Sheet>
  );
}

const useStyles = themedStyles((colors) => ({
  presets: { flexWrap: 'wrap' },
  preset: {
    flexGrow: 1,
    minWidth: '30%',
    justifyContent: 'center',
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.round,
    backgroundColor: colors.surface,
  },
}));
