import type { Context } from '../../context';
import { insert, query, type Query, type Row, type Write } from '../db';

/** Follow-up work. It runs at least once, outside any SQL transaction, so make it repeatable. */
export interface Task<Payload extends object> {
  readonly name: string;
  /** A task that is kept when its user is deleted must hold nothing personal. */
  readonly onDeletion: 'drop' | 'keep';
  /** Failed runs after which the task is reported and dropped. Without it, it never gives up. */
  readonly maxFailures?: number;
  /** Failed runs after which it is reported, once. Otherwise the third and each later one is. */
  readonly reportOnceAfter?: number;
  /** The longest wait after a failed run. An hour unless it says. */
  readonly maxBackoffMs?: number;
  /** Returns the time at which to run again, or undefined when the work is done. */
  readonly run: (context: Context, userId: string, payload: Payload) => Promise<Date | undefined>;
}

/**
 * Recurring work, which one server takes each time however many are running. A run that throws is
 * reported and soon tried again, so tell the monitor about a finding instead of throwing it.
 */
export interface Job {
  readonly name: string;
  readonly everyMs: number | ((context: Context) => number);
  readonly run: (context: Context) => Promise<void>;
}

/** A row to commit together with whatever caused the work. The payload must be plain JSON. */
export function schedule<Payload extends object>(
  task: Task<Payload>,
  userId: string,
  payload: Payload,
  runAt: Date,
): Write {
  return insert('tasks', { name: task.name, userId, payload, runAt });
}

/** Puts off a scheduled task that would run sooner. Any other write is left as it is. */
export function notBefore(earliest: Date, write: Write): Write {
  const row = write.row as Row<'tasks'>;
  const later = insert('tasks', { ...row, runAt: earliest });
  return later.statement === write.statement && row.runAt < earliest ? later : write;
}

/** For a deleted user. */
export function dropTasks(userId: string, known: readonly Task<never>[]): Query {
  const kept = known.filter(({ onDeletion }) => onDeletion === 'keep').map(({ name }) => name);
  return query.deleteFrom('tasks').where('userId', '=', userId).where('name', 'not in', kept);
}
