// Gives each stored statement line its meaning. It can stop anywhere and be run again.
import { Refusal } from '@mca/core/messages';
import { type RateTable, toDecimal } from '@mca/core/money';
import type { Payment } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';
import pMap from 'p-map';

import type { Context } from '../../context';
import type { Books, Decision, Transaction } from '../../ledger';
import { paidOut, returned } from '../../payments';
import { after, MINUTE_MS } from '../../platform/clock';
import { commitWrite, LockHeld, type Queryable, update } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { referencesIn, trustAccountIn } from '../../wallets';
import { CONCURRENCY } from '../payment-files/rejected-payments';
import { confirmTransfers } from '../treasury/confirm-transfers';
import { type BankLine, moveLine, OPENING_BALANCE, textOf } from './bank-line';
import { creditReceipt } from './credit-receipt';
import { ownersOf } from './deposit-reference';
import { receiptReversedBy, reverseReceipt } from './reverse-receipt';
import { HELD_FOR_REVIEW, screenReceipt } from './screen-receipt';
import { type SetAside, setAside } from './suspense';

const PAGE_SIZE = 2000;
const RETRY_MS = 15 * MINUTE_MS;
/** Refusals that say nothing about the line, which stays as it is. */
const PASSING = ['line_taken', 'receipt_waiting', 'rate_unavailable', 'no_lists', 'overloaded'];

interface NewLine extends BankLine {
  /** Set when the line carries the id of one of our payments. */
  readonly payerId: string | null;
  readonly paymentId: string | null;
}

interface Lookups {
  readonly owners: ReadonlyMap<string, string>;
  readonly table: RateTable | undefined;
}

export async function applyNewLines(
  context: Context,
  importedBy: Date,
  progress?: (done: number, total: number) => void,
): Promise<void> {
  const { db } = context;
  const waiting = sql`state = 'new' AND imported_at <= ${importedBy}`;
  const counted = await db.row(
    sql<{ total: number }>`SELECT count(*)::int AS total FROM bank_lines WHERE ${waiting}`,
  );
  const total = counted?.total ?? 0;

  let done = 0;
  // A reversal may be in the same file as its receipt, and two may be looking for the same one.
  for (const isReversal of [false, true]) {
    for await (const page of pagesOf(db, sql`${waiting} AND is_reversal = ${isReversal}`)) {
      await applyPage(context, page, isReversal ? 1 : CONCURRENCY);
      progress?.((done += page.length), total);
    }
  }
  await confirmTransfers(context);
}

async function* pagesOf(db: Queryable, condition: RawBuilder<unknown>): AsyncGenerator<NewLine[]> {
  for (let last = 0n; ;) {
    const page = await db.rows(sql<NewLine>`
      SELECT line.*, paid.user_id AS payer_id, paid.transaction_id AS payment_id
      FROM (
        SELECT * FROM bank_lines WHERE ${condition} AND position > ${last}
        ORDER BY position LIMIT ${PAGE_SIZE}
      ) AS line
      LEFT JOIN payment_instructions AS paid ON paid.end_to_end_id = upper(line.end_to_end_id)
      ORDER BY position`);
    if (page.length === 0) return;
    yield page;
    last = page.at(-1)?.position ?? last;
  }
}

async function applyPage(
  context: Context,
  page: NewLine[],
  concurrency: number,
): Promise<SetAside[]> {
  const hasReturns = page.some((line) => line.paymentId !== null && line.amountMinor > 0n);
  const references = page.flatMap((line) => referencesIn(allTextOf(line)));
  const lookups = {
    owners: await ownersOf(context.db, references),
    table: hasReturns ? await context.rates.getTable() : undefined,
  };
  const left = await pMap(page, (line) => tryLine(context, line, lookups), { concurrency });
  await setAside(context, left.flat());
  return left.flat();
}

/** Credits the receipts that waited for reviews which are all cleared, or for the lists. */
export async function releaseReceipts(context: Context): Promise<void> {
  const { db } = context;
  const isReleased = sql`
    (state = 'suspense' AND problem = ${HELD_FOR_REVIEW}
      OR state = 'new' AND id IN (SELECT id FROM screening_holds))
    AND id NOT IN (
      SELECT hold.id FROM screening_holds AS hold
      JOIN screening_reviews AS review ON review.id = ANY (review_ids) AND review.state <> 'cleared'
    )`;
  for await (const page of pagesOf(db, isReleased)) {
    // One that still can't be credited, as for want of a wallet, is left to an operator.
    for (const { id, problem } of await applyPage(context, page, CONCURRENCY)) {
      await commitWrite(db, update('bankLines', { id, state: 'suspense' }, { problem }));
    }
  }
}

