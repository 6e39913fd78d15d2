import { message, word } from '@mca/core/messages';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { api, call, refreshMoney, useAction } from '../../../api';
import {
  AmountHeading,
  Button,
  ButtonPair,
  Column,
  ConfirmButton,
  DetailRow,
  ErrorNotice,
  feeText,
  fullDayText,
  moneyText,
  Notice,
  Screen,
  shortDayText,
  Tile,
} from '../../../ui';
import { MissingSchedule } from './MissingSchedule';
import { type Schedule, showSchedule, useSchedules } from './queries';
import { isShort, REPEAT_NAMES, titleOf } from './wording';

const TITLE = 'Scheduled payment';

export function ScheduleScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const schedule = useSchedules().data?.find((each) => each.id === id);
  if (!schedule) return <MissingSchedule title={TITLE} />;

  const { status, from, to, currency, amountMinor, feeMinor, nextDays, lastPaidOn } = schedule;
  const [next, ...later] = nextDays;
  return (
    <Screen
      title={TITLE}
      footer={status === 'paused' && <Button label="Review and resume" to={`/schedules/${id}`} />}
    >
      <AmountHeading
        avatar={{ of: titleOf(schedule) }}
        title={titleOf(schedule)}
        subtitle={REPEAT_NAMES[schedule.repeat]}
        amount={{ amountMinor, currency }}
      />
      <Standing schedule={schedule} />
      <Tile>
        <DetailRow strong label="Next payment" value={next && fullDayText(next)} />
        <DetailRow label="Then" value={later.slice(0, 3).map(shortDayText).join(', ')} />
        <DetailRow label="Last paid" value={lastPaidOn && fullDayText(lastPaidOn)} />
        <DetailRow label="Paid from" value={`${from} balance`} />
        <DetailRow label="Fee, on top" value={feeText(feeMinor, from)} />
        {from !== to && <DetailRow label={`${from} to ${to}`} value="At the day's rate" />}
        <DetailRow label="Reference" value={schedule.reference} />
      </Tile>
      {status !== 'ended' && <Controls schedule={schedule} />}
    </Screen>
  );
}

function Standing({ schedule }: { schedule: Schedule }): ReactNode {
  const { status, pausedFor, from } = schedule;
  if (status === 'ended') return <Notice message="This schedule has ended." />;
  if (pausedFor) {
    return <Notice tone="warning" message={word(message(`schedule_paused.${pausedFor}`))} />;
  }
  if (!isShort(schedule)) return null;
  return (
    <Notice
      tone="warning"
      message={`Your ${from} balance is ${moneyText(schedule.shortMinor, from)} short of what is due by then.`}
      action={<Button kind="link" label="Add money" to={`/deposit?currency=${from}`} />}
    />
  );
}

function Controls({ schedule }: { schedule: Schedule }): ReactNode {
  const { id, repeat, nextDays } = schedule;
  const [day] = nextDays;
  const params = { path: { id } };
  const pause = useAction(async (_, cache) =>
    showSchedule(cache, await call(api.POST('/v1/schedules/{id}/pause', { params }))),
  );
  return (
    <Column gap="sm">
      <ErrorNotice error={pause.error} />
      {day !== undefined && (
        <ButtonPair>
          <Button kind="secondary" label="Edit" to={`/schedules/${id}`} />
          <Button
            needsServer
            kind="secondary"
            label="Pause"
            busy={pause.busy}
            onPress={() => pause.run()}
          />
        </ButtonPair>
      )}
      {day !== undefined && repeat !== 'once' && (
        <ConfirmButton
          // A question about one day must not come to mean the next.
          key={day}
          kind="secondary"
          label={`Skip ${shortDayText(day)}`}
          question={`Skip the payment of ${shortDayText(day)}?`}
          message="Later payments go ahead as planned."
          answer="Yes, skip it"
          onConfirm={async (cache) => {
            const skip = api.POST('/v1/schedules/{id}/skip', { params, body: { day } });
            showSchedule(cache, await call(skip));
          }}
        />
      )}
      <ConfirmButton
        label="Cancel schedule"
        question="Cancel this schedule?"
        message="No more payments will be made. Those already made stay in your history."
        answer="Yes, cancel it"
        onConfirm={async (cache) => {
          await call(api.DELETE('/v1/schedules/{id}', { params }));
          await refreshMoney(cache);
        }}
      />
    </Column>
  );
}
