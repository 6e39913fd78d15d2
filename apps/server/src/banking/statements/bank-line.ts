import {
  defineRead,
  first,
  LockHeld,
  query,
  type Queryable,
  type Reads,
  retryWhileLocked,
  together,
  update,
  wanted,
  type Write,
} from '../../platform/db';
import { Refusal } from '@mca/core/messages';
import type { Money } from '@mca/core/money';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import type { Books, Decision, Initiator, Transaction, TransactionRecord } from '../../ledger';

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
const lockedLine = defineRead(
  query
    .selectFrom('bankLines')
    .select('state')
    .where('id', '=', wanted.id)
    .forUpdate()
    .skipLocked(),
  first,
);

export function closeLine({
  id,
  ...closed
}: Pick<BankLine, 'id' | 'state' | 'userId' | 'transactionId'>): Write {
  return update('bankLines', { id }, { ...closed, problem: null });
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
export function moveLine<Found>(
  context: Context,
  line: BankLine,
  movement: LineMovement<Found>,
): Promise<TransactionRecord | undefined> {
  return retryWhileLocked(() => moveUnlessHeld(context, line, movement));
}

function moveUnlessHeld<Found>(
  { ledger }: Context,
  line: BankLine,
  movement: LineMovement<Found>,
): Promise<TransactionRecord | undefined> {
  const { initiator = 'bank', userId, transactionId, becomes } = movement;
  return ledger.move({
    initiator,
    userId,
    transactionId,
    reads: { locked: lockedLine(line.id), own: together(movement.reads) },
    decide(books, { locked, own }, stored) {
      if (!locked) throw new LockHeld('Something else is using that line. Try again');
      if (locked.state !== line.state) throw lineTaken();
      const decision = movement.decide(books, own, stored);
      if (!decision) return {};
      const closed = closeLine({ id: line.id, state: becomes, userId, transactionId });
      return { ...decision, writes: [closed, ...(decision.writes ?? [])] };
    },
  });
}
