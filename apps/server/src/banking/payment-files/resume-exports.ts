// After a restore or a failover, an operator says which files the bank already has.
import { toDecimal } from '@mca/core/money';
import { Option } from '@commander-js/extra-typings';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { settlePayment } from '../../payments';
import { audited, inColumns, opsCommand } from '../../platform/cli';
import { insertIfNew, type SqlTransaction } from '../../platform/db';
import { isSealIntact, reseal } from '../bank/export-seal';
import { putInFile } from '../bank/instructions';
import { openLive } from '../bank/open-live';
import { unfundedAmong } from './funding';
import { readSentFile, type SentFile } from './sent-files';
import { problemsAmong, stoppedAmong, waitingPayments } from './waiting-payments';

export const EXPORTS_HELD = [
  'Exports are held: this database has been restored, upgraded or restarted, or has failed over, so the bank may already have payments that are waiting here.',
  'Compare payment-files and waiting-payments with what the bank has received. Then run resume-exports with --sent and each file that only the bank has, or with --none-sent.',
  'After a clean restart, and without SFTP, it is enough to export to the folder that has the latest file.',
].join('\n');

export const waitingPaymentsCommand = opsCommand({
  name: 'waiting-payments',
  description: 'list the payments that are in no file',
  async run(open) {
    const context = await openLive(open);
    const { config, db } = context;
    const waiting = await waitingPayments(db);
    const unfunded = (await unfundedAmong(context, waiting)).map(({ advice }) => advice);
    const problems = [...problemsAmong(config, waiting), ...unfunded, ...stoppedAmong(waiting)];
    const payments = waiting.map(({ transactionId, endToEndId, amountMinor, currency }) => ({
      id: transactionId,
      endToEndId,
      amount: toDecimal(amountMinor, currency),
      currency,
    }));
    const held = !(await isSealIntact(db));
    const heading = ['Payment', 'End-to-end id', 'Amount', 'Currency'];
    const table = inColumns([heading, ...payments.map((each) => Object.values(each))]);
    const lines = [payments.length > 0 ? table : 'No payment is waiting.', ...problems];
    if (held) lines.push(EXPORTS_HELD);
    return { ok: !held, data: { held, payments, problems }, text: lines.join('\n') };
  },
});

export const resumeExportsCommand = audited({
  name: 'resume-exports',
  description: 'after a restore or a failover, say which payment files the bank already has',
  configure: (command) =>
    command
      .option('--sent <files...>', "the files that the bank has and payment-files doesn't list")
      .addOption(new Option('--none-sent', 'the bank has no such file').conflicts('sent')),
  async run(open, _, { sent = [], noneSent }) {
    if (sent.length === 0 && !noneSent) throw new Error('Give --sent <files...> or --none-sent');
    const files = await Promise.all(sent.map(readSentFile));
    const context = await openLive(open);
    await queuePendingPayments(context);

    const strangers = await context.db.transaction(async (tx) => {
      for (const file of files) remember(tx, file);
      reseal(tx);
      return unaccountedFor(tx, files);
    });
    const waiting = (await waitingPayments(context.db)).length;
    const lines = [
      `Exports are resumed. Payments that the bank doesn't have: ${waiting}.`,
      ...strangers.map(
        (id) => `The bank has ${id}, which this database has lost or refunded. Ask it to cancel.`,
      ),
    ];
    return {
      ok: strangers.length === 0,
      record: { files: files.map(({ id }) => id), waiting, unaccountedFor: strangers },
      text: lines.join('\n'),
    };
  },
});

/** A backup can catch a payment before it is queued, and it may have been exported all the same. */
async function queuePendingPayments(context: Context): Promise<void> {
  const unqueued = await context.db.rows(sql<{ userId: string; id: string }>`
    SELECT user_id, id FROM transactions WHERE status = 'pending' AND type = 'payment'
    EXCEPT SELECT user_id, transaction_id FROM payment_instructions`);
  for (const { userId, id } of unqueued) await settlePayment.run(context, userId, { id });
}

/** Without its text, which may name customers whom this database can't find to erase. */
function remember(tx: SqlTransaction, { batches, ...file }: SentFile): void {
  tx.write(insertIfNew('paymentFiles', { ...file, content: '' }));
  for (const batch of batches) tx.send(putInFile(file.id, batch.id, batch.endToEndIds));
}

async function unaccountedFor(tx: SqlTransaction, files: readonly SentFile[]): Promise<string[]> {
  const sent = files.flatMap(({ batches }) => batches.flatMap(({ endToEndIds }) => endToEndIds));
  const rows = await tx.rows(sql<{ id: string }>`
    SELECT unnest(${sent}::text[]) AS id
    EXCEPT SELECT end_to_end_id FROM payment_instructions WHERE file_id IS NOT NULL`);
  return rows.map(({ id }) => id);
}
