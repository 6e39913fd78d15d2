import type { Money } from '@mca/core/money';
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { LockHeld, type Queryable } from '../../db/database';
import { retryWhileLocked } from '../../db/locks';
import { defineRead, type Read } from '../../db/read';
import { defineWrite, rowsOf } from '../../db/write';
import type { Books, Decision, Transaction } from '../../ledger';

export type LineState =
  | 'new'
  | 'deposit'
  | 'payment'
  | 'return'
  /** A debit that took a receipt back, and that receipt. */
  | 'reversal'
  | 'reversed'
  /** Replaced by the parts that an operator gave. */
  | 'split'
  | 'card'
  | 'transfer'
  | 'rounding'
  | 'suspense'
  | 'unmatched';

/** One transfer on a statement. A positive amount came into the trust account. */
export interface BankLine extends Money {
  readonly id: string;
  readonly position: bigint;
  readonly fractionHundredths: bigint;
  readonly bookedOn: string;
  readonly endToEndId: string | null;
  readonly bankReference: string | null;
  readonly counterparty: string | null;
  readonly remittance: string;
  readonly otherText: string | null;
  readonly batchText: string | null;
  readonly isReversal: boolean;
  readonly returnReason: string | null;
  readonly state: LineState;
  readonly problem: string | null;
  /** Set once its money has moved on a customer's account. */
  readonly userId: string | null;
  readonly transactionId: string | null;
}

/** The text of the line that stands for what an account held before its first statement. */
export const OPENING_BALANCE = 'Opening balance';

/** Strangers share the ledger's batch, so a line that is held elsewhere is not waited for there. */
const lockedLine = defineRead<Pick<BankLine, 'state'>>(
  sql`SELECT state FROM bank_lines WHERE id = wanted.key::uuid FOR UPDATE SKIP LOCKED`,
);

export const closeLine = defineWrite<{
  id: string;
  state: LineState;
  userId: string;
  transactionId: string;
}>(
  (rows) => sql`
    UPDATE bank_lines
    SET state = closed.state, problem = NULL, user_id = closed.user_id,
      transaction_id = closed.transaction_id
    FROM ${rowsOf('bank_lines', rows)} AS closed WHERE bank_lines.id = closed.id`,
);

interface LineMovement {
  readonly userId: string;
  readonly transactionId: string;
  readonly reads?: readonly Read[];
  readonly becomes: LineState;
  /** For money that the bank has taken, which a deleted account can't turn away. */
  readonly evenIfDeleted?: boolean;
  /** Undefined leaves the line as it is. */
  decide(books: Books, stored: Transaction | undefined): Decision | undefined;
}

export function lineTaken(): Refusal {
  return new Refusal('line_taken', 'That line has been dealt with already', { status: 409 });
}

export function lockLine(db: Queryable, id: string): Promise<BankLine | undefined> {
  return db.row(sql`SELECT * FROM bank_lines WHERE id = ${id} FOR UPDATE`);
}

/** Everything that is said about this transfer alone. */
export function textOf({ remittance, otherText, endToEndId }: BankLine): string {
  return [remittance, otherText, endToEndId].join(' ');
}

/** Moves a line's money exactly once: the line is locked with the user, and closed in one commit. */
export function moveLine(
  context: Context,
  line: BankLine,
  movement: LineMovement,
): Promise<Transaction | undefined> {
  return retryWhileLocked(() => moveUnlessHeld(context, line, movement));
}

function moveUnlessHeld(
  { ledger }: Context,
  line: BankLine,
  movement: LineMovement,
): Promise<Transaction | undefined> {
  const { userId, transactionId, reads = [], becomes, evenIfDeleted = false } = movement;
  return ledger.move({
    userId,
    transactionId,
    reads: [lockedLine(line.id), ...reads],
    decide(books, stored) {
      const [locked] = books.rows(lockedLine(line.id));
      if (!locked) throw new LockHeld('Something else is using that line. Try again');
      if (locked.state !== line.state) throw lineTaken();
      if (books.holder.deletedAt && !evenIfDeleted) {
        throw new Refusal('deleted', 'The account has been deleted');
      }
      const decision = movement.decide(books, stored);
      if (!decision) return {};
      const closed = closeLine({ id: line.id, state: becomes, userId, transactionId });
      return { ...decision, writes: [closed, ...(decision.writes ?? [])] };
    },
  });
}
