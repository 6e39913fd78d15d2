import { type Currency, formatMoney, sum } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { after, DAY_MS, HOUR_MS } from '../../platform/clock';
import { LISTED_DAYS } from './catch-up';
import type { IssuerPosting } from '../processors/issuer';

const MAX_NAMED = 20;

interface Mismatch {
  readonly currency: Currency;
  readonly problem: string;
}

/** Each purchase and refund on the issuer's list must have moved the trust account by as much. */
export async function matchWithIssuer(context: Context): Promise<Mismatch[]> {
  const issuer = context.cardProcessor?.issuer;
  if (!issuer) return [];
  const { currency } = issuer;
  const now = context.clock.now();
  const postings = await issuer
    .listPostings(after(now, -LISTED_DAYS * DAY_MS))
    .catch((error: unknown) => {
      context.monitor.report(error, 'match_with_issuer');
    });
  if (!postings) return [{ currency, problem: "The card issuer's list could not be read" }];

  const groups = new Map<string, IssuerPosting[]>();
  for (const posting of postings) {
    const key = posting.ours?.transactionId ?? posting.issuerId;
    groups.set(key, [...(groups.get(key) ?? []), posting]);
  }
  const booked = await bookedAmounts(context, postings, currency);
  const problems = [...groups].flatMap(([key, group]) => {
    const listedMinor = sum(group.map(({ amountMinor }) => amountMinor));
    const bookedMinor = booked.get(key) ?? 0n;
    const mayBeOnItsWay = group.some(({ postedAt }) => postedAt > after(now, -HOUR_MS));
    if (listedMinor === bookedMinor || mayBeOnItsWay) return [];
    const ids = group.map(({ issuerId }) => issuerId).join(' and ');
    const [listed, ours] = [listedMinor, bookedMinor].map((minor) => formatMoney(minor, currency));
    return `The card issuer has ${listed} for ${ids}, and our books have ${ours}`;
  });
  const unnamed = problems.splice(MAX_NAMED).length;
  if (unnamed > 0)
    problems.push(`More card transactions that differ from the issuer's: ${unnamed}`);
  return problems.map((problem) => ({ currency, problem }));
}

/** Signed as the issuer does: what leaves the bank is a positive entry in `trust`. */
async function bookedAmounts(
  { db }: Context,
  postings: IssuerPosting[],
  currency: Currency,
): Promise<Map<string, bigint>> {
  const keys = postings.flatMap(({ ours }) => ours ?? []);
  const rows = await db.rows(sql<{ transactionId: string; amountMinor: bigint }>`
    SELECT transaction_id, -sum(amount_minor)::bigint AS amount_minor FROM entries
    WHERE account = 'trust' AND currency = ${currency} AND (user_id, transaction_id) IN (
      SELECT * FROM unnest(
        ${keys.map(({ userId }) => userId)}::uuid[],
        ${keys.map(({ transactionId }) => transactionId)}::uuid[]))
    GROUP BY transaction_id`);
  return new Map(rows.map(({ transactionId, amountMinor }) => [transactionId, amountMinor]));
}
