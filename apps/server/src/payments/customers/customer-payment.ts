// A payment between customers is two movements, so that neither needs two users' locks. The sender's
// puts the money in the clearing account, and the receiver's takes it out. The payment stays pending
// until the receiver's has had its answer, which is the same however often it is asked.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import {
  type Amounts,
  beforeFee,
  type Deposit,
  type Payment,
  withFeeInside,
} from '@mca/core/transactions';

import type { Context } from '../../context';
import type { AttachmentKind } from '../../domain';
import { profileOf } from '../../identity';
import {
  accountToCredit,
  type Books,
  type Decision,
  earlierUseOf,
  exchange,
  newTransaction,
  retiring,
  type Transaction,
  type Transfer,
  transfer,
} from '../../ledger';
import {
  defineRead,
  first,
  insert,
  NO_READ,
  type Row,
  selectOwn,
  wanted,
  type Write,
} from '../../platform/db';

export type CustomerPayment = Row<'customerPayments'>;

/** A row of the receiver's that a payment is for. Its kind is one of a domain's `attachments`. */
export interface Attachment {
  readonly kind: string;
  readonly id: string;
}

/** Finds nothing for a payment to a bank. */
export const customerPaymentById = defineRead(
  selectOwn('customerPayments').selectAll().where('transactionId', '=', wanted.id),
  first,
);

export function clearingTransfers(amounts: Amounts): Transfer[] {
  return exchange('wallet', beforeFee(amounts), 'clearing', amounts.received);
}

export function recordCustomerPayment(
  payment: { readonly userId: string; readonly transactionId: string },
  receiver: { readonly customerId: string; readonly handle: string | null },
  attachment: Attachment | undefined,
): Write {
  return insert('customerPayments', {
    ...payment,
    receiverId: receiver.customerId,
    // Random, so that the receiver can't have used it.
    depositId: randomUUID(),
    handle: receiver.handle,
    attachmentKind: attachment?.kind ?? null,
    attachmentId: attachment?.id ?? null,
  });
}

/**
 * Gives the refusal if the money is to go back. A refusal retires the deposit's id under the
 * receiver's lock, so a second server can't credit what the first is returning.
 */
export async function creditReceiver(
  context: Context,
  payment: Transaction<Payment>,
  { receiverId, depositId, attachmentKind, attachmentId }: CustomerPayment,
  { isBlocked }: { readonly isBlocked: boolean },
): Promise<Refusal | undefined> {
  const { name: payerName } = await profileOf(context.db, payment.userId);
  const kind = attachmentKind === null ? undefined : kindNamed(context, attachmentKind);
  let refusal: Refusal | undefined;
  const deposit = await context.ledger.move({
    initiator: 'clearing',
    userId: receiverId,
    transactionId: depositId,
    reads: {
      use: earlierUseOf(depositId),
      attached: kind && attachmentId ? kind.read(attachmentId) : NO_READ,
    },
    decide(books, { use, attached }, stored) {
      if (stored) return { transaction: stored };
      if (use) return {};
      if (isBlocked) return { writes: retiring(receiverId, depositId, use) };
      if (books.holder.deletedAt) {
        refusal = new Refusal('receiver_closed');
        return {};
      }
      try {
        const credit = credited(books, depositId, payment, payerName);
        return { ...credit, writes: kind?.onCredited(books, attached, credit.transaction) };
      } catch (error) {
        if (!(error instanceof Refusal)) throw error;
        const isFull = error.code === 'wallet_limit';
        const { currency } = payment.received;
        refusal = isFull ? new Refusal('receiver_no_room', { currency }) : error;
        return { writes: retiring(receiverId, depositId, use) };
      }
    },
  });
  return deposit ? undefined : (refusal ?? new Refusal('receiver_refused'));
}

function credited(
  books: Books,
  id: string,
  { received, reference }: Payment,
  payerName: string,
): Decision & { transaction: Transaction<Deposit> } {
  const wallet = accountToCredit(books, 'wallet', received.currency);
  const details = { ...withFeeInside(received, 0n), walletId: wallet.id, payerName, reference };
  return {
    transaction: newTransaction(books, id, { type: 'deposit', status: 'completed', ...details }),
    accounts: [wallet],
    transfers: [transfer('clearing', 'wallet', received.currency, received.amountMinor)],
  };
}

export function kindNamed({ domains }: Context, name: string): AttachmentKind {
  const kind = domains
    .flatMap(({ attachments = [] }) => attachments)
    .find((it) => it.name === name);
  if (!kind) throw new Error(`No domain knows the attachment ${name}`);
  return kind;
}
