// A card network waits 2 seconds for a decision, and then makes its own.
import { setTimeout as pause } from 'node:timers/promises';

import type { Context } from '../../context';
import { after, type Clock } from '../../platform/clock';
import { commitWrite, DatabaseUnavailable, loadRead, toJson } from '../../platform/db';
import { findHoldersCard } from '../cards/card';
import { answersTo, answerAmong, type IdentifiedEvent, type Outcome, replyOf } from './answers';
import { applyEvent } from './apply-event';
import { lateDecline, TOO_LATE } from './late-decline';

const DECIDE_WITHIN_MS = 1200;
const ANSWER_WITHIN_MS = 1500;
const RETRY_MS = 500;

type Answer = Pick<Outcome, 'declineReason' | 'approvedMinor'>;

const DECLINED: Answer = { declineReason: TOO_LATE };

/** Answers that the database doesn't hold yet, by event, for repeats to share. */
const unstored = new Map<string, Promise<Answer>>();

/** Declines what can't be decided in time, and sees to it that nothing stays held for it. */
export function answerInTime(context: Context, event: IdentifiedEvent): Promise<Answer> {
  const key = toJson(event);
  const shared = unstored.get(key);
  if (shared) return shared;

  const { clock } = context;
  const arrivedAt = clock.now();
  const decided = by(clock, after(arrivedAt, DECIDE_WITHIN_MS), applyEvent(context, event));
  const stored = decided.then((outcome) => outcome ?? declineLate(context, event, arrivedAt));
  const answer = by(
    clock,
    after(arrivedAt, ANSWER_WITHIN_MS),
    stored.finally(() => unstored.delete(key)),
  ).then((given) => given ?? DECLINED);
  unstored.set(key, answer);
  return answer;
}

/** Needs no lock, and outlasts an outage. Gives the event's earlier answer, if that stands. */
async function declineLate(
  context: Context,
  event: IdentifiedEvent,
  arrivedAt: Date,
): Promise<Answer> {
  const { db, clock, monitor } = context;
  for (;;) {
    try {
      const card = await findHoldersCard(db, event.data.cardId);
      const earlier = answerAmong(await loadRead(db, card.userId, answersTo(event.id)), event);
      // Once the processor has its decline, only an answer to an earlier request is left alone.
      const canBeGiven = clock.now() < after(arrivedAt, ANSWER_WITHIN_MS);
      if (earlier && (canBeGiven || earlier.receivedAt < arrivedAt)) return replyOf(earlier, event);
      await commitWrite(db, lateDecline(event, card, clock.now()));
      return DECLINED;
    } catch (error) {
      if (!(error instanceof DatabaseUnavailable)) {
        monitor.report(error, 'late_card_decline');
        throw error;
      }
    }
    await pause(RETRY_MS, undefined, { ref: false });
  }
}

/** The work's result, or undefined once the clock has reached the deadline. */
function by<Result>(
  clock: Clock,
  deadline: Date,
  work: Promise<Result>,
): Promise<Result | undefined> {
  return new Promise((resolve, reject) => {
    let timer: NodeJS.Timeout | undefined;
    function wait(): void {
      const leftMs = deadline.getTime() - clock.now().getTime();
      if (leftMs > 0) timer = setTimeout(wait, leftMs);
      else resolve(undefined);
    }
    wait();
    work.finally(() => clearTimeout(timer)).then(resolve, reject);
  });
}
