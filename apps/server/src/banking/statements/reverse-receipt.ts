// A debit by which the bank takes back a credit: a deposit, a returned payment or one in suspense.
import { Refusal } from '@mca/core/messages';
import type { Deposit } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';

import type { Context } from '../../context';
import { houseMovement, type Transaction, transfer } from '../../ledger';
import { type Database, defineRead, first, NO_READ, selectOwn, wanted } from '../../platform/db';
import { referencesIn, reversedDeposit, reversedReturn } from '../../wallets';
import { idIsAmong, instructions } from '../bank/instructions';
import {
  type BankLine,
  closeLine,
  lineHeld,
  lineTaken,
  lockedLine,
  lockLine,
  moveLine,
  textOf,
} from './bank-line';
import { ownersOf } from './deposit-reference';

const MAX_SUGGESTED = 10;
const SHARED_FACTS = ['bankReference', 'endToEndId', 'counterparty'] as const;

/** What a payment's latest return put in a wallet, which may be in another currency than came. */
const creditedByReturn = defineRead(
  selectOwn('entries')
    .select(['currency', 'amountMinor'])
    .where('transactionId', '=', wanted.id)
    .where(sql<boolean>`sequence IS NOT NULL AND account = 'wallet' AND amount_minor > 0`)
    .where('counterAccount', 'in', ['trust', 'fx'])
    .orderBy('revision', 'desc')
    .limit(1),
  first,
);

/** Banks and payers reuse their references, so one alone proves nothing. */
function agreeEnough(debit: BankLine, credit: BankLine): boolean {
  const given = SHARED_FACTS.filter((key) => debit[key] !== null && credit[key] !== null);
  const differing = given.filter((key) => debit[key] !== credit[key]);
  // A bank may give the reversal a reference of its own.
  return given.length - differing.length >= 2 && differing.every((key) => key === 'bankReference');
}

function isReversible({ state }: BankLine): boolean {
  return state === 'deposit' || state === 'return' || state === 'suspense';
}

/** The credits of a debit's amount that were booked by its day, latest first. */
function creditsFor(
  db: Database,
  debit: BankLine,
  condition: RawBuilder<unknown>,
): Promise<BankLine[]> {
  return db.rows(sql<BankLine>`
    SELECT * FROM bank_lines
    WHERE currency = ${debit.currency} AND amount_minor = ${-debit.amountMinor}
      AND amount_minor > 0 AND booked_on <= ${debit.bookedOn} AND ${condition}
    ORDER BY position DESC`);
}

/**
 * Narrows the credits of its amount by each reference that the debit shares with any of them. Those
 * already dealt with count too, so that a second reversal of one doesn't fall on its neighbour.
 */
export async function receiptReversedBy(db: Database, debit: BankLine): Promise<BankLine> {
  const { bankReference, endToEndId } = debit;
  const owners = [...(await ownersOf(db, referencesIn(textOf(debit)))).values()];
  const related = await creditsFor(
    db,
    debit,
    sql`(bank_reference = ${bankReference} OR end_to_end_id = ${endToEndId}
      OR user_id = ANY (${owners}::uuid[]) OR (state = 'suspense' AND ${owners.length > 0}))`,
  );
  const quoted = new Set(referencesIn(textOf(debit)));
  const quotesTheSame = (credit: BankLine): boolean =>
    referencesIn(textOf(credit)).some((reference) => quoted.has(reference));
  const isTheirs = (credit: BankLine): boolean =>
    owners.includes(credit.userId ?? '') || quotesTheSame(credit);

  const ourId = idIsAmong([endToEndId?.toUpperCase() ?? '']);
  const isOurPayment = await db.row(instructions.select('endToEndId').where(ourId));
  // A customer's reference and the id of a payment of ours are never reused, so either is enough.
  let likeliest = related.filter((credit) => {
    if (isOurPayment) return credit.endToEndId === endToEndId;
    return owners.length > 0 ? isTheirs(credit) : agreeEnough(debit, credit);
  });
  // The shares of a split are equal, and only their requests' references tell them apart.
  if (likeliest.some(quotesTheSame)) likeliest = likeliest.filter(quotesTheSame);
  for (const key of SHARED_FACTS) {
    const sharing = likeliest.filter((credit) => debit[key] !== null && credit[key] === debit[key]);
    if (sharing.length > 0) likeliest = sharing;
  }

  if (likeliest.some(({ state }) => state === 'new')) {
    throw Refusal.plain('receipt_waiting', 'Its receipt has still to be applied. Try again');
  }
  // Among one customer's equal receipts, any gives back the same money.
  const receipt = likeliest.find(isReversible);
  if (!receipt || likeliest.some(({ userId }) => userId !== receipt.userId)) {
    throw Refusal.plain('no_match', "Its references don't tell which receipt it reverses");
  }
  return receipt;
}

