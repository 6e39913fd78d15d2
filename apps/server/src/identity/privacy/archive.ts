import { id } from '@mca/core/contract/fields';
import { sql } from 'kysely';
import { DateTime } from 'luxon';

import { audited, inColumns } from '../../platform/cli';
import { HOUR_MS } from '../../platform/clock';
import type { Config } from '../../platform/config';
import { query, type SqlTransaction } from '../../platform/db';
import { type Job, schedule } from '../../platform/work/task';
import { checkOf } from '../checks/check';
import { eraseDocuments } from '../checks/follow';

export function archiveYears({ MODE, ARCHIVE_YEARS }: Config): number {
  return MODE === 'live' ? ARCHIVE_YEARS : 0;
}

/** The end date is fixed now, so that a mistaken setting can't purge the archive later. */
export async function archive(
  tx: SqlTransaction,
  userId: string,
  now: Date,
  years: number,
): Promise<void> {
  const keepUntil = DateTime.fromJSDate(now, { zone: 'UTC' }).plus({ years }).toJSDate();
  // A provider's copy of a document is the evidence for the check, so it lasts as long.
  if (await checkOf(tx, userId)) tx.write(schedule(eraseDocuments, userId, {}, keepUntil));
  if (years === 0) return;
  tx.send(sql`
    INSERT INTO archived_holders
      (user_id, name, former_names, keep_until, born_on, identity_check, address, accepted_terms)
    SELECT id, name, ARRAY(SELECT name FROM former_names WHERE user_id = id ORDER BY replaced_at),
      ${keepUntil}, born_on,
      nullif(concat_ws(' ', status, checked_by, reference, (changed_at AT TIME ZONE 'UTC')::date), ''),
      (SELECT concat_ws(', ', line, town, nullif(postcode, ''), country)
        FROM postal_addresses WHERE user_id = id),
      ARRAY(SELECT version FROM terms_acceptances WHERE user_id = id ORDER BY accepted_at)
    FROM users LEFT JOIN identity_checks ON identity_checks.user_id = id WHERE id = ${userId}`);
  tx.send(sql`
    INSERT INTO archived_payments
      (user_id, transaction_id, counterparty, reference, country, account_number, bank_code, town)
    SELECT own.user_id, id, counterparty, reference, coalesce(payee.country, own.country),
      account_number, bank_code, town
    FROM transactions AS own
      LEFT JOIN payment_payees AS payee ON (payee.user_id, transaction_id) = (own.user_id, id)
    WHERE own.user_id = ${userId} AND type IN ('deposit', 'payment', 'card_spend', 'card_refund')`);
}

export const purgeArchive: Job = {
  name: 'purge_archive',
  everyMs: HOUR_MS,
  async run({ db, clock }) {
    await db.run(query.deleteFrom('archivedHolders').where('keepUntil', '<=', clock.now()));
  },
};

const HEADING = ['Date', 'Type', 'Status', 'Amount', 'Counterparty', 'Bank details', 'Reference'];

export const showArchive = audited({
  name: 'archive',
  description: "show a deleted account's name and payment records",
  configure: (command) => command.argument('<holder>', "the holder's full name, or their id"),
  async run(open, [given]) {
    const { db } = await open();
    const asId = id.validate(given.trim());
    const isNamed = sql<boolean>`
      lower(${given.trim()}) IN (SELECT lower(unnest(former_names || name)))`;
    const all = query.selectFrom('archivedHolders').selectAll();
    const holders = await db.rows(
      asId.error ? all.where(isNamed) : all.where('userId', '=', asId.value),
    );
    const [holder] = holders;
    if (!holder) throw new Error('The archive has no such holder');
    if (holders.length > 1) {
      throw new Error(
        `Several have that name. Give one id: ${holders.map((h) => h.userId).join(', ')}`,
      );
    }

    const payments = await db.rows(sql<Record<string, string>>`
      SELECT (created_at AT TIME ZONE 'UTC')::date AS date, type, status,
        major_units(amount_minor, currency) || ' ' || currency AS amount,
        coalesce(kept.counterparty, '') AS counterparty,
        concat_ws(' ', bank_code, account_number, town, kept.country) AS bank_details,
        kept.reference
      FROM archived_payments AS kept
        JOIN transactions ON (transactions.user_id, id) = (kept.user_id, transaction_id)
      WHERE kept.user_id = ${holder.userId} ORDER BY created_at, position`);
    const names = [holder.name, ...holder.formerNames].join(', formerly ');
    const title = `${names} (${holder.userId}), kept until ${holder.keepUntil.toISOString()}`;
    const details = inColumns([
      ['Born', holder.bornOn ?? ''],
      ['Address', holder.address ?? ''],
      ['Identity check', holder.identityCheck ?? ''],
      ['Terms accepted', holder.acceptedTerms.join(', ')],
    ]);
    const table = inColumns([HEADING, ...payments.map((row) => Object.values(row))]);
    const record = { userId: holder.userId };
    return { data: { ...holder, payments }, record, text: `${title}\n${details}\n\n${table}` };
  },
});
