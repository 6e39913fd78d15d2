// Reads the ledger from a checkpoint onwards, a stretch at a time.
import { type Currency, type IsoMoney, sum } from '@mca/core/money';
import { beforeFee, categoryOf, factsOf, type FlatFacts } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';

import { type Account, FACT_COLUMNS, type Transaction } from '../../ledger';
import { after } from '../../platform/clock';
import { type Queryable, selectOwn } from '../../platform/db';
import { groupBy } from '../group-by';
import { lastMarkBefore } from '../span';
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

export function unreadCount(accounts: readonly Account[], from: Checkpoint): bigint {
  return sum(accounts.map(({ lastSequence }) => lastSequence)) - from.entryCount;
}

/** The next stretch of steps in posting order, and the place in each account where it ends. */
export async function nextSteps(
  db: Queryable,
  userId: string,
  accounts: readonly Account[],
  from: Checkpoint,
): Promise<{ steps: PostedStep[]; readTo: Checkpoint['readTo'] }> {
  const readOf = ({ id }: Account): bigint => from.readTo.get(id) ?? 0n;
  const unread = accounts.filter((account) => account.lastSequence > readOf(account));
  const isLong = unreadCount(accounts, from) > STRETCH;
  const end = isLong ? await endOfStretch(db, unread, readOf) : undefined;
  const spans = await Promise.all(
    unread.map(async (account) => ({
      account,
      last: end ? (await lastMarkBefore(db, account, end)).sequence : account.lastSequence,
    })),
  );

  const entries = spans.map(
    ({ account, last }) => sql`
      SELECT * FROM entries
      WHERE user_id = ${userId} AND account = ${account.kind} AND currency = ${account.currency}
        AND sequence > ${readOf(account)} AND sequence <= ${last}`,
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
      ...spans.map(({ account, last }) => [account.id, last] as const),
    ]),
  };
}

/** The transaction has a currency and a fee of its own. */
interface LegNames {
  readonly legCurrency: Currency;
  readonly legFeeMinor: bigint;
}

/** When the first of the accounts has had its share. Ending at a time never cuts a step in two. */
async function endOfStretch(
  db: Queryable,
  unread: readonly Account[],
  readOf: (account: Account) => bigint,
): Promise<Date | undefined> {
  const share = STRETCH / BigInt(unread.length);
  const entries = await Promise.all(
    unread.map((account) =>
      db.rows(
        selectOwn('entries', account.userId)
          .select('postedAt')
          .where((eb) => eb.and({ account: account.kind, currency: account.currency }))
          .where('sequence', '=', readOf(account) + share),
      ),
    ),
  );
  const [first] = entries.flat().sort((a, b) => a.postedAt.getTime() - b.postedAt.getTime());
  return first && after(first.postedAt, 1);
}
