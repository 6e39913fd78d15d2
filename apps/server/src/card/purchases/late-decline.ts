import { together } from '../../platform/db';
import { type Decision, defineMovement, type Movement } from '../../ledger';
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import type { Task } from '../../platform/work/task';
import { findHoldersCard } from '../cards/card';
import { declineEvent, subjectOf } from './apply-event';
import { holdFor } from './authorize';
import { answerTo, type IdentifiedEvent, overturnAnswer } from './answers';
import { onPurchase, type Purchase, type Subject } from './purchase';
import { release } from './release';

export const TOO_LATE = "We couldn't check this purchase in time. Please try it again";

/** An approval whose commit was still under way when the processor was given a decline. */
export interface Approval {
  readonly revision: number;
  readonly heldBeforeMinor: string;
}

interface LateDecline {
  readonly event: Omit<IdentifiedEvent, 'data'> & {
    readonly data: Omit<IdentifiedEvent['data'], 'amountMinor'> & { readonly amountMinor: string };
  };
  readonly approval: Approval | undefined;
}

/** Brings the books into line with a decline that was given without them. */
export const recordLateDecline: Task<LateDecline> = {
  name: 'record_late_card_decline',
  onDeletion: 'drop',
  async run(context, _userId, late) {
    await record(context, late).catch((error: unknown) => {
      // An event whose id belongs to something else has nothing to record.
      if (!(error instanceof Refusal) || error.code === 'overloaded') throw error;
    });
    return undefined;
  },
};

async function record({ db, ledger }: Context, late: LateDecline): Promise<void> {
  const { data } = late.event;
  const event = { ...late.event, data: { ...data, amountMinor: BigInt(data.amountMinor) } };
  const subject = subjectOf(event, await findHoldersCard(db, data.cardId));
  if (late.approval) await ledger.move(overturn(subject, event.id, late.approval));
  await declineEvent(ledger, event, subject, TOO_LATE);
}

/** Does nothing if the approval never committed, or the processor has since built on it. */
function overturn(subject: Subject, eventId: string, approval: Approval): Movement {
  const takeBack = onPurchase(subject, {
    apply: (purchase) => holdOnly(purchase, BigInt(approval.heldBeforeMinor)),
  });
  return defineMovement({
    ...takeBack,
    reads: { answer: answerTo(eventId), own: together(takeBack.reads) },
    decide(books, { answer, own }, stored) {
      if (answer?.declineReason !== null || stored?.revision !== approval.revision) return {};
      const { writes = [], ...decision } = takeBack.decide(books, own, stored);
      return {
        ...decision,
        writes: [...writes, overturnAnswer(subject.userId, eventId, TOO_LATE)],
      };
    },
  });
}

function holdOnly(purchase: Purchase, amountMinor: bigint): Decision {
  return amountMinor === 0n ? release(purchase, TOO_LATE) : holdFor(purchase, amountMinor);
}
