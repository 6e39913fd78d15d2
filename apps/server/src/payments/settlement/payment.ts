import { type Amounts, beforeFee } from '@mca/core/transactions';

import { exchange, feeTransfer, type Transfer } from '../../ledger';
import { defineRead, first, query, type Queryable, selectOwn, wanted } from '../../platform/db';
import type { Beneficiary } from './settlement';

export const beneficiaryOfPayment = defineRead(
  selectOwn('paymentPayees')
    .select(['name', 'country', 'accountNumber', 'bankCode', 'town', 'purpose'])
    .$narrowType<Pick<Beneficiary, 'purpose'>>()
    .where('transactionId', '=', wanted.id),
  first,
);

/** Fills in only what a payment's copy of its payee lacks, so it still goes where it was sent. */
export async function addMissingDetails(
  db: Queryable,
  { userId, transactionId }: { readonly userId: string; readonly transactionId: string },
  { town, purpose }: { readonly town?: string; readonly purpose?: string },
): Promise<void> {
  await db.run(
    query
      .updateTable('paymentPayees')
      .set((eb) => ({
        town: eb.fn.coalesce('town', eb.val(town ?? null)),
        purpose: eb.fn.coalesce('purpose', eb.val(purpose ?? null)),
      }))
      .where('userId', '=', userId)
      .where('transactionId', '=', transactionId),
  );
}

/** Takes the amount and the fee from the wallet, and holds both until the bank answers. */
export function holdTransfers(amounts: Amounts): Transfer[] {
  return [
    ...exchange('wallet', beforeFee(amounts), 'outbound', amounts.received),
    feeTransfer('wallet', 'outbound', amounts.paid.currency, amounts.feeMinor),
  ];
}