/** For an import that was cut short, and for lines that had to wait for a rate or a lock. */
export const retryWaitingLines: Job = {
  name: 'retry_bank_lines',
  everyMs: RETRY_MS,
  run: (context) => applyNewLines(context, after(context.clock.now(), -RETRY_MS)),
};

async function tryLine(context: Context, line: NewLine, lookups: Lookups): Promise<SetAside[]> {
  const { id, payerId, paymentId } = line;
  try {
    if (payerId !== null && paymentId !== null && !line.isReversal) {
      await revisePayment(context, line, { userId: payerId, transactionId: paymentId }, lookups);
    } else if (isCardSettlement(context, line, lookups)) {
      return [{ id, state: 'card', problem: null }];
    } else if (line.amountMinor > 0n) {
      const owner = ownerOf(line, lookups);
      await screenReceipt(context, line, owner);
      await creditReceipt(context, line, owner);
    } else if (line.isReversal) {
      await reverseReceipt(context, line, await receiptReversedBy(context.db, line));
    } else {
      throw Refusal.plain('no_match', 'It matches no payment or recorded transfer');
    }
    return [];
  } catch (error) {
    if (error instanceof LockHeld) return [];
    if (!(error instanceof Refusal)) throw error;
    if (PASSING.includes(error.code)) return [];
    return [
      { id, state: line.amountMinor > 0n ? 'suspense' : 'unmatched', problem: error.message },
    ];
  }
}

function revisePayment(
  context: Context,
  line: BankLine,
  payment: { userId: string; transactionId: string },
  { table }: Lookups,
): Promise<unknown> {
  const isDebit = line.amountMinor < 0n;
  return moveLine(context, line, {
    ...payment,
    becomes: isDebit ? 'payment' : 'return',
    decide(books, _found, stored) {
      if (stored?.type !== 'payment')
        throw Refusal.plain('no_match', "Its payment isn't in the ledger");
      return isDebit
        ? debited(books, stored, line)
        : returned(books, stored, { money: line, reason: line.returnReason, table });
    },
  });
}

function debited(books: Books, payment: Transaction<Payment>, line: BankLine): Decision {
  if (payment.status !== 'pending') {
    throw Refusal.plain('no_match', `Payment ${payment.id} was already ${payment.status}`);
  }
  const { currency, amountMinor } = payment.received;
  if (line.currency !== currency || line.amountMinor !== -amountMinor) {
    throw Refusal.plain('no_match', `Payment ${payment.id} is for another amount`);
  }
  return paidOut(books, payment);
}

/** A payer can write the processor's mark too, so a customer's reference comes first. */
function isCardSettlement({ config }: Context, line: BankLine, { owners }: Lookups): boolean {
  const text = line.remittance === '' ? allTextOf(line) : textOf(line);
  if (referencesIn(text).some((reference) => owners.has(reference))) return false;
  const mark = trustAccountIn(config, line.currency)?.cardSettlementReference?.toUpperCase();
  return mark !== undefined && text.toUpperCase().includes(mark);
}

function allTextOf(line: BankLine): string {
  return `${textOf(line)} ${line.batchText ?? ''}`;
}

function ownerOf(line: BankLine, { owners }: Lookups): string {
  const [owner, other] = new Set(
    referencesIn(textOf(line)).flatMap((found) => owners.get(found) ?? []),
  );
  if (owner === undefined) throw Refusal.plain('no_match', whyUnowned(line));
  if (other !== undefined) throw Refusal.plain('no_match', "It has two customers' references");
  return owner;
}

function whyUnowned(line: BankLine): string {
  const { remittance, counterparty, bankReference, amountMinor, currency } = line;
  if (line.batchText !== null)
    return "It is all or part of a batch, with no customer's reference of its own";
  const isOpening = remittance === OPENING_BALANCE && (counterparty ?? bankReference) === null;
  if (!isOpening) return "It has no customer's reference";
  const claim = `top-up ${toDecimal(amountMinor, currency)} ${currency} --reference "${OPENING_BALANCE}"`;
  return `The account held this before its first statement. If it is the firm's: ${claim}`;
}
