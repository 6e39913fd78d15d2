import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import type { ReactNode } from 'react';

import { ListRow, Money, moneyText, shortDayText } from '../../../ui';
import type { Schedule } from './queries';
import { isShort, titleOf } from './wording';

export function ScheduleRow({ schedule }: { schedule: Schedule }): ReactNode {
  const { id, status, amountMinor, currency } = schedule;
  const needsAttention = status === 'paused' || isShort(schedule);
  return (
    <ListRow
      brief
      icon={CalendarClock}
      look={needsAttention ? 'warning' : 'neutral'}
      title={titleOf(schedule)}
      subtitle={standingOf(schedule)}
      subtitleTone={needsAttention ? 'warning' : 'muted'}
      trailing={<Money variant="strong" amountMinor={amountMinor} currency={currency} />}
      to={`/schedule/${id}`}
    />
  );
}

function standingOf(schedule: Schedule): string {
  const [next] = schedule.nextDays;
  if (next === undefined) return schedule.status === 'paused' ? 'Paused' : 'Ended';
  const day = shortDayText(next);
  if (isShort(schedule)) return `${day} · ${moneyText(schedule.shortMinor, schedule.from)} short`;
  return schedule.shortMinor === null ? day : `${day} · Covered`;
}
