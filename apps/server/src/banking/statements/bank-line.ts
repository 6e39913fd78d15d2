import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import {
  type Books,
  type Decision,
  defineMovement,
  type Initiator,
  type Transaction,
  type TransactionRecord,
} from '../../ledger';
import {
  defineRead,
  first,
  LockHeld,
  query,
  type Queryable,
  type Reads,
  retryWhileLocked,
  type Row,
  together,
  update,
  wanted,
  type Write,
} from '../../platform/db';

/**
 * One transfer on a bank statement. A positive amount came into the trust account. `userId` and
 * `transactionId` are set once its money has moved on a customer's account.
 */
export type BankLine = Row<'bankLines'>;

/** A `reversal` is a debit that took back a `reversed` credit. A `split` line has become parts. */
export type LineState = BankLine['state'];

export const bankLines = query.selectFrom('bankLines');

/** The text of the line that stands for what an account held before its first statement. */
export const OPENING_BALANCE = 'Opening balance';

/** Strangers share the ledger's batch, so a line that is held elsewhere is not waited for there. */
export const lockedLine = defineRead(
  bankLines.select('state').where('id', '=', wanted.id).forUpdate().skipLocked(),
  first,
);

export function closeLine(
  id: string,
  state: LineState,
  owner: { userId?: string; transactionId?: string } = {},
): Write {
  return update('bankLines', { id }, { ...owner, state, problem: null });
}

interface LineMovement<Found> {
  /** The bank, unless an operator has said whose the line is. */
  readonly initiator?: Initiator;
  readonly userId: string;
  readonly transactionId: string;
  readonly reads?: Reads<Found>;
  readonly becomes: LineState;
  /** Undefined leaves the line as it is. */
  decide(books: Books, found: Found, stored: Transaction | undefined): Decision | undefined;
}

export function lineHeld(): LockHeld {
  return new LockHeld('Something else is using that line. Try again');
}

export function lineTaken(): Refusal {
  return Refusal.plain('line_taken', 'That line has been dealt with already', { status: 409 });
}

export function lockLine(db: Queryable, id: string): Promise<BankLine | undefined> {
  return db.row(bankLines.selectAll().where('id', '=', id).forUpdate());
}

/** Everything that is said about this transfer alone. */
export function textOf({ remittance, otherText, endToEndId }: BankLine): string {
  return [remittance, otherText, endToEndId].join(' ');
}

/** Moves a line's money exactly once: the line is locked with the user, and closed in one commit. */
export function moveLine<Found>(
  { ledger }: Context,
  line: BankLine,
  movement: LineMovement<Found>,
): Promise<TransactionRecord | undefined> {
  const { initiator = 'bank', userId, transactionId, becomes } = movement;
  const closing = defineMovement({
    initiator,
    userId,
    transactionId,
    reads: { locked: lockedLine(line.id), own: together(movement.reads) },
    decide(books, { locked, own }, stored) {
      if (!locked) throw lineHeld();
      if (locked.state !== line.state) throw lineTaken();
      const decision = movement.decide(books, own, stored);
      if (!decision) return {};
      const closed = closeLine(line.id, becomes, { userId, transactionId });
      return { ...decision, writes: [closed, ...(decision.writes ?? [])] };
    },
  });
  return retryWhileLocked(() => ledger.move(closing));
}
