import { setTimeout as pause } from 'node:timers/promises';

import { sql } from 'kysely';

import type { Context } from '../../context';
import { after, HOUR_MS } from '../clock';
import { commitWrite, query, remove, type Row, update } from '../db';
import type { Job, Task } from './task';

export interface Worker {
  start(): void;
  stop(): Promise<void>;
  /** Says that tasks may be about to appear, so that it looks often for a while. */
  expectWork(): void;
  /** Runs all the work that is due, and any that it causes. */
  drain(): Promise<void>;
}

/** A row of `tasks` whose `runAt` is the end of this server's lease. */
type Claimed = Row<'tasks'> & { userId: string; payload: never; claimedAt: Date };

const POLL_MS = 100;
/** With no sign of work for `EAGER_FOR_MS`, a task from elsewhere waits up to this long. */
const IDLE_POLL_MS = 1000;
const EAGER_FOR_MS = 5000;
/** Tasks that are claimed together share their statements, so a few are left to gather. */
const GATHER_MS = 25;
const RESCHEDULE_EVERY_MS = 5000;
const CLAIM_SIZE = 128;
/** How long a claimed task stays with a server that may have died. */
const LEASE_MS = 30_000;
/** The same for a job, which may read whole tables. */
const JOB_LEASE_MS = HOUR_MS;
const FIRST_BACKOFF_MS = 5000;
const FAILURES_BEFORE_REPORT = 3;

export async function createWorker(
  context: Context,
  tasks: readonly Task<never>[],
  jobs: readonly Job[],
): Promise<Worker> {
  const names = [...tasks, ...jobs].map(({ name }) => name);
  const running = new Map<Promise<void>, string>();
  const stopping = new AbortController();
  let loop: Promise<void> | undefined;
  let rescheduleAtMs = 0;
  let eagerUntilMs = 0;

  for (const job of jobs) await registerJob(context, job);

  function expectWork(): void {
    eagerUntilMs = performance.now() + EAGER_FOR_MS;
  }

  async function perform(claimed: Claimed): Promise<void> {
    const task = tasks.find(({ name }) => name === claimed.name);
    const job = jobs.find(({ name }) => name === claimed.name);
    try {
      if (task) await runTask(context, task, claimed);
      else if (job) await runJob(context, job, claimed);
    } catch (error) {
      context.monitor.report(error, claimed.name);
    }
  }

  async function startDueWork(): Promise<number> {
    if (context.clock.problem?.()) return 0;
    // Each kind of work has its own limit, so a silent mail server holds up no payment.
    const busy = [...running.values()];
    const withRoom = names.filter(
      (name) => busy.filter((other) => other === name).length < CLAIM_SIZE,
    );
    const due = await claim(context, withRoom);
    for (const claimed of due) {
      const run = perform(claimed).finally(() => running.delete(run));
      running.set(run, claimed.name);
      if (claimed.everyMs === null) expectWork();
    }
    return due.length;
  }

  async function lookForWork(): Promise<number> {
    if (performance.now() >= rescheduleAtMs) {
      rescheduleAtMs = performance.now() + RESCHEDULE_EVERY_MS;
      await rescheduleFarOffJobs(context);
    }
    return startDueWork();
  }

  async function poll(): Promise<void> {
    while (!stopping.signal.aborted) {
      const started = await lookForWork().catch((error: unknown) => {
        context.log.warn({ err: error }, 'Could not look for work');
        return pause(10 * POLL_MS, 0);
      });
      if (started === CLAIM_SIZE) continue;
      await Promise.all([pause(GATHER_MS), Promise.race([...running.keys(), rest()])]);
    }
  }

  async function rest(): Promise<void> {
    for (let restedMs = 0; restedMs < IDLE_POLL_MS; restedMs += POLL_MS) {
      await pause(POLL_MS);
      if (performance.now() < eagerUntilMs || stopping.signal.aborted) return;
    }
  }

  return {
    start() {
      expectWork();
      loop = poll();
    },
    expectWork,
    async stop() {
      stopping.abort();
      await loop;
      await Promise.all(running.keys());
    },
    async drain() {
      while ((await startDueWork()) > 0 || running.size > 0) await Promise.all(running.keys());
    },
  };
}

