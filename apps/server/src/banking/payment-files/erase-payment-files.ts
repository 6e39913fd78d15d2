import sql from 'sql-template-tag';

import type { Database } from '../../platform/db';

/** All that follows a payment's amount in a pain.001: the payer, the payee and the reference. */
const PAYMENT = /(<EndToEndId>([^<]+)<\/EndToEndId>.*?<\/Amt>).*?(?=<\/CdtTrfTxInf>)/gs;

/** A file holds other users' payments too, so it stays, with only ids and amounts for these. */
export async function eraseFromPaymentFiles(db: Database, userId: string): Promise<void> {
  const files = await db.rows<{ fileId: string; endToEndIds: string[] }>(sql`
    SELECT file_id, array_agg(end_to_end_id) AS end_to_end_ids FROM payment_instructions
    WHERE user_id = ${userId} AND file_id IS NOT NULL GROUP BY file_id`);
  for (const { fileId, endToEndIds } of files) {
    const own = new Set(endToEndIds);
    await db.transaction(async (tx) => {
      const file = await tx.row<{ content: string }>(
        sql`SELECT content FROM payment_files WHERE id = ${fileId} FOR NO KEY UPDATE`,
      );
      const content = file?.content.replace(PAYMENT, (whole, kept: string, id: string) =>
        own.has(id) ? kept : whole,
      );
      tx.send(sql`UPDATE payment_files SET content = ${content} WHERE id = ${fileId}`);
    });
  }
}
