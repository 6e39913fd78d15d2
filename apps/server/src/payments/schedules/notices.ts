import { type Message, message, type Refusal } from '@mca/core/messages';

import type { Alert } from '../../notifications';
import type { Payee } from '../payees/payees';
import type { OpenSchedule } from './schedule';

type Kind = Extract<Alert['kind'], `schedule_${string}`>;

/** What a holder is told about a schedule's next payment: each thing once. */
export function noticesOf(schedule: OpenSchedule, { name: who }: Payee): Notices {
  const { id, nextOn: day, currency, amountMinor, fromCurrency, confirmedAt } = schedule;
  const run = { currency, amountMinor, who, day };
  const topUp = { label: 'Add money', link: `/deposit?currency=${fromCurrency}` };
  const alert = (kind: Kind, title: Message, body: Message): Alert => {
    const onceKey = `${id} ${kind} ${day} ${confirmedAt.getTime()}`;
    return { kind, title, body, link: `/schedule/${id}`, onceKey };
  };
  return {
    short(shortMinor) {
      const short = { currency: fromCurrency, amountMinor: shortMinor };
      const body = message('schedule_short.body', { day, short });
      return {
        ...alert('schedule_short', message('schedule_short.title', run), body),
        cure: topUp,
      };
    },
    refused(refusal) {
      const body = message('schedule_refused.body', { reason: refusal.data ?? refusal.message });
      const cure = refusal.code === 'insufficient_funds' ? topUp : undefined;
      return { ...alert('schedule_refused', message('schedule_refused.title', run), body), cure };
    },
    missed() {
      const body = message('schedule_missed.body', { day, wasRefused: !!schedule.refusedOn });
      return alert('schedule_missed', message('schedule_missed.title', run), body);
    },
    paused(reason) {
      const title = message('schedule_paused.title', { who });
      return alert('schedule_paused', title, message(`schedule_paused.${reason}`));
    },
  };
}

interface Notices {
  short(shortMinor: bigint): Alert;
  refused(refusal: Refusal): Alert;
  missed(): Alert;
  paused(reason: NonNullable<OpenSchedule['pausedFor']>): Alert;
}
