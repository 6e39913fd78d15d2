// What the bank's side has left for an operator. These sentences are emailed, so they name nobody.
import { sql } from 'kysely';

import type { Context } from '../../context';
import { query, type Queryable } from '../../platform/db';
import { isSealIntact } from '../bank/export-seal';
import { paymentFileById } from '../payment-files/export-payments';
import { unfundedAmong } from '../payment-files/funding';
import { doubtedPayments } from '../payment-files/rejected-payments';
import { EXPORTS_HELD } from '../payment-files/resume-exports';
import { problemsAmong, waitingPayments } from '../payment-files/waiting-payments';
import { downloads, refusedFolder } from '../sftp/fetch-files';
import { uploads } from '../bank/uploads';
import { openLines } from '../statements/suspense';

export type BankTopic =
  'exports' | 'uploads' | 'downloads' | 'funding' | 'payments' | 'suspense' | 'reconciliation';

/** A topic with no sentence is in order. */
export async function bankFindings(context: Context): Promise<Record<BankTopic, string[]>> {
  const { config, db } = context;
  const waiting = await waitingPayments(db);
  const refused = await db.rows(downloads.where('problem', 'is not', null));
  const hasFilesToSend = waiting.length > 0 || config.SFTP_URL !== undefined;
  return {
    exports: hasFilesToSend && !(await isSealIntact(db)) ? [EXPORTS_HELD] : [],
    uploads: await uploadsInDoubt(db),
    downloads: refused.map(
      ({ name, problem }) =>
        `${name}: ${problem} (Look for it in ${refusedFolder(config)}. Once you have dealt with it: skip-download ${name})`,
    ),
    funding: (await unfundedAmong(context, waiting)).map(({ advice }) => advice),
    payments: problemsAmong(config, waiting),
    suspense: await inSuspense(db),
    reconciliation: await lastBreaks(db),
  };
}

async function uploadsInDoubt(db: Queryable): Promise<string[]> {
  const lines: string[] = [];
  for (const { fileId } of await db.rows(uploads.where('state', '=', 'in_doubt'))) {
    if ((await paymentFileById(db, fileId)).pending === 0) continue;
    lines.push(
      `The bank may or may not have payment file ${fileId}, and it won't be sent again. Ask the bank, then run resolve-upload ${fileId} with --received or --not-received.`,
    );
  }
  return lines;
}

async function inSuspense(db: Queryable): Promise<string[]> {
  const found = await db.row(sql<{ lines: number; rejections: number }>`
    SELECT (SELECT count(*)::int FROM ${openLines} AS open) AS lines,
      (SELECT count(*)::int FROM ${doubtedPayments} AS doubted) AS rejections`);
  const counts = [
    ['Statement lines that nothing matches', found?.lines],
    ['Rejections that may have been paid all the same', found?.rejections],
  ] as const;
  return counts.flatMap(([what, count]) => (count ? `${what}: ${count}. Run suspense.` : []));
}

async function lastBreaks(db: Queryable): Promise<string[]> {
  const currencies = await db.rows(
    query
      .selectFrom('reconciliationCurrencies')
      .select(['currency', 'breaks'])
      .where('reconciliationId', '=', sql<bigint>`(SELECT max(id) FROM reconciliations)`)
      .orderBy('currency'),
  );
  return currencies.flatMap(({ currency, breaks }) => breaks.map((text) => `${currency}: ${text}`));
}
