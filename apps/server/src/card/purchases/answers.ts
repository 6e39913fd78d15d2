import { hash } from 'node:crypto';

import { type Message, withEnglish, Refusal } from '@mca/core/messages';
import { isCurrency } from '@mca/core/money';

import {
  earlierUseOf,
  type Ledger,
  type Movement,
  refuseRetiredId,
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

type Answer = Pick<Row<'cardEvents'>, (typeof ANSWER)[number]>;

export const answersTo = defineRead(
  selectOwn('cardEvents')
    .select(ANSWER)
    .where('id', '=', wanted.key)
    .unionAll(selectOwn('lateCardDeclines').select(ANSWER).where('id', '=', wanted.key)),
);

/** A decline that was given for want of time overrules an approval that nobody heard. */
export function answerAmong(answers: Answer[], event: CardEvent): Answer | undefined {
  const own = answers.filter(({ eventHash }) => eventHash === hashOf(event));
  return own.find(({ declineReason }) => declineReason !== null) ?? own[0];
}

export function isQuestion({ type }: CardEvent): boolean {
  return type === 'authorization' || type === 'increase';
}

export function hashOf({ type, data }: CardEvent): string {
  const { transactionId, currency, amountMinor, merchant } = data;
  const { name, category, country } = merchant;
  const facts = [type, transactionId, currency, amountMinor, name, category, country];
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
  const { transactionId, currency, amountMinor } = event.data;
  const approvedMinor = isQuestion(event) && declineReason === null ? amountMinor : null;
  const answer = { eventHash: hashOf(event), declineReason, transactionId, approvedMinor };
  // Other repeats find their transaction finished, and change nothing even without the answer.
  const isKept = type === 'capture' || declineReason !== null || !isCurrency(currency);
  let earlier: Answer | undefined;

  const transaction = await ledger.move({
    ...movement,
    reads: {
      answers: answersTo(id),
      use: earlierUseOf(transactionId),
      own: together(movement.reads),
    },
    decide(books, { answers, use, own }, stored) {
      earlier = answerAmong(answers, event);
      if (earlier) return { transaction: stored };
      if (answers.length > 0) throw new Refusal('id_reused');
      refuseRetiredId(use);

      const { writes = [], ...decision } = movement.decide(books, own, stored);
      const dates = {
        receivedAt: books.now,
        expiresAt: isKept ? null : after(books.now, ANSWER_LIFETIME_MS),
      };
      const answered = insert('cardEvents', { userId, id, ...answer, ...dates });
      return { ...decision, writes: [...writes, answered] };
    },
  });
  if (earlier) return { transaction, declineReason: earlier.declineReason };
  return { transaction, declineReason, declineMessage };
}

export const forgetOldAnswers: Job = {
  name: 'forget_old_card_answers',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    await db.run(query.deleteFrom('cardEvents').where('expiresAt', '<=', clock.now()));
  },
};
