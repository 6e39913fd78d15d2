import Clock from 'lucide-react-native/icons/clock';
import type { ReactNode } from 'react';

import { Button, Notice } from '../../../ui';
import { LateAcceptances } from './LateAnswerNotices';
import { summaryOf } from './movement';
import { useUnanswered } from './unanswered';

/** Warns of each movement whose fate is unknown, so that nobody makes it a second time. */
export function UnansweredNotices(): ReactNode {
  return (
    <>
      {useUnanswered().data?.map(({ id, movement }) => (
        <Notice
          key={id}
          tone="warning"
          icon={Clock}
          message={`Pending check: ${summaryOf(movement)}`}
          detail="It may have gone through, so don't make it again."
          action={<Button kind="link" label="View" to={`/result/${id}`} />}
        />
      ))}
      <LateAcceptances />
    </>
  );
}
