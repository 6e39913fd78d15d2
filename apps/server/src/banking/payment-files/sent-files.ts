// Reads back the payment files that we wrote, for a database that has forgotten them.
import { readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import { type Queryable, type Row } from '../../platform/db';
import { acceptRestart, breakSeal, isSealIntact } from '../bank/export-seal';
import { idIsAmong, unfiled } from '../bank/instructions';

export interface SentFile extends Omit<Row<'paymentFiles'>, 'content'> {
  readonly batches: readonly { id: string; endToEndIds: string[] }[];
}

const HEADER = /<MsgId>(\d{8}-[0-9A-F]{12})<.*?<CreDtTm>([^<]+)<.*?<NbOfTxs>(\d+)</s;
const BATCH = /<PmtInfId>([^<]+)<.*?<\/PmtInf>/gs;
const END_TO_END_ID = /(?<=<EndToEndId>)[^<]+/g;
const FILE_NAME = /^\d{8}-[0-9A-F]{12}(?=\.xml$)/;

export async function readSentFile(path: string): Promise<SentFile> {
  const xml = await readFile(path, 'utf8');
  const [, id, createdAt = '', count] = HEADER.exec(xml) ?? [];
  const batches = [...xml.matchAll(BATCH)].map(([batch, batchId = '']) => ({
    id: batchId,
    endToEndIds: endToEndIdsIn(batch),
  }));
  const payments = batches.flatMap(({ endToEndIds }) => endToEndIds).length;
  if (id === undefined || payments !== Number(count)) {
    throw Refusal.plain('bad_bank_file', `${path} isn't a whole file from export-payments`);
  }
  return { id, createdAt: new Date(createdAt), payments, batches };
}

/** Breaks or mends the seal by the evidence of a folder that exports are written to. */
export async function reviewSeal(
  db: Queryable,
  folder: string,
  { hasEveryFile }: { hasEveryFile: boolean },
): Promise<{ isIntact: boolean; forgotten: string[] }> {
  const forgotten = await forgottenFilesIn(db, folder);
  const vouching = hasEveryFile ? await fileIdsIn(folder) : [];
  if (forgotten.length > 0) await db.run(breakSeal);
  else if (await isRestartHarmless(db, vouching)) await db.run(acceptRestart);
  return { isIntact: await isSealIntact(db), forgotten };
}

/**
 * The files in the folder that hold a payment which the database has in none. They give away a
 * copy that was made while Postgres was stopped, which leaves no trace inside it.
 */
async function forgottenFilesIn(db: Queryable, folder: string): Promise<string[]> {
  const ids = await fileIdsIn(folder);
  const unknown = await db.rows(
    sql<{ id: string }>`SELECT unnest(${ids}::text[]) AS id EXCEPT SELECT id FROM payment_files`,
  );
  const forgotten: string[] = [];
  for (const path of unknown.map(({ id }) => join(folder, `${id}.xml`))) {
    const inFile = idIsAmong(endToEndIdsIn(await readFile(path, 'utf8')));
    if (await db.row(unfiled.select('endToEndId').where(inFile).limit(1))) forgotten.push(path);
  }
  return forgotten;
}

/**
 * Whether a database that has restarted can't be an old copy that would pay twice. A folder with
 * its latest file would have the later ones too, and with no payment waiting nothing is at risk.
 */
async function isRestartHarmless(db: Queryable, ids: readonly string[]): Promise<boolean> {
  const found = await db.row(sql<{ isHarmless: boolean }>`
    SELECT EXISTS (
      SELECT FROM payment_files
      WHERE id = ANY (${ids}) AND created_at = (SELECT max(created_at) FROM payment_files)
    ) OR NOT EXISTS (
      SELECT user_id, id FROM transactions WHERE status = 'pending' AND type = 'payment'
      EXCEPT SELECT user_id, transaction_id FROM payment_instructions WHERE file_id IS NOT NULL
    ) AS is_harmless`);
  return found?.isHarmless === true;
}

async function fileIdsIn(folder: string): Promise<string[]> {
  return (await readdir(folder)).flatMap((name) => FILE_NAME.exec(name) ?? []);
}

function endToEndIdsIn(xml: string): string[] {
  return xml.match(END_TO_END_ID) ?? [];
}
