// What a customer does with their schedules. Each change takes their lock, as each run does.
import { hash } from 'node:crypto';

import { calendarDate, dayOf, toDay } from '@mca/core/contract/date-range';
import type { Timing } from '@mca/core/contract/schedule-days';
import { MAX_SCHEDULE_YEARS_AHEAD, MAX_SCHEDULES } from '@mca/core/limits';
import { found, Refusal } from '@mca/core/messages';
import { rateBetween } from '@mca/core/money';
import { checkTypedAmount } from '@mca/core/pricing';

import type { Context } from '../../context';
import { quoteById } from '../../exchange';
import { allowanceIn, type Books, checkFitsInADay, checkPolicy, requireWallet } from '../../ledger';
import { loadRead, upsert, type Write } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { checkExpectedFee, scheduledFee } from '../../wallets';
import { payeeById } from '../payees/payees';
import { withVersion } from '../payees/version';
import { prepareConfirmation, sessionById } from '../sending/confirm-payment';
import { checkCanBePaid, feeFor } from '../sending/send-payment';
import { describeSchedule } from './list-schedules';
import { attendNow } from './run-schedules';
import {
  change,
  isActive,
  isOpen,
  movedOn,
  openSchedules,
  priceRun,
  resumesOn,
  type Schedule,
  scheduleById,
} from './schedule';

type Request = Parameters<Handler<'createSchedule'>>[1];
type Shown = ReplyOf<'createSchedule'>;

export const createSchedule: Handler<'createSchedule'> = (context, request) =>
  confirmSchedule(context, request, (stored, openCount) => {
    if (stored?.requestHash === hashOf(request)) return 'repeat';
    if (stored) throw new Refusal('id_reused');
    if (openCount >= MAX_SCHEDULES) throw new Refusal('schedule_limit', { most: MAX_SCHEDULES });
    return 'save';
  });

export const updateSchedule: Handler<'updateSchedule'> = (context, { params, body, ...request }) =>
  confirmSchedule(
    context,
    { ...request, body: { ...body, id: params.id } } as Request,
    (stored) => {
      if (!isOpen(found(stored, 'schedule'))) throw new Refusal('schedule_ended');
      return 'save';
    },
  );

export const skipScheduleDay: Handler<'skipScheduleDay'> = (context, { userId, params, body }) =>
  alter(context, userId, params.id, (stored, books) => {
    if (body.day === stored.lastPaidOn) throw new Refusal('schedule_day.paid', body);
    if (!isOpen(stored) || body.day < stored.nextOn) return [];
    if (body.day !== stored.nextOn) throw new Refusal('schedule_day.not_next');
    return [change(stored, movedOn(stored, books))];
  });

export const pauseSchedule: Handler<'pauseSchedule'> = (context, { userId, params }) =>
  alter(context, userId, params.id, (stored) => {
    if (!isOpen(stored)) throw new Refusal('schedule_ended');
    return isActive(stored) ? [change(stored, { pausedFor: 'holder', wakeAt: null })] : [];
  });

export const cancelSchedule: Handler<'cancelSchedule'> = async (context, { userId, params }) => {
  await alter(context, userId, params.id, (stored) => [
    change(stored, { nextOn: null, wakeAt: null }),
  ]);
};

async function alter(
  context: Context,
  userId: string,
  id: string,
  decide: (stored: Schedule, books: Books) => Write[],
): Promise<Shown> {
  await context.ledger.underLock({
    userId,
    reads: { stored: scheduleById(id) },
    decide: (books, { stored }) => decide(found(stored, 'schedule'), books),
  });
  return describeSchedule(context, userId, id);
}

