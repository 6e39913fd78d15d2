import { type Currency, type IsoMoney, type Money } from '@mca/core/money';
import { beforeFee, factsOf, type FlatFacts } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';

import { accountsOfUser, FACT_COLUMNS, type Transaction } from '../../ledger';
import { after } from '../../platform/clock';
import { loadRead, type Queryable } from '../../platform/db';
import { inSpans, type Period, spanOf } from '../span';
import { type RefundPart, type Refunds, taggedIds } from './refunds';

/** What one step did to the user's money in one currency: wallet, card and holds together. */
export interface Leg {
  readonly currency: Currency;
  /** All that the user held just before. Not meaningful for the base currency. */
  readonly beforeMinor: bigint;
  /** Positive when money came in. Without the fee. */
  readonly changeMinor: bigint;
  /** Positive when one was charged. */
  readonly feeMinor: bigint;
  /** Positive when more was set aside for a card purchase. */
  readonly heldMinor: bigint;
}

/** One revision of a transaction that moved money, such as a hold, a capture or a return. */
export interface Step extends Pick<Transaction, 'id' | 'type' | 'status' | 'createdAt'> {
  /** What the merchant or payee was to get, or what a merchant gave back. */
  readonly charged: IsoMoney;
  readonly category: string | null;
  readonly tagged: boolean;
  readonly postedAt: Date;
  readonly legs: readonly Leg[];
  /** What was spent, if this brings money back: a refund's purchase, or a returned payment itself. */
  readonly origin: Pick<Transaction, 'id' | 'createdAt'> | undefined;
}

interface StepRow extends FlatFacts, Pick<Step, 'id' | 'createdAt' | 'tagged' | 'postedAt'> {
  readonly legs: [currency: Currency, before: string, change: string, fee: string, held: string][];
}

/** Whose steps to value, for which tag, and in which currency. */
export interface Trip {
  readonly userId: string;
  readonly tag: string;
  readonly base: Currency;
  readonly refunds: Refunds;
}

/** In each currency: wallet, card and holds together. */
export type Balances = ReadonlyMap<Currency, bigint>;

/** From the first tagged transaction to the last posting of any, or of its refund, if there is one. */
export async function periodOf(db: Queryable, trip: Trip): Promise<Period | undefined> {
  const { userId, tag, refunds } = trip;
  const nettedOff = [...refunds]
    .filter(([, parts]) => parts.some(({ purchase }) => purchase.tagged))
    .map(([id]) => id);
  const row = await db.row(sql<{ first: Date | null; last: Date | null }>`
    SELECT max(posted_at) AS last,
      (SELECT min(created_at) FROM transaction_tags WHERE user_id = ${userId} AND tag = ${tag}) AS first
    FROM entries WHERE user_id = ${userId} AND sequence IS NOT NULL
      AND transaction_id IN (${taggedIds(userId, tag)} UNION ALL SELECT unnest(${nettedOff}::uuid[]))`);
  return row?.first && row.last ? { start: row.first, end: after(row.last, 1) } : undefined;
}

/** A FROM clause with its WHERE. */
export type From = RawBuilder<unknown>;

/**
 * A period's entries with their transactions. A failed one, or a reversed deposit or refund, gave
 * everything back, so is left out.
 */
export async function fromPosted(db: Queryable, userId: string, period: Period): Promise<From> {
  const accounts = await loadRead(db, userId, accountsOfUser());
  const spans = await Promise.all(accounts.map((account) => spanOf(db, account, period)));
  return sql`
    FROM entries JOIN transactions ON transactions.user_id = ${userId} AND id = transaction_id
    WHERE status <> 'failed' AND NOT (type IN ('deposit', 'card_refund') AND status = 'reversed')
      AND ${inSpans(spans)}`;
}

export async function balancesAfter(
  db: Queryable,
  posted: From,
  before: Balances,
): Promise<Balances> {
  const changes = await db.rows(sql<Money>`
    SELECT entries.currency, sum(entries.amount_minor)::bigint AS amount_minor ${posted}
    GROUP BY entries.currency`);
  const held = new Map(before);
  for (const { currency, amountMinor } of changes) {
    held.set(currency, (before.get(currency) ?? 0n) + amountMinor);
  }
  return held;
}

