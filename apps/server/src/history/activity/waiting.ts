// While anyone waits, a server reads the activity of all its waiters in one statement, again and
// again. Having each movement announce itself with NOTIFY would cost a third of their throughput.
import { setTimeout as pause } from 'node:timers/promises';

import type { Context } from '../../context';
import { loadReads } from '../../platform/db';
import type { Caller } from '../../platform/http/handler';
import { type Activity, activityFor } from './activity';

const LOOK_EVERY_MS = 150;
/** Many waiters are looked at less often, so that they keep a connection busy a quarter of the time. */
const REST_PER_MS_OF_LOOKING = 3;
export const MAX_WAITS_PER_USER = 10;
const MAX_WAITS_PER_SERVER = 5000;

interface Wait extends Caller {
  readonly known: Activity;
  readonly until: Date;
  readonly signal: AbortSignal;
}

/** Undefined when the session has ended. */
type Outcome = Activity | undefined;

interface Room {
  readonly waits: Map<Wait, { resolve(outcome: Outcome): void; reject(error: unknown): void }>;
  readonly countByUser: Map<string, number>;
  isWatched: boolean;
}

const rooms = new WeakMap<Context, Room>();

/** Gives `known` back if the time runs out, the signal comes or there is no room to wait. */
export async function waitForChange(context: Context, wait: Wait): Promise<Outcome> {
  const room: Room = rooms.get(context) ?? {
    waits: new Map(),
    countByUser: new Map(),
    isWatched: false,
  };
  rooms.set(context, room);
  const { waits, countByUser } = room;
  const { userId, known, signal } = wait;
  const count = (): number => countByUser.get(userId) ?? 0;
  const isFull = waits.size >= MAX_WAITS_PER_SERVER || count() >= MAX_WAITS_PER_USER;
  if (isFull || signal.aborted) return known;

  countByUser.set(userId, count() + 1);
  try {
    return await new Promise<Outcome>((resolve, reject) => {
      waits.set(wait, { resolve, reject });
      signal.addEventListener('abort', () => resolve(known));
      if (!room.isWatched) void watch(context, room);
    });
  } finally {
    waits.delete(wait);
    if (count() === 1) countByUser.delete(userId);
    else countByUser.set(userId, count() - 1);
  }
}

async function watch(context: Context, room: Room): Promise<void> {
  room.isWatched = true;
  await pause(LOOK_EVERY_MS);
  while (room.waits.size > 0) {
    const startedMs = performance.now();
    await answerThoseDue(context, room);
    await pause(Math.max(LOOK_EVERY_MS, REST_PER_MS_OF_LOOKING * (performance.now() - startedMs)));
  }
  room.isWatched = false;
}

async function answerThoseDue({ db, clock }: Context, { waits }: Room): Promise<void> {
  const waiting = [...waits];
  const reads = waiting.map(([{ userId, sessionId }]) => ({
    userId,
    read: activityFor(sessionId),
  }));
  try {
    const found = await loadReads(db.byKey, reads);
    const now = clock.now();
    waiting.forEach(([{ known, until }, reply], place) => {
      if (found[place]?.version !== known.version || now >= until) reply.resolve(found[place]);
    });
  } catch (error) {
    for (const [, reply] of waiting) reply.reject(error);
  }
}
