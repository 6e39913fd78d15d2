import { toSearchText } from '@mca/core/text';
import {
  factsOf,
  type FlatFacts,
  flatten,
  type TransactionFacts,
  type TransactionStatus,
} from '@mca/core/transactions';
import { sql } from 'kysely';

import { MINUTE_MS } from '../platform/clock';
import { defineRead, first, insert, selectOwn, update, wanted, type Write } from '../platform/db';
import type { Books } from './books';
import { mayChange } from './status-changes';

/** What the holder adds afterwards. No movement changes it. */
export interface Annotations {
  readonly note: string | null;
  readonly correctedCategory: string | null;
}

/** What the ledger adds to a decision's facts. */
interface Identity extends Annotations {
  readonly userId: string;
  readonly id: string;
  readonly revision: number;
  readonly requestHash: string | null;
  readonly tags: string[];
  readonly createdAt: Date;
  readonly completedAt: Date | null;
}

/** `Transaction<Payment>` is a payment, and plain `Transaction` is of any type. */
export type Transaction<Facts extends TransactionFacts = TransactionFacts> = Facts & Identity;

/** A transaction as it is stored, and as the API sends it. */
export type TransactionRecord = FlatFacts & Identity;

/** More than clocks drift apart. A posting further ahead was made by a clock that was wrong. */
const MAX_LEAD_MS = 2 * MINUTE_MS;

/** Entries must stay in order even after such a posting, but a transaction tells the true time. */
function timeOf({ now, postingTime }: Books): Date {
  return postingTime.getTime() - now.getTime() > MAX_LEAD_MS ? now : postingTime;
}

export function newTransaction<Facts extends TransactionFacts>(
  books: Books,
  id: string,
  facts: Facts,
  requestHash: string | null = null,
): Transaction<Facts> {
  checkChange(facts, 'new');
  const createdAt = timeOf(books);
  const completedAt = facts.status === 'completed' ? createdAt : null;
  const userId = books.holder.id;
  return {
    userId,
    id,
    revision: 1,
    requestHash,
    tags: [],
    note: null,
    correctedCategory: null,
    createdAt,
    completedAt,
    ...facts,
  };
}

export function revised<Current extends Transaction>(
  books: Books,
  current: Current,
  changes: Partial<Omit<Current, keyof Identity | 'type'>>,
): Current {
  const next = { ...current, ...changes, revision: current.revision + 1 };
  checkChange(next, current.status);
  const completedAt = current.completedAt ?? (next.status === 'completed' ? timeOf(books) : null);
  return { ...next, completedAt };
}

function checkChange({ type, status }: TransactionFacts, from: TransactionStatus | 'new'): void {
  if (!mayChange(type, from, status))
    throw new Error(`A ${type} can't go from ${from} to ${status}`);
}

function identityOf(source: Identity): Identity {
  const { userId, id, revision, requestHash, createdAt, completedAt } = source;
  const { tags, note, correctedCategory } = source;
  return {
    userId,
    id,
    revision,
    requestHash,
    createdAt,
    completedAt,
    tags,
    note,
    correctedCategory,
  };
}

export function transactionOf(record: TransactionRecord): Transaction {
  return Object.assign(factsOf(record), identityOf(record));
}

export function recordOf(transaction: Transaction): TransactionRecord {
  return Object.assign(flatten(transaction), identityOf(transaction));
}

/** Selects what `factsOf` needs from the table `transactions`. */
export const FACT_COLUMNS = (
  [
    ...['type', 'status', 'statusReason', 'reference', 'currency', 'amountMinor', 'feeMinor'],
    ...['counterCurrency', 'counterAmountMinor', 'rate', 'paidFrom', 'walletId', 'payeeId'],
    ...['counterparty', 'category', 'country', 'feePurpose', 'statusMessage'],
  ] as const
).map((name) => `transactions.${name}` as const);

/** Selects a whole TransactionRecord. */
export const RECORD_COLUMNS = [
  ...(['userId', 'id', 'revision', 'requestHash', 'createdAt', 'completedAt'] as const).map(
    (name) => `transactions.${name}` as const,
  ),
  ...FACT_COLUMNS,
  ...(['transactions.note', 'transactions.correctedCategory'] as const),
  sql<string[]>`ARRAY(
    SELECT tag FROM transaction_tags AS own
    WHERE own.user_id = transactions.user_id AND own.transaction_id = transactions.id ORDER BY tag
  )`.as('tags'),
];

const ofUser = selectOwn('transactions').select(RECORD_COLUMNS);

export const transactionById = defineRead(ofUser.where('id', '=', wanted.id), (records) =>
  first(records.map(transactionOf)),
);

export const pendingTransactions = defineRead(ofUser.where('status', '=', 'pending'), (records) =>
  records.map(transactionOf),
);

/** Every fact is written each time, so no change to a transaction can go unsaved. */
export function saveRecord(whole: TransactionRecord): Write {
  const { tags: _tags, note: _note, correctedCategory: _category, ...record } = whole;
  const { userId, id, counterparty, reference, revision } = record;
  const searchText = toSearchText(`${counterparty ?? ''}\n${reference}`.trim());
  const row = { searchText, ...record };
  return revision === 1 ? insert('transactions', row) : update('transactions', { userId, id }, row);
}

export function saveAnnotations({ userId, id, note, correctedCategory }: Identity): Write {
  const noteSearchText = note && toSearchText(note);
  return update('transactions', { userId, id }, { note, noteSearchText, correctedCategory });
}