/**
 * In posting order, the steps of the tagged transactions and their refunds, and those that set
 * what a foreign currency cost. Other spending only lowers balances, so it stays in the database.
 */
export async function stepsIn(
  db: Queryable,
  trip: Trip,
  posted: From,
  opening: Balances,
): Promise<Step[]> {
  const { userId, base, refunds } = trip;
  const refunded = [...refunds.values()].flat().map(({ purchase }) => purchase.id);
  const tagged = sql`id IN (${taggedIds(userId, trip.tag)})`;
  const rows = await db.rows(sql<StepRow>`
    WITH relevant AS (
      SELECT id, position, type, status, ${tagged} AS tagged, entries.revision,
        posted_at, entries.currency, account, is_fee, entries.amount_minor
      ${posted} AND (transactions.currency <> ${base} OR counter_currency <> ${base} OR ${tagged}
        OR type = 'card_refund')
    ), running AS (
      SELECT id, revision, posted_at, tagged, currency, account, is_fee, amount_minor,
        type IN ('deposit', 'conversion', 'card_refund') OR status = 'reversed'
          OR id IN (SELECT unnest(${refunded}::uuid[])) AS sets_cost,
        sum(amount_minor) OVER (PARTITION BY currency ORDER BY posted_at, position, revision)
          AS after_minor
      FROM relevant
    ), legs AS (
      SELECT id, revision, posted_at, tagged, ARRAY[
        currency::text,
        (after_minor - sum(amount_minor))::text,
        coalesce(sum(amount_minor) FILTER (WHERE NOT is_fee), 0)::text,
        coalesce(-sum(amount_minor) FILTER (WHERE is_fee), 0)::text,
        coalesce(sum(amount_minor) FILTER (WHERE account = 'card_hold'), 0)::text
      ] AS leg
      FROM running WHERE tagged OR sets_cost
      GROUP BY id, revision, posted_at, tagged, currency, after_minor
    ), steps AS (
      SELECT id, revision, posted_at, tagged, json_agg(leg) AS legs FROM legs
      GROUP BY id, revision, posted_at, tagged
    )
    SELECT id, created_at, tagged, posted_at, legs,
      ${sql.join(FACT_COLUMNS.map((column) => sql.ref(column)))}
    FROM steps JOIN transactions USING (id) WHERE user_id = ${userId}
    ORDER BY posted_at, position, steps.revision`);

  return rows.flatMap((row) => {
    const legs = row.legs.map(([currency, before, change, fee, held]) => ({
      currency,
      beforeMinor: (opening.get(currency) ?? 0n) + BigInt(before),
      changeMinor: BigInt(change),
      feeMinor: BigInt(fee),
      heldMinor: BigInt(held),
    }));
    const facts = factsOf(row);
    const isPayment = facts.type === 'payment';
    const charged = isPayment ? facts.received : beforeFee(facts);
    const step = { ...row, charged, legs, origin: isPayment ? row : undefined };
    const parts = refunds.get(row.id);
    return parts ? splitRefund(step, parts) : step;
  });
}

/** A step for each purchase that a refund is for, and one for any part that is for none. */
function splitRefund(refund: Step, parts: readonly RefundPart[]): Step[] {
  const { currency, amountMinor: wholeMinor } = refund.charged;
  let doneMinor = 0n;
  const next = (amountMinor: bigint): Step => {
    const fromMinor = doneMinor;
    doneMinor += amountMinor;
    const legs = refund.legs.map((leg) => {
      const creditedBy = (minor: bigint): bigint => (leg.changeMinor * minor) / wholeMinor;
      const beforeMinor = leg.beforeMinor + creditedBy(fromMinor);
      return { ...leg, beforeMinor, changeMinor: creditedBy(doneMinor) - creditedBy(fromMinor) };
    });
    return { ...refund, charged: { currency, amountMinor }, legs };
  };

  const steps = parts.map(({ purchase, amountMinor }): Step => {
    const { tagged, createdAt, category } = purchase;
    const step = { ...next(amountMinor), id: `${refund.id} ${purchase.id}`, origin: purchase };
    // It comes off the day and the category that its purchase is counted in.
    return tagged ? { ...step, tagged, createdAt, category } : step;
  });
  return doneMinor < wholeMinor ? [...steps, next(wholeMinor - doneMinor)] : steps;
}