export async function reverseReceipt(
  context: Context,
  debit: BankLine,
  receipt: BankLine,
): Promise<void> {
  const { userId, transactionId } = receipt;
  if (userId === null || transactionId === null) return reverseInSuspense(context, debit, receipt);

  await moveLine(context, debit, {
    userId,
    transactionId,
    becomes: 'reversal',
    reads: {
      credited: receipt.state === 'return' ? creditedByReturn(transactionId) : NO_READ,
      locked: lockedLine(receipt.id),
    },
    decide(books, { credited, locked }, stored) {
      // A payment can be returned again, so its status doesn't tell whether this line is still open.
      if (!locked) throw lineHeld();
      if (locked.state !== receipt.state) throw lineTaken();
      const { writes = [], ...decision } =
        stored?.type === 'payment' && credited
          ? reversedReturn(books, stored, { credited, returned: receipt })
          : reversedDeposit(books, completedDeposit(stored));
      const closed = closeLine(receipt.id, 'reversed');
      return { ...decision, writes: [closed, ...writes] };
    },
  });
}

function completedDeposit(stored: Transaction | undefined): Transaction<Deposit> {
  if (stored?.type !== 'deposit' || stored.status !== 'completed') throw lineTaken();
  return stored;
}

function reverseInSuspense(
  { db, clock }: Context,
  debit: BankLine,
  { id, currency, amountMinor }: BankLine,
): Promise<void> {
  return db.transaction(async (tx) => {
    if ((await lockLine(tx, id))?.state !== 'suspense') throw lineTaken();
    if ((await lockLine(tx, debit.id))?.state !== debit.state) throw lineTaken();
    tx.write(closeLine(id, 'reversed'), closeLine(debit.id, 'reversal'));
    const back = transfer('suspense', 'trust', currency, amountMinor);
    tx.write(...houseMovement(debit.id, clock.now(), [back]));
  });
}

/** For a debit that the bank didn't mark, or whose references don't tell. Returns the receipt. */
export async function reverseByHand(
  context: Context,
  debitId: string,
  receiptId: string | undefined,
): Promise<BankLine> {
  const { db } = context;
  const debit = await lockLine(db, debitId);
  if (debit?.state !== 'unmatched') {
    throw Refusal.plain('not_found', `No unmatched debit has the id ${debitId}`);
  }
  const receipt = await namedReceipt(db, debit, receiptId).catch(async (error: unknown) => {
    if (!(error instanceof Refusal)) throw error;
    throw Refusal.plain(error.code, `${error.message}. ${await suggestionsFor(db, debit)}`);
  });
  await reverseReceipt(context, debit, receipt);
  return receipt;
}

async function namedReceipt(db: Database, debit: BankLine, id?: string): Promise<BankLine> {
  if (id === undefined) return receiptReversedBy(db, debit);
  const named = await creditsFor(db, debit, sql`${id} IN (id, transaction_id)`);
  const [receipt, other] = named.filter(isReversible);
  if (receipt && !other) return receipt;
  throw Refusal.plain('no_match', `${id} isn't one receipt of that amount that can be reversed`);
}

async function suggestionsFor(db: Database, debit: BankLine): Promise<string> {
  const receipts = await creditsFor(db, debit, sql`state IN ('deposit', 'return', 'suspense')`);
  const listed = receipts
    .slice(0, MAX_SUGGESTED)
    .map(({ id, transactionId, bookedOn, counterparty, remittance }) =>
      [transactionId ?? id, bookedOn, counterparty, remittance].filter(Boolean).join('  '),
    );
  if (listed.length === 0) return 'No earlier receipt has its amount';
  return ['Name the receipt. The latest of its amount are:', ...listed].join('\n');
}
