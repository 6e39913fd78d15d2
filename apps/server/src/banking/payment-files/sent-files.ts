// Reads back the payment files that we wrote, for a database that has forgotten them.
import { readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { Queryable } from '../../platform/db';

export interface SentFile {
  readonly id: string;
  readonly createdAt: Date;
  readonly payments: readonly { batchId: string; endToEndId: string }[];
}

const HEADER = /<MsgId>(\d{8}-[0-9A-F]{12})<.*?<CreDtTm>([^<]+)<.*?<NbOfTxs>(\d+)</s;
const BATCH = /<PmtInfId>([^<]+)<.*?<\/PmtInf>/gs;
const END_TO_END_ID = /(?<=<EndToEndId>)[^<]+/g;
const FILE_NAME = /^\d{8}-[0-9A-F]{12}(?=\.xml$)/;

export async function readSentFile(path: string): Promise<SentFile> {
  const xml = await readFile(path, 'utf8');
  const [, id, createdAt = '', count] = HEADER.exec(xml) ?? [];
  const payments = [...xml.matchAll(BATCH)].flatMap(([batch, batchId = '']) =>
    endToEndIdsIn(batch).map((endToEndId) => ({ batchId, endToEndId })),
  );
  if (id === undefined || payments.length !== Number(count)) {
    throw new Refusal('bad_bank_file', `${path} isn't a whole file from export-payments`);
  }
  return { id, createdAt: new Date(createdAt), payments };
}

/**
 * The files in the folder that hold a payment which the database has in none. They give away a
 * copy that was made while Postgres was stopped, which leaves no trace inside it.
 */
export async function forgottenFilesIn(db: Queryable, folder: string): Promise<string[]> {
  const ids = (await readdir(folder)).flatMap((name) => FILE_NAME.exec(name) ?? []);
  const unknown = await db.rows<{ id: string }>(
    sql`SELECT unnest(${ids}::text[]) AS id EXCEPT SELECT id FROM payment_files`,
  );
  const forgotten: string[] = [];
  for (const path of unknown.map(({ id }) => join(folder, `${id}.xml`))) {
    const waiting = await db.row(sql`
      SELECT FROM payment_instructions WHERE file_id IS NULL AND outcome IS NULL
        AND end_to_end_id = ANY (${endToEndIdsIn(await readFile(path, 'utf8'))}) LIMIT 1`);
    if (waiting) forgotten.push(path);
  }
  return forgotten;
}

function endToEndIdsIn(xml: string): string[] {
  return xml.match(END_TO_END_ID) ?? [];
}
