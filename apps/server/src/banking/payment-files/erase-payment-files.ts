import { type Database, query, selectOwn, update } from '../../platform/db';

/** All that follows a payment's amount in a pain.001: the payer, the payee and the reference. */
const PAYMENT = /(<EndToEndId>([^<]+)<\/EndToEndId>.*?<\/Amt>).*?(?=<\/CdtTrfTxInf>)/gs;

/** A file's ids and amounts, and nothing about a customer or a payee. */
export function withoutPeople(content: string): string {
  return content.replace(PAYMENT, '$1');
}

/** A file holds other users' payments too, so it stays, with only ids and amounts for these. */
export async function eraseFromPaymentFiles(db: Database, userId: string): Promise<void> {
  const sent = await db.rows(selectOwn('paymentInstructions', userId).selectAll());
  const own = new Set(sent.map(({ endToEndId }) => endToEndId));
  for (const id of new Set(sent.flatMap(({ fileId }) => fileId ?? []))) {
    await db.transaction(async (tx) => {
      const file = await tx.row(
        query.selectFrom('paymentFiles').select('content').where('id', '=', id).forNoKeyUpdate(),
      );
      const content = file?.content.replace(PAYMENT, (whole, kept: string, endToEndId: string) =>
        own.has(endToEndId) ? kept : whole,
      );
      tx.write(update('paymentFiles', { id }, { content }));
    });
  }
}
