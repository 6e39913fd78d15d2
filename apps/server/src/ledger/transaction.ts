import type { TransactionStatus, TransactionType } from '@mca/core/contract/transaction';
import type { Currency } from '@mca/core/currency';
import { toSearchText } from '@mca/core/search-text';
import sql from 'sql-template-tag';

import { MINUTE_MS } from '../clock';
import { defineRead } from '../db/read';
import { defineInsert, defineWrite, rowsOf, type Write } from '../db/write';
import type { Books } from './books';

/** The part of a transaction that a feature decides. */
export interface TransactionFacts {
  readonly type: TransactionType;
  readonly status: TransactionStatus;
  readonly amountMinor: bigint;
  readonly currency: Currency;
  readonly feeMinor: bigint;
  readonly walletId: string | null;
  readonly counterAmountMinor: bigint | null;
  readonly counterCurrency: Currency | null;
  readonly rate: string | null;
  readonly payeeId: string | null;
  readonly counterparty: string | null;
  readonly category: string | null;
  readonly country: string | null;
  readonly reference: string;
  readonly statusReason: string | null;
}

export interface Transaction extends TransactionFacts {
  readonly userId: string;
  readonly id: string;
  readonly revision: number;
  readonly requestHash: string | null;
  readonly tags: string[];
  readonly createdAt: Date;
  readonly completedAt: Date | null;
}

export type TransactionDraft = Partial<TransactionFacts> &
  Pick<TransactionFacts, 'type' | 'status' | 'amountMinor' | 'currency' | 'feeMinor'>;

/** More than clocks drift apart. A posting further ahead was made by a clock that was wrong. */
const MAX_LEAD_MS = 2 * MINUTE_MS;

/** Entries must stay in order even after such a posting, but a transaction tells the true time. */
function timeOf({ now, postingTime }: Books): Date {
  return postingTime.getTime() - now.getTime() > MAX_LEAD_MS ? now : postingTime;
}

export function newTransaction(
  books: Books,
  id: string,
  draft: TransactionDraft,
  requestHash: string | null = null,
): Transaction {
  return {
    userId: books.holder.id,
    id,
    type: draft.type,
    status: draft.status,
    amountMinor: draft.amountMinor,
    currency: draft.currency,
    feeMinor: draft.feeMinor,
    walletId: draft.walletId ?? null,
    counterAmountMinor: draft.counterAmountMinor ?? null,
    counterCurrency: draft.counterCurrency ?? null,
    rate: draft.rate ?? null,
    payeeId: draft.payeeId ?? null,
    counterparty: draft.counterparty ?? null,
    category: draft.category ?? null,
    country: draft.country ?? null,
    reference: draft.reference ?? '',
    statusReason: draft.statusReason ?? null,
    revision: 1,
    requestHash,
    tags: [],
    createdAt: timeOf(books),
    completedAt: draft.status === 'completed' ? timeOf(books) : null,
  };
}

export function revised(
  books: Books,
  current: Transaction,
  changes: Partial<TransactionFacts>,
): Transaction {
  const completedAt =
    current.completedAt ?? (changes.status === 'completed' ? timeOf(books) : null);
  return { ...current, ...changes, revision: current.revision + 1, completedAt };
}

/** Selects a Transaction from the table `transactions`. */
export const TRANSACTION_COLUMNS = sql`
  transactions.user_id, transactions.id, type, status, transactions.amount_minor,
  transactions.currency, fee_minor, wallet_id, counter_amount_minor, counter_currency, rate,
  payee_id, counterparty, category, transactions.country, reference, status_reason,
  transactions.revision, request_hash, transactions.created_at, completed_at,
  ARRAY(
    SELECT tag FROM transaction_tags AS own
    WHERE own.user_id = transactions.user_id AND own.transaction_id = transactions.id
    ORDER BY tag
  ) AS tags`;

export const transactionById = defineRead<Transaction>(sql`
  SELECT ${TRANSACTION_COLUMNS} FROM transactions
  WHERE user_id = wanted.user_id AND id = wanted.key::uuid`);

export const pendingTransactions = defineRead<Transaction>(sql`
  SELECT ${TRANSACTION_COLUMNS} FROM transactions
  WHERE user_id = wanted.user_id AND status = 'pending'`);

type TransactionRow = Omit<Transaction, 'tags'> & { searchText: string };

const insertTransaction = defineInsert<TransactionRow>('transactions');

const updateTransaction = defineWrite<TransactionRow>(
  (rows) => sql`
    UPDATE transactions
    SET status = changed.status, status_reason = changed.status_reason,
      amount_minor = changed.amount_minor, currency = changed.currency,
      counter_amount_minor = changed.counter_amount_minor,
      counter_currency = changed.counter_currency, rate = changed.rate,
      fee_minor = changed.fee_minor, wallet_id = changed.wallet_id,
      counterparty = changed.counterparty, category = changed.category, country = changed.country,
      reference = changed.reference, search_text = changed.search_text,
      revision = changed.revision, completed_at = changed.completed_at
    FROM ${rowsOf('transactions', rows)} AS changed
    WHERE transactions.user_id = changed.user_id AND transactions.id = changed.id`,
);

export function saveTransaction({ tags: _tags, ...transaction }: Transaction): Write {
  const { counterparty, reference, revision } = transaction;
  const searchText = toSearchText(`${counterparty ?? ''}\n${reference}`.trim());
  return (revision === 1 ? insertTransaction : updateTransaction)({ searchText, ...transaction });
}
