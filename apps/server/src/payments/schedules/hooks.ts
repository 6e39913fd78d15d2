// Each only marks the schedules. The job that they wake tells the holder, or works out the new time.
import { sql } from 'kysely';

import { defineWrite, query, rowsOf, type Write } from '../../platform/db';
import type { Schedule } from './schedule';

type Mark = Pick<Schedule, 'userId' | 'pausedFor'>;

const AT_ONCE = new Date(0);

const markActive = defineWrite<Mark>((marks) =>
  query
    .updateTable('paymentSchedules')
    .from(rowsOf('paymentSchedules', marks).as('given'))
    .set({ pausedFor: sql.ref('given.pausedFor'), wakeAt: AT_ONCE })
    .whereRef('paymentSchedules.userId', '=', 'given.userId')
    .where('paymentSchedules.nextOn', 'is not', null)
    .where('paymentSchedules.pausedFor', 'is', null),
);

export const scheduleHooks = {
  onLockedDown: (userId: string): Write[] => [markActive({ userId, pausedFor: 'freeze' })],
  onPasswordReset: (userId: string): Write[] => [
    markActive({ userId, pausedFor: 'password_reset' }),
  ],
  onTimeZoneChanged: (userId: string): Write[] => [markActive({ userId, pausedFor: null })],
};