async function registerJob(context: Context, { name, everyMs }: Job): Promise<void> {
  const intervalMs = typeof everyMs === 'number' ? everyMs : everyMs(context);
  const now = context.clock.now();
  await context.db.run(sql`
    INSERT INTO tasks (name, run_at, every_ms) VALUES (${name}, ${now}, ${intervalMs})
    ON CONFLICT (name) WHERE every_ms IS NOT NULL DO UPDATE
    SET every_ms = excluded.every_ms, run_at = least(tasks.run_at, ${after(now, intervalMs)})`);
}

/** Only a clock that was fast can have put a job's turn well over its interval away. */
async function rescheduleFarOffJobs({ db, clock }: Context): Promise<void> {
  if (clock.problem?.()) return;
  const now = clock.now();
  await db.run(sql`
    UPDATE tasks SET run_at = ${now}
    WHERE every_ms IS NOT NULL
      AND run_at > ${now}::timestamptz + interval '10 seconds' + every_ms * interval '1 millisecond'`);
}

/** Claiming moves `run_at` on: to the end of the lease, or to a job's next turn if that is sooner. */
function claim({ db, clock }: Context, names: string[]): Promise<Claimed[]> {
  const now = clock.now();
  return db.rows(sql<Claimed>`
    UPDATE tasks
    SET run_at = ${now}::timestamptz + interval '1 millisecond'
      * least(coalesce(every_ms, ${LEASE_MS}), ${JOB_LEASE_MS})
    WHERE id = ANY (ARRAY(
      SELECT id FROM tasks WHERE run_at <= ${now} AND name = ANY (${names})
      ORDER BY run_at LIMIT ${CLAIM_SIZE} FOR UPDATE SKIP LOCKED
    ))
    RETURNING *, ${now}::timestamptz AS claimed_at`);
}

function retryTime(now: Date, failures: number, maxBackoffMs = HOUR_MS): Date {
  return after(now, Math.min(FIRST_BACKOFF_MS * 4 ** (failures - 1), maxBackoffMs));
}

async function runJob(context: Context, job: Job, claimed: Claimed): Promise<void> {
  const { db, clock, monitor } = context;
  const { id, runAt } = claimed;
  let failures = 0;
  let runAgainAt = after(claimed.claimedAt, Number(claimed.everyMs));
  try {
    await job.run(context);
  } catch (error) {
    monitor.report(error, job.name);
    failures = claimed.failures + 1;
    const retryAt = retryTime(clock.now(), failures);
    if (retryAt < runAgainAt) runAgainAt = retryAt;
  }
  // A run that outlasted its lease leaves the schedule to the run that followed it.
  const leased = query.updateTable('tasks').where((row) => row.and({ id, runAt }));
  await db.run(leased.set({ runAt: runAgainAt, failures }));
}

function isReported({ reportOnceAfter, maxFailures }: Task<never>, failures: number): boolean {
  if (reportOnceAfter !== undefined) return failures === reportOnceAfter;
  return failures >= (maxFailures ?? FAILURES_BEFORE_REPORT);
}

async function runTask(context: Context, task: Task<never>, claimed: Claimed): Promise<void> {
  const { db, clock, log, monitor } = context;
  let failures = 0;
  let runAgainAt: Date | undefined;
  try {
    runAgainAt = await task.run(context, claimed.userId, claimed.payload);
  } catch (error) {
    failures = claimed.failures + 1;
    if (isReported(task, failures)) monitor.report(error, task.name);
    else log.warn({ task: task.name, failures }, 'A task failed and will run again');
    if (failures !== task.maxFailures) {
      runAgainAt = retryTime(clock.now(), failures, task.maxBackoffMs);
    }
  }
  const key = { id: claimed.id };
  const next = runAgainAt && update('tasks', key, { runAt: runAgainAt, failures });
  await commitWrite(db, next ?? remove('tasks', key));
}
