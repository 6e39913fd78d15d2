import { hash } from 'node:crypto';

import { type Message, withEnglish, Refusal } from '@mca/core/messages';
import { isCurrency } from '@mca/core/money';
import { sql } from 'kysely';

import {
  earlierUseOf,
  type Ledger,
  type Movement,
  refuseRetiredId,
  type Transaction,
  type TransactionRecord,
} from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import {
  defineRead,
  insert,
  query,
  type Row,
  selectOwn,
  together,
  wanted,
} from '../../platform/db';
import type { BodyOf } from '../../platform/http/handler';
import type { Job } from '../../platform/work/task';

/** Longer than any hold lasts. */
const ANSWER_LIFETIME_MS = 90 * DAY_MS;

export type CardEvent = BodyOf<'receiveCardEvent'>;
export type IdentifiedEvent = CardEvent & { readonly id: string };

export interface Outcome {
  /** As it stands after the event. Undefined while the event waits for an operator. */
  readonly transaction: TransactionRecord | undefined;
  readonly declineReason: string | null;
  /** The reason as data. A repeat has only the English that was stored. */
  readonly declineMessage?: Message | null;
  /** The total held, when that is only part of what was asked for. */
  readonly approvedMinor?: bigint;
}

const ANSWER = ['eventHash', 'declineReason', 'receivedAt'] as const;

type Answer = Pick<Row<'cardEvents'>, (typeof ANSWER)[number] | 'approvedMinor'>;

export const answersTo = defineRead(
  selectOwn('cardEvents')
    .select([...ANSWER, 'approvedMinor'])
    .where('id', '=', wanted.key)
    .unionAll(
      selectOwn('lateCardDeclines')
        .select([...ANSWER, sql<null>`NULL`.as('approvedMinor')])
        .where('id', '=', wanted.key),
    ),
);

/** A decline that was given for want of time overrules an approval that nobody heard. */
export function answerAmong(answers: Answer[], event: CardEvent): Answer | undefined {
  const own = answers.filter(({ eventHash }) => eventHash === hashOf(event));
  return own.find(({ declineReason }) => declineReason !== null) ?? own[0];
}

/** A stored answer as the processor is told it. */
export function replyOf(answer: Answer, { data }: CardEvent): Omit<Outcome, 'transaction'> {
  const { declineReason, approvedMinor } = answer;
  const isPartial = approvedMinor !== null && approvedMinor < data.amountMinor;
  return isPartial ? { declineReason, approvedMinor } : { declineReason };
}

export function isQuestion({ type }: CardEvent): boolean {
  return type === 'authorization' || type === 'increase';
}

export function hashOf({ type, data }: CardEvent): string {
  const { transactionId, currency, amountMinor, merchant } = data;
  const { name, category, country } = merchant;
  const facts = [type, transactionId, currency, amountMinor, name, category, country];
  if (data.billed) facts.push(data.billed.currency, data.billed.amountMinor);
  return hash('sha256', facts.join('\n'), 'base64url');
}

/** Commits the movement together with the event's answer. A repeat gets that, and does nothing. */
export async function answerOnce(
  ledger: Ledger,
  event: IdentifiedEvent,
  movement: Movement,
  reason?: Message | string,
): Promise<Outcome> {
  const [declineReason, declineMessage] = reason ? withEnglish(reason) : [null, null];
  const { userId } = movement;
  const { id, type } = event;
  const { transactionId, currency } = event.data;
  // Other repeats find their transaction finished, and change nothing even without the answer.
  const mayWait = type === 'refund' && !isCurrency(currency);
  const isKept = type === 'capture' || declineReason !== null || mayWait;
  let given: Omit<Outcome, 'transaction'> = { declineReason };

  const transaction = await ledger.move({
    ...movement,
    reads: {
      answers: answersTo(id),
      use: earlierUseOf(transactionId),
      own: together(movement.reads),
    },
    decide(books, { answers, use, own }, stored) {
      const earlier = answerAmong(answers, event);
      if (earlier) {
        given = replyOf(earlier, event);
        return { transaction: stored };
      }
      if (answers.length > 0) throw new Refusal('id_reused');
      refuseRetiredId(use);

      const { writes = [], ...decision } = movement.decide(books, own, stored);
      const changed = decision.transaction === stored ? undefined : decision.transaction;
      const answer = {
        eventHash: hashOf(event),
        declineReason,
        approvedMinor: declineReason === null ? totalApproved(event, changed) : null,
        receivedAt: books.now,
      };
      given = { ...replyOf(answer, event), declineMessage };
      const expiresAt = isKept ? null : after(books.now, ANSWER_LIFETIME_MS);
      const answered = insert('cardEvents', { userId, id, transactionId, ...answer, expiresAt });
      return { ...decision, writes: [...writes, answered] };
    },
  });
  return { transaction, ...given };
}

/** What the network now counts on being held, if this event says. */
function totalApproved(event: CardEvent, changed: Transaction | undefined): bigint | null {
  const { type, data } = event;
  if (isQuestion(event)) return changed?.received.amountMinor ?? data.amountMinor;
  return type === 'approval' || type === 'decrease' ? data.amountMinor : null;
}

export const forgetOldAnswers: Job = {
  name: 'forget_old_card_answers',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    await db.run(query.deleteFrom('cardEvents').where('expiresAt', '<=', clock.now()));
  },
};
