import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import type { ReactNode } from 'react';

import { Button, Column, EmptyState, Loaded, Screen, Section } from '../../../ui';
import { type Schedule, useSchedules } from './queries';
import { ScheduleRow } from './ScheduleRow';

const GROUPS: readonly [Schedule['status'], string][] = [
  ['active', 'Coming up'],
  ['paused', 'Paused'],
  ['ended', 'Ended'],
];

export function SchedulesScreen(): ReactNode {
  const query = useSchedules();
  return (
    <Screen
      title="Scheduled payments"
      onRefresh={query.refetch}
      footer={<Button label="Schedule a payment" to="/schedules/new" />}
    >
      <Loaded query={query}>
        {(schedules) =>
          schedules.length === 0 ? (
            <EmptyState
              icon={CalendarClock}
              title="Nothing scheduled"
              message="Pay someone on a later day, every week or every month, and confirm it just once."
            />
          ) : (
            GROUPS.map(([status, title]) => (
              <Group
                key={status}
                title={title}
                schedules={schedules.filter((each) => each.status === status)}
              />
            ))
          )
        }
      </Loaded>
    </Screen>
  );
}

function Group({ title, schedules }: { title: string; schedules: Schedule[] }): ReactNode {
  if (schedules.length === 0) return null;
  return (
    <Section title={title}>
      <Column>
        {schedules.map((schedule) => (
          <ScheduleRow key={schedule.id} schedule={schedule} />
        ))}
      </Column>
    </Section>
  );
}