/** Refuses now whatever would refuse each run, but for a lack of money. */
async function confirmSchedule(
  context: Context,
  request: Request,
  admit: (stored: Schedule | undefined, openCount: number) => 'save' | 'repeat',
): Promise<Shown> {
  const { config, db, ledger, rates } = context;
  const { userId, sessionId, body } = request;
  const { id, payeeId, currency, amountMinor, reference = '', repeat, startsOn, quoteId } = body;
  const quote = quoteId ? await loadRead(db, userId, quoteById(quoteId)) : undefined;
  const fromCurrency = body.from ?? quote?.fromCurrency ?? currency;
  const confirm = await prepareConfirmation(context, request);
  const table = await rates.getTable();

  await ledger.underLock({
    userId,
    reads: {
      stored: scheduleById(id),
      open: openSchedules(),
      session: sessionById(sessionId),
      payee: payeeById(payeeId),
      feeMinor: scheduledFee('payment', fromCurrency),
      allowance: allowanceIn(config.MODE),
    },
    decide(books, { stored, open, ...read }) {
      if (admit(stored, open.length) === 'repeat') return [];
      const payee = confirm(books, read.session, read.payee);
      const feeMinor = feeFor(payee, read.feeMinor);
      if (quoteId) found(quote, 'quote');
      if (![fromCurrency, payee.currency].includes(currency))
        throw new Refusal('schedule_currency');
      checkTypedAmount(amountMinor, currency);
      checkExpectedFee(feeMinor, fromCurrency, body.expected);
      checkCanBePaid(config, payee);
      requireWallet(books, fromCurrency);
      const transaction = { type: 'payment', status: 'pending' } as const;
      const payeeSetAt = payee.detailsChangedAt;
      checkPolicy('holder', { books, transaction, mode: config.MODE, payeeSetAt });

      const schedule: Schedule = {
        ...{ userId, id, payeeId, fromCurrency, currency, amountMinor, reference },
        ...{ repeat, startsOn, feeMinor, refusedOn: null, pausedFor: null },
        requestHash: stored?.requestHash ?? hashOf(request),
        toCurrency: payee.currency,
        payeeVersion: withVersion(payee).version,
        confirmedAt: books.now,
        nextOn: nextDayOf(body, stored, dayOf(books.now, books.holder.timeZone)),
        lastPaidOn: stored?.lastPaidOn ?? null,
        wakeAt: books.now,
      };
      const isExchanged = fromCurrency !== payee.currency;
      // Without a rate today, only the run can tell.
      if (isExchanged && table && rateBetween(table, fromCurrency, payee.currency)) {
        checkFitsInADay(priceRun(schedule, feeMinor, table).amounts, read.allowance);
      }
      return [upsert('paymentSchedules', ['userId', 'id'], schedule)];
    },
  });
  await attendNow(context, userId, id);
  return describeSchedule(context, userId, id);
}

/** A schedule whose days are the same goes on from where it was. No day is paid twice. */
function nextDayOf(timing: Timing, stored: Schedule | undefined, today: string): string {
  const most = MAX_SCHEDULE_YEARS_AHEAD;
  const outOfRange = new Refusal('schedule_day.out_of_range', { most });
  if (isOpen(stored) && stored.repeat === timing.repeat && stored.startsOn === timing.startsOn) {
    const nextOn = stored.pausedFor ? resumesOn(stored, today) : stored.nextOn;
    if (nextOn === null) throw outOfRange;
    return nextOn;
  }
  const latest = toDay(calendarDate(today).plus({ years: most }));
  if (timing.startsOn < today || timing.startsOn > latest) throw outOfRange;
  if (stored?.lastPaidOn && timing.startsOn <= stored.lastPaidOn) {
    throw new Refusal('schedule_day.paid', { day: stored.lastPaidOn });
  }
  return timing.startsOn;
}

function hashOf({ body }: Request): string {
  const { payeeId, currency, amountMinor, from, quoteId, reference, repeat, startsOn } = body;
  const fields = [payeeId, currency, amountMinor, from, quoteId, reference, repeat, startsOn];
  return hash('sha256', fields.join('\n'), 'base64url');
}
