// A card network waits 2 seconds for a decision, and then makes its own.
import type { Context } from '../../context';
import type { Movement } from '../../ledger';
import { after, type Clock } from '../../platform/clock';
import { commitWrite } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { findHoldersCard } from '../cards/card';
import { applyEvent } from './apply-event';
import { type Approval, recordLateDecline, TOO_LATE } from './late-decline';
import { type IdentifiedEvent, type Outcome, storedAnswer } from './answers';

const DECIDE_WITHIN_MS = 1200;
const RECALL_WITHIN_MS = 300;

type Answer = Pick<Outcome, 'declineReason'>;

/** Declines what can't be decided in time, and sees to it that nothing stays held for it. */
export async function answerInTime(context: Context, event: IdentifiedEvent): Promise<Answer> {
  const { db, clock, ledger, monitor } = context;
  const deadline = after(clock.now(), DECIDE_WITHIN_MS);
  let isLate = false;
  let approval: Approval | undefined;

  const untilLate = (movement: Movement): Movement => ({
    ...movement,
    decide(books, found, stored) {
      if (isLate) throw new Error('The deadline has passed, and nobody waits for this decision');
      const decision = movement.decide(books, found, stored);
      if (decision.transaction && decision.transfers) {
        const heldMinor = stored?.status === 'pending' ? stored.received.amountMinor : 0n;
        approval = { revision: decision.transaction.revision, heldBeforeMinor: String(heldMinor) };
      }
      return decision;
    },
  });
  const hurried = { ...ledger, move: (movement: Movement) => ledger.move(untilLate(movement)) };
  const decided = await by(clock, deadline, applyEvent({ ...context, ledger: hurried }, event));
  if (decided) return decided;
  isLate = true;

  // A repeat must get the first answer, which can be read without the holder's lock.
  const holder = findHoldersCard(db, event.data.cardId);
  const recalled = holder.then(({ userId }) => storedAnswer(db, userId, event));
  const earlier = await by(clock, after(deadline, RECALL_WITHIN_MS), recalled);
  if (earlier) return earlier;

  const data = { ...event.data, amountMinor: String(event.data.amountMinor) };
  const late = { event: { ...event, data }, approval };
  holder
    .then(({ userId }) => commitWrite(db, schedule(recordLateDecline, userId, late, clock.now())))
    .catch((error: unknown) => monitor.report(error, recordLateDecline.name));
  return { declineReason: TOO_LATE };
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
