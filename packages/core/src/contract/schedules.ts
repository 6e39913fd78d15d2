import Joi from 'joi';

import type { Endpoints } from './endpoint';
import { amountMinor, currency, day, id, idParam, listOf, named, object, oneOf } from './fields';
import { confirmation, reference } from './payments';
import { REPEATS } from './schedule-days';
import { expectedFeeAndPayee } from './terms';

const schedule = named(
  'Schedule',
  object({
    id,
    payeeId: id,
    payeeName: Joi.string().allow(null).description('Null once the payee is deleted'),
    from: currency,
    to: currency,
    currency,
    amountMinor,
    feeMinor: amountMinor.description('As confirmed. A higher one pauses the schedule'),
    reference: Joi.string().allow(''),
    repeat: oneOf(...REPEATS),
    startsOn: day,
    status: oneOf('active', 'paused', 'ended'),
    pausedFor: oneOf('holder', 'payee', 'fee', 'freeze', 'password_reset').allow(null),
    nextDays: Joi.array().items(day).description('Up to six. None unless it is active'),
    resumesOn: day
      .allow(null)
      .description('The next day of a paused one, if it were confirmed now'),
    lastPaidOn: day.allow(null),
    shortMinor: amountMinor
      .allow(null)
      .description(
        "What the wallet lacks for the next payment, after earlier ones and at today's rate. Null if that isn't known",
      ),
  }),
);

const terms = {
  payeeId: id,
  currency: currency.description("Of the fixed amount: the wallet's, or the payee's"),
  amountMinor: amountMinor.description('Without the fee'),
  from: currency.optional().description('The wallet to pay from, if that is not `currency`'),
  quoteId: id.optional().description('May name the wallet in place of `from`. It fixes no rate'),
  reference: reference.optional(),
  repeat: oneOf(...REPEATS),
  startsOn: day.description("In the account's time zone. Today means at once"),
  expected: expectedFeeAndPayee,
  confirmation,
};

export const schedules = {
  listSchedules: {
    method: 'GET',
    path: '/v1/schedules',
    summary: 'List scheduled payments, soonest first',
    reply: listOf(schedule),
  },
  createSchedule: {
    method: 'POST',
    path: '/v1/schedules',
    summary: 'Schedule a payment, once or repeating',
    body: object({ id, ...terms }),
    reply: schedule,
  },
  updateSchedule: {
    method: 'PUT',
    path: '/v1/schedules/{id}',
    summary: 'Change a schedule or confirm it again, which resumes it',
    params: idParam,
    body: object(terms),
    reply: schedule,
  },
  skipScheduleDay: {
    method: 'POST',
    path: '/v1/schedules/{id}/skip',
    summary: "Skip a schedule's next payment",
    params: idParam,
    body: object({ day: day.description('Its day, so that a repeat skips no other') }),
    reply: schedule,
  },
  pauseSchedule: {
    method: 'POST',
    path: '/v1/schedules/{id}/pause',
    summary: 'Pause a schedule until it is confirmed again',
    params: idParam,
    reply: schedule,
  },
  cancelSchedule: {
    method: 'DELETE',
    path: '/v1/schedules/{id}',
    summary: 'End a schedule',
    params: idParam,
  },
} satisfies Endpoints;
