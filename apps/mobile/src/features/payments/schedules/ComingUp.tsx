import type { ReactNode } from 'react';

import { Button, Column, Section } from '../../../ui';
import { useSchedules } from './queries';
import { ScheduleRow } from './ScheduleRow';

const SHOWN = 3;

/** For Home. One that the holder paused is left out, and one that we paused asks to be seen. */
export function ComingUp(): ReactNode {
  const coming = useSchedules().data?.filter(
    ({ status, pausedFor }) => status !== 'ended' && pausedFor !== 'holder',
  );
  if (!coming?.length) return null;
  return (
    <Section title="Coming up" action={<Button kind="link" label="Manage" to="/schedules" />}>
      <Column>
        {coming.slice(0, SHOWN).map((schedule) => (
          <ScheduleRow key={schedule.id} schedule={schedule} />
        ))}
      </Column>
    </Section>
  );
}
