// Reads the ledger from a checkpoint onwards, a stretch at a time.
import type { Currency, IsoMoney } from '@mca/core/money';
import { beforeFee, categoryOf, factsOf, type FlatFacts } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';

import { type Account, FACT_COLUMNS, type Transaction } from '../../ledger';
import type { Queryable } from '../../platform/db';
import { groupBy } from '../group-by';
import { type Checkpoint, STRETCH } from './checkpoints';

/** What one step did to the user's money in one currency: wallet, card and holds together. */
export interface Leg {
  readonly currency: Currency;
  /** Positive when money came in. Without the fee. */
  readonly changeMinor: bigint;
  /** Positive when one was charged. */
  readonly feeMinor: bigint;
  /** Positive when more was set aside for a card purchase. */
  readonly heldMinor: bigint;
}

/** One revision of a transaction that moved money, such as a hold, a capture or a return. */
export interface Step extends Pick<Transaction, 'id' | 'type' | 'status' | 'createdAt'> {
  readonly revision: number;
  readonly postedAt: Date;
  /** What the merchant or payee was to get, or what a merchant gave back. */
  readonly charged: IsoMoney;
  readonly counterparty: string | null;
  /** As the user has corrected it. */
  readonly category: string | undefined;
  /** The purchase that this part of a refund is for. */
  readonly refundOf: string | null;
}

export type PostedStep = Step & { readonly legs: readonly Leg[] };

export type StepRow = FlatFacts & { readonly correctedCategory: string | null } & Pick<
    Step,
    'id' | 'createdAt' | 'revision' | 'postedAt'
  >;

/** Joins each row to the transaction that it names. OFFSET 0 keeps that to one look-up a row. */
export function withTransaction(userId: string): RawBuilder<unknown> {
  return sql`CROSS JOIN LATERAL (
    SELECT id, created_at, position, corrected_category,
      ${sql.join(FACT_COLUMNS.map((column) => sql.ref(column)))}
    FROM transactions WHERE user_id = ${userId} AND id = transaction_id OFFSET 0
  ) AS transactions`;
}

export function stepOf(row: StepRow): Step {
  const { id, type, status, createdAt, revision, postedAt, counterparty } = row;
  const category = categoryOf(row);
  const facts = factsOf(row);
  const charged = facts.type === 'payment' ? facts.received : beforeFee(facts);
  const when = { createdAt, revision, postedAt };
  return { id, type, status, ...when, charged, counterparty, category, refundOf: null };
}

/**
 * What gave everything back counts as never made: a failure, a reversed deposit or refund, and a
 * payment's return once the bank has taken it back.
 */
export function isUndone({ type, status, revision }: Step): boolean {
  if (status === 'reversed') return type === 'deposit' || type === 'card_refund';
  return status === 'failed' || (type === 'payment' && status === 'completed' && revision > 1);
}

export function entryCountOf(accounts: readonly Account[]): bigint {
  return accounts.reduce((count, { lastSequence }) => count + lastSequence, 0n);
}

export function unreadCount(accounts: readonly Account[], from: Checkpoint): bigint {
  return entryCountOf(accounts) - from.entryCount;
}

/** The next stretch of steps in posting order, and the place in each account where it ends. */
export async function nextSteps(
  db: Queryable,
  userId: string,
  accounts: readonly Account[],
  from: Checkpoint,
): Promise<{ steps: PostedStep[]; readTo: Checkpoint['readTo'] }> {
  const unread = accounts
    .map((account) => ({ ...account, read: from.readTo.get(account.id) ?? 0n }))
    .filter(({ read, lastSequence }) => lastSequence > read);
  const isLong = unreadCount(accounts, from) > STRETCH;
  const ends = isLong ? await endsOfStretch(db, userId, unread) : undefined;
  const lastOf = ({ id, lastSequence }: Account): bigint => ends?.get(id) ?? lastSequence;

  const entries = unread.map(
    (account) => sql`
      SELECT * FROM entries
      WHERE user_id = ${userId} AND account = ${account.kind} AND currency = ${account.currency}
        AND sequence > ${account.read} AND sequence <= ${lastOf(account)}`,
  );
  const rows = await db.rows(sql<StepRow & Omit<Leg, 'currency' | 'feeMinor'> & LegNames>`
    SELECT transactions.*, legs.* FROM (
      SELECT transaction_id, revision, posted_at, currency AS leg_currency,
        coalesce(sum(amount_minor) FILTER (WHERE NOT is_fee), 0)::bigint AS change_minor,
        coalesce(-sum(amount_minor) FILTER (WHERE is_fee), 0)::bigint AS leg_fee_minor,
        coalesce(sum(amount_minor) FILTER (WHERE account = 'card_hold'), 0)::bigint AS held_minor
      FROM (${sql.join(entries, sql` UNION ALL `)}) AS entries
      GROUP BY transaction_id, revision, posted_at, currency
    ) AS legs ${withTransaction(userId)}
    ORDER BY posted_at, position, revision, leg_currency`);

  return {
    steps: groupBy(rows, ({ id, revision }) => `${id} ${revision}`).map(([, own]) => ({
      ...stepOf(own[0]),
      legs: own.map(({ legCurrency: currency, legFeeMinor: feeMinor, changeMinor, heldMinor }) => ({
        currency,
        changeMinor,
        feeMinor,
        heldMinor,
      })),
    })),
    readTo: new Map([
      ...from.readTo,
      ...unread.map((account) => [account.id, lastOf(account)] as const),
    ]),
  };
}

/** The transaction has a currency and a fee of its own. */
interface LegNames {
  readonly legCurrency: Currency;
  readonly legFeeMinor: bigint;
}

/** Each account's last entry in the next stretch. Ending at a time never cuts a step in two. */
async function endsOfStretch(
  db: Queryable,
  userId: string,
  unread: readonly (Account & { readonly read: bigint })[],
): Promise<Map<Account['id'], bigint>> {
  const column = (key: 'id' | 'kind' | 'currency' | 'read' | 'lastSequence'): string[] =>
    unread.map((account) => String(account[key]));
  const fromUnread = sql`FROM entries
    WHERE user_id = ${userId} AND account = kind AND entries.currency = unread.currency
      AND sequence > read`;
  const ends = await db.rows(sql<{ id: string; last: bigint }>`
    WITH unread (id, kind, currency, read, last) AS (
      SELECT * FROM unnest(
        ${column('id')}::text[], ${column('kind')}::account_kind[], ${column('currency')}::currency[],
        ${column('read')}::bigint[], ${column('lastSequence')}::bigint[]
      )
    ), cut AS (
      SELECT posted_at FROM unread, LATERAL (
        SELECT posted_at ${fromUnread} ORDER BY sequence LIMIT ${STRETCH}
      ) AS next
      ORDER BY posted_at OFFSET ${STRETCH - 1n} LIMIT 1
    )
    SELECT id, least(last, (
      SELECT sequence - 1 ${fromUnread} AND posted_at > (TABLE cut) ORDER BY sequence LIMIT 1
    )) AS last
    FROM unread`);
  return new Map(ends.map(({ id, last }) => [id, last]));
}
