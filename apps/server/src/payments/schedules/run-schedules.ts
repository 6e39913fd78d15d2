// A schedule's row is all its state. It moves to its next day in the commit that pays, or that
// reports the miss, so no crash and no second server can double a run or lose one.
import { addDays, dayOf, startOfDay } from '@mca/core/contract/date-range';
import { notFound, Refusal } from '@mca/core/messages';
import type { RateTable } from '@mca/core/money';
import { sql } from 'kysely';
import { v5 as derivedId } from 'uuid';

import type { Context } from '../../context';
import type { Books } from '../../ledger';
import { tellHolder } from '../../notifications';
import { after, MINUTE_MS } from '../../platform/clock';
import { loadRead, type Reads, type Write } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { scheduledFee } from '../../wallets';
import { type Payee, payeeById } from '../payees/payees';
import { withVersion } from '../payees/version';
import { feeFor, pay } from '../sending/send-payment';
import { shortfallOf } from './cover';
import { noticesOf } from './notices';
import {
  change,
  dueAt,
  isActive,
  isOpen,
  movedOn,
  type OpenSchedule,
  openSchedules,
  priceRun,
  type Schedule,
  scheduleById,
  warningAt,
} from './schedule';

const TURN_MS = 10_000;
/** Few, because a card authorisation waits behind them, and their follow-up work, at every step. */
const AT_A_TIME = 16;
/** How long a claimed schedule stays with a server that may have died. */
const LEASE_MS = MINUTE_MS;
const RETRY_MS = 15 * MINUTE_MS;
const MAX_DAYS_LATE = 3;

/** A turn takes its interval at most, so that a server can stop. The next one carries on at once. */
export const runSchedules: Job = {
  name: 'run_schedules',
  everyMs: TURN_MS,
  async run(context) {
    const turnEndsAtMs = performance.now() + TURN_MS;
    const report = (error: unknown): void => context.monitor.report(error, 'run_schedules');
    while (performance.now() < turnEndsAtMs) {
      const awake = await claim(context);
      if (awake.length === 0) return;
      const table = await context.rates.getTable();
      await Promise.all(awake.map((schedule) => attend(context, schedule, table).catch(report)));
    }
  },
};

/** For one that was just confirmed. The job would come to it anyway, a little later. */
export async function attendNow(context: Context, userId: string, id: string): Promise<void> {
  const schedule = await loadRead(context.db, userId, scheduleById(id));
  if (schedule) await attend(context, schedule, await context.rates.getTable());
}

function claim({ db, clock }: Context): Promise<Schedule[]> {
  const now = clock.now();
  return db.rows(sql<Schedule>`
    UPDATE payment_schedules SET wake_at = ${after(now, LEASE_MS)}
    WHERE (user_id, id) IN (
      SELECT user_id, id FROM payment_schedules WHERE wake_at <= ${now}
      ORDER BY wake_at LIMIT ${AT_A_TIME} FOR UPDATE SKIP LOCKED
    )
    RETURNING *`);
}

interface Facts {
  readonly schedule: Schedule | undefined;
  readonly payee: Payee | undefined;
  readonly feeMinor: bigint;
}

function factsOf({ id, payeeId, fromCurrency }: Schedule): Reads<Facts> {
  return {
    schedule: scheduleById(id),
    payee: payeeById(payeeId),
    feeMinor: scheduledFee('payment', fromCurrency),
  };
}

/** `seen` was read without the lock. Whoever changes a schedule after that also wakes it. */
function isAsSeen(schedule: Schedule | undefined, seen: Schedule): schedule is Schedule {
  const keys = ['nextOn', 'payeeId', 'fromCurrency'] as const;
  return keys.every((key) => schedule?.[key] === seen[key]);
}

type Step = 'wait' | 'pay' | 'miss' | { readonly pauseFor: NonNullable<Schedule['pausedFor']> };

