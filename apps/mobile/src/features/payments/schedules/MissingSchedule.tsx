import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import type { ReactNode } from 'react';

import { Button, EmptyState, Loaded, Screen } from '../../../ui';
import { useSchedules } from './queries';

/** Stands in for a screen about one schedule while the list loads, or if it isn't in it. */
export function MissingSchedule({ title }: { title: string }): ReactNode {
  return (
    <Screen title={title}>
      <Loaded query={useSchedules()}>
        {() => (
          <EmptyState
            icon={CalendarClock}
            title="That schedule has ended"
            action={<Button kind="secondary" label="See your schedules" to="/schedules" />}
          />
        )}
      </Loaded>
    </Screen>
  );
}
