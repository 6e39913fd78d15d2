import { Refusal } from '@mca/core/messages';

import type { PaymentOrder, Resolution, Settlement } from '../../payments';
import { after, type Clock, DAY_MS } from '../../platform/clock';
import { type Database, type SqlTransaction } from '../../platform/db';
import type { BankOutcome, FinalOutcome, FundingProvider } from '../../wallets';
import { isSealIntact } from './export-seal';
import { endedByHand, lockInstruction } from './instructions';

export type Bank = FundingProvider & Settlement;

/**
 * A bank reached by files. Payments queue here for the next pain.001; the answers come when an
 * operator imports the bank's reports and statements, so asking again finds nothing new.
 */
export function createFileBank(db: Database, clock: Clock): Bank {
  const pending = (): BankOutcome => ({
    status: 'pending',
    checkAgainAt: after(clock.now(), DAY_MS),
  });

  return {
    createDeposit: () => Promise.resolve(),
    confirmDeposit: () => Promise.resolve(pending()),
    // Nothing stops a transfer on its way here. It is a receipt like any other when it arrives.
    cancelDeposit: (_order, reason) => Promise.resolve({ status: 'failed', reason }),
    async settle(order) {
      const { outcome, reason } = await lockInstruction(db, order);
      return outcome === 'failed' ? { status: 'failed', reason: reason ?? '' } : pending();
    },
    resolve: (order, outcome, bankReference) =>
      db.transaction((tx) => resolve(tx, order, outcome, bankReference)),
    transfer: () => Promise.resolve('awaited'),
  };
}

async function resolve(
  tx: SqlTransaction,
  order: PaymentOrder,
  wanted: FinalOutcome,
  bankReference: string | undefined,
): Promise<Resolution> {
  const { endToEndId, fileId, outcome, reason } = await lockInstruction(tx, order);
  if (outcome === 'failed') return { outcome: { status: 'failed', reason: reason ?? '' } };
  if (outcome === 'completed') return { outcome: { status: 'completed' }, endToEndId };

  const failed = wanted.status === 'failed';
  if (failed && fileId !== null && bankReference === undefined) {
    throw Refusal.plain(
      'already_exported',
      `This payment is in file ${fileId}, so the bank may pay it. Have the bank cancel it, and give the cancellation's reference`,
    );
  }
  if (failed && bankReference === undefined && !(await isSealIntact(tx))) {
    throw Refusal.plain(
      'exports_held',
      "This database may have forgotten a file, so the bank may pay this. Run resume-exports first, or give the bank's cancellation reference",
    );
  }
  if (!failed && fileId === null && bankReference === undefined) {
    throw Refusal.plain(
      'not_exported',
      "This payment is in no file, so the bank hasn't been asked to pay it. If you paid it another way, give the debit's reference",
    );
  }
  const cause = failed ? { reason: wanted.reason, cancellationReference: bankReference } : {};
  tx.write(endedByHand(endToEndId, { outcome: wanted.status, ...cause }));
  return { outcome: wanted, endToEndId: failed ? undefined : endToEndId };
}