function stepOf(books: Books, schedule: OpenSchedule, payee: Payee, feeMinor: bigint): Step {
  const { nextOn, refusedOn, pausedFor } = schedule;
  const { now, holder } = books;
  if (pausedFor) return { pauseFor: pausedFor };
  if (withVersion(payee).version !== schedule.payeeVersion) return { pauseFor: 'payee' };
  if (feeFor(payee, feeMinor) > schedule.feeMinor) return { pauseFor: 'fee' };
  if (now < dueAt(schedule, holder.timeZone)) return 'wait';
  const lastDay = refusedOn ?? addDays(nextOn, MAX_DAYS_LATE);
  return dayOf(now, holder.timeZone) > lastDay ? 'miss' : 'pay';
}

/** Pays if it can, in one movement. Everything else takes a second. */
async function attend(context: Context, seen: Schedule, table?: RateTable): Promise<void> {
  const outcome = isActive(seen) ? await tryToPay(context, seen, table) : undefined;
  if (outcome === 'paid') return;
  await context.ledger.underLock({
    userId: seen.userId,
    reads: { ...factsOf(seen), open: openSchedules() },
    decide(books, { schedule, payee, feeMinor, open }) {
      if (!isAsSeen(schedule, seen)) return [];
      if (!isOpen(schedule) || !payee) return [change(schedule, { nextOn: null, wakeAt: null })];
      const { now, holder, accounts } = books;
      const notices = noticesOf(schedule, payee);
      const step = stepOf(books, schedule, payee, feeMinor);
      switch (step) {
        case 'wait': {
          const warnAt = warningAt(schedule, holder.timeZone);
          if (now < warnAt) return [change(schedule, { wakeAt: warnAt })];
          const shortMinor = shortfallOf(schedule, open, accounts, table);
          const warning = shortMinor ? tellHolder(books, notices.short(shortMinor)) : [];
          return [change(schedule, { wakeAt: dueAt(schedule, holder.timeZone) }), ...warning];
        }
        case 'pay':
          if (!outcome) return [change(schedule, { wakeAt: now })];
          return [tryAgain(schedule, books), ...tellHolder(books, notices.refused(outcome))];
        case 'miss':
          return [
            change(schedule, movedOn(schedule, books)),
            ...tellHolder(books, notices.missed()),
          ];
        default:
          return [
            change(schedule, { pausedFor: step.pauseFor, wakeAt: null }),
            ...(step.pauseFor === 'holder' ? [] : tellHolder(books, notices.paused(step.pauseFor))),
          ];
      }
    },
  });
}

/** Undefined when it was not the time to pay. */
async function tryToPay(
  { config, ledger }: Context,
  seen: OpenSchedule,
  table: RateTable | undefined,
): Promise<'paid' | Refusal | undefined> {
  const id = derivedId(`schedule ${seen.id} ${seen.nextOn}`, seen.userId);
  try {
    await ledger.create({
      initiator: 'schedule',
      userId: seen.userId,
      id,
      request: ['scheduled payment', seen.id, seen.nextOn],
      reads: factsOf(seen),
      decide(books, { schedule, payee, feeMinor }) {
        const isSame = isAsSeen(schedule, seen) && isOpen(schedule);
        if (!isSame || !payee || stepOf(books, schedule, payee, feeMinor) !== 'pay') {
          throw notFound('payment that is due');
        }
        const paid = change(schedule, { ...movedOn(schedule, books), lastPaidOn: schedule.nextOn });
        const priced = priceRun(schedule, feeFor(payee, feeMinor), table);
        const reference = schedule.reference || undefined;
        return pay(config, books, { id, payee, ...priced, reference, writes: [paid] });
      },
    });
    return 'paid';
  } catch (error) {
    // A busy server is no reason to give the holder. The lease runs out, and it is tried again.
    if (!(error instanceof Refusal) || error.status >= 500) throw error;
    return error.code === 'not_found' ? undefined : error;
  }
}

/** The last try is a minute before midnight, and the look after that reports the miss. */
function tryAgain(schedule: OpenSchedule, { now, holder }: Books): Write {
  const today = dayOf(now, holder.timeZone);
  const midnight = startOfDay(addDays(today, 1), holder.timeZone);
  const lastTry = after(midnight, -MINUTE_MS);
  const soon = after(now, RETRY_MS);
  const wakeAt = now >= lastTry ? midnight : soon < lastTry ? soon : lastTry;
  return change(schedule, { refusedOn: today, wakeAt });
}
