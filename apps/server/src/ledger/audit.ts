import { type RawBuilder, sql } from 'kysely';

import type { Database } from '../platform/db';

export interface Finding {
  readonly rule: string;
  /** The rows at fault, up to a limit. */
  readonly examples: object[];
}

export interface Audit {
  readonly accounts: number;
  readonly entries: number;
  readonly findings: Finding[];
}

const MAX_EXAMPLES = 20;

/** Each query returns the rows that break its rule, and shares no code with the pipeline. */
const RULES: Readonly<Record<string, RawBuilder<unknown>>> = {
  'Every movement sums to zero in each currency': sql`
    SELECT user_id, transaction_id, revision, currency, sum(amount_minor) AS sum_minor FROM entries
    GROUP BY user_id, transaction_id, revision, currency HAVING sum(amount_minor) <> 0`,

  'Every balance equals the sum of its entries': sql`
    SELECT user_id, kind, currency, balance_minor, sum_minor
    FROM accounts FULL JOIN (
      SELECT user_id, account AS kind, currency, sum(amount_minor) AS sum_minor, count(*) AS count
      FROM entries WHERE sequence IS NOT NULL GROUP BY user_id, account, currency
    ) AS summed USING (user_id, kind, currency)
    WHERE balance_minor IS DISTINCT FROM coalesce(sum_minor, 0)
      OR last_sequence <> coalesce(count, 0)`,

  'Every entry follows on from the one before it': sql`
    SELECT user_id, account, currency, sequence FROM (
      SELECT *, row_number() OVER run AS place, sum(amount_minor) OVER run AS running_minor,
        lag(posted_at) OVER run AS previous_at
      FROM entries WHERE sequence IS NOT NULL
      WINDOW run AS (PARTITION BY user_id, account, currency ORDER BY sequence)
    ) AS replayed
    WHERE sequence <> place OR balance_after_minor <> running_minor OR posted_at < previous_at`,

  "Every entry of a customer's belongs to one of their transactions": sql`
    SELECT user_id, transaction_id FROM entries
    WHERE user_id IS NOT NULL AND NOT EXISTS (
      SELECT FROM transactions WHERE user_id = entries.user_id AND id = entries.transaction_id
    )`,

  'Only a pending transaction holds money back': sql`
    SELECT entries.user_id, transaction_id, account, entries.currency
    FROM entries JOIN transactions ON (transactions.user_id, id) = (entries.user_id, transaction_id)
    WHERE account IN ('outbound', 'card_hold') AND status <> 'pending'
    GROUP BY 1, 2, 3, 4 HAVING sum(entries.amount_minor) <> 0`,

  'A payment between customers is credited once, returned, or still pending': sql`
    SELECT sent.user_id, sent.transaction_id, sent.currency, sum_minor FROM (
      SELECT coalesce(paid.user_id, entries.user_id) AS user_id,
        coalesce(paid.transaction_id, entries.transaction_id) AS transaction_id,
        currency, sum(amount_minor) AS sum_minor
      FROM entries LEFT JOIN customer_payments AS paid
        ON (receiver_id, deposit_id) = (entries.user_id, entries.transaction_id)
      WHERE account = 'clearing' GROUP BY 1, 2, 3
    ) AS sent JOIN transactions ON (transactions.user_id, id) = (sent.user_id, transaction_id)
    WHERE sum_minor < 0 OR sum_minor > 0 AND status <> 'pending'`,

  'A reversed deposit has given back its amount and its fee': sql`
    SELECT entries.user_id, transaction_id, account = 'fees' AS is_fee
    FROM entries JOIN transactions ON (transactions.user_id, id) = (entries.user_id, transaction_id)
    WHERE type = 'deposit' AND status = 'reversed' AND account IN ('wallet', 'debt', 'fees')
    GROUP BY 1, 2, 3 HAVING sum(entries.amount_minor) <> 0`,

  'No wallet holds money while its currency is owed': sql`
    SELECT user_id, currency FROM accounts AS debt JOIN accounts AS wallet USING (user_id, currency)
    WHERE debt.kind = 'debt' AND debt.balance_minor < 0
      AND wallet.kind = 'wallet' AND wallet.balance_minor > 0`,
};

/** Reads one snapshot, so it can run while money moves. */
export function auditLedger(db: Database): Promise<Audit> {
  return db.transaction(async (tx) => {
    tx.send(sql`SET TRANSACTION ISOLATION LEVEL REPEATABLE READ READ ONLY`);
    const findings: Finding[] = [];
    for (const [rule, query] of Object.entries(RULES)) {
      const examples = await tx.rows(sql<object>`${query} LIMIT ${MAX_EXAMPLES}`);
      if (examples.length > 0) findings.push({ rule, examples });
    }
    const counts = await tx.row(sql<{ accounts: bigint; entries: bigint }>`
      SELECT (SELECT count(*) FROM accounts) AS accounts, (SELECT count(*) FROM entries) AS entries`);
    return { accounts: Number(counts?.accounts), entries: Number(counts?.entries), findings };
  });
}
