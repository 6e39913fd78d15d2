// What a real bank says, by the statements imported so far.
import { type Money, toDecimal } from '@mca/core/money';
import { sql } from 'kysely';

import { after, HOUR_MS, utcDay } from '../../platform/clock';
import { query, type Queryable } from '../../platform/db';
import { toHundredths } from '../iso20022/amount';
import { unbookedFractions } from '../statements/forint-fractions';
import { unconfirmed } from '../treasury/confirm-transfers';
import { settlementCutOff } from '../treasury/holdings';
import type { BankFact } from './compare';

export async function statementSide(snapshot: Queryable, now: Date): Promise<BankFact[]> {
  const fractions = await unbookedFractions(snapshot);
  return [
    ...(await balances(snapshot, now)),
    ...(fractions === 0n ? [] : [{ currency: 'HUF', fractions } as const]),
    ...(await openLines(snapshot, now)),
    ...(await unconfirmedTransfers(snapshot, now)),
    ...(await unsettledCards(snapshot, now)),
  ];
}

async function balances(snapshot: Queryable, now: Date): Promise<BankFact[]> {
  const latest = await snapshot.rows(
    query
      .selectFrom('bankStatements')
      .distinctOn('currency')
      .select(['currency', 'closingHundredths as balance', 'closingDate as day'])
      .orderBy(sql`currency, closing_date DESC, position DESC`),
  );
  const oldestDay = utcDay(settlementCutOff(now));
  return latest.map(({ currency, balance, day }) => ({
    currency,
    balance,
    problem: balance !== 0n && day < oldestDay ? `The last statement is from ${day}` : undefined,
  }));
}

async function openLines(snapshot: Queryable, now: Date): Promise<BankFact[]> {
  const groups = await snapshot.rows(sql<Money & { state: string; count: number; since: Date }>`
    SELECT currency, state, sum(amount_minor)::bigint AS amount_minor, count(*)::int,
      min(imported_at) AS since
    FROM bank_lines WHERE state IN ('new', 'unmatched') GROUP BY currency, state`);
  return groups.map(({ currency, state, amountMinor, count, since }) => {
    const total = toHundredths(amountMinor, currency);
    if (state === 'unmatched') {
      const problem = `Unmatched debits: ${count}, for ${toDecimal(-amountMinor, currency)} ${currency}`;
      return { currency, unmatched: total, problem };
    }
    const stalled = since < after(now, -HOUR_MS);
    const problem = stalled ? `Statement lines not applied after an hour: ${count}` : undefined;
    return { currency, inTransit: total, problem };
  });
}

async function unconfirmedTransfers(snapshot: Queryable, now: Date): Promise<BankFact[]> {
  const transfers = await snapshot.rows(unconfirmed.selectAll());
  return transfers.map(({ currency, amountMinor, reference, recordedAt }) => ({
    currency,
    inTransit: -toHundredths(amountMinor, currency),
    problem:
      recordedAt < settlementCutOff(now) ? `No statement shows transfer ${reference}` : undefined,
  }));
}

/**
 * A card processor settles in daily totals, so its lines are matched in sum. Only recent captures
 * and refunds may still be unsettled; any more stays as a difference.
 */
async function unsettledCards(snapshot: Queryable, now: Date): Promise<BankFact[]> {
  const totals = await snapshot.rows(sql<Money>`
    SELECT currency, greatest(
      least(sum(amount_minor), coalesce(sum(amount_minor) FILTER (WHERE recent AND amount_minor > 0), 0)),
      coalesce(sum(amount_minor) FILTER (WHERE recent AND amount_minor < 0), 0)
    )::bigint AS amount_minor
    FROM (
      SELECT entries.currency, entries.amount_minor, posted_at >= ${settlementCutOff(now)} AS recent
      FROM entries JOIN transactions ON (transactions.user_id, id) = (entries.user_id, transaction_id)
      WHERE account = 'trust' AND type IN ('card_spend', 'card_refund')
      UNION ALL
      SELECT currency, amount_minor, false FROM bank_lines WHERE state = 'card'
    ) AS card GROUP BY currency`);
  return totals.map(({ currency, amountMinor }) => ({
    currency,
    inTransit: toHundredths(amountMinor, currency),
  }));
}
